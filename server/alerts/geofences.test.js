import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE, SECOND, toIso } from '#rules/time.js';
import { A, assertHas, north, oneCar } from '../testing/scenes.js';

async function fencedCar(t) {
    const scene = await oneCar(t);
    const { world, owner, car } = scene;
    return {
        ...scene,
        addFence: (more) => owner.post(`${car.path}/geofences`, { name: 'Home', ...A, radiusM: 200, ...more }),
        async visit(...metres) {
            for (const away of metres) {
                await world.advance(10 * SECOND);
                await car.report(north(away / 1000));
            }
        },
    };
}

test('two points outside raise one exit alert, in the inbox and by e-mail', async (t) => {
    const { world, owner, addFence, visit, alerts } = await fencedCar(t);
    await addFence({ channels: ['email'] });
    await visit(300);
    assert.deepEqual(await alerts(), []);
    await visit(300, 300, 400);
    assert.deepEqual(await alerts(), ['geofence_exit']);
    assert.equal(world.sent.length, 1);
    assertHas(world.sent[0], { channel: 'email', to: owner.email, subject: 'Family car: Left Home' });
});

test('fixes that alternate across the edge raise nothing', async (t) => {
    const { addFence, visit, alerts } = await fencedCar(t);
    await addFence();
    await visit(195, 205, 195, 205, 195, 205);
    assert.deepEqual(await alerts(), []);
});

test('a fence starts on the side of the last fix, and alerts only on the crossings asked for', async (t) => {
    const { addFence, visit, alerts } = await fencedCar(t);
    await visit(300);
    await addFence({ onExit: false });
    await visit(300, 300, 100, 100, 300, 300);
    assert.deepEqual(await alerts(), ['geofence_enter']);
});

test('fences see fixes before the jump filter, but not 0,0 or points older than the newest judged', async (t) => {
    const { world, car, addFence, visit, alerts } = await fencedCar(t);
    await addFence();
    await visit(0);
    await car.report([1, 2].map((hours) => ({ ts: world.now - hours * HOUR, ...north(1) })));
    await car.report([1, 2].map((ms) => ({ ts: world.now + ms, lat: 0, lon: 0 })));
    assert.deepEqual(await alerts(), []);
    await visit(90000, 90000);
    assert.deepEqual(await alerts(), ['geofence_exit']);
});

test('a renamed fence keeps its side, a moved one starts afresh, and a deleted one is silent', async (t) => {
    const { owner, car, addFence, visit, alerts } = await fencedCar(t);
    const path = `/geofences/${(await addFence()).id}`;
    await visit(0, 300);
    await owner.patch(path, { name: 'Depot' });
    await visit(300);
    await owner.patch(path, { radiusM: 500 });
    await visit(300, 300);
    await owner.delete(path);
    await visit(900, 900);
    assert.deepEqual([await alerts(), await owner.get(`${car.path}/geofences`)], [['geofence_exit'], []]);
});

test('coarse fixes around a parked car raise nothing', async (t) => {
    const { world, car, addFence, visit, alerts } = await fencedCar(t);
    await addFence();
    await visit(0);
    await car.report([1, 2].map((seconds) => ({ ts: world.now + seconds * SECOND, ...north(0.5), accuracyM: 900 })));
    await visit(0, 0);
    assert.deepEqual(await alerts(), []);
});

const ARRIVALS = {
    'heartbeats with no position': { speedKph: 0, after: (ts) => [{ ts: ts + 2 * MINUTE }, { ts: ts + 4 * MINUTE }] },
    'silence and a restart': { speedKph: 0, after: () => [] },
    'an ignition off in the basement': { speedKph: 20, after: (ts) => [{ ts: ts + MINUTE, event: 'ignition_off' }] },
};
for (const [name, { speedKph, after }] of Object.entries(ARRIVALS)) {
    test(`one fix inside, then ${name}, is one entry after 5 min`, async (t) => {
        const { world, owner, car, alerts } = await oneCar(t, { lasting: true });
        const ts = world.now;
        await car.report({ ts: ts - 10 * SECOND, ...north(0.25), speedKph: 60 });
        await owner.post(`${car.path}/geofences`, { name: 'Home', ...A, radiusM: 200 });
        await car.report({ ts, ...north(0.15), speedKph, accuracyM: 10 }, after(ts));
        await world.advance(5 * MINUTE - 1);
        assert.deepEqual(await alerts(), []);
        await world.restart();
        await world.advance(1);
        assert.deepEqual(await alerts(), ['geofence_enter']);
        await car.report([0, 1].map((ms) => ({ ts: world.now + ms, ...A })));
        await world.advance(HOUR);
        assert.deepEqual(
            (await owner.get('/alerts')).map((alert) => alert.ts),
            [toIso(ts)],
        );
    });
}
