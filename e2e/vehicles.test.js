import assert from 'node:assert/strict';
import { test } from 'node:test';
import { expect, fill, PHONE, startApp } from './support/app.js';
import { HOME } from './support/drives.js';

test('a vehicle is edited beside a colleague, asks before typing is lost, and is deleted after a confirmation', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const car = await app.addVehicle(user);
    const ui = await app.open(user, car.path);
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
