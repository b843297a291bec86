import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY } from '#rules/time.js';
import { BORROWER, financeCar, oneLoan } from '../testing/lending.js';
import { assertHas, assertRefused } from '../testing/scenes.js';

test('part payments add up in whole cents, and covering the amount moves the due date', async (t) => {
    const { lender, car, path, loan, pay } = await oneLoan(t, { dueIn: -10, amountDue: 0.3 });
    const [listed] = await lender.get('/loans');
    assertHas(listed, { ...BORROWER, vehicleId: car.id, orgId: lender.orgId, amountDue: 0.3, state: 'overdue' });
    assertHas(await pay(0.1), { amount: 0.1, paidAt: '2026-03-04' });
    assertHas(await loan(), { state: 'overdue', amountDue: 0.2, nextDueDate: '2026-02-22' });
    await assertRefused(lender.request('POST', `${path}/payments`, { amount: 0.199 }), /whole cents/);
    await pay(0.2);
    assertHas(await loan(), { state: 'current', amountDue: 0.3, nextDueDate: '2026-03-22' });
});

test('each frequency follows its schedule, and a loan due on the 31st returns to the 31st', async (t) => {
    const { world, lender } = await oneLoan(t, { dueIn: 0 }, { now: Date.parse('2026-01-31T15:00Z') });
    const schedules = {
        weekly: ['2026-02-07', '2026-02-14', '2026-02-21'],
        biweekly: ['2026-02-14', '2026-02-28', '2026-03-14'],
        monthly: ['2026-02-28', '2026-03-31', '2026-04-30'],
    };
    for (const [frequency, dates] of Object.entries(schedules)) {
        const { loan, pay } = await financeCar(world, lender, { dueIn: 0, frequency });
        for (const nextDueDate of dates) assertHas(await pay(250).then(loan), { nextDueDate });
    }
});

test('the amount due includes arrears, and what is paid over goes to the next instalment', async (t) => {
    const { world, loan, pay } = await oneLoan(t, { dueIn: 0, frequency: 'weekly', amountDue: 100 });
    await world.advance(15 * DAY);
    assertHas(await loan(), { state: 'overdue', amountDue: 300 });
    await pay(330);
    assertHas(await loan(), { state: 'current', amountDue: 70, nextDueDate: '2026-03-25' });
});

test('a loan that began decades ago finds its next date on the same schedule', async (t) => {
    const { loan, pay } = await oneLoan(t, { dueIn: 0, nextDueDate: '1990-01-31' });
    await pay(250);
    assertHas(await loan(), { nextDueDate: '2026-03-31' });
});

test('the portfolio is filtered by state, counted and searched', async (t) => {
    const { world, lender } = await oneLoan(t, { dueIn: 20 });
    await financeCar(world, lender, {
        dueIn: -9,
        amountDue: 300,
        borrowerName: 'Åsa 100%',
        borrowerPhone: '737 555 0199',
    });
    const namesOf = async (query) => (await lender.get(`/loans?${query}`)).map(({ borrowerName }) => borrowerName);
    for (const query of [
        'state=overdue',
        'q=%C3%A5sa',
        'q=%25',
        'q=(737) 555-0199',
        'limit=1',
        'sort=amount&descending=true&limit=1',
    ])
        assert.deepEqual(await namesOf(query), ['Åsa 100%'], query);
    const { counts } = await lender.get('/loans/summary');
    assert.deepEqual(counts, { current: 1, stage1: 0, stage2: 0, overdue: 1, disabled: 0 });
});

test('a vehicle has one open loan, and cannot be deleted until it is closed', async (t) => {
    const { lender, car, path } = await oneLoan(t, { dueIn: 5 });
    const second = { vehicleId: car.id, ...BORROWER, amountDue: 1, nextDueDate: '2026-05-01' };
    await assertRefused(lender.request('POST', '/loans', second), /already has an open loan/);
    await assertRefused(lender.request('DELETE', car.path), /open loan/);
    await lender.delete(path);
    await lender.delete(car.path);
    assert.deepEqual([await lender.get('/loans'), await lender.get('/vehicles')], [[], []]);
});

const WEEKLY = { dueIn: 0, frequency: 'weekly', amountDue: 100 };

