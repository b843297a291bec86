import assert from 'node:assert/strict';
import { test } from 'node:test';
import { chooseFile, expect, PHONE, startApp } from './support/app.js';

test('a fleet is imported with a column chosen by hand and a row mended; its history follows, and is undone', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const devices = await app.addDevices(3);
    const fleet = (lastYear) => [
        '\uFEFFOur vans',
        'SERIAL;Activation Code;Called;Make;Model;Year;Odometer;Colour',
        ...devices.map(
            ({ serial, activationCode }, index) =>
                `${serial};${activationCode};Van ${index};Ford;Transit;${index < 2 ? 2020 : lastYear};1000;Red`,
        ),
    ];
    const ui = await app.open(user, '/vehicles/new', { viewport: PHONE });
    await ui.button('Import').click();
    await chooseFile(ui, fleet('soon'));
    await expect(ui.text('The file has no column for: nickname')).toBeVisible();
    for (const name of [/^Called/, 'Nickname', 'Miles']) await ui.button(name).click();
    await expect(ui.text('Ignored: Colour')).toBeVisible();
    await expect(ui.text(/1,609 km/)).toHaveCount(2);
    assert.deepEqual(await user.get('/vehicles'), []);
    await ui.button('Add 2 vehicles').click();
    await expect(ui.button('Add 2 vehicles')).toBeHidden();
    await expect(ui.text('Year: soon is not a number')).toBeVisible();

    await chooseFile(ui, fleet(2021));
    await ui.button('Add 1 vehicle').click();
    await expect(ui.text('1 vehicle added, 2 already yours').last()).toBeVisible();
    await expect(ui.link(/Transit/)).toHaveCount(3);
    const van = (await user.get('/vehicles')).find(({ nickname }) => nickname === 'Van 1');
    assert.equal(van.odometerKm, 1609.344);

    const tripCount = async () => (await user.get(`/vehicles/${van.id}/trips`)).length;
    await ui.page.goto('/trips/import');
    await chooseFile(ui, ['Date,Start time,Miles,To', '1/2/2024,8:00 AM,12,Depot']);
    await expect(ui.text(/choose the one that made these trips/)).toBeVisible();
    for (const name of ['Choose the vehicle', /^Van 1/, '1 Feb']) await ui.button(name).click();
    await expect(ui.text(/1 Feb 2024, 8:00.AM · 19.3 km/)).toBeVisible();
    await ui.button('Add 1 trip').click();
    await expect.poll(tripCount).toBe(1);
    await ui.page.goto('/trips/import');
    for (const name of ['Undo list.csv', 'Remove']) await ui.button(name).click();
    await expect.poll(tripCount).toBe(0);
});
