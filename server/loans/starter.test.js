import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE, SECOND, toIso } from '#rules/time.js';
import { oneLoan } from '../testing/lending.js';
import { A, assertHas, assertRefused, carryOut, typesOf } from '../testing/scenes.js';

const OVERDUE = { dueIn: -10 };
const PARKED = { ...A, engine: 'off', speedKph: 0 };
const disablesFor = async (car) => (await car.poll()).filter(({ type }) => type === 'disable');
const requestOf = (user, car, type) => user.request('POST', `${car.path}/commands`, { type });

test('a disable is held, through days and a restart, until ignition_off', async (t) => {
    const { world, lender, car, loan } = await oneLoan(t, OVERDUE, { lasting: true });
    await car.report({ ...A, event: 'ignition_on' });
    const { id } = await car.command('disable');
    await world.advance(2 * DAY);
    await world.restart();
    await car.report({ engine: 'running' });
    assert.deepEqual(await car.poll(), []);
    assertHas(await lender.get(`/commands/${id}`), { state: 'queued', held: true });
    assertHas(await loan(), { state: 'overdue', disableHeld: true });
    const waiting = car.poll(25);
    await car.report({ event: 'ignition_off' });
    assert.deepEqual(typesOf(await waiting), ['disable']);
    await car.reply(id);
    assertHas(await loan(), { state: 'disabled', starterDisabled: true, disableHeld: false });
    await assertRefused(requestOf(lender, car, 'start'), /starter is disabled/);
});

const UNSAFE = {
    'has never reported': async () => {},
    'has not said whether its engine runs': ({ car }) => car.report({ ...A, speedKph: 0 }),
    'is on tow': ({ car }) => car.report({ ...PARKED, speedKph: 40 }),
    'is offline': ({ world, car }) => car.report(PARKED).then(() => world.advance(16 * MINUTE)),
    'is sending old buffered points': ({ world, car }) => car.report({ ts: world.now - HOUR, ...PARKED }),
    'is on a remote run': ({ car }) => car.report(PARKED).then(() => carryOut(car, 'start')),
    async 'holds a start that it has yet to answer'({ car }) {
        await car.report(PARKED);
        await car.command('start');
        await car.poll();
    },
    async 'took a start and never answered, whatever it reported before that'({ world, car }) {
        await car.report(PARKED);
        await world.advance(MINUTE);
        await car.command('start');
        await car.poll();
        await world.advance(MINUTE);
        await car.report({ ts: world.now - 61 * SECOND, ...PARKED });
    },
};
for (const [condition, arrange] of Object.entries(UNSAFE)) {
    test(`a disable waits while the vehicle ${condition}`, async (t) => {
        const { world, car } = await oneLoan(t, OVERDUE);
        await arrange({ world, car });
        await car.command('disable');
        assert.deepEqual(await disablesFor(car), []);
        await world.advance(HOUR);
        await car.report(PARKED);
        assert.deepEqual(typesOf(await car.poll()), ['disable']);
    });
}

test('a device with no ignition wire is never known to be off, so it gets no disable', async (t) => {
    const { car, loan } = await oneLoan(t, { ...OVERDUE, device: { hasIgnition: false } });
    await car.report(PARKED);
    assertHas(await car.command('disable'), { held: true });
    assert.deepEqual(await car.poll(), []);
    assertHas(await loan(), { disableHeld: true, hasIgnition: false });
});

test('only lender staff may disable, and only an overdue account of their organization', async (t) => {
    const { world, lender, car } = await oneLoan(t, { dueIn: -5 });
    const owner = await world.signUp();
    await assertRefused(requestOf(lender, car, 'disable'), /overdue/);
    await assertRefused(requestOf(lender, await world.addVehicle(lender), 'disable'), /overdue/);
    const own = await world.addVehicle(owner);
    for (const type of ['disable', 'enable']) await assertRefused(requestOf(owner, own, type), /lender/, 403);
});

const CANCELLATIONS = {
    'staff cancel it': ({ lender, path }) => lender.delete(`${path}/hold`),
    'a payment covers the amount': ({ pay }) => pay(250),
    'the due date is moved': ({ lender, path }) => lender.patch(path, { nextDueDate: '2026-03-10' }),
    'the loan is closed': ({ lender, path }) => lender.delete(path),
    'longer grace ends the overdue state': ({ lender }) =>
        lender.put('/organization', { reminderStage1Days: -3, reminderStage2Days: 0, overdueGraceDays: 30 }),
};
for (const [cause, act] of Object.entries(CANCELLATIONS)) {
    test(`a held disable never goes out once ${cause}`, async (t) => {
        const scene = await oneLoan(t, OVERDUE);
        const { id } = await scene.car.command('disable');
        await act(scene);
        assertHas(await scene.loan(), { disableHeld: false });
        await scene.car.report(PARKED);
        assert.deepEqual(await scene.car.poll(), []);
        assertHas(await scene.lender.get(`/commands/${id}`), { state: 'failed' });
    });
}