test('a payment made on time and entered a week late leaves only the new instalment', async (t) => {
    const { world, lender, car, path, loan } = await oneLoan(t, WEEKLY);
    await world.advance(7 * DAY);
    await lender.post(`${path}/payments`, { amount: 100, paidAt: '2026-03-04' });
    assertHas(await loan(), { state: 'current', amountDue: 100, nextDueDate: '2026-03-11' });
    await assertRefused(lender.request('POST', `${car.path}/commands`, { type: 'disable' }), /overdue/);
    await world.daily();
    assert.match(world.sent[0].text, /\$100\.00 is due today\.$/);
});

test('a mistyped payment is questioned, can be voided once, and stays in the ledger', async (t) => {
    const { lender, path, loan } = await oneLoan(t, { dueIn: -10, amountDue: 400.11 });
    const pay = (body) => lender.request('POST', `${path}/payments`, body);
    await assertRefused(pay({ amount: 1, paidAt: '2026-03-05' }), /future/);
    assertHas(await assertRefused(pay({ amount: '$4,001.10' }), /three times/), { needsConfirm: true });
    const { body: payment } = await pay({ amount: 4001.1, confirm: true });
    assertHas(await loan(), { state: 'current', nextDueDate: '2026-12-22' });
    await assertRefused(pay({ amount: 1, paymentsSeen: 0 }), /recorded \$4,001\.10 while you were entering/);

    const voiding = (reason) => lender.request('POST', `/payments/${payment.id}/void`, { reason });
    await assertRefused(voiding(' '), /Reason is required/);
    await voiding('Typo');
    await assertRefused(voiding('Typo'), /already void/);
    const { payments, ledger, ...account } = await loan();
    assertHas(account, { state: 'overdue', amountDue: 400.11, nextDueDate: '2026-02-22' });
    assertHas(payments[0], { amount: 4001.1, void: true, voidReason: 'Typo', voidedBy: lender.email });
    assert.deepEqual(
        ledger.map(({ kind, amount }) => `${kind} ${amount}`),
        ['void 4001.1', 'payment -4001.1', 'opening 400.11'],
    );
});

test('an edit of the amount or the date is a logged adjustment, and the schedule follows it', async (t) => {
    const { world, lender, path, loan, pay } = await oneLoan(t, WEEKLY);
    await pay(130);
    const edited = await lender.patch(path, { amountDue: 95, nextDueDate: '2026-03-13', reason: 'Late fee' });
    assertHas(edited, { amountDue: 95, nextDueDate: '2026-03-13' });
    assertHas(edited.ledger[1], { kind: 'adjustment', amount: 25, note: 'Late fee', userEmail: lender.email });
    assert.equal(edited.actions[0].note, 'Amount due from $70.00 to $95.00; Due date from 2026-03-11 to 2026-03-13');
    assertHas(await lender.patch(path, { installment: 80 }), { amountDue: 95 });
    await world.advance(16 * DAY);
    assertHas((await lender.get('/loans'))[0], { amountDue: 175, nextDueDate: '2026-03-13' });
    await world.daily();
    assertHas((await loan()).ledger[0], { kind: 'instalment', amount: 80, date: '2026-03-20' });
});

test('a closed loan says what was owed, takes no change, and stays readable without its vehicle', async (t) => {
    const { world, lender, car, path, loan, pay } = await oneLoan(t, WEEKLY);
    await pay(40);
    assert.deepEqual(await lender.delete(path), { stillOwed: 60 });
    await lender.delete(car.path);
    await world.advance(20 * DAY);
    await world.daily();
    await assertRefused(lender.request('POST', `${path}/payments`, { amount: 1 }), /closed/);
    const [listed] = await lender.get('/loans?state=closed');
    assertHas(listed, { state: 'closed', amountDue: 60, nickname: 'Family car' });
    const { payments, actions } = await loan();
    assert.deepEqual([payments[0].amount, actions[0].action, world.sent], [40, 'close', []]);
});

test('a person who staffs two lenders has each loan judged by its own lender’s days', async (t) => {
    const { world, lender, path } = await oneLoan(t, { dueIn: -10 });
    const other = await world.signUpLender();
    await other.patch('/organization', { overdueGraceDays: 30 });
    await assertRefused(other.request('PATCH', '/organization', { reminderStage1Days: 2 }), /after stage 1/);
    const theirs = await financeCar(world, other, { dueIn: -10 });
    await lender.post('/invitations/accept', await other.post('/invitations', { role: 'manager' }));
    assert.deepEqual([(await lender.get(path)).state, (await lender.get(theirs.path)).state], ['overdue', 'current']);
    for (const { orgId } of [lender, other])
        assert.deepEqual(
            (await lender.get('/loans', undefined, { account: orgId })).map((loan) => loan.orgId),
            [orgId],
        );
});
