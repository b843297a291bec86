import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE } from '#rules/time.js';
import { A, carryOut, oneCar } from '../testing/scenes.js';

async function withRule(t, rule, options) {
    const scene = await oneCar(t, options);
    const { world, owner, car } = scene;
    await owner.post(`${car.path}/rules`, rule);
    return {
        ...scene,
        summaries: async () => (await owner.get('/alerts')).map(({ summary }) => summary),
        async reportEveryFiveMinutes(count, fields) {
            for (let sent = 0; sent < count; sent++) {
                await car.report({ ...A, speedKph: 0, ...fields });
                await world.advance(5 * MINUTE);
            }
        },
    };
}

test('a battery that stays low alerts once', async (t) => {
    const { summaries, reportEveryFiveMinutes } = await withRule(t, { type: 'low_battery' });
    await reportEveryFiveMinutes(4, { voltage: 11.2 });
    assert.deepEqual(await summaries(), ['Battery low at 11.2 V']);
});

test('idling alerts once, and a remote run does not', async (t) => {
    const { car, summaries, reportEveryFiveMinutes } = await withRule(
        t,
        { type: 'idling' },
        { vehicle: { runtimeMin: 30 } },
    );
    await carryOut(car, 'start');
    await reportEveryFiveMinutes(5, { engine: 'running' });
    await reportEveryFiveMinutes(1, { engine: 'off' });
    assert.deepEqual(await summaries(), []);
    await reportEveryFiveMinutes(6, { engine: 'running' });
    assert.deepEqual(await summaries(), ['Idling for 15 min']);
});

test('each silence alerts once, also one that follows a mere keep-alive', async (t) => {
    const { world, car, summaries, reportEveryFiveMinutes } = await withRule(t, {
        type: 'offline',
        params: { minutes: 30 },
    });
    await world.advance(HOUR);
    await reportEveryFiveMinutes(8);
    await world.advance(24 * MINUTE);
    assert.deepEqual(await summaries(), []);
    await world.advance(MINUTE);
    await world.advance(HOUR);
    await car.report();
    await world.advance(40 * MINUTE);
    assert.deepEqual(await summaries(), ['Silent for 40 min', 'Silent for 30 min']);
});

test('a phone that sleeps where it parked is not called silent overnight', async (t) => {
    const { world, summaries, reportEveryFiveMinutes } = await withRule(
        t,
        { type: 'offline' },
        { device: { kind: 'phone' } },
    );
    await reportEveryFiveMinutes(1);
    await world.advance(DAY);
    assert.deepEqual(await summaries(), []);
    await world.advance(3 * DAY);
    assert.deepEqual(await summaries(), ['Silent for 4 days']);
});
