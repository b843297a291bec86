import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE, toIso } from '#rules/time.js';
import { expect, fill, PHONE, pinPlace, startApp } from './support/app.js';
import { north, tripNorth } from './support/drives.js';

async function carWithPast(t, details) {
    const app = await startApp(t);
    const user = await app.signUp();
    const car = await app.addVehicle(user, { odometerAt: toIso(Date.now() - 400 * DAY), ...details });
    const morning = Date.parse(`${toIso(Date.now() - 3 * DAY).slice(0, 10)}T09:00:00Z`);
    return { app, user, car, morning };
}

test('trips are grouped by day with their stops, and the one under way grows', async (t) => {
    const { app, user, car, morning } = await carWithPast(t);
    await car.report(tripNorth(morning, 18), tripNorth(morning + HOUR, 9));
    const ui = await app.open(user, `${car.path}/trips`, { viewport: PHONE });
    for (const line of ['2 trips · 3.0 km', 'Stopped for 57 min']) await expect(ui.text(line)).toBeVisible();

    const underWay = tripNorth(Date.now() - 5 * MINUTE, 28);
    await car.report(underWay.slice(0, 10));
    await expect(ui.link(/Under way/)).toContainText('1.0 km');
    await car.report(underWay.slice(10, 19));
    await expect(ui.link(/Under way/)).toContainText('2.0 km');

    await ui.button('Custom').click();
    await fill(ui, { From: toIso(morning).slice(0, 10), To: toIso(morning).slice(0, 10) });
    await expect(ui.link(/km/)).toHaveCount(2);
    await ui.page.reload();
    await expect(ui.link(/km/)).toHaveCount(2);
});

test('older trips load as the list is scrolled', async (t) => {
    const { app, user, car, morning } = await carWithPast(t);
    await car.report(
        Array.from({ length: 70 }, (_, index) => tripNorth(morning - index * 5 * DAY, index === 69 ? 27 : 2)).flat(),
    );
    const ui = await app.open(user, `${car.path}/trips`);
    await expect(ui.link(/km/).first()).toBeVisible();
    await ui.page.mouse.move(700, 500);
    await expect
        .poll(() => ui.page.mouse.wheel(0, 3000).then(() => ui.link(/3\.0 km/).count()), {
            intervals: [100],
            timeout: 40000,
        })
        .toBe(1);
});

test('a trip shows its gap, events and bad fixes, and the scrubber moves along the route', async (t) => {
    const { app, user, car, morning } = await carWithPast(t);
    const points = tripNorth(morning, 40).filter((point, step) => step < 15 || step > 30);
    points[3].event = 'harsh_brake';
    points[6].lat = 41;
    await car.report(points);
    const ui = await app.open(user, `/trips/${(await car.trips())[0].id}`);
    await expect(ui.text(/1 bad fix was left out\. Gaps/)).toBeVisible();
    await expect(ui.page.locator('path[stroke-dasharray]')).toHaveCount(1);
    await expect.poll(() => pinPlace(ui.page.getByRole('img', { name: 'Harsh braking' }))).toEqual(north(3));

    const marker = ui.page.getByRole('img', { name: 'Vehicle', exact: true });
    await ui.field('Position along the trip').press('ArrowRight');
    await expect.poll(() => pinPlace(marker)).toEqual(north(1));
    const chart = ui.field('Speed through the trip');
    await chart.click({ position: { x: (await chart.boundingBox()).width - 3, y: 40 } });
    await expect.poll(() => pinPlace(marker)).toEqual(north(40));
});

