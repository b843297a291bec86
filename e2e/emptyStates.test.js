import assert from 'node:assert/strict';
import { test } from 'node:test';
import { expect, PHONE, startApp } from './support/app.js';

const LONG_NAME = 'Grandmother’s Mercedes Sprinter camper';

test('Mileage without a vehicle leads to adding one', async (t) => {
    const app = await startApp(t);
    const ui = await app.open(await app.signUp(), '/mileage', { viewport: PHONE });
    await expect(ui.text('Nothing to show yet')).toBeVisible();
    await expect(ui.button('Export CSV')).toBeHidden();
    await ui.button('Add a vehicle').click();
    await expect(ui.page).toHaveURL('/vehicles/new');
});

test('a vehicle that never reported keeps its whole name in headers, and has no busiest month', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const car = await app.addVehicle(user, { nickname: LONG_NAME });
    const ui = await app.open(user, 'about:blank', { viewport: PHONE });
    for (const screen of ['', '/day', '/trips', '/geofences', '/service']) {
        await ui.page.goto(car.path + screen);
        const isCut = (text) => text.scrollHeight > text.clientHeight + 2 || text.scrollWidth > text.clientWidth;
        assert.equal(await ui.text(LONG_NAME).first().evaluate(isCut), false, screen);
    }
    await expect(ui.text('Nothing was driven in this time.')).toBeVisible();
    await expect(ui.text(/the most/)).toBeHidden();
});

test('on a phone the map ends where its drawer begins, so nothing at its foot is covered', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    await app.addVehicle(user);
    const ui = await app.open(user, '/map', { viewport: PHONE });
    const [map, handle] = [
        await ui.field('Map of your vehicles').boundingBox(),
        await ui.button(/^1 vehicle/).boundingBox(),
    ];
    assert.ok(Math.abs(map.y + map.height - handle.y) <= 1);
});
