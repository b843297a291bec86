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
