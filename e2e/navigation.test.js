import { test } from 'node:test';
import { holdReads } from './badLink.js';
import { expect, fill, PHONE, startApp } from './support/app.js';

test('every tab still opens after starting from a vehicle’s own address', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const car = await app.addVehicle(user);
    const ui = await app.open(user, car.path);
    for (const round of [1, 2]) {
        for (const name of ['Map', 'Mileage', 'Settings', 'Vehicles']) {
            await ui.tab(name).click();
            await expect(ui.page, `round ${round}`).toHaveURL(`/${name.toLowerCase()}`);
        }
        await ui.link(/Family car/).click();
        await ui.link('Trips').click();
    }
});

test('the browser’s Back asks before typing is lost, closes a sheet, and finds a list where it was left', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    for (let number = 10; number < 70; number++) await app.addVehicle(user, { nickname: `Van ${number}` });
    const ui = await app.open(user, '/vehicles', { viewport: PHONE });
    const back = () => ui.page.evaluate(() => history.back());
    await ui.link(/Van 10/).hover();
    await expect(async () => {
        await ui.page.mouse.wheel(0, 400);
        await expect(ui.link(/Van 50/)).toBeVisible({ timeout: 100 });
    }).toPass({ intervals: [0] });
    await ui.link(/Van 50/).click();
    await ui.button('Edit vehicle').click();
    await fill(ui, { Nickname: 'Half typed' });

    await back();
    await ui.button('Cancel').click();
    await expect(ui.page).toHaveURL(/\/edit$/);
    await expect(ui.field('Nickname')).toHaveValue('Half typed');
    await back();
    await ui.button('Discard').click();

    await ui.button('Trunk').click();
    await expect(ui.button('Slide to open the trunk')).toBeVisible();
    await back();
    await expect(ui.button('Slide to open the trunk')).toBeHidden();
    await expect(ui.button('Trunk')).toBeVisible();
    await back();
    await expect(ui.page).toHaveURL('/vehicles');
    await expect(ui.link(/Van 50/)).toBeInViewport();

    await ui.link(/Van 50/).click();
    await ui.button('Back').click();
    await expect(ui.link(/Van 50/)).toBeInViewport();
    await ui.tab('Settings').click();
    await fill(ui, { Name: 'Half typed' });
    await ui.tab('Vehicles').click();
    await expect(ui.link(/Van 50/)).toBeInViewport();
    await ui.tab('Settings').click();
    await expect(ui.field('Name')).toHaveValue('Half typed');
});

test('a large fleet’s first cards do not wait for the whole list, and nothing is claimed of the rest', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    for (let number = 30; number > 0; number--) await app.addVehicle(user, { nickname: `Van ${number}` });
    await app.addVehicle(await app.signUp(), { nickname: 'A stranger’s' });
    expect(await user.get('/vehicles/first?limit=2')).toMatchObject([{ nickname: 'Van 1' }, { nickname: 'Van 2' }]);
    const ui = await app.open(user, 'about:blank', { serviceWorkers: 'block' });
    let release = await holdReads(ui, '**/api/vehicles?*');
    await ui.page.goto('/vehicles');
    await expect(ui.text('Van 2')).toBeVisible();
    await expect(ui.field('Filter by state')).toBeHidden();
    release();
    await expect(ui.field('Filter by state')).toContainText('30');

    await ui.page.waitForFunction(() => localStorage.fleet);
    release = await holdReads(ui, '**/api/vehicles?*');
    await ui.page.goto((await app.addVehicle(user, { nickname: 'Not cached' })).path);
    await expect(ui.field('Loading')).toBeVisible();
    release();
    await expect(ui.text('Not cached')).toBeVisible();
});

test('ten browser tabs do not use up the connections, and alerts reach the one that is left', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const car = await app.addVehicle(user);
    const { window, page: first } = await app.open(user, '/vehicles', { serviceWorkers: 'block' });
    // A headless browser shows every tab.
    const hide = (page) => page.evaluate(() => Object.defineProperty(document, 'hidden', { value: true }));
    const pages = [first];
    while (pages.length < 10) {
        await expect(pages.at(-1).getByText('Family car')).toBeVisible();
        await hide(pages.at(-1));
        pages.push(await window.newPage());
        await pages.at(-1).goto('/settings');
        await expect(pages.at(-1).getByText('Kilometres')).toBeVisible();
        await pages.at(-1).getByRole('tab', { name: 'Vehicles' }).click();
    }
    await car.report({ voltage: 12.3 });
    await expect(pages.at(-1).getByText('12.3 V')).toBeVisible();
    await expect(first.getByText('12.3 V')).toBeHidden();

    for (const page of pages.slice(1)) await page.goto('about:blank');
    await expect(first.getByText('12.3 V')).toBeVisible();
    await car.report({ event: 'alarm' });
    await expect(first.getByText('Family car: Alarm triggered')).toBeVisible();
});
