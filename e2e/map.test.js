import assert from 'node:assert/strict';
import { test } from 'node:test';
import { distanceKm, offset } from '#rules/geo.js';
import { HOUR, toIso } from '#rules/time.js';
import { APART, atBothWidths, card, centreOf, expectUncovered, fleetAt, SEARCH, threeTaps } from './map/scenes.js';
import { confirmNext, expect, fill, PHONE, pinPlace } from './support/app.js';
import { HOME, north } from './support/drives.js';

test('the map opens on the whole fleet, across the antimeridian too, with each state and age', async (t) => {
    const { app, user, vans } = await fleetAt(t, [
        { lat: -17, lon: 179.5, speedKph: 50, engine: 'running' },
        { lat: -17, lon: -179.5, ts: Date.now() - 3 * HOUR },
        null,
    ]);
    const ui = await app.open(user, '/map');
    for (const name of ['Van 1, Moving', 'Van 2, Parked, 3 h ago']) await expect(ui.button(name)).toBeInViewport();
    const [[west], [east]] = [await centreOf(ui.pin('Van 1')), await centreOf(ui.pin('Van 2'))];
    assert.ok(east - west > 300, 'the view is a degree wide, not the whole world');
    await expect(ui.text('Waiting for first position')).toBeVisible();
    await expect(ui.page.locator('.leaflet-tile-loaded').first()).toHaveAttribute('src', /\/tiles\//);

    await ui.button('1 moving').click();
    await expect(ui.pins).toHaveCount(1);
    await ui.button('Locate now').click();
    await confirmNext(vans[0], 'locate', { ts: toIso(app.store.now), lat: -17.005, lon: 179.5, speedKph: 50 });
    await expect(ui.text('1 of 1 located')).toBeVisible();
    assert.deepEqual(await vans[1].poll(), []);
});

test('a row follows its vehicle; a pin opens the dashboard, and going back restores the view', async (t) => {
    const { app, user, vans } = await fleetAt(t, APART);
    const ui = await app.open(user, '/map', { viewport: PHONE });
    await ui.button(/^3 vehicles/).click();
    await ui.button(/^Van 1 Parked/).click();
    await expect(ui.text('Following Van 1')).toBeVisible();
    await expect(ui.text(/no street map for this area/)).toBeVisible();
    async function isCentred() {
        const [above, below] = [await ui.button('Live').boundingBox(), await card(ui, 'Van 1').boundingBox()];
        const [x, y] = await centreOf(ui.pin('Van 1'));
        return Math.hypot(x - 195, y - (above.y + above.height + below.y) / 2) < 8;
    }
    await expect.poll(isCentred).toBe(true);

    await vans[0].report({ ...north(5), speedKph: 40, engine: 'running' });
    await expect(ui.button('Van 1, Moving')).toBeVisible();
    await expect(ui.page.locator('.leaflet-overlay-pane path')).toHaveCount(1);
    await expect.poll(isCentred).toBe(true);

    await ui.page.waitForTimeout(1500);
    await ui.page.mouse.move(100, 250);
    await ui.page.mouse.down();
    await ui.page.mouse.move(160, 310, { steps: 5 });
    await ui.page.waitForTimeout(200);
    await ui.page.mouse.up();
    await expect(ui.text('Following Van 1')).toBeHidden();
    await ui.pin('Van 1').hover();
    const left = await centreOf(ui.pin('Van 1'));
    await ui.pin('Van 1').click();
    await expect(ui.page).toHaveURL(vans[0].path);
    await ui.button('Back').click();
    await expect.poll(() => centreOf(ui.pin('Van 1'))).toEqual(left);

    await ui.pin('Van 1').click();
    await ui.link('Show on map').click();
    await expect(ui.text('Following Van 1')).toBeVisible();
    await expect.poll(isCentred).toBe(true);
});

test('after a dropped connection the map catches up by itself', async (t) => {
    const { app, user, vans } = await fleetAt(t, APART);
    const ui = await app.open(user, '/map', { serviceWorkers: 'block' });
    await vans[0].report({ ts: app.store.now - 30000, ...north(1) });
    await expect.poll(() => pinPlace(ui.pin('Van 1'))).toEqual(north(1));

    await ui.page.route('**/api/**', (route) => route.abort());
    app.store.events.emit('resync');
    await expect(ui.text(/can’t reach the server/)).toBeVisible();
    await vans[0].report(north(3));
    assert.deepEqual(await pinPlace(ui.pin('Van 1')), north(1));
    await ui.page.unrouteAll();
    await expect.poll(() => pinPlace(ui.pin('Van 1'))).toEqual(north(3));
    await expect(ui.text(/can’t reach the server/)).toBeHidden();
});

test('a geofence is centred by search or by a tap, and drawn on the fleet map', async (t) => {
    const { app, user, vans } = await fleetAt(t, [HOME]);
    const ui = await app.open(user, `${vans[0].path}/geofences/new`);
    await fill(ui, { Name: 'Depot', Radius: 5000, 'Address, town or coordinates': 'Philadelphia' });
    await ui.button(/^Philadelphia, PA/).click();
    await expect(ui.text(/^39\.95\d+, -75\.16\d+\. Tap/)).toBeVisible();
    await ui.page.waitForTimeout(500);
    await ui.field('Map of geofences').click({ position: { x: 260, y: 20 } });
    await expect(ui.text(/^40\.0\d+, -75\.1\d+\. Tap/)).toBeVisible();
    await fill(ui, { Radius: 30000 });
    await expect(ui.page.getByLabel(/^Scale: [12]0 km$/)).toBeVisible();
    await ui.button('Save geofence').click();
    await ui.link(/Depot/).click();
    await expect(ui.field('Radius')).toHaveValue('30000');
    await ui.tab('Map').click();
    await expect(ui.field('Map of your vehicles').locator('.map-circle')).toHaveCount(1);
});

test('clusters show their states, pins stay at their place or point to it, and names keep apart', async (t) => {
    const yard = [0, 1, 2, 3, 4].map((step) => ({ ...offset(HOME, step * 0.005, 90), event: 'alarm' }));
    const street = [2, 2.7, 3.4, 4.1].map((km) => offset(HOME, km, 90));
    const { app, user, vans } = await fleetAt(t, [...yard, HOME, { ...HOME, engine: 'running' }, ...street]);
    for (const van of vans.slice(7)) await user.patch(van.path, { nickname: `${van.nickname} of the northern depot` });
    const ui = await app.open(user, '/map', { viewport: PHONE });
    const pin = (label) => ui.pins.and(ui.page.getByLabel(label, { exact: true }));
    assert.ok(distanceKm(await pinPlace(pin('5 alarms')), HOME) < 0.02);
    await expectUncovered(pin('2 vehicles: 1 idling, 1 parked'));
    await expect(ui.page.locator('.map-line')).not.toHaveCount(0);
    await expect(ui.button('11 vehicles · 5 alarms')).toBeVisible();

    await ui.page.setViewportSize({ width: 1440, height: 900 });
    await ui.button('Show all').click();
    await expect(ui.pin('Van 11 of the northern depot')).toBeInViewport();
    const names = ui.page.getByTestId('pin-name');
    const countOverlaps = (elements) => {
        const boxes = elements.map((element) => element.getBoundingClientRect());
        const touch = (a, b) => a !== b && a.left < b.right && b.left < a.right && a.top < b.bottom && b.top < a.bottom;
        return boxes.filter((box) => boxes.some((other) => touch(box, other))).length;
    };
    await expect(names).toHaveCount(6);
    await expect.poll(() => names.evaluateAll(countOverlaps)).toBe(0);

    await pin('5 alarms').click();
    await ui.page
        .getByRole('dialog')
        .getByRole('button', { name: /^Van 2/ })
        .click();
    await expect(card(ui, 'Van 2')).toContainText('Alarm');
    await expectUncovered(ui.pin('Van 2'));
    await expectUncovered(pin('4 alarms'));
});

test('a search brings its match into view, and a followed van outlasts filters, zooming and Look back', async (t) => {
    const { app, user, vans } = await fleetAt(t, [{ ...HOME, accuracyM: 40 }, offset(HOME, 80, 90)]);
    await user.post('/groups', { name: 'East', vehicleIds: [vans[1].id] });
    const ui = await app.open(user, `/map?follow=${vans[0].id}`);
    await expect(card(ui, 'Van 1')).toContainText('within 40 m');
    await expect(ui.page.locator('.map-circle')).toHaveCount(1);
    await expect(ui.page.getByLabel('Scale: 2 km')).toBeVisible();

    await ui.page.mouse.move(500, 300);
    await ui.page.mouse.wheel(0, -1000);
    await expect(ui.page.getByLabel(/^Scale: \d+ m$/)).toBeVisible();
    await expectUncovered(ui.pin('Van 1'));
    await ui.button('2 parked').click();
    await vans[0].report({ ...north(5), speedKph: 40, engine: 'running' });
    await expect(ui.button('1 parked')).toBeVisible();
    await expectUncovered(ui.button('Van 1, Moving'));

    await ui.button('Close card').click();
    await fill(ui, { [SEARCH]: 'klm702' });
    await expect(ui.button(/^Van 2 KLM 702/)).toBeVisible();
    await expectUncovered(ui.pin('Van 2'));

    await ui.button('Look back').click();
    await ui.tab('Vehicles').click();
    await ui.link(/Van 1/).click();
    await ui.link('Show on map').click();
    await expect(ui.button('Back to now')).toBeHidden();
    await expectUncovered(ui.pin('Van 1'));

    await ui.button('Close card').click();
    await ui.button('All').click();
    await ui.button('Group: all vehicles').click();
    await ui.page.getByRole('dialog').getByText('East').click();
    await expectUncovered(ui.pin('Van 2'));
    await expect(ui.button(/^Van 1/)).toBeHidden();
});

atBothWidths('who is nearest takes three taps', async (t, viewport) => {
    const { app, user } = await fleetAt(t, APART);
    const bakery = await user.post('/landmarks', { name: 'Miller Bakery', ...offset(HOME, 4, 180), radiusM: 100 });
    const [ui, tap] = [await app.open(user, '/map', { viewport }), threeTaps()];
    await tap(ui.field(SEARCH));
    await ui.page.keyboard.type('Miller Bak');
    await tap(ui.button(/^Miller Bakery/));
    const rows = ui.button(/^Van \d Parked/);
    await expect(rows.first()).toHaveAccessibleName(/^Van 3 .* 1\.0 km 1 min ago$/);
    await expect(ui.text(/in a straight line/)).toBeVisible();
    await expectUncovered(ui.pin('Van 3'));

    await ui.button('Close card').click();
    await ui.button('Landmark Miller Bakery').click();
    await ui.button('Visits').click();
    await expect(ui.page).toHaveURL(`/landmarks/${bakery.id}`);
    await ui.page.goBack();

    await ui.pin('Van 2').hover();
    const [x, y] = await centreOf(ui.pin('Van 2'));
    await ui.page.mouse.click(x - 35, y, { delay: 800 });
    await expect(rows.first()).toHaveAccessibleName(/^Van 2/);
    await ui.button('Save as landmark').click();
    await expect(ui.page).toHaveURL(/\/landmarks\/new\?lat=(39\.99|40\.00)\d*&lon=-74\.9/);
});
