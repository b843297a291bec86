import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, toIso } from '#rules/time.js';
import { BORROWER, oneLoan } from '../testing/lending.js';
import { assertHas } from '../testing/scenes.js';

test('each stage sends one SMS per due date, however often the job runs', async (t) => {
    const { world, loan } = await oneLoan(t, { dueIn: 4 });
    const days = [];
    for (let day = 0; day < 12; day++) {
        await Promise.all([world.daily(), world.daily()]);
        days.push(`${(await loan()).state} ${world.sent.length}`);
        await world.advance(DAY);
    }
    const expected = [
        'current 0',
        ...Array(3).fill('stage1 1'),
        ...Array(6).fill('stage2 2'),
        'overdue 3',
        'overdue 3',
    ];
    assert.deepEqual(days, expected);
    for (const message of world.sent) assertHas(message, { channel: 'sms', to: BORROWER.borrowerPhone });
    assert.match(world.sent[0].text, /\$250\.00 is due on 2026-03-08/);
});

test('after downtime only the latest stage is sent, and the next due date starts again', async (t) => {
    const { world, loan, pay } = await oneLoan(t, { dueIn: 4 });
    await world.advance(12 * DAY);
    await world.daily();
    await pay(250);
    await world.advance(20 * DAY);
    await world.daily();
    assert.deepEqual(
        (await loan()).reminders.map(({ stage }) => stage),
        ['stage1', 'overdue'],
    );
    assert.equal(world.sent.length, 2);
});

test('overdue starts the day after due date plus grace, in the organization’s time zone', async (t) => {
    const options = { timeZone: 'America/Chicago', now: Date.parse('2026-03-06T23:59:59-06:00') };
    const { world, lender, loan } = await oneLoan(t, { dueIn: 0, nextDueDate: '2026-03-01' }, options);
    assert.notEqual((await loan()).state, 'overdue');
    await world.advance(1000);
    assert.equal((await loan()).state, 'overdue');
    await lender.put('/organization', { reminderStage1Days: -3, reminderStage2Days: 0, overdueGraceDays: 10 });
    assert.notEqual((await loan()).state, 'overdue');
});

test('“send reminder now” reaches both contacts and leaves the stage alone', async (t) => {
    const { world, lender, path } = await oneLoan(t, { dueIn: 20, borrowerEmail: 'dana@example.com' });
    assertHas(await lender.post(`${path}/reminders`), { state: 'current', lastReminderAt: toIso(world.now) });
    await world.advance();
    assert.deepEqual(
        world.sent.map(({ to }) => to),
        ['dana@example.com', BORROWER.borrowerPhone],
    );
});

test('a channel that is not configured is shown as such, never as delivered', async (t) => {
    const { world, lender, loan } = await oneLoan(t, { dueIn: 3 }, { senders: { email: null, sms: null } });
    await world.daily();
    assertHas((await loan()).reminders[0], { channel: 'sms', state: 'unconfigured' });
    assertHas(await lender.get('/config'), { channels: { email: false, sms: false } });
});

test('“send reminder now” pressed twice sends once', async (t) => {
    const { world, lender, path } = await oneLoan(t, { dueIn: 20 });
    await Promise.all([lender.post(`${path}/reminders`), lender.post(`${path}/reminders`)]);
    await world.advance(1000);
    await lender.post(`${path}/reminders`);
    await world.advance(1000);
    assert.equal(world.sent.length, 1);
});

const DURING_AN_OUTAGE = {
    'takes the new number and amount': [
        ({ lender, path, pay }) => lender.patch(path, { borrowerPhone: '5125550199' }).then(() => pay(100)),
        ['+15125550199 $150.00'],
    ],
    'is dropped once paid': [({ pay }) => pay(250), []],
    'is dropped once grace is longer': [({ lender }) => lender.patch('/organization', { overdueGraceDays: 30 }), []],
};
for (const [outcome, [act, expected]] of Object.entries(DURING_AN_OUTAGE)) {
    test(`an overdue notice that waits out an outage ${outcome}`, async (t) => {
        const gateway = { isDown: true, sent: [] };
        async function sms({ to, text }) {
            if (gateway.isDown) throw new Error('Down');
            gateway.sent.push(`${to} ${text.match(/\$[\d.]+/)}`);
        }
        const scene = await oneLoan(t, { dueIn: -10 }, { senders: { sms } });
        await scene.world.daily();
        await scene.world.advance(5000);
        assertHas((await scene.lender.get('/loans'))[0], { noticeUndelivered: true });
        await act(scene);
        gateway.isDown = false;
        await scene.world.advance(DAY);
        assert.deepEqual([gateway.sent, (await scene.loan()).noticeUndelivered], [expected, false]);
    });
}
