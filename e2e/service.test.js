import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { test } from 'node:test';
import { DAY, HOUR, localDate } from '#rules/time.js';
import { trip } from '../server/testing/scenes.js';
import { longTrip } from '../server/testing/serviceItems.js';
import { chooseFile, expect, fill, PHONE, startApp } from './support/app.js';

test('readings are questioned, placed in their day, removed and replaced, and the items follow', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const car = await app.addVehicle(user, { odometerKm: 199000, odometerAt: '2020-01-01' });
    const yesterday = localDate(app.store.now - DAY, 'UTC');
    const midnight = Date.parse(yesterday);
    await car.report(longTrip(midnight - 3 * DAY, 1000));
    await car.report(trip(midnight + 15 * HOUR, 10, 1000));
    await user.post(`${car.path}/service-items`, { name: 'Oil change', everyKm: 8000, lastDoneKm: 199000 });
    const ui = await app.open(user, `${car.path}/service`, { viewport: PHONE });

    await ui.button('Match my dashboard').click();
    await fill(ui, { 'Dashboard reading': '1,999,105' });
    for (const name of ['Save reading', 'Confirm']) await ui.button(name).click();
    await expect(ui.text('Due')).toBeVisible();
    for (const name of ['Remove 1,999,105 km', 'Remove']) await ui.button(name).click();
    await expect(ui.text('6,990 km left')).toBeVisible();

    await ui.button('Match my dashboard').click();
    await fill(ui, { 'Dashboard reading': 200030, 'Read on': yesterday });
    for (const name of ['Save reading', 'After driving', 'Save reading']) await ui.button(name).click();
    for (const line of ['6,970 km left', /counts 2\.0% more than GPS/, /adds nothing: it ended before/])
        await expect(ui.text(line)).toBeVisible();

    await ui.button('Match my dashboard').click();
    await fill(ui, { 'Dashboard reading': 0 });
    await ui.field('The odometer was replaced').click();
    await ui.button('Save reading').click();
    for (const line of [/New odometer/, '6,970 km left']) await expect(ui.text(line)).toBeVisible();
});

test('a plan in miles is set up, edited once and marked done, and records come and go as files', async (t) => {
    const app = await startApp(t);
    const user = { ...(await app.signUp()), units: 'mi' };
    const car = await app.addVehicle(user, { odometerKm: 16093.44 });
    await app.addVehicle(user, { nickname: 'Pickup' });
    await user.patch('/me', { units: 'mi' });
    const desk = await app.open(user, '/service');
    const phone = await app.open(user, `${car.path}/service`, { viewport: PHONE });

    for (const name of ['New plan', 'Oil change', 'Choose all 2', 'Save plan']) await desk.button(name).click();
    await fill(desk, { 'Last done at: Family car': 4500 });
    await desk.button('Save Family car').click();
    await expect(phone.text(/^500 mi over/)).toBeVisible();
    await desk.button('Edit plan').click();
    await fill(desk, { 'Every (distance)': 6000 });
    await desk.button('Save plan').click();
    await expect(phone.text(/^500 mi left/)).toBeVisible();
    for (const name of ['Back', 'Next 30 days (1)', 'Mark done: Oil change, Family car'])
        await desk.button(name).click();
    await fill(desk, { 'Cost (optional)': 110, 'Shop (optional)': 'Depot' });
    await desk.button('Save').click();
    await expect(phone.text('$0.020')).toBeVisible();
    await desk.button('Undo').click();
    await expect(phone.text(/^500 mi left/)).toBeVisible();

    await phone.button('Import records').click();
    await chooseFile(phone, ['Date,Description,Cost,Notes,Odometer,Tags', '6/15/2025,Oil Change,$45.99,,9000,']);
    await phone.button('Add 1 record').click();
    await expect(phone.text(/^5,000 mi left/)).toBeVisible();
    const downloading = desk.page.waitForEvent('download');
    await desk.button('Export records').click();
    assert.match(
        await readFile(await (await downloading).path(), 'utf8'),
        /Family car,,2025-06-15,Oil change,9000,45.99/,
    );

    for (const name of [/15 Jun 2025/, 'Remove record', 'Undo']) await phone.button(name).click();
    await expect(phone.text(/^5,000 mi left/)).toBeVisible();
    for (const name of ['Edit or delete Oil change', 'Open plan', 'Edit plan', 'Remove plan', 'Remove'])
        await phone.button(name).click();
    await expect(phone.text(/^No service items yet/)).toBeVisible();
    await expect(desk.button('All (0)')).toBeVisible();
});
