import assert from 'node:assert/strict';
import { test } from 'node:test';
import { expect, fill, PHONE, pinPlace, startApp } from './support/app.js';
import { HOME } from './support/drives.js';

test('an invited driver sees one van, follows a change of role, and loses it on removal', async (t) => {
    const app = await startApp(t);
    const manager = await app.signUp();
    const van = await app.addVehicle(manager, { nickname: 'Van' });
    await app.addVehicle(manager);
    await van.report({ ...HOME, engine: 'off' });
    const desk = await app.open(manager, '/settings');
    await desk.link('People').click();
    for (const name of ['Invite someone', 'Driver', 'Only some', 'Make the link']) await desk.button(name).click();
    await expect(desk.text('Choose at least one vehicle or group')).toBeVisible();
    for (const name of [/^Van/, 'Make the link']) await desk.button(name).click();
    const url = await desk.text(/\/invitation#/).textContent();
    await desk.button('Done').click();

    const phone = await app.open(null, url, { viewport: PHONE });
    await fill(phone, { 'E-mail': 'driver@example.com', Password: 'long enough' });
    await phone.button('Create account and join').click();
    await expect(phone.link(/RAV4/)).toHaveText([/Van/]);
    await phone.link(/RAV4/).click();
    await expect(phone.button('Unlock')).toBeVisible();
    await expect(phone.button('Edit vehicle')).toBeHidden();

    for (const name of [/driver@example.com/, 'Viewer', 'Save']) await desk.button(name).click();
    await expect(phone.button('Unlock')).toBeHidden();
    for (const name of [/Viewer · Van/, 'Remove this person', 'Remove']) await desk.button(name).click();
    await expect(phone.text('Not found')).toBeVisible();
    await phone.page.goto(url);
    await expect(phone.text(/already used/)).toBeVisible();

    await phone.page.goto('/vehicles');
    await phone.page.goto((await manager.post('/invitations', { role: 'viewer' })).url);
    await phone.button('Accept as driver@example.com').click();
    await expect(phone.link(/RAV4/)).toHaveCount(2);
    for (const name of ['Add vehicle', 'Use a phone']) await phone.button(name).click();
    await fill(phone, { Nickname: 'Mine', Make: 'Ford', Model: 'Focus', Year: 2020, Odometer: 100 });
    await phone.button('Save vehicle').click();
    await expect(phone.page).toHaveURL(/\/phone$/);
    assert.equal((await manager.get('/vehicles')).length, 2);
    await phone.page.goto('/settings');
    await expect(phone.text('Working in')).toBeVisible();
    await phone.link('People').click();
    await phone.button('Leave').click();
    await phone.button('Leave').last().click();
    await expect(phone.link(/RAV4|Focus/)).toHaveText([/Mine/]);
});

test('a tracking link follows its vehicle with no sign-in, until it is ended', async (t) => {
    const app = await startApp(t);
    const manager = await app.signUp();
    const car = await app.addVehicle(manager);
    await car.report({ ts: app.store.now - 60000, ...HOME, speedKph: 60, event: 'ignition_on' });
    const desk = await app.open(manager, `${car.path}/links`);
    await desk.button('Make a link').click();
    const url = await desk.text(/\/shared#/).textContent();

    const customer = await app.open(null, url, { viewport: PHONE });
    const sent = [];
    customer.page.on('request', (request) => sent.push(request.url(), request.headers().referer));
    await expect(customer.text('Family car')).toBeVisible();
    await car.report({ lat: HOME.lat + 0.01, lon: HOME.lon, speedKph: 60 });
    await expect.poll(async () => (await pinPlace(customer.pins)).lat).toBeCloseTo(HOME.lat + 0.01, 4);
    for (const name of ['End', 'End link']) await desk.button(name).click();
    await expect(customer.text('This link has ended')).toBeVisible();
    assert.ok(sent.length > 0 && !sent.join().includes(new URL(url).hash.slice(1)));
});
