import assert from 'node:assert/strict';
import { test } from 'node:test';
import { holdNextSave, loseAnswers, loseEnquiries, strandSaves } from './badLink.js';
import { expect, fill, startApp } from './support/app.js';
import { HOME } from './support/drives.js';

const DIRECT = { serviceWorkers: 'block' };

test('a save in one window shows in the other, and neither undoes the other', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const car = await app.addVehicle(user);
    const [desk, phone] = [await app.open(user, '/settings', DIRECT), await app.open(user, '/settings', DIRECT)];
    await fill(desk, { Name: 'Sam' });
    await fill(phone, { 'Phone for SMS': '512 555 0100' });
    await phone.button('Save profile').click();
    await expect(desk.field('Phone for SMS')).toHaveValue('+15125550100');
    await expect(desk.field('Name')).toHaveValue('Sam');
    await desk.button('Save profile').click();
    await expect(phone.field('Name')).toHaveValue('Sam');
    expect(await user.get('/me')).toMatchObject({ name: 'Sam', phone: '+15125550100' });

    await desk.page.goto('about:blank');
    await user.patch('/me', { name: 'Changed meanwhile' });
    await desk.page.goto('/settings');
    await expect(desk.field('Name')).toHaveValue('Changed meanwhile');

    for (const ui of [desk, phone]) await ui.page.goto(`${car.path}/edit`);
    const release = await holdNextSave(desk, `**/api${car.path}`);
    await fill(desk, { Nickname: 'Weekend car' });
    await desk.button('Save vehicle').click();
    await fill(phone, { Runtime: 15, Year: 2019 });
    await phone.button('Save vehicle').click();
    await expect(phone.page).toHaveURL(car.path);
    release();
    await expect.poll(() => user.get(car.path)).toMatchObject({ nickname: 'Weekend car', runtimeMin: 15, year: 2019 });
});

test('on a slow link, quick switches both hold, and a distance is saved in the unit beside it', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    await user.patch('/me', { channels: ['push', 'email'] });
    const ui = await app.open(user, '/settings', DIRECT);
    let release = await holdNextSave(ui, '**/api/me');
    await ui.button('E-mail').click();
    await ui.button('SMS').click();
    release();
    await expect.poll(async () => (await user.get('/me')).channels.sort()).toEqual(['push', 'sms']);

    const [{ serial, activationCode }] = await app.addDevices();
    await ui.page.goto('/vehicles/new');
    release = await holdNextSave(ui, '**/api/me');
    await fill(ui, { 'Device serial': serial, 'Activation code': activationCode, Nickname: 'Van', Odometer: '60,000' });
    await fill(ui, { Make: 'Ford', Model: 'Transit', Year: 2020 });
    await ui.button('Miles').click();
    await ui.button('Save vehicle').click();
    await expect.poll(() => user.get('/vehicles')).toMatchObject([{ odometerKm: expect.closeTo(96560.64) }]);
    release();
    await expect.poll(() => user.get('/me')).toMatchObject({ units: 'mi' });

    const [van] = await user.get('/vehicles');
    await ui.page.goto(`/vehicles/${van.id}/rules`);
    await ui.field('Speeding').check();
    await expect(ui.text('Speeding alerts are on')).toBeVisible();
    await fill(ui, { 'Speed limit': 50 });
    await Promise.all([ui.page.waitForResponse('**/api/me'), user.patch('/me', { units: 'km' })]);
    await ui.button('Save Speeding').click();
    await expect(ui.field('Speed limit')).toHaveValue('80');
});

test('a form whose answer was lost says that it does not know, and adds nothing twice', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const car = await app.addVehicle(user);
    await car.report(HOME);
    const names = async () => (await user.get(`${car.path}/geofences`)).map(({ name }) => name).sort();
    const ui = await app.open(user, `${car.path}/geofences`, DIRECT);
    const save = () => ui.button('Save geofence').press('Enter');
    async function addUnanswered(name, fault) {
        await fault(ui, '**/api/**/geofences');
        await loseEnquiries(ui);
        await ui.button('Add geofence').click();
        await fill(ui, { Name: name });
        await save();
        await expect(ui.button('Retry')).toBeVisible();
    }
    async function giveUp() {
        await ui.button('Dismiss').click();
        await expect(ui.text(/may or may not have been saved/)).toBeVisible();
        await ui.page.unrouteAll();
    }

    await addUnanswered('Depot', loseAnswers);
    await giveUp();
    await save();
    await expect(ui.link(/Depot/)).toBeVisible();

    await addUnanswered('Home', loseAnswers);
    await giveUp();
    await fill(ui, { Name: 'Home again' });
    await save();
    await expect(ui.text(/^Your earlier save went through/)).toBeVisible();
    await ui.button('Back').click();
    assert.deepEqual(await names(), ['Depot', 'Home']);

    await addUnanswered('School', strandSaves);
    await ui.page.unrouteAll();
    await ui.page.goto(`${car.path}/geofences`);
    await expect(ui.text(/^Save geofence: /)).toBeVisible();
    assert.deepEqual(await names(), ['Depot', 'Home']);
    await ui.button('Retry').click();
    await expect(ui.link(/School/)).toHaveCount(1);
});

test('a rule’s switch goes back when its save fails, and two windows’ edits to one rule both hold', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const rules = `${(await app.addVehicle(user)).path}/rules`;
    await user.post(rules, { type: 'after_hours', params: { start: '22:00', end: '06:00', days: [1] } });
    const [desk, phone] = [await app.open(user, rules, DIRECT), await app.open(user, rules, DIRECT)];
    await strandSaves(desk, `**/api${rules}`);
    await desk.field('Speeding').click();
    await desk.button('Dismiss').click();
    await expect(desk.field('Speeding')).not.toBeChecked();

    const release = await holdNextSave(desk, '**/api/rules/*');
    await fill(desk, { Start: '21:00' });
    await desk.button(/^Save After/).click();
    await fill(phone, { End: '05:00' });
    await phone.button(/^Save After/).click();
    await expect(phone.text(/alerts are on$/)).toBeVisible();
    release();
    for (const ui of [desk, phone]) {
        await expect(ui.field('Start')).toHaveValue('21:00');
        await expect(ui.field('End')).toHaveValue('05:00');
    }
});

test('a change reloads only what is on screen and may be touched by it', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const [car, other] = [await app.addVehicle(user), await app.addVehicle(user, { nickname: 'Van' })];
    const ui = await app.open(user, car.path, DIRECT);
    await ui.link('Service').click();
    await expect(ui.button('Add item')).toBeVisible();
    await user.post(`${car.path}/service-items`, { name: 'Wipers', everyMonths: 6 });
    await expect(ui.text('Wipers')).toBeVisible();

    const asked = [];
    ui.page.on('request', (request) => asked.push(new URL(request.url()).pathname));
    await Promise.all([
        ui.page.waitForResponse('**/api/alerts/unread'),
        user.post(`${other.path}/service-items`, { name: 'Belts', everyMonths: 6 }),
    ]);
    assert.deepEqual(
        asked.filter((path) => path.includes(car.id)),
        [],
    );
    await user.post(`${car.path}/service-items`, { name: 'Hoses', everyMonths: 6 });
    await expect(ui.text('Hoses')).toBeVisible();
    assert.deepEqual(
        asked.filter((path) => path.endsWith('/voltage')),
        [],
    );
});
