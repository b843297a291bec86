import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY } from '#rules/time.js';
import { oneCar, trip } from '../testing/scenes.js';

test('what the dashboard has more than the trips is missing, until the gap and the trip left out are counted', async (t) => {
    const { world, owner, car } = await oneCar(t);
    await car.report(trip(world.now - 3 * DAY, 10), trip(world.now - DAY, 20, 50));
    await owner.patch(`/trips/${(await car.trips())[0].id}`, { excluded: true });
    assert.deepEqual(await owner.get(`${car.path}/reconciliation`), []);
    await owner.post(`${car.path}/odometer`, { km: 10070 });

    for (const expected of [
        ['missing', 60, 'gap', 'tracked'],
        ['missing', 20, 'tracked'],
        ['agrees', 0],
    ]) {
        const [{ odometerKm, verdict, missingKm, suspects }] = await owner.get(`${car.path}/reconciliation`);
        assert.equal(odometerKm, 70);
        assert.deepEqual([verdict, Math.round(Math.abs(missingKm)), ...suspects.map(({ source }) => source)], expected);
        if (suspects.length) await owner.patch(`/trips/${suspects[0].id}`, { excluded: false });
    }
});
