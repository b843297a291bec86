import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE, SECOND, toIso } from '#rules/time.js';
import { assertHas, assertNear, assertRefused, cruise, north, oneCar, trip, withIgnition } from '../testing/scenes.js';

/** Yesterday at 9: 2 km, 10 min with the engine on, and 4 km more. */
async function deliveryDay(t) {
    const scene = await oneCar(t, { vehicle: { timeZone: 'UTC' } });
    const midnight = (Math.floor(scene.world.now / DAY) - 1) * DAY;
    const [start, arrival] = [midnight + 9 * HOUR, midnight + 9 * HOUR + 100 * SECOND];
    const waiting = [1, 3, 5, 7, 9].map((minutes) => ({ ts: arrival + minutes * MINUTE, ...north(2), speedKph: 0 }));
    await scene.car.report(withIgnition([...cruise(start, 2), ...waiting, ...cruise(arrival + 10 * MINUTE, 4, 2)]));
    return { ...scene, midnight, start, date: toIso(midnight).slice(0, 10) };
}

test('a timeline numbers and names the stops, and gives each drive between them its route and distance', async (t) => {
    const { owner, car, date, start } = await deliveryDay(t);
    const bakery = await owner.post('/landmarks', { name: 'Bakery', ...north(2), radiusM: 100 });
    const { parts, ...day } = await owner.get(`${car.path}/timeline?date=${date}`);
    assert.deepEqual(
        parts.map(({ kind }) => kind),
        ['drive', 'stop', 'drive', 'stop'],
    );
    const [out, visit, on, night] = parts;
    assertNear(out.distanceKm, 2);
    assertNear(on.distanceKm, 4);
    assertHas(out.route[0], north(0));
    assertHas(out.route.at(-1), north(2));
    assertHas(on.route.at(-1), north(6));
    assertHas(visit, { number: 1, landmarkId: bakery.id, isOpen: false });
    assertHas(night, { number: 2, isOpen: true });
    assertNear(day.distanceKm, 6);
    assertNear(day.idleSeconds, 600, 10);
    assertHas(day, { firstStartTs: toIso(start), lastStopTs: toIso(start + 15 * MINUTE) });
});

test('each vehicle’s day is that of its own zone, and agrees with the mileage report', async (t) => {
    const { world, owner, car, date, midnight } = await deliveryDay(t);
    const tokyo = await world.addVehicle(owner, { timeZone: 'Asia/Tokyo' });
    await tokyo.report(trip(midnight - 9 * HOUR - MINUTE, 3), trip(midnight - HOUR, 1, 3));
    const days = await owner.get(`/days?date=${date}&vehicleIds=${car.id},${tokyo.id}`);
    const dayOf = (id) => days.find(({ vehicleId }) => vehicleId === id);
    assertHas(dayOf(tokyo.id), { startTs: toIso(midnight - 9 * HOUR), firstStartTs: toIso(midnight - HOUR) });
    const report = await owner.get(`/reports/mileage?from=${date}&to=${date}`);
    assert.equal(report.length, 2);
    for (const { vehicleId, distanceKm } of report) assertNear(dayOf(vehicleId).distanceKm, distanceKm);
});

test('a trail is the believed fixes of the last 10 min', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const start = world.now - HOUR;
    await car.report(trip(start, 24), { ts: start + 605 * SECOND, ...north(500) });
    const [{ points }] = await owner.get(`/trails?at=${toIso(start + 15 * MINUTE)}&vehicleIds=${car.id}`);
    assert.equal(points.length, 61);
    assertHas(points[0], north(6));
    assertHas(points.at(-1), north(18));
});

test('days and trails are refused for another’s vehicle, too many, or no real date', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const strangers = await world.addVehicle(await world.signUp());
    for (const path of ['/days?date=2024-02-29', `/trails?at=${toIso(world.now)}`]) {
        await assertRefused(owner.request('GET', `${path}&vehicleIds=${car.id},${strangers.id}`), /Not found/, 404);
        await assertRefused(owner.request('GET', `${path}&vehicleIds=${Array(51).fill(car.id)}`), /at most 50/);
    }
    await assertRefused(owner.request('GET', `${car.path}/timeline?date=2023-02-29`), /date/);
});
