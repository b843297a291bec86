import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE, toIso } from '#rules/time.js';
import { trip } from '../server/testing/scenes.js';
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
    await car.report(trip(morning, 2, -3), trip(morning + HOUR, 1, -1));
    const ui = await app.open(user, `${car.path}/trips`, { viewport: PHONE });
    for (const line of ['2 trips · 3.0 km', 'Stopped for 58 min']) await expect(ui.text(line)).toBeVisible();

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

test('older trips load on scrolling; an open one takes late points, and Back keeps the typing and the list’s place', async (t) => {
    const { app, user, car, morning } = await carWithPast(t);
    const [oldest, ...later] = Array.from({ length: 210 }, (_, index) =>
        index === 0 ? trip(morning - 210 * DAY, 3) : trip(morning - (210 - index) * DAY, 0.4, 2.6 + 0.4 * index),
    );
    await car.report(oldest, ...later);
    const ui = await app.open(user, `${car.path}/trips`);
    await expect(ui.link(/km/).first()).toBeVisible();
    await ui.page.mouse.move(700, 500);
    const scroll = () => ui.page.mouse.wheel(0, 3000).then(() => ui.link(/3\.0 km/).count());
    await expect.poll(scroll, { intervals: [100], timeout: 60000 }).toBe(1);

    await ui.link(/3\.0 km/).click({ position: { x: 100, y: 20 } });
    await fill(ui, { Purpose: 'Site survey' });
    await car.report({ ts: oldest[2].ts + 1000, event: 'harsh_brake' });
    await expect(ui.text('Harsh braking')).toBeVisible();
    await ui.page.evaluate(() => history.back());
    await expect(ui.text('Discard your changes?')).toBeVisible();
    await ui.button('Cancel').click();
    await ui.button('Save').click();
    await expect(ui.text('Trip saved')).toBeVisible();
    await ui.page.evaluate(() => history.back());
    await expect(ui.text('Site survey')).toBeInViewport();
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
    await car.report(trip(morning, 16.2), trip(morning + 2 * HOUR, 3.2, 16.2));
    const ui = await app.open(user, '/mileage', { viewport: PHONE });
    await ui.link(/=Van/).click();
    await ui.button('Business').last().click();
    await ui.link(/10\.1 mi/).click();
    await expect(ui.button('Business')).toHaveAttribute('aria-pressed', 'true');
    await fill(ui, { Purpose: 'Client visit' });
    await ui.button('Save').click();
    await expect(ui.text('Trip saved')).toBeVisible();

    await ui.page.goto('/mileage');
    await expect(ui.link(/=Van/)).toContainText('12.1 mi2 trips · 10.1 mi business');
    const downloading = ui.page.waitForEvent('download');
    for (const name of ['Export CSV', 'Log of every trip']) await ui.button(name).click();
    const [header, first] = (await readFile(await (await downloading).path(), 'utf8')).split('\r\n');
    assert.match(header, /Distance \(mi\)/);
    assert.match(first, /"'=Van".*,business,Client visit,1000,1010.1,10.07,/);
});

test('trips are joined, split, left out and added, and a gap explains what the odometer has more', async (t) => {
    const { app, user, car, morning } = await carWithPast(t, { timeZone: 'America/Phoenix' });
    await car.report(trip(morning, 4), trip(morning + HOUR, 6, 4), trip(morning + DAY, 5, 50));
    await user.post(`${car.path}/odometer`, { km: 10075 });
    const ui = await app.open(user, `${car.path}/trips`, { viewport: PHONE });
    await expect(ui.link(/Not counted.*Untracked gap/)).toBeVisible();
    await ui.link(/6\.0 km/).click();
    for (const [name, outcome] of [
        ['Join the trip before', '10.0 km'],
        ['Undo', '4.0 km'],
        ['Join the trip after', /Joined here/],
        ['Split here', '4.0 km'],
        ['Leave out', 'Not counted'],
        ['Undo', 'Distance'],
    ]) {
        await ui.button(name).press('Enter');
        await expect(ui.text(outcome)).toBeVisible();
    }

    await ui.button('Back').click();
    await ui.button('Check odometer').click();
    await expect(ui.text('60 km missing')).toBeVisible();
    await ui.button('Count it: Untracked gap, 40.0 km').click();
    await expect(ui.text('20 km missing')).toBeVisible();
    await ui.button('Add a trip').click();
    const day = toIso(morning - 2 * DAY).slice(0, 10);
    await fill(ui, { Date: day, Start: '09:00', End: '09:40', Distance: 20, Destination: 'Airport' });
    await ui.button('Save trip').click();
    await expect(ui.text('They agree')).toBeVisible();
    assert.equal((await car.trips()).at(-1).startTs, `${day}T16:00:00.000Z`);
    await ui.button('Back').click();
    await expect(ui.link(/To Airport.*Added by hand/)).toBeVisible();
});
