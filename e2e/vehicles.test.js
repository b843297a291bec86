import assert from 'node:assert/strict';
import { test } from 'node:test';
import { chooseFile, confirmNext, expect, fill, PHONE, startApp } from './support/app.js';
import { HOME } from './support/drives.js';

async function dashboard(t, { device, ...options } = {}) {
    const app = await startApp(t);
    const user = await app.signUp();
    const car = await app.addVehicle(user, {}, device);
    await car.report({ ts: app.store.now - 5000, ...HOME, engine: 'off', alarm: 'armed', locked: true });
    return { app, user, car, ui: await app.open(user, car.path, options) };
}

test('the trunk opens by a slide and not by a tap; Disarm confirms by keyboard', async (t) => {
    const { car, ui } = await dashboard(t, { viewport: PHONE });
    await ui.button('Trunk').click();
    const slider = ui.button('Slide to open the trunk');
    await slider.click();
    assert.deepEqual(await car.poll(1), []);
    const { x, y, width, height } = await slider.boundingBox();
    await ui.page.mouse.move(x + 30, y + height / 2);
    await ui.page.mouse.down();
    await ui.page.mouse.move(x + width, y + height / 2, { steps: 20 });
    await ui.page.mouse.up();
    await confirmNext(car, 'trunk');
    await expect(ui.text('Trunk open')).toBeVisible();

    await ui.button('Disarm').press('Enter');
    await ui.button('Slide to disarm').press('Enter');
    await confirmNext(car, 'disarm');
    await expect(ui.text('Disarmed')).toBeVisible();
});

test('a device’s refusal is shown, and a control that it lacks is unavailable', async (t) => {
    const { car, ui } = await dashboard(t, { device: { controls: ['start', 'stop'] } });
    await expect(ui.button('Lock')).toBeDisabled();
    await expect(ui.button('Lock')).toContainText('Unavailable');
    await ui.button('Start').click();
    await car.reply((await car.poll(15))[0].id, { ok: false, error: '<b>Hood</b> is open' });
    await expect(ui.text('<b>Hood</b> is open')).toBeVisible();
});

test('a command whose answer was lost waits for Retry, and is not done twice', async (t) => {
    const { car, ui } = await dashboard(t, { serviceWorkers: 'block' });
    await expect(ui.text('Locked')).toBeVisible();
    await ui.page.route('**/commands', async (route) =>
        route.request().method() === 'POST' ? route.fetch().then(() => route.abort()) : route.continue(),
    );
    await ui.button('Unlock').click();
    await expect(ui.text('Unlock Family car: can’t reach the server.')).toBeVisible();
    await confirmNext(car, 'unlock');
    await ui.page.unrouteAll();
    await ui.button('Retry').click();
    await expect(ui.text('Doors unlocked')).toBeVisible();
    assert.deepEqual(await car.poll(), []);
});

test('a vehicle is edited, asks before typing is lost, and is deleted after a confirmation', async (t) => {
    const { user, ui } = await dashboard(t);
    await ui.button('Edit vehicle').click();
    await fill(ui, { Nickname: 'Weekend car', Runtime: 31 });
    await ui.button('Back').click();
    await ui.button('Cancel').click();
    await ui.button('Save vehicle').click();
    await expect(ui.text('Runtime must be between 5 and 30 min')).toBeVisible();
    await fill(ui, { Runtime: 15 });
    await ui.button('Save vehicle').click();
    await expect(ui.page.getByRole('heading', { name: 'Weekend car' })).toBeVisible();
    expect(await user.get('/vehicles')).toMatchObject([{ nickname: 'Weekend car', runtimeMin: 15 }]);

    await ui.button('Edit vehicle').click();
    await ui.button('Delete vehicle').click();
    await ui.button('Delete').click();
    await expect(ui.button('Add your first vehicle')).toBeVisible();
    assert.deepEqual(await user.get('/vehicles'), []);
});

test('a spreadsheet is previewed with its errors, imported, and then searchable', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const devices = await app.addDevices(5);
    const rows = devices.map(
        ({ serial, activationCode }, index) =>
            `${serial};${activationCode};Van ${index};Ford;Transit;${index === 1 ? 'soon' : 2020};AB-${index}00;1000`,
    );
    const lines = ['\uFEFFOur vans', '', 'SERIAL;Activation Code;Nickname;Make;Model;Year;Plate;Odometer', ...rows];
    const ui = await app.open(user, '/vehicles/new');
    await ui.button('Import CSV').click();
    await chooseFile(ui, lines);
    await expect(ui.text('Line 5: Van 1')).toBeVisible();
    await expect(ui.text('Year must be a number')).toBeVisible();
    assert.deepEqual(await user.get('/vehicles'), []);

    await ui.button('Add 4 vehicles').click();
    await expect(ui.text(/4 vehicles added; 1 row with errors/)).toBeVisible();
    await ui.tab('Vehicles').click();
    await expect(ui.link(/Van/)).toHaveCount(4);
    await fill(ui, { 'Search by name or plate': 'ab 200' });
    await expect(ui.link(/Van/)).toHaveText([/Van 2/]);
});
