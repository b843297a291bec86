import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE } from '#rules/time.js';
import { A, cruise, north, oneCar, trip } from '../testing/scenes.js';

const engineOff = (points) => points.map((point) => ({ ...point, engine: 'off' }));

test('moving over 500 m with the engine off raises one tow alert and adds no mileage', async (t) => {
    const { world, car, alerts } = await oneCar(t);
    await car.report(trip(world.now - 2 * HOUR, 1));
    const [near, far] = [cruise(world.now - HOUR, 0.4, 1), cruise(world.now - HOUR + MINUTE, 8, 1.6)];
    await car.report(near);
    assert.deepEqual(await alerts(), []);
    for (const point of far) await car.report(point);
    assert.deepEqual(await alerts(), ['tow']);
    assert.equal(Math.round((await car.status()).odometerKm), 10001);
    assert.equal((await car.trips()).length, 1);
});

test('turning up far from where a drive ended is a tow, but correcting a bad first fix is not', async (t) => {
    const { world, owner, car, alerts } = await oneCar(t);
    const farAway = engineOff(cruise(world.now - HOUR + MINUTE, 1, 50));
    await (await world.addVehicle(owner)).report({ ts: world.now - HOUR, ...A, engine: 'off' }, farAway.slice(0, 3));
    assert.deepEqual(await alerts(), []);
    await car.report(trip(world.now - HOUR, 1), farAway);
    assert.deepEqual(await alerts(), ['tow']);
});

test('a second tow, after the vehicle has stood for a while, alerts again', async (t) => {
    const { world, car, alerts } = await oneCar(t);
    await car.report(
        engineOff([{ ts: world.now - 6 * HOUR, ...A, speedKph: 0 }, ...cruise(world.now - 5 * HOUR, 1.2)]),
    );
    await car.report({ ts: world.now - 2 * HOUR, ...north(1.2) }, cruise(world.now - HOUR, 1, 1.2));
    assert.deepEqual(await alerts(), ['tow', 'tow']);
});

test('a drive that ends out of sight of the sky is no tow when the fix comes back', async (t) => {
    const { world, car, alerts } = await oneCar(t);
    await car.report(trip(world.now - HOUR, 1).slice(0, -1));
    await car.report({ ts: world.now - 50 * MINUTE, event: 'ignition_off' });
    await car.report({ ...north(3), engine: 'off', speedKph: 0 });
    assert.deepEqual(await alerts(), []);
});

test('a short drive made before the receiver found a fix is no tow', async (t) => {
    const { world, car, alerts } = await oneCar(t);
    await car.report(
        { ts: world.now - HOUR, ...A, engine: 'off', speedKph: 0 },
        { ts: world.now - 9 * MINUTE, event: 'ignition_on' },
        { ts: world.now - 7 * MINUTE, event: 'ignition_off' },
        { ...north(1), speedKph: 0 },
    );
    assert.deepEqual(await alerts(), []);
});

test('a device with no ignition wire, which always reads off, is never thought towed', async (t) => {
    const { world, car, alerts } = await oneCar(t, { device: { hasIgnition: false } });
    await car.report(engineOff(cruise(world.now - HOUR, 3)));
    assert.deepEqual([await alerts(), (await car.trips()).length], [[], 1]);
});

test('an ignition sensed by voltage, which reads off for 2 min at speed, is no tow', async (t) => {
    const { world, car, alerts } = await oneCar(t);
    const points = trip(world.now - HOUR, 12);
    await car.report(points.map((point, step) => ({ ...point, engine: step >= 20 && step <= 32 ? 'off' : 'running' })));
    assert.deepEqual(await alerts(), []);
});

test('one fix 600 m away, even if an event repeats it, is no tow', async (t) => {
    const { world, car, alerts } = await oneCar(t);
    const at = (minutesAgo, km) => ({ ts: world.now - minutesAgo * MINUTE, ...north(km), speedKph: 0 });
    await car.report(
        engineOff([at(20, 0), at(15, 0), at(10, 0.6), { ...at(10, 0.6), event: 'harsh_brake' }, at(5, 0)]),
    );
    assert.deepEqual(await alerts(), []);
});

test('movement with the engine unknown is no tow', async (t) => {
    const { world, car, alerts } = await oneCar(t);
    await car.report(cruise(world.now - HOUR, 3));
    assert.deepEqual(await alerts(), []);
});
