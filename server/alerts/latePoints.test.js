import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE, SECOND } from '#rules/time.js';
import { A, cruise, north, oneCar, trip } from '../testing/scenes.js';

/** A car with a 300 m fence around a point 1 km north, which a drive from A is inside of from 40 s to 60 s. */
async function pastDepot(t, age) {
    const { world, owner, car } = await oneCar(t);
    const from = world.now - age;
    await car.report({ ts: from - HOUR, ...A });
    await owner.post(`${car.path}/geofences`, { name: 'Depot', ...north(1), radiusM: 300, channels: ['email'] });
    const timeline = async () =>
        (await owner.get('/alerts')).reverse().map(({ type, ts }) => `${type} ${(Date.parse(ts) - from) / SECOND}`);
    return { world, owner, car, from, timeline };
}

const DELIVERIES = {
    'in one batch': (points) => [points],
    'a point at a time': (points) => points,
    backwards: (points) => points.toReversed(),
};
for (const [name, batchesOf] of Object.entries(DELIVERIES)) {
    test(`a late drive sent ${name} files each alert once, dated when it happened`, async (t) => {
        const { world, owner, car, from, timeline } = await pastDepot(t, 2 * HOUR);
        await owner.post(`${car.path}/rules`, { type: 'speed', params: { limitKph: 50 }, channels: ['email'] });
        await car.report(north(20));
        for (const batch of batchesOf(cruise(from, 20))) await car.report(batch);
        await world.advance(MINUTE);
        assert.deepEqual(await timeline(), ['speed 30', 'geofence_enter 50', 'geofence_exit 80']);
        assert.equal(world.sent.length, 3);
    });
}

test('a late drive that ends inside leaves the vehicle outside, where it is now', async (t) => {
    const { world, car, from, timeline } = await pastDepot(t, HOUR);
    await car.report(A);
    await car.report(cruise(from, 1));
    await car.report([1, 2].map((seconds) => ({ ts: world.now + seconds * SECOND, ...A })));
    assert.deepEqual(await timeline(), ['geofence_enter 50']);
});

for (const seen of [1, 2]) {
    test(`an arrival seen on ${seen} fixes before its drive comes is one alert`, async (t) => {
        const { world, car, from, timeline } = await pastDepot(t, HOUR);
        const present = [0, 1, 2].map((seconds) => ({ ts: world.now + seconds * SECOND, ...north(1) }));
        await car.report(present.slice(0, seen));
        await car.report(cruise(from, 1));
        await car.report(present);
        await world.advance(10 * MINUTE);
        assert.deepEqual([await timeline(), world.sent.length], [['geofence_enter 50'], 1]);
    });
}

test('a drive over 24 h old reaches the inbox, but only its alarm is sent', async (t) => {
    const { world, car, from, timeline } = await pastDepot(t, 2 * DAY);
    await car.report(trip(from, 1), { ts: from + 90 * SECOND, event: 'alarm' });
    await world.advance(MINUTE);
    assert.deepEqual(await timeline(), ['geofence_enter 50', 'alarm 90']);
    assert.deepEqual(
        world.sent.map(({ subject }) => subject),
        ['Family car: Alarm triggered'],
    );
});
