import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE, toIso } from '#rules/time.js';
import { DESKTOP, expect, fill, PHONE, startApp } from './support/app.js';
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

for (const viewport of [PHONE, DESKTOP])
    test(`what needs me this morning is one list, most urgent first, ${viewport.width} wide`, async (t) => {
        const app = await startApp(t);
        const user = await app.signUp();
        const vans = [];
        for (let number = 1; number <= 6; number++)
            vans.push(await app.addVehicle(user, { nickname: `Van ${number}` }));
        const [fine, overdue, silent, idling, flat, alarmed] = vans;
        const parked = { ...HOME, speedKph: 0, engine: 'off', voltage: 12.6 };
        const ago = (minutes) => toIso(app.store.now - minutes * MINUTE);
        await silent.report(parked);
        await app.sim.post('/clock', { advanceSeconds: 3600 });
        for (const van of [fine, overdue]) await van.report(parked);
        await user.post(`${overdue.path}/service-items`, {
            name: 'Oil change',
            everyMonths: 6,
            lastDoneAt: '2020-01-01',
        });
        for (const minutes of [20, 15, 10, 5, 0])
            await idling.report({ ...parked, engine: 'running', ts: ago(minutes) });
        await flat.report({ ...parked, voltage: 11.2 });
        await alarmed.report({ ...parked, event: 'alarm' });

        const ui = await app.open(user, '/vehicles', { viewport });
        const rows = ui.page.getByRole('region', { name: 'Needs attention' }).getByRole('button', { name: /Van/ });
        if (viewport === PHONE) await ui.button('Show 2 more').click();
        await expect(rows).toHaveText([
            /Alarm.*Van 6/,
            /11\.2 V.*Van 5/,
            /Idling.*Van 4/,
            /Silent.*Van 3/,
            /service.*Van 2/,
        ]);
        await flat.report(parked);
        await expect(rows).toHaveCount(4);
        await rows.first().click();
        await expect(ui.page).toHaveURL(alarmed.path);
    });
