import { test } from 'node:test';
import { chooseFile, expect, fill, startApp } from './support/app.js';
import { HOME } from './support/drives.js';

test('a switch saves its rule at once, and rules and a geofence in feet are copied to a fleet', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    await user.patch('/me', { units: 'mi' });
    const [car, van] = [await app.addVehicle(user), await app.addVehicle(user, { nickname: 'Van' })];
    await car.report(HOME);
    const ui = await app.open({ ...user, units: 'mi' }, car.path);
    async function copy() {
        for (const name of ['Copy to other vehicles', 'Choose all 1', 'Copy']) await ui.button(name).click();
        await expect(ui.button('Copy')).toBeHidden();
    }

    await ui.link('Alerts setup').click();
    await ui.field('Speeding').check();
    await expect(ui.text('Speeding alerts are on')).toBeVisible();
    await expect(ui.field('Speed limit')).toHaveValue('70');
    await copy();
    await ui.button('Back').click();

    await ui.link('Geofences').click();
    await ui.button('Add geofence').click();
    await fill(ui, { Name: 'Depot' });
    for (const name of ['¼ mi', 'Save geofence']) await ui.button(name).click();
    await ui.link(/Depot 1,320 ft/).click();
    await copy();
    expect(await user.get(`${van.path}/geofences`)).toMatchObject([{ name: 'Depot', radiusM: 402 }]);
    expect(await user.get(`${van.path}/rules`)).toMatchObject([{ type: 'alarm' }, { type: 'speed', enabled: true }]);
});

test('a lender is led to add the vehicle first, and then imports its loan', async (t) => {
    const app = await startApp(t);
    const lender = await app.signUpLender();
    const ui = await app.open(lender, '/lender');
    await ui.button('Add loan').click();
    await expect(ui.text('Add the vehicle first')).toBeVisible();
    await app.addVehicle(lender, { plate: 'AB 1' });
    await ui.button('Import').click();
    await chooseFile(ui, ['Plate,Borrower,Phone,Amount,Due date', 'ab-1,Borrower 01,512 555 0101,$250,1/31/2099']);
    await expect(ui.text(/Family car · .*250.00 due 31 Jan 2099/)).toBeVisible();
    await ui.button('Add 1 loan').click();
    await expect(ui.link(/Borrower 01/)).toBeVisible();
});
