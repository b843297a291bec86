import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE, toIso } from '#rules/time.js';
import { APART, atBothWidths, card, expectUncovered, fleetAt, threeTaps } from './map/scenes.js';
import { expect, fill, PHONE, pinPlace } from './support/app.js';
import { north, tripNorth } from './support/drives.js';

const movedOn = (points, steps) => points.map((point, index) => ({ ...point, ...north(steps + index) }));

/** It is 3 PM in Phoenix. Van 1 drove to a bakery at 8 and on at 9, where it idled for 10 min. */
async function workingDay(t) {
    const fleet = await fleetAt(t, [null, null], { timeZone: 'America/Phoenix' });
    const { app, user, vans } = fleet;
    const eight = Math.ceil(app.store.now / DAY) * DAY + 15 * HOUR;
    await app.sim.post('/clock', { advanceSeconds: Math.round((eight + 7 * HOUR - app.store.now) / 1000) });
    await user.post('/landmarks', { name: 'Miller Bakery', ...north(90), radiusM: 100 });
    const second = movedOn(tripNorth(eight + HOUR, 180), 90);
    const arrival = { ...second.pop(), event: 'none', engine: 'running' };
    const idling = [0, 2, 4, 6, 8].map((minutes) => ({ ...arrival, ts: arrival.ts + minutes * MINUTE }));
    const off = { ...arrival, ts: arrival.ts + 10 * MINUTE, engine: 'off', event: 'ignition_off' };
    await vans[0].report(tripNorth(eight, 90), second, idling, off, { ...north(270), speedKph: 0, engine: 'off' });
    return fleet;
}

atBothWidths('where a van was all day takes three taps', async (t, viewport) => {
    const { app, user, vans } = await workingDay(t);
    const [ui, tap] = [await app.open(user, '/map', { viewport }), threeTaps()];
    if (viewport === PHONE) await tap(ui.button(/^2 vehicles/));
    await tap(ui.button(/^Van 1 Parked/));
    await expect(card(ui, 'Van 1')).toContainText(/Parked for 5 h.*Fix just now · 30\.0 km today/);
    await tap(ui.button('Day'));
    const timeline = ui.page.getByRole('list', { name: 'Timeline' });
    await expect(timeline.getByRole('listitem')).toContainText([
        /Drove 10\.0 km8:00\sAM – 8:15\sAM/,
        /Miller Bakery8:15\sAM – 9:00\sAM · 45 min/,
        /Drove 20\.0 km9:00\sAM – 9:30\sAM/,
        /Since 9:30\sAM.*idling 10 min/,
    ]);
    await expect(ui.text('Today · times in MST')).toBeVisible();

    await ui.button(/^Stop \d, Miller Bakery/).click();
    await expect(ui.button('All visits')).toBeInViewport();
    await timeline.getByRole('button', { name: /Since 9:30/ }).click();
    await expectUncovered(ui.pin('Stop 2'));
    await expect(ui.button('Name this stop')).toBeInViewport();
    await ui.page.evaluate(() => {
        window.open = (address) => (window.opened = address);
    });
    await ui.button('Directions').click();
    assert.match(await ui.page.evaluate(() => window.opened), /=40\.270000,-75\.000000$/);

    await ui.button('Show the whole day').click();
    await ui.button('Play').click();
    const vehicle = ui.pins.and(ui.page.getByLabel('Vehicle', { exact: true }));
    await expect.poll(async () => (await pinPlace(vehicle)).lat).toBeGreaterThan(north(5).lat);
    await expect(ui.page.getByTestId('playhead')).toHaveText(/^[89]:\d\d\sAM MST · 40 km\/h$/);
    await ui.button('Day before').click();
    await expect(ui.text('Nothing recorded')).toBeVisible();

    await ui.button('Back').click();
    await ui.button('Fleet day').click();
    for (const figure of [/8:00\sAM/, /9:30\sAM/, '30.0 km', /10 min/]) await expect(ui.text(figure)).toBeVisible();
    await expect(ui.page.getByTestId('bar-drive')).toHaveCount(2);
    await ui.link(/^Van 1/).click();
    await expect(ui.page).toHaveURL(new RegExp(`${vans[0].path}/day\\?date=`));
});

test('Look back gives up a slow moment that it has moved on from, and does not take that for being offline', async (t) => {
    const { app, user } = await fleetAt(t, APART);
    const ui = await app.open(user, '/map', { serviceWorkers: 'block' });
    await expect(ui.pin('Van 2')).toBeVisible();
    await ui.page.route('**/api/positions*', () => {});
    await Promise.all([ui.page.waitForRequest('**/api/positions*'), ui.button('Look back').click()]);
    const givenUp = ui.page.waitForEvent('requestfailed', (request) => request.url().includes('/api/positions'));
    await ui.field('Day').fill(toIso(Date.now() - 2 * DAY).slice(0, 10));
    await givenUp;
    assert.equal(await ui.text(/Showing the last known values/).count(), 0);
});

test('Look back takes a typed time, plays with trails, and shows no pins when it fails', async (t) => {
    const { app, user, vans } = await fleetAt(t, [north(60), APART[1]]);
    const day = toIso(Date.now() - 2 * DAY).slice(0, 10);
    await vans[0].report(tripNorth(Date.parse(`${day}T09:00:00Z`), 60));
    const afternoon = Math.ceil(app.store.now / DAY) * DAY + 15.5 * HOUR;
    await app.sim.post('/clock', { advanceSeconds: Math.round((afternoon - app.store.now) / 1000) });
    const ui = await app.open(user, '/map', { serviceWorkers: 'block' });
    await expect(ui.pin('Van 2')).toBeVisible();
    await ui.button('Look back').click();

    // On its way this passes through 9:30 PM, which is yet to come.
    await ui.field('Time').pressSequentially('0930');
    await expect(ui.text('That time has not come yet.')).toBeVisible();
    await ui.page.keyboard.type('A');
    await expect(ui.text(/, 9:30\sAM$/)).toBeVisible();

    await fill(ui, { Day: day, Time: '09:01' });
    await expect.poll(() => pinPlace(ui.button('Van 1, Moving'))).toEqual(north(6));
    await expect(ui.pin('Van 2')).toBeHidden();
    await expect(ui.page.locator('.map-line')).toHaveCount(1);
    await ui.field('Through the day').press('ArrowRight');
    await expect.poll(() => pinPlace(ui.pin('Van 1'))).toEqual(north(12));
    await ui.button('Play').click();
    await expect.poll(async () => (await pinPlace(ui.pin('Van 1'))).lat).toBeGreaterThan(north(18).lat);

    await ui.page.route('**/api/positions*', (route) => route.fulfill({ status: 500, json: { message: 'Broken' } }));
    await expect(ui.text(/^That moment could not be loaded/)).toBeVisible();
    await expect(ui.pins).toHaveCount(0);
    await ui.page.unrouteAll();
    await ui.button('Try again').click();
    await expect(ui.pin('Van 1')).toBeVisible();
    await ui.button('Back to now').click();
    await expect.poll(() => pinPlace(ui.pin('Van 1'))).toEqual(north(60));
    await expect(ui.pin('Van 2')).toBeVisible();
});