test('a paid account warns until staff re-enable its starter, and every action is logged', async (t) => {
    const { world, lender, car, path, loan, pay } = await oneLoan(t, OVERDUE);
    const warnings = async () => (await lender.get('/loans/summary')).paidButDisabled.length;
    const disabledAt = toIso(world.now);
    await car.command('disable');
    await car.report(PARKED);
    await car.reply((await disablesFor(car))[0].id);
    await world.advance(MINUTE);
    await lender.delete(`/live/${(await lender.post(`${path}/recovery`)).id}`);
    await pay(250);
    assertHas(await loan(), { state: 'current', starterDisabled: true });
    assert.deepEqual([await warnings(), await car.poll()], [1, []]);
    await assertRefused(lender.request('DELETE', path), /Re-enable/);
    await assertRefused(lender.request('POST', `${path}/recovery`), /overdue/);
    await world.advance(MINUTE);
    await carryOut(car, 'enable');
    const { actions } = await loan();
    assert.deepEqual([await warnings(), actions.map(({ action }) => action)], [0, ['enable', 'recovery', 'disable']]);
    assertHas(actions.at(-1), { userEmail: lender.email, at: disabledAt });
});

test('recovery mode asks that one vehicle for its position', async (t) => {
    const { world, lender, car, path } = await oneLoan(t, OVERDUE);
    const other = await world.addVehicle(lender);
    await lender.post(`${path}/recovery`);
    assert.deepEqual([typesOf(await car.poll()), await other.poll()], [['locate'], []]);
});

for (const [cause, act] of Object.entries(CANCELLATIONS).slice(1)) {
    test(`recovery mode ends once ${cause}`, async (t) => {
        const scene = await oneLoan(t, OVERDUE);
        const { id } = await scene.lender.post(`${scene.path}/recovery`);
        await act(scene);
        assert.deepEqual(await scene.car.poll(), []);
        assert.equal((await scene.lender.request('POST', `/live/${id}/renew`)).status, 404);
    });
}

test('a red light holds a disable; once the car has stood 5 min the server asks for a report', async (t) => {
    const { world, car, loan } = await oneLoan(t, OVERDUE);
    await car.report({ ...A, engine: 'running', speedKph: 72 });
    const earliestAt = toIso(world.now + 5 * MINUTE);
    await car.command('disable');
    assertHas((await loan()).hold, { waitsFor: 'ignition_off' });
    await world.advance(10 * SECOND);
    await car.report({ ...PARKED, event: 'ignition_off' });
    assert.deepEqual(await car.poll(), []);
    assertHas((await loan()).hold, { waitsFor: 'standing', earliestAt });

    await world.advance(5 * MINUTE);
    const asked = await car.poll();
    assert.deepEqual([typesOf(asked), await car.poll()], [['locate'], []]);
    assertHas((await loan()).hold, { waitsFor: 'report' });
    await car.reply(asked[0].id, { ok: true, point: { ...PARKED, ts: toIso(world.now) } });
    assert.deepEqual(typesOf(await car.poll()), ['disable']);
});

test('the portfolio marks a hold, and staff are alerted when it is refused or goes unconfirmed', async (t) => {
    const { world, lender, car } = await oneLoan(t, OVERDUE);
    for (const fail of [() => {}, (id) => car.reply(id, { ok: false })]) {
        await car.command('disable');
        assertHas((await lender.get('/loans?state=held'))[0], { disableHeld: true });
        assertHas(await lender.get('/loans/summary'), { held: 1 });
        await car.report(PARKED);
        await fail((await disablesFor(car))[0].id);
        await world.advance(MINUTE);
    }
    assert.deepEqual(typesOf(await lender.get('/alerts')), ['disable_unconfirmed', 'disable_unconfirmed']);
});

test('waiting commands fail when their sender is demoted or removed', async (t) => {
    const { world, lender, car } = await oneLoan(t, OVERDUE);
    const colleague = await world.signUp();
    await colleague.post('/invitations/accept', await lender.post('/invitations', { role: 'manager' }));
    const sent = [];
    for (const type of ['disable', 'unlock']) sent.push((await requestOf(colleague, car, type)).body);
    await car.command('lock');
    const states = () => Promise.all(sent.map(async ({ id }) => (await lender.get(`/commands/${id}`)).state));
    const member = (await lender.get('/members')).find(({ email }) => email === colleague.email);

    await lender.patch(`/members/${member.id}`, { role: 'driver' });
    assert.deepEqual(await states(), ['failed', 'queued']);
    assert.deepEqual(typesOf(await colleague.get(`${car.path}/commands/recent`)), ['lock', 'unlock']);
    await lender.delete(`/members/${member.id}`);
    assert.deepEqual([await states(), typesOf(await car.poll())], [['failed', 'failed'], ['lock']]);
});
