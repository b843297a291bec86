import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE } from '#rules/time.js';
import { expect, fill, PHONE, startApp } from './support/app.js';
import { HOME, north } from './support/drives.js';

const reportAsPhone = (app, id, fields) =>
    app.send('GET', `/gateway/osmand?${new URLSearchParams({ id, ...HOME, ...fields })}`);

async function addPhone(app, user) {
    const ui = await app.open(user, '/vehicles/new', { viewport: PHONE });
    await ui.button('Use a phone').click();
    await fill(ui, { Nickname: 'Runabout', Make: 'Ford', Model: 'Focus', Year: 2020, Odometer: 100 });
    await ui.button('Save vehicle').click();
    await expect(ui.text('Waiting for the phone')).toBeVisible();
    return ui;
}

/** The settings in the link that the screen hands to Traccar Client. */
async function followSetupLink(ui) {
    await ui.page.evaluate(() => void (window.open = (url) => (window.opened = url)));
    await ui.button('On that phone now? Set it up').click();
    const link = await ui.page.evaluate(() => window.opened);
    assert.match(link, /^org\.traccar\.client:\/\/config\?/);
    return Object.fromEntries(new URL(link).searchParams);
}

test('a phone is set up by its link, shows its first fix, and is turned away after a new code', async (t) => {
    const app = await startApp(t, { env: { PUBLIC_URL: 'https://cars.example' } });
    const ui = await addPhone(app, await app.signUp());
    await expect(ui.page.getByRole('img', { name: /^QR code/ })).toBeVisible();
    await expect(ui.text(/^A phone (can’t reach|reaches)/)).toBeHidden();
    const { id, ...settings } = await followSetupLink(ui);
    expect(settings).toMatchObject({ url: 'https://cars.example/gateway/osmand', accuracy: 'high' });
    await ui.button('Enter it by hand instead').click();
    await expect(ui.text(id)).toBeVisible();

    await reportAsPhone(app, id);
    await expect(ui.text('The phone is connected')).toBeVisible();
    await expect(ui.link('Show on map')).toContainText('Cinnaminson');

    for (const name of ['New setup code', 'Make a new code']) await ui.button(name).click();
    const renewed = await followSetupLink(ui);
    assert.equal((await reportAsPhone(app, id)).status, 401);
    assert.equal((await reportAsPhone(app, renewed.id)).status, 200);
    await ui.button('Done').click();
    await expect(ui.link('Device')).toBeVisible();
    await expect(ui.button('Start')).toHaveCount(0);
});

for (const [PUBLIC_URL, warning] of [
    [undefined, /^A phone can’t reach http:\/\/127\.0\.0\.1/],
    ['http://192.168.1.20:8080', /only on the same network/],
]) {
    test(`phone setup warns of a server at ${PUBLIC_URL ?? 'loopback'}`, async (t) => {
        const app = await startApp(t, { env: { PUBLIC_URL } });
        await expect((await addPhone(app, await app.signUp())).text(warning)).toBeVisible();
    });
}

test('a phone’s SOS raises an alarm that says so, which stays until it is cleared', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const ui = await addPhone(app, user);
    await reportAsPhone(app, (await followSetupLink(ui)).id, { alarm: 'sos' });
    await expect(ui.text(/^Runabout: SOS/)).toBeVisible();
    await ui.button('View').click();
    await expect(ui.text('The alarm went off.')).toBeVisible();
    await ui.button('Clear').press('Enter');
    await expect(ui.text('The alarm went off.')).toBeHidden();
    await expect(ui.text('Disarmed')).toBeHidden();
    expect(await user.get('/alerts')).toMatchObject([{ type: 'alarm' }]);
});

test('the Device page says what costs distance; its kind is changed, and it is replaced with its history kept', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const car = await app.addVehicle(user);
    const fixAt = (step) => ({ ts: app.store.now - (60 - step) * MINUTE, ...north(step * 8), accuracyM: 12 });
    await car.report(Array.from({ length: 11 }, (_, step) => fixAt(step)));
    const ui = await app.open(user, car.path);
    await ui.link('Device').click();
    for (const text of ['1 min', '±12 m', 'Its fixes are far apart', /every 10 seconds/, /^Connect its ignition wire/])
        await expect(ui.text(text)).toBeVisible();

    for (const name of [/^Change its kind/, /^Unwired tracker/, 'Save']) await ui.button(name).click();
    await expect(ui.text(/^Connect its ignition wire/)).toBeHidden();
    expect(await user.get(car.path)).toMatchObject({ deviceKind: 'unwired' });

    const [{ serial, activationCode }] = await app.addDevices();
    await ui.button(/^Replace the device/).click();
    await fill(ui, { 'Device serial': serial, 'Activation code': 'WRONG234' });
    await ui.button('Replace').click();
    await expect(ui.text(/do not match a registered device/)).toBeVisible();
    await fill(ui, { 'Activation code': activationCode });
    await ui.button('Replace').press('Enter');
    await expect(ui.text(`Serial ${serial.match(/\d{4}/g).join(' ')}`)).toBeVisible();
    await expect(ui.text(/^After its next drive/)).toBeVisible();
    await expect.poll(car.trips).toMatchObject([{ distanceKm: expect.closeTo(8.9, 1) }]);
});
