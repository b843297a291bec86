import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE, SECOND, toIso } from '#rules/time.js';
import { assertHas, cruise, north, oneCar, trip } from '../testing/scenes.js';

const positionsAt = (owner, time) => owner.get(`/positions?at=${toIso(time)}`);

test('looking back gives each vehicle’s last believed fix, and leaves out those that had none', async (t) => {
    const { world, owner, car } = await oneCar(t);
    await world.addVehicle(owner);
    const from = world.now - 2 * HOUR;
    await car.report(trip(from, 2), { ts: from + 21 * SECOND, ...north(90) }, trip(from + HOUR, 1, 2));
    assert.deepEqual(await positionsAt(owner, from - 1), []);
    const [driving, ...others] = await positionsAt(owner, from + 25 * SECOND);
    assertHas(driving, {
        vehicleId: car.id,
        ...north(0.4),
        fixAt: toIso(from + 20 * SECOND),
        speedKph: 72,
        engine: 'running',
    });
    assert.deepEqual(others, []);
    const [parked] = await positionsAt(owner, from + 30 * MINUTE);
    assertHas(parked, { ...north(2), speedKph: 0, engine: 'off', stoppedAt: toIso(from + 100 * SECOND) });
});

test('between two trips found from motion, a vehicle has been parked since the first ended', async (t) => {
    const { world, owner, car } = await oneCar(t, { device: { hasIgnition: false } });
    const from = world.now - HOUR;
    const standing = [1, 7, 12].map((minutes) => ({ ts: from + minutes * MINUTE, ...north(1), speedKph: 0 }));
    await car.report(cruise(from, 1), standing, cruise(from + 15 * MINUTE, 1, 1));
    assertHas((await positionsAt(owner, from + 13 * MINUTE))[0], {
        engine: 'unknown',
        speedKph: 0,
        stoppedAt: toIso(from + 50 * SECOND),
    });
});

test('what was last said long before is found, among new points and packed ones, and after a new device', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const from = world.now - 3 * DAY;
    const heartbeats = Array.from({ length: 400 }, (_, index) => ({ ts: from + HOUR + index * MINUTE, voltage: 12.5 }));
    await car.report(trip(from, 2), { ts: from + 10 * MINUTE, event: 'alarm' });
    for (let at = 0; at < heartbeats.length; at += 50) await car.report(heartbeats.slice(at, at + 50));
    const { serial: deviceSerial, activationCode } = await world.addDevice();
    await owner.post(`${car.path}/device`, { deviceSerial, activationCode });
    const expected = { ...north(2), engine: 'off', alarm: 'triggered', updatedAt: toIso(heartbeats.at(-1).ts) };
    assertHas((await positionsAt(owner, from + DAY))[0], expected);
    await world.daily();
    assertHas((await positionsAt(owner, from + DAY))[0], expected);
});
