import assert from 'node:assert/strict';
import { test } from 'node:test';
import { confirmNext, expect, fill, PHONE, startApp } from './support/app.js';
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

test('a vehicle is edited beside a colleague, asks before typing is lost, and is deleted after a confirmation', async (t) => {
    const { user, car, ui } = await dashboard(t);
    await ui.button('Edit vehicle').click();
    await fill(ui, { Nickname: 'Weekend car', Runtime: 31 });
    await ui.button('Back').click();
    await ui.button('Cancel').click();
    await ui.button('Save vehicle').click();
    await expect(ui.text('Runtime must be between 5 and 30 min')).toBeVisible();
    await fill(ui, { Make: 'Ford' });
    await expect(ui.field('Model')).toHaveValue('');
    await fill(ui, { Runtime: 15, Model: 'Focus' });
    await user.patch(car.path, { plate: 'NEW 1' });
    await ui.button('Save vehicle').click();
    await expect(ui.page.getByRole('heading', { name: 'Weekend car' })).toBeVisible();
    expect(await user.get('/vehicles')).toMatchObject([{ nickname: 'Weekend car', runtimeMin: 15, plate: 'NEW 1' }]);

    await ui.button('Edit vehicle').click();
    await ui.button('Delete vehicle').click();
    await ui.button('Delete').click();
    await expect(ui.button('Add your first vehicle')).toBeVisible();
    assert.deepEqual(await user.get('/vehicles'), []);
});

test('the list leads with an alarm, says where each vehicle is, and narrows to a group', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const [, van] = [await app.addVehicle(user), await app.addVehicle(user, { nickname: 'Van' })];
    await user.post('/landmarks', { name: 'Depot', ...HOME, radiusM: 200 });
    const ui = await app.open(user, '/groups', { viewport: PHONE });
    await ui.button('New group').click();
    await fill(ui, { 'Group name': 'North' });
    for (const name of [/^Family car/, 'Save group']) await ui.button(name).click();
    await expect(ui.button('North')).toContainText('1 vehicle');

    await ui.page.goto('/vehicles');
    const cards = ui.link(/RAV4/);
    await expect(cards).toHaveText([/Family car.*Waiting for first position/, /Van/]);
    await van.report({ ...HOME, event: 'alarm' });
    await expect(cards).toHaveText([/Van.*Depot.*Alarm/, /Family car/]);
    for (const name of ['Group: all vehicles', 'North']) await ui.button(name).click();
    await expect(cards).toHaveText([/Family car/]);
});