test('a marked trip reaches the report and the exported log, in miles, as text', async (t) => {
    const { app, user, car, morning } = await carWithPast(t, { nickname: '=Van', odometerKm: 1609.344 });
    await user.patch('/me', { units: 'mi' });
    await car.report(tripNorth(morning, 145), tripNorth(morning + 2 * HOUR, 29));
    const ui = await app.open(user, '/mileage');
    await ui.link(/=Van/).click();
    await ui.button('Business').last().click();
    await ui.link(/10\.0 mi/).click();
    await expect(ui.button('Business')).toHaveAttribute('aria-pressed', 'true');
    await fill(ui, { Purpose: 'Client visit' });
    await ui.button('Save').click();
    await expect(ui.text('Purpose saved')).toBeVisible();

    await ui.tab('Mileage').click();
    await expect(ui.link(/=Van/)).toContainText('12.0 mi2 trips · 10.0 mi business');
    const downloading = ui.page.waitForEvent('download');
    for (const name of ['Export CSV', 'Log of every trip']) await ui.button(name).click();
    const [header, first] = (await readFile(await (await downloading).path(), 'utf8')).split('\r\n');
    assert.match(header, /Distance \(mi\)$/);
    assert.match(first, /"'=Van".*,business,Client visit,1000,1010,10.02$/);
});

test('a mistyped reading is questioned, and removing it restores the items', async (t) => {
    const { app, user, car } = await carWithPast(t, { odometerKm: 199000 });
    await user.post(`${car.path}/service-items`, { name: 'Oil change', everyKm: 8000 });
    const ui = await app.open(user, `${car.path}/service`, { viewport: PHONE });
    await ui.button('Match my dashboard').click();
    await fill(ui, { 'Dashboard reading': '1,999,105' });
    await ui.button('Save reading').click();
    await ui.button('Confirm').click();
    await expect(ui.text('Due')).toBeVisible();
    await ui.button('Remove 1,999,105 km').click();
    await ui.button('Remove').click();
    for (const line of ['Fine', '8,000 km left']) await expect(ui.text(line)).toBeVisible();
});

test('the odometer says when it has learned the dashboard’s scale', async (t) => {
    const { app, user, car, morning } = await carWithPast(t);
    await car.report(
        Array.from({ length: 101 }, (_, step) => ({
            ts: morning + step * 7 * MINUTE,
            ...north(step * 100),
            speedKph: 95,
            event: ['ignition_on'][step] ?? (step === 100 ? 'ignition_off' : 'none'),
        })),
    );
    const ui = await app.open(user, `${car.path}/service`);
    await ui.button('Match my dashboard').click();
    await fill(ui, { 'Dashboard reading': 11134 });
    await ui.button('Save reading').click();
    await expect(ui.text(/counts 2\.0% more than GPS/)).toBeVisible();
});

test('one preset goes to many vehicles in miles; an item is marked done, undone and deleted', async (t) => {
    const { app, user, car } = await carWithPast(t);
    await app.addVehicle(user, { nickname: 'Pickup' });
    await user.patch('/me', { units: 'mi' });
    const ui = await app.open({ ...user, units: 'mi' }, '/service');
    for (const name of ['Add item', 'Oil change', 'Choose all 2', 'Save item']) await ui.button(name).click();
    await expect(ui.link(/Every 5,000 mi or 6 months/)).toHaveCount(2);

    await ui.link(/Family car/).click();
    await ui.button('Mark done: Oil change').click();
    await fill(ui, { Odometer: 6000, 'Note (optional)': 'Synthetic' });
    await ui.button('Save').click();
    await expect(ui.text(/^Next at 11,000 mi/)).toHaveCount(1);
    await ui.button('History of Oil change').click();
    await expect(ui.text('Synthetic')).toBeVisible();
    await ui.button('Undo the last one').click();
    await ui.button('Undo it').click();
    await expect(ui.text('Synthetic')).toBeHidden();
    await ui.button('Close').click();
    await expect(ui.text(/^Next at 11,214 mi/)).toHaveCount(1);

    for (const name of ['Edit or delete Oil change', 'Delete item', 'Delete']) await ui.button(name).click();
    await expect(ui.text(/^No service items yet/)).toBeVisible();
    assert.deepEqual(await user.get(`${car.path}/service-items`), []);
});
