import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR } from '#rules/time.js';
import { A, assertRefused, cruise, oneCar } from '../testing/scenes.js';
import { MOST_GEOFENCES } from './geofences.js';

test('copied rules and geofences replace a vehicle’s own, and judge its next drive', async (t) => {
    const { world, owner, car, alerts } = await oneCar(t);
    const van = await world.addVehicle(owner);
    await owner.post(`${van.path}/rules`, { type: 'harsh' });
    await owner.post(`${van.path}/geofences`, { name: 'Depot', ...A, radiusM: 40000 });
    await owner.post(`${car.path}/rules`, { type: 'speed', params: { limitKph: 50 } });
    const depot = await owner.post(`${car.path}/geofences`, { name: 'Depot', ...A, radiusM: 300 });
    for (const path of [`${car.path}/rules`, `/geofences/${depot.id}`, `/geofences/${depot.id}`])
        assert.deepEqual(await owner.post(`${path}/copy`, { vehicleIds: [van.id, car.id] }), { copied: 2, skipped: 0 });

    assert.deepEqual(
        (await owner.get('/geofences')).map(({ radiusM }) => radiusM),
        [300, 300],
    );
    await van.report(cruise(world.now - HOUR, 2), { event: 'harsh_brake' });
    assert.deepEqual((await alerts()).sort(), ['geofence_exit', 'speed']);
});

test('a copy skips a vehicle with no room, and never reaches a stranger’s', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const [full, strangers] = [await world.addVehicle(owner), await world.addVehicle(await world.signUp())];
    for (let n = 0; n < MOST_GEOFENCES; n++)
        await owner.post(`${full.path}/geofences`, { name: `Site ${n}`, ...A, radiusM: 100 });
    const { id } = await owner.post(`${car.path}/geofences`, { name: 'Depot', ...A, radiusM: 300 });
    assert.deepEqual(await owner.post(`/geofences/${id}/copy`, { vehicleIds: [full.id] }), { copied: 0, skipped: 1 });
    for (const path of [`${car.path}/rules`, `/geofences/${id}`])
        await assertRefused(owner.request('POST', `${path}/copy`, { vehicleIds: [strangers.id] }), /Not found/, 404);
});
