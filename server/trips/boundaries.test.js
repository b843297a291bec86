import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE, toIso } from '#rules/time.js';
import { A, assertHas, assertNear, cruise, north, oneCar, trip } from '../testing/scenes.js';

const NO_WIRE = { device: { hasIgnition: false } };
const heartbeats = (from, count, more) =>
    Array.from({ length: count }, (_, beat) => ({ ts: from + beat * 5 * MINUTE, ...more }));
const lengthsOf = async (car) => (await car.trips()).map(({ distanceKm }) => Number(distanceKm.toFixed(3))).reverse();

test('a silent trip shows as ended at its last point after 30 min, and more points extend it', async (t) => {
    const { world, car } = await oneCar(t);
    const points = trip(world.now - MINUTE, 1.4).slice(0, -1);
    await car.report(points);
    await world.advance(30 * MINUTE - 1);
    const [{ id, ...open }] = await car.trips();
    assertHas(open, { underWay: true, endTs: null });
    await world.advance(1);
    assertHas((await car.trips())[0], { underWay: false, endTs: toIso(points.at(-1).ts) });
    await car.report({ ...north(2), speedKph: 50 });
    assertHas((await car.trips())[0], { id, underWay: true });
    assert.deepEqual(await lengthsOf(car), [2]);
});

for (const [next, sign] of [
    ['ignition_on', { event: 'ignition_on' }],
    ['report of engine off', { engine: 'off' }],
]) {
    test(`without its ignition_off, a trip ends at its last moving point before the next ${next}`, async (t) => {
        const { world, car } = await oneCar(t);
        const moving = trip(world.now - HOUR, 1.2).slice(0, -1);
        await car.report(moving, heartbeats(world.now - 50 * MINUTE, 3, { ...north(1), speedKph: 0 }), sign);
        const first = (await car.trips()).at(-1);
        assertHas(first, { endTs: toIso(moving.at(-1).ts) });
        assertNear(first.distanceKm, 1);
    });
}

test('without its ignition_on, a trip starts when the vehicle moves with the engine running', async (t) => {
    const { world, car } = await oneCar(t);
    await car.report(heartbeats(world.now - HOUR, 3, { ...A, engine: 'running', speedKph: 0 }));
    assert.deepEqual(await car.trips(), []);
    const from = world.now - 49 * MINUTE;
    await car.report(trip(from, 1).with(0, { ts: from, ...A, speedKph: 0 }));
    assertHas((await car.trips())[0], { startTs: toIso(from), points: 6 });
    assert.deepEqual(await lengthsOf(car), [1]);
});

test('a device with no ignition wire gets its trips from motion, and a red light splits none', async (t) => {
    const { world, car } = await oneCar(t, NO_WIRE);
    const from = world.now - 5 * HOUR;
    const standing = (km) => ({ ...north(km), speedKph: 0 });
    await car.report(
        cruise(from, 1),
        { ts: from + 2 * MINUTE, ...standing(1) },
        cruise(from + 3 * MINUTE, 1, 1),
        heartbeats(from + 5 * MINUTE, 10, standing(2)),
        cruise(from + HOUR, 3, 2),
    );
    assert.deepEqual(await lengthsOf(car), [2, 3]);
});

test('with no ignition wire, heartbeats from a garage do not keep a trip open', async (t) => {
    const { world, car } = await oneCar(t, NO_WIRE);
    const from = world.now - 5 * HOUR;
    await car.report(cruise(from, 1), heartbeats(from + 5 * MINUTE, 23), cruise(from + 2 * HOUR, 2, 1));
    assert.deepEqual(await lengthsOf(car), [1, 2]);
});

test('a trip belongs to the day it started, in the vehicle’s time zone', async (t) => {
    const { owner, car } = await oneCar(t, { vehicle: { timeZone: 'America/Chicago' } });
    await car.report(trip(Date.parse('2024-04-18T01:20Z'), 1));
    const tripsOn = async (day) => (await owner.get(`/reports/mileage?from=${day}&to=${day}`))[0].trips;
    assertHas((await car.trips())[0], { day: '2024-04-17' });
    assert.deepEqual([await tripsOn('2024-04-17'), await tripsOn('2024-04-18')], [1, 0]);
    await owner.patch(car.path, { timeZone: 'Europe/Berlin' });
    assert.deepEqual([await tripsOn('2024-04-17'), await tripsOn('2024-04-18')], [0, 1]);
});

test('a range takes whole trips, newest first, and pages with limit and before', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const starts = [3, 2, 1].map((hours) => world.now - hours * HOUR);
    await car.report(starts.flatMap((from, index) => trip(from, 4, 4 * index)));
    const all = await car.trips();
    assert.deepEqual(
        all.map(({ startTs }) => Date.parse(startTs)),
        starts.toReversed(),
    );
    const list = (query) => owner.get(`${car.path}/trips?${query}`);
    assert.deepEqual(await list(`from=${toIso(starts[1] + MINUTE)}&to=${toIso(starts[1] + 2 * MINUTE)}`), [all[1]]);
    assert.deepEqual(await list(`limit=1&before=${all[0].startTs}`), [all[1]]);
});

test('a label stays on a trip as it grows, and when a late point merges it with another', async (t) => {
    const { world, owner, car } = await oneCar(t, NO_WIRE);
    const whole = cruise(world.now - 3 * HOUR, 50).map((point, at) => ({
        ...point,
        ...north(Math.min(at, 250 - at) / 5),
    }));
    await car.report(whole.slice(0, 19), whole.slice(-20, -10));
    const [later, earlier] = await car.trips();
    await owner.patch(`/trips/${earlier.id}`, { purpose: 'Depot' });
    await owner.patch(`/trips/${later.id}`, { category: 'business', purpose: 'Client' });
    await car.report(whole.slice(-10));
    await car.report(whole);
    const [merged, ...others] = await car.trips();
    assertHas(merged, { id: later.id, category: 'business', purpose: 'Client; Depot' });
    assert.deepEqual(others, []);
    assertNear((await owner.get('/reports/mileage?from=2026-03-01&to=2026-03-31'))[0].businessKm, 50);
});

test('an earlier trip that comes to light takes neither the id nor the label of the next', async (t) => {
    const { world, owner, car } = await oneCar(t, NO_WIRE);
    const from = world.now - 3 * HOUR;
    await car.report(heartbeats(from, 13, { ...A, speedKph: 0 }), cruise(from + 61 * MINUTE, 1));
    const { id } = await owner.patch(`/trips/${(await car.trips())[0].id}`, { category: 'business' });
    const errand = [0, 0.2, 0.4, 0.2, 0].map((km, step) => ({
        ts: from + (11 + step / 4) * MINUTE,
        ...north(km),
        speedKph: 48,
    }));
    await car.report(errand);
    const [labelled, found] = await car.trips();
    assertHas(labelled, { id, category: 'business' });
    assertHas(found, { category: null });
});
