import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { test } from 'node:test';
import { DAY, HOUR } from '#rules/time.js';
import { invited } from '../server/testing/people.js';
import { A, north } from '../server/testing/scenes.js';
import { callAt } from '../server/testing/visits.js';
import { chooseFile, DESKTOP, expect, PHONE, startApp } from './support/app.js';

test('landmarks and visits', async (t) => {
    const app = await startApp(t);
    const manager = await app.signUp();
    const midnight = Math.floor(app.store.now / DAY) * DAY;
    const [van, other] = [
        await app.addVehicle(manager, { nickname: 'Van 12' }),
        await app.addVehicle(manager, { nickname: 'Van 7' }),
    ];
    await van.report(callAt(midnight - DAY + 9 * HOUR, { km: 6, minutes: 25 }));
    await other.report(
        [5, 4, 3].flatMap((days) => callAt(midnight - days * DAY + 8 * HOUR, { km: 12, minutes: 40 })),
        callAt(midnight - DAY + 13 * HOUR, { km: 6, minutes: 8 }),
    );
    await manager.post('/landmarks', { name: 'Depot', ...A });
    const acme = await manager.post('/landmarks', { name: 'Acme Bakery', ...north(6) });

    for (const viewport of [PHONE, DESKTOP]) {
        await t.test(`three taps tell whether a van visited, and for how long, at ${viewport.width} wide`, async () => {
            const ui = await app.open(manager, '/vehicles', { viewport });
            await ui.tab('Map').click();
            await ui.button('Landmarks').click();
            await ui.link(/Acme Bakery/).click();
            await expect(ui.link(/Van 12.*Yesterday, 9:05\sAM – 9:30\sAM.*25 min/)).toBeInViewport();
            await ui.link(/Van 12.*25 min/).click();
            await expect(ui.page).toHaveURL(new RegExp(`/vehicles/${van.id}/day`));
            await ui.window.close();
        });
    }

    const ui = await app.open(manager, `/landmarks/${acme.id}`);

    await t.test('one vehicle’s visits are exported', async () => {
        await ui.button('Visits by: All vehicles').click();
        await ui.button('Van 12').click();
        await expect(ui.link(/Yesterday/)).toHaveCount(1);
        const [file] = await Promise.all([ui.page.waitForEvent('download'), ui.button('Export CSV').click()]);
        assert.match(await readFile(await file.path(), 'utf8'), /minutes\r\nAcme Bakery,Van 12,.* 09:30,UTC,25,0\r\n$/);
        await ui.button('Back').click();
    });

    await t.test('a frequent stop is named, after seeing how many visits it matches', async () => {
        await ui.button('Show').click();
        await ui.button(/^Name it/).click();
        await expect(ui.text('Matches 3 past visits by 1 vehicle.')).toBeVisible();
        await ui.field('Name').fill('Bolt Works');
        await ui.button('Save landmark').click();
        await expect(ui.link('Bolt Works')).toBeVisible();
        await expect(ui.text(/with no name/)).toHaveCount(0);
    });

    await t.test('a landmark is made from an address, and deleted', async () => {
        await ui.button('Add landmark').click();
        await ui.field('Address, town or coordinates').fill('Main St, Old Town');
        await ui.button(/^Main Street, Old Town/).click();
        await expect(ui.text('No vehicle has stopped in this circle yet.')).toBeVisible();
        await ui.field('Name').fill('Corner shop');
        await ui.button('Save landmark').click();
        await ui.link('Corner shop').click();
        await expect(ui.text('No visits')).toBeVisible();
        await ui.button('Edit landmark').click();
        await ui.button('Delete landmark').click();
        await ui.button('Delete').click();
        await expect(ui.link('Depot')).toBeVisible();
        await expect(ui.link('Corner shop')).toHaveCount(0);
    });

    await t.test('a file is imported, and the import undone', async () => {
        await ui.button('Import').click();
        await chooseFile(ui, ['Name,Latitude,Longitude', 'Cedar Mill,40.2,-75']);
        await ui.button('Add 1 landmark').click();
        await expect(ui.link('Cedar Mill')).toBeVisible();
        await ui.button('Undo').click();
        await expect(ui.link('Cedar Mill')).toHaveCount(0);
    });

    await t.test('a limited viewer sees their own van’s visits, and nothing to change', async () => {
        const viewer = await invited(app, manager, 'viewer', { vehicleIds: [van.id] });
        const theirs = await app.open(viewer, `/landmarks/${acme.id}`, { viewport: PHONE });
        await expect(theirs.link(/Yesterday/)).toHaveText([/Van 12/]);
        await expect(theirs.button('Edit landmark')).toHaveCount(0);
    });
});
