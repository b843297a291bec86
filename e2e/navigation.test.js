import { test } from 'node:test';
import { expect, startApp } from './support/app.js';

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
