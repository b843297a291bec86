import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR } from '#rules/time.js';
import { formatSpeed } from '#rules/units.js';
import { csvRows, drive, HOME } from '../testing/mileage.js';
import { assertHas, assertNear, north, oneCar, trip } from '../testing/scenes.js';

test('a report covers its dates inclusively, over whole months and the days around them', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const idle = await world.addVehicle(owner, { nickname: 'Spare' });
    const days = ['2025-12-30', '2025-12-31', '2026-01-15', '2026-02-01', '2026-02-02'];
    await car.report(days.flatMap((day, index) => trip(Date.parse(`${day}T23:59:30Z`), 2 ** index)));
    const [driven, unused] = await owner.get('/reports/mileage?from=2025-12-31&to=2026-02-01');
    assertHas(driven, { vehicleId: car.id, nickname: 'Family car', trips: 3 });
    assertNear(driven.distanceKm, 2 + 4 + 8);
    assertHas(unused, { vehicleId: idle.id, distanceKm: 0, trips: 0 });
});

test('a trip under way counts, and its label moves it between business and personal', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const points = trip(world.now - HOUR, 3);
    const totals = async () => (await owner.get('/reports/mileage?from=2026-03-01&to=2026-03-31'))[0];
    await car.report(points.slice(0, 6));
    const path = `/trips/${(await car.trips())[0].id}`;
    await owner.patch(path, { category: 'business' });
    assertNear((await totals()).businessKm, 1);
    await car.report(points.slice(6));
    assertNear((await totals()).businessKm, 3);
    await owner.patch(path, { category: 'personal' });
    assertHas(await totals(), { businessKm: 0, trips: 1 });
    assertNear((await totals()).personalKm, 3);
});

test('the CSV is a mileage log in the user’s units and the vehicle’s time, with formulas kept as text', async (t) => {
    const vehicle = { nickname: '=SUM(A1)', plate: 'ABC 1', timeZone: 'America/New_York', odometerKm: 1609.344 };
    const { owner, car } = await oneCar(t, { vehicle });
    await owner.patch('/me', { units: 'mi' });
    await car.report(trip(Date.parse('2026-02-01T15:00Z'), 16), trip(Date.parse('2026-03-03T01:00Z'), 8, 16));
    await owner.patch(`/trips/${(await car.trips())[0].id}`, { category: 'business', purpose: 'Café, "urgent"' });
    const { headers, body } = await owner.request('GET', '/reports/mileage?from=2026-03-01&to=2026-03-04&format=csv');
    assert.match(headers['content-type'], /^text\/csv/);
    const [{ From, To, ...row }, ...others] = csvRows(body);
    assert.ok(From && To);
    assert.deepEqual(others, []);
    assert.deepEqual(row, {
        Date: '2026-03-02',
        'Start time': '20:00',
        'End time': '20:06',
        Vehicle: "'=SUM(A1)",
        Plate: 'ABC 1',
        Category: 'business',
        Purpose: 'Café, "urgent"',
        'Start odometer (mi)': '1009.9',
        'End odometer (mi)': '1014.9',
        'Distance (mi)': '4.97',
        Tolls: '',
        Parking: '',
        Source: 'Tracked',
    });
});

test('a report narrows to a group or to vehicles, and counts idling', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const [van2, van10] = [
        await world.addVehicle(owner, { nickname: 'Van 2' }),
        await world.addVehicle(owner, { nickname: 'Van 10' }),
    ];
    await van2.report(
        drive(world.now - 2 * HOUR, HOME, HOME).map((point) => ({ ...point, speedKph: 0 })),
        trip(world.now - HOUR, 1),
    );
    const group = await owner.post('/groups', { name: 'Vans', vehicleIds: [van10.id, van2.id] });
    const report = async (scope) =>
        (await owner.get(`/reports/mileage?from=2026-03-01&to=2026-03-04&${scope}`)).map((row) => [
            row.nickname,
            row.idleSeconds,
        ]);
    assert.deepEqual(await report(`groupId=${group.id}`), [
        ['Van 2', 600],
        ['Van 10', 0],
    ]);
    assert.deepEqual(await report(`vehicleId=${van10.id},${car.id}`), [
        ['Family car', 0],
        ['Van 10', 0],
    ]);
});

test('a top speed of 142 km/h reads as 88 mph', async (t) => {
    const { world, car } = await oneCar(t);
    await car.report(drive(world.now - HOUR, HOME, north(142 / 6)).map((point) => ({ ...point, speedKph: 142 })));
    assert.equal(formatSpeed((await car.trips())[0].maxSpeedKph, 'mi'), '88 mph');
});

test('the totals file has a row for each vehicle, in the user’s units', async (t) => {
    const { world, owner, car } = await oneCar(t, { vehicle: { nickname: '=Van', plate: 'AB 1' } });
    await world.addVehicle(owner, { nickname: 'Spare' });
    await car.report(trip(world.now - 2 * HOUR, 8), trip(world.now - HOUR, 2, 8));
    await owner.patch(`/trips/${(await car.trips())[1].id}`, { category: 'business' });
    await owner.patch('/me', { units: 'mi' });
    const csv = await owner.get('/reports/mileage?from=2026-03-01&to=2026-03-31&format=csv&rows=vehicles');
    assert.deepEqual(csv.trim().split('\r\n'), [
        'Vehicle,Plate,From,To,Trips,Distance (mi),Business (mi),Personal (mi),Unmarked (mi),Commute (mi),Idle (min)',
        `"'=Van",AB 1,2026-03-01,2026-03-31,2,6.21,4.97,0,1.24,0,0`,
        'Spare,,2026-03-01,2026-03-31,0,0,0,0,0,0,0',
    ]);
});
