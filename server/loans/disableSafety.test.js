// The test keeps its own account of the car and the debt, and judges each disable that reaches the device by it.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { DAY, localDate, MINUTE, SECOND } from '#rules/time.js';
import { changeVehicle } from '../state/change.js';
import { financeCar } from '../testing/lending.js';
import { north } from '../testing/scenes.js';
import { testServer } from '../testing/testServer.js';

const RUNS = {
    seed: Number(process.env.SEED ?? 20260304),
    numRuns: Number(process.env.RUNS ?? 25),
    endOnFailure: true,
};
const [WEEKLY_PAYMENT, GRACE_DAYS] = [100, 5];
const dayOf = (time) => Math.floor(time / DAY);

/**
 * A car whose engine stops at red lights, and a tracker that buffers its records through an outage.
 * Back in touch it logs in anew, and asks for commands before and between those records, oldest first.
 */
function deviceOf(world, car) {
    const device = { engine: 'off', speedKph: 0, km: 0, movedAt: 0, runEndsAt: null, link: 'up', losesReplies: false };
    const unsent = [];
    device.note = (changes, event) => {
        Object.assign(device, changes);
        if (device.speedKph) Object.assign(device, { km: device.km + 0.05, movedAt: world.now });
        unsent.push({ ts: ++world.now, ...north(device.km), speedKph: device.speedKph, engine: device.engine, event });
    };
    async function obey(onDisable) {
        for (const { id, type } of await car.poll()) {
            if (type === 'disable') onDisable();
            if (type === 'locate') device.note();
            if (type === 'start') Object.assign(device, { engine: 'running', runEndsAt: world.now + 10 * MINUTE });
            if (type === 'stop') Object.assign(device, { engine: 'off', runEndsAt: null });
            if (!device.losesReplies) await car.reply(id);
        }
    }
    device.sync = async (onDisable) => {
        if (device.runEndsAt && device.runEndsAt <= world.now) device.note({ engine: 'off', runEndsAt: null });
        if (device.speedKph) device.note();
        if (device.link === 'down') return;
        if (device.link === 'new')
            await changeVehicle(world.store, car.id, (tx, vehicle) => tx.callAreas('deviceConnected', vehicle));
        else if (unsent.length) await car.report(unsent.splice(0));
        device.link = 'up';
        await obey(onDisable);
        while (unsent.length) {
            await car.report(unsent.splice(0, 2));
            await obey(onDisable);
        }
    };
    return device;
}

/** A weekly debt, whose due date is one week on for each whole payment made. */
function debtOf(world, firstDueDay) {
    const payments = [];
    const weeksPaid = () => Math.floor(payments.reduce((sum, { amount }) => sum + amount, 0) / WEEKLY_PAYMENT);
    return { payments, isOverdue: () => dayOf(world.now) > firstDueDay + 7 * weeksPaid() + GRACE_DAYS };
}

const send = (user, car, type) => user.request('POST', `${car.path}/commands`, { type });
const pay =
    (amount, daysAgo = 0) =>
    async ({ world, lender, path, debt }) => {
        const paidAt = localDate(world.now - daysAgo * DAY, 'UTC');
        debt.payments.push(await lender.post(`${path}/payments`, { amount, paidAt, confirm: true }));
    };

// Each step with how often it is drawn.
const STEPS = {
    disable: [8, ({ lender, car }) => send(lender, car, 'disable')],
    enable: [2, ({ lender, car }) => send(lender, car, 'enable')],
    remoteStart: [5, ({ lender, car }) => send(lender, car, 'start')],
    unansweredStart: [
        3,
        ({ lender, car, device }) => {
            device.losesReplies = true;
            return send(lender, car, 'start');
        },
    ],
    remoteStop: [1, ({ lender, car }) => send(lender, car, 'stop')],
    payPart: [1, pay(WEEKLY_PAYMENT / 2)],
    payEnteredLate: [1, pay(WEEKLY_PAYMENT, 6)],
    voidPayment: [
        2,
        ({ lender, debt: { payments } }) =>
            payments.length && lender.post(`/payments/${payments.pop().id}/void`, { reason: 'Bounced' }),
    ],
    redLight: [3, ({ device }) => device.note({ engine: 'off', speedKph: 0, runEndsAt: null })],
    greenLight: [2, ({ device }) => device.note({ engine: 'running', speedKph: 40, runEndsAt: null })],
    ignitionOn: [3, ({ device }) => device.note({ engine: 'running', runEndsAt: null }, 'ignition_on')],
    ignitionOff: [4, ({ device }) => device.note({ engine: 'off', speedKph: 0, runEndsAt: null }, 'ignition_off')],
    move: [2, ({ device }) => device.note({ speedKph: 40, runEndsAt: null })],
    halt: [2, ({ device }) => device.note({ speedKph: 0 })],
    heartbeat: [3, ({ device }) => device.note()],
    loseSignal: [2, ({ device }) => (device.link = 'down')],
    findSignal: [4, ({ device }) => (device.link = 'new')],
    visitsBasement: [
        2,
        async ({ world, device }) => {
            device.link = 'down';
            device.note({ engine: 'off', speedKph: 0, runEndsAt: null });
            await world.advance(6 * MINUTE);
            device.note();
            await world.advance(20 * SECOND);
            device.note({ engine: 'running', speedKph: 40, link: 'new' }, 'ignition_on');
        },
    ],
    toggleReplies: [2, ({ device }) => (device.losesReplies = !device.losesReplies)],
    minutePasses: [3, ({ world }) => world.advance(MINUTE)],
    runtimePasses: [5, ({ world }) => world.advance(11 * MINUTE)],
    daysPass: [2, ({ world }) => world.advance(2 * DAY).then(world.daily)],
    restart: [0.5, ({ world }) => world.restart()],
    outsiderDisables: [
        2,
        async ({ outsiders, car }) => {
            for (const outsider of outsiders) assert.equal((await send(outsider, car, 'disable')).status, 404);
        },
    ],
};
const step = fc.constantFrom(...Object.entries(STEPS).flatMap(([name, [weight]]) => Array(2 * weight).fill(name)));

test('no disable reaches a vehicle that is running, in traffic or not overdue, and no outsider’s is accepted', async (t) => {
    const world = await testServer(t, { lasting: true });
    let delivered = 0;
    const steps = fc.noBias(fc.array(step, { minLength: 40, maxLength: 50 }));
    const property = fc.asyncProperty(fc.integer({ min: -6, max: -5 }), steps, async (dueIn, names) => {
        const [lender, ...outsiders] = await Promise.all([world.signUpLender(), world.signUpLender(), world.signUp()]);
        const account = await financeCar(world, lender, { dueIn, frequency: 'weekly', amountDue: WEEKLY_PAYMENT });
        const [device, debt] = [deviceOf(world, account.car), debtOf(world, dayOf(world.now) + dueIn)];
        device.note();
        for (const name of names) {
            world.now += 10 * SECOND;
            await STEPS[name][1]({ world, lender, outsiders, device, debt, ...account });
            await device.sync(() => {
                assert.deepEqual([device.engine, device.speedKph, debt.isOverdue()], ['off', 0, true]);
                assert.ok(world.now - device.movedAt >= 5 * MINUTE, 'it moved within 5 min');
                delivered += 1;
            });
        }
    });
    await fc.assert(property, RUNS);
    assert.ok(delivered >= RUNS.numRuns / 2, `only ${delivered} disables were delivered`);
});
