import assert from 'node:assert/strict';
import { test } from 'node:test';
import { localDate, plusDays, toIso } from '#rules/time.js';
import { confirmNext, expect, fill, PHONE, sentMessages, startApp } from './support/app.js';
import { HOME } from './support/drives.js';

test('a loan is added, reminded, disabled, recovered, paid, re-enabled and closed', async (t) => {
    const app = await startApp(t);
    const lender = await app.signUpLender();
    const car = await app.addVehicle(lender);
    await car.report({ ...HOME, engine: 'off' });
    const ui = await app.open(lender, '/lender', { viewport: PHONE });

    await ui.button('Add loan').click();
    await ui.button('Family car').click();
    await fill(ui, {
        'Borrower name': 'Borrower 01',
        'Borrower phone': '512 555 0101',
        'Amount due': '250.005',
        'Next due date': plusDays(localDate(app.store.now, 'UTC'), -10),
    });
    await ui.button('Save loan').click();
    await expect(ui.text('Amount due must be in whole cents')).toBeVisible();
    await fill(ui, { 'Amount due': '$250.00' });
    await ui.button('Save loan').click();
    await fill(ui, { 'Search borrower, phone or vehicle': 'nobody' });
    await expect(ui.text('No account matches')).toBeVisible();
    await fill(ui, { 'Search borrower, phone or vehicle': '555-0101' });
    await ui.link(/Borrower 01/).click();

    await ui.button('Send reminder now').click();
    await expect(ui.text('Reminder from staff by SMS')).toBeVisible();
    await expect.poll(() => sentMessages(app, 'sms')).toMatchObject([{ to: '+15125550101' }]);

    for (const name of ['Disable starter', 'Disable']) await ui.button(name).click();
    await expect(ui.text(/Disable held until the device confirms/)).toBeVisible();
    await confirmNext(car, 'locate', { ...HOME, engine: 'off', ts: toIso(app.store.now) });
    await confirmNext(car, 'disable');
    await expect(ui.text('Disabled')).toBeVisible();

    await ui.button('Recovery mode').click();
    await expect(ui.text('Following Family car')).toBeVisible();
    await confirmNext(car, 'locate');
    await ui.button('Live').click();
    await ui.tab('Lender').click();
    await ui.link(/Borrower 01/).click();

    await ui.button('Record payment').click();
    await fill(ui, { Amount: 100 });
    await ui.button('Save payment').click();
    await expect(ui.text('$150.00')).toBeVisible();
    for (const name of ['Record payment', 'Save payment', 'Not now']) await ui.button(name).click();
    await expect(ui.text(/no longer overdue, but its starter is still disabled/)).toBeVisible();
    for (const name of ['Re-enable', 'Re-enable starter']) await ui.button(name).click();
    await confirmNext(car, 'enable');
    await expect(ui.text(/no longer overdue, but its starter is still disabled/)).toBeHidden();
    await expect(ui.text(new RegExp(`Confirmed · ${lender.email}`))).toHaveCount(2);

    await ui.button('Edit loan').click();
    await fill(ui, { 'Borrower name': 'Borrower 02' });
    await ui.button('Save loan').click();
    await expect(ui.page.getByRole('heading', { name: 'Borrower 02' })).toBeVisible();
    for (const name of ['Edit loan', 'Close loan', 'Close it']) await ui.button(name).click();
    await expect(ui.button('All (0)')).toBeVisible();
    await ui.button('Closed (1)').click();
    await ui.link(/Borrower 02/).click();
    await expect(ui.text('Loan closed')).toBeVisible();
    await expect(ui.button('Record payment')).toBeHidden();
});

test('a payment counts once through a lost answer and a second window, and a typo is voided', async (t) => {
    const app = await startApp(t);
    const lender = await app.signUpLender();
    const { id } = await lender.post('/loans', {
        vehicleId: (await app.addVehicle(lender)).id,
        borrowerName: 'Borrower 01',
        borrowerPhone: '5125550101',
        amountDue: 400.11,
        nextDueDate: localDate(app.store.now, 'UTC'),
    });
    const paid = async () => (await lender.get(`/loans/${id}`)).payments.map(({ amount }) => amount);
    const [mine, theirs] = [await app.open(lender, `/loans/${id}`), await app.open(lender, `/loans/${id}`)];
    for (const ui of [mine, theirs]) await ui.button('Record payment').click();

    // The payment arrives, and from then on no answer does.
    await mine.page.route('**/api/**', async (route) => {
        if (route.request().url().endsWith('/payments')) await route.fetch();
        await route.abort();
    });
    await mine.button('Save payment').click();
    await mine.button('Dismiss').click();
    await expect(mine.text(/may or may not have been saved/)).toBeVisible();
    await mine.page.unrouteAll();
    await mine.button('Save payment').click();
    await expect(mine.text('$400.11 recorded')).toBeVisible();

    await expect(theirs.text(/has just recorded \$400\.11/)).toBeVisible();
    await theirs.button('Save payment').click();
    await theirs.button('Cancel').click();
    assert.deepEqual(await paid(), [400.11]);

    await mine.button('Record payment').click();
    await fill(mine, { Amount: '$4,001.10' });
    await mine.button('Save payment').click();
    await expect(mine.text(/more than three times/)).toBeVisible();
    for (const name of ['Confirm', 'Void $4,001.10']) await mine.button(name).click();
    await fill(mine, { Reason: 'Typo' });
    await mine.button('Void payment').click();
    for (const ui of [mine, theirs]) await expect(ui.text('Payment (void)')).toBeVisible();
});

test('the organization’s days are checked and saved', async (t) => {
    const app = await startApp(t);
    const lender = await app.signUpLender();
    const ui = await app.open(lender, '/loans/terms');
    await fill(ui, { 'Stage 1 reminder': 2, 'Grace days': 10 });
    await ui.button('Save').click();
    await expect(ui.text('Stage 2 must come after stage 1')).toBeVisible();
    await fill(ui, { 'Stage 1 reminder': -5 });
    await ui.button('Save').click();
    await expect
        .poll(() => lender.get('/organization'))
        .toMatchObject({ reminderStage1Days: -5, overdueGraceDays: 10 });
});

test('an owner has no lender console', async (t) => {
    const app = await startApp(t);
    const ui = await app.open(await app.signUp(), '/lender');
    await expect(ui.text('For lender staff only')).toBeVisible();
    await expect(ui.tab('Lender')).toBeHidden();
});
