import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR } from '#rules/time.js';
import { formatDistance, toKm } from '#rules/units.js';
import { assertHas, assertRefused, trip } from '../testing/scenes.js';
import { withItem } from '../testing/serviceItems.js';

test('driving to the interval makes an item due, with one alert', async (t) => {
    const options = { vehicle: { odometerKm: 17998 } };
    const { world, car, item, alerts } = await withItem(t, { everyKm: 8000, lastDoneKm: 10000 }, options);
    assertHas(await item(), { due: false, state: 'soon', kmLeft: 2, dueDate: null, forecastDate: null });
    const points = trip(world.now - HOUR, 4);
    await car.report(points.slice(0, 10));
    assert.deepEqual(await alerts(), []);
    for (const point of points.slice(10)) await car.report(point);
    await world.daily();
    assertHas(await item(), { due: true, state: 'due' });
    assert.deepEqual(await alerts(), ['service_due']);
});

test('a late point can make an item due', async (t) => {
    const { world, car, alerts } = await withItem(t, { everyKm: 3 });
    await car.report(trip(world.now - HOUR, 2, 2));
    await car.report(trip(world.now - 2 * HOUR, 2));
    assert.deepEqual(await alerts(), ['service_due']);
});

test('a cycle has one alert however often it is checked, and the next cycle its own', async (t) => {
    const { owner, path, item, setOdometer, alerts } = await withItem(t, { everyKm: 8000 });
    for (const km of [18000, 18200, 18500]) await setOdometer(km);
    assert.deepEqual(await alerts(), ['service_due']);
    await owner.post(`${path}/done`);
    assertHas(await item(), { due: false, lastDoneKm: 18500, lastDoneAt: '2026-03-04' });
    await setOdometer(26500);
    assert.deepEqual(await alerts(), ['service_due', 'service_due']);
});

test('a date that passes with the device silent gives one alert from the daily job, and none from reading', async (t) => {
    const { world, item, alerts } = await withItem(t, { everyMonths: 1, everyKm: 9000 });
    await world.advance(31 * DAY);
    assertHas(await item(), { due: true, dueDate: '2026-04-04' });
    assert.deepEqual(await alerts(), []);
    await world.daily();
    await world.daily();
    assert.deepEqual(await alerts(), ['service_due']);
});

test('months are calendar months, clamped, and an edit is checked at once', async (t) => {
    const { owner, path, item, alerts } = await withItem(t, { everyMonths: 3, lastDoneAt: '2026-01-31' });
    assertHas(await item(), { due: false, dueDate: '2026-04-30' });
    assertHas(await owner.patch(path, { everyMonths: 1 }), { due: true, dueDate: '2026-02-28' });
    assert.deepEqual(await alerts(), ['service_due']);
});

test('mark done starts the next cycle from its date and odometer, is kept in a history, and can be undone', async (t) => {
    const options = { now: Date.parse('2024-03-01T12:00Z'), vehicle: { odometerKm: 7000, odometerAt: null } };
    const { owner, path, item, alerts } = await withItem(t, { everyKm: 5000, everyMonths: 6, lastDoneKm: 0 }, options);
    const before = await item();
    const done = { km: 6540, date: '2024-02-06', cost: 89.5, shop: 'Depot', note: 'Synthetic' };
    assertHas(await owner.post(`${path}/done`, done), {
        due: false,
        dueDate: '2024-08-06',
        dueKm: 11540,
        kmLeft: 4540,
    });
    assertHas((await owner.get(`${path}/history`))[0], done);
    assert.deepEqual(await owner.post(`${path}/undo`), before);
    await assertRefused(owner.request('POST', `${path}/undo`), /not been marked done/);
    assert.deepEqual(await alerts(), ['service_due']);
});

test('the vehicle’s tomorrow is refused, but a time that has passed is not', async (t) => {
    const options = { now: Date.parse('2026-03-05T02:00Z'), vehicle: { timeZone: 'America/Chicago' } };
    const { owner, path } = await withItem(t, { everyMonths: 6 }, options);
    assertHas(await owner.post(`${path}/done`, { date: '2026-03-05T02:00:00.000Z' }), { lastDoneAt: '2026-03-04' });
    await assertRefused(owner.request('POST', `${path}/done`, { date: '2026-03-05' }), /future/);
    await assertRefused(owner.request('PATCH', path, { lastDoneAt: '2026-03-05' }), /future/);
});

test('an item needs at least one interval', async (t) => {
    const { owner, car, path } = await withItem(t, { everyKm: 5000 });
    await assertRefused(owner.request('POST', `${car.path}/service-items`, { name: 'Wipers' }), /distance.*months/);
    await assertRefused(owner.request('PATCH', path, { everyKm: null }), /distance.*months/);
});

test('a 5,000 mi interval reads back as 5,000 mi, and is due at exactly that', async (t) => {
    const { item, setOdometer } = await withItem(
        t,
        { everyKm: toKm(5000, 'mi'), lastDoneKm: toKm(30001, 'mi') },
        { vehicle: { odometerKm: 50000 } },
    );
    assert.equal(formatDistance((await item()).everyKm, 'mi', 2), '5,000.00 mi');
    await setOdometer(toKm(35001, 'mi'));
    assertHas(await item(), { due: true });
});

test('the forecast follows recent driving, once there is a week of it', async (t) => {
    const { world, car, item } = await withItem(t, { everyKm: 134 });
    const driveOn = (daysAgo, fromKm) => car.report(trip(world.now - daysAgo * DAY - HOUR, 10, fromKm));
    await driveOn(1, 20);
    await driveOn(2, 10);
    assertHas(await item(), { forecastDate: null });
    await driveOn(9, 0);
    assertHas(await item(), { forecastDate: '2026-04-08' });
});

test('a trip under way counts toward the forecast, and its day counts once', async (t) => {
    for (const [daysAgo, forecastDate] of [
        [2, '2026-04-08'],
        [0, null],
    ]) {
        const { world, car, item } = await withItem(t, { everyKm: 134 });
        await car.report(trip(world.now - 9 * DAY, 10), trip(world.now - daysAgo * DAY - 2 * HOUR, 10, 10));
        await car.report(trip(world.now - HOUR, 10.2, 20).slice(0, -1));
        assertHas(await item(), { forecastDate });
    }
});

test('one item is applied to many vehicles once, and the fleet’s list puts what is due first', async (t) => {
    const { world, owner, car, setOdometer } = await withItem(t, { everyKm: 100 });
    const van = await world.addVehicle(owner);
    const body = { name: 'oil change', everyKm: 5000, vehicleIds: [car.id, van.id] };
    assertHas(await owner.post('/service-items', body), { added: 1, skipped: 1 });
    await setOdometer(10100);
    const items = await owner.get('/service-items');
    assert.deepEqual(
        items.map(({ vehicleId, state }) => [vehicleId, state]),
        [
            [car.id, 'due'],
            [van.id, 'fine'],
        ],
    );
});
