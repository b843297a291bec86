import assert from 'node:assert/strict';
import { test } from 'node:test';
import { holdReads } from './badLink.js';
import { expect, PHONE, startApp } from './support/app.js';
import { HOME } from './support/drives.js';

async function withCar(t) {
    const app = await startApp(t);
    const user = await app.signUp();
    const car = await app.addVehicle(user);
    await car.report({ ...HOME, engine: 'off' });
    return { car, ui: await app.open(user, 'about:blank', { viewport: PHONE, serviceWorkers: 'block' }) };
}

test('the fleet is fetched before the screens arrive, and the first pins wait for no other screen', async (t) => {
    const { ui } = await withCar(t);
    const releaseFirst = await holdReads(ui, '**/__common-*.js');
    const releaseLater = await holdReads(ui, '**/laterScreens-*.js');
    const fleet = ui.page.waitForResponse('**/api/vehicles?*');
    await ui.page.goto('/map', { waitUntil: 'commit' });
    await fleet;
    await expect(ui.text('Opening Vehicle Remote Start…')).toBeVisible();
    releaseFirst();
    await ui.pin('Family car').click();
    await expect(ui.field('Loading')).toBeVisible();
    releaseLater();
    await expect(ui.button('Start')).toBeVisible();
});

test('the other screens are fetched unasked, so they open once the connection is gone', async (t) => {
    const { ui } = await withCar(t);
    const later = ui.page.waitForEvent('requestfinished', (request) => request.url().includes('laterScreens'));
    await ui.page.goto('/vehicles');
    await later;
    await ui.window.setOffline(true);
    await ui.link(/Family car/).click();
    await expect(ui.button('Start')).toBeVisible();
});

const NEEDS = {
    laterScreens: { open: (ui) => ui.page.goto('/settings'), shown: (ui) => ui.button('Sign out') },
    leaflet: { open: (ui) => ui.page.goto('/map'), shown: (ui) => ui.pin('Family car') },
    SlideToConfirm: {
        open: (ui, car) => ui.page.goto(car.path).then(() => ui.button('Trunk').click()),
        shown: (ui) => ui.button('Slide to open the trunk'),
    },
};

for (const [script, { open, shown }] of Object.entries(NEEDS))
    test(`when ${script} does not arrive, Try again fetches it`, async (t) => {
        const { ui, car } = await withCar(t);
        await ui.page.route(`**/${script}-*.js`, (route) => route.abort());
        await open(ui, car);
        await expect(ui.text(/did not arrive/)).toBeVisible();
        await ui.page.unrouteAll();
        await ui.button('Try again').click();
        await expect(shown(ui)).toBeVisible();
    });

test('when an upgrade has taken a script away, Try again loads the new app at the same address', async (t) => {
    const { ui } = await withCar(t);
    let pagesLoaded = 0;
    ui.page.on('request', (request) => (pagesLoaded += Number(request.isNavigationRequest())));
    await ui.page.route('**/laterScreens-*.js', (route) =>
        pagesLoaded < 2 ? route.fulfill({ status: 404 }) : route.continue(),
    );
    await ui.page.goto('/vehicles');
    await ui.tab('Settings').click();
    await ui.button('Try again').click();
    await expect(ui.button('Sign out')).toBeVisible();
    assert.equal(pagesLoaded, 2);
});
