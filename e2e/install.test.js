import assert from 'node:assert/strict';
import { test } from 'node:test';
import { expect, PHONE, startApp } from './support/app.js';
import { HOME } from './support/drives.js';

test('the first map needs no whole font and no gesture library, and the app can be installed', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    await (await app.addVehicle(user, { nickname: 'Citroën' })).report(HOME);
    const ui = await app.open(user, '/map', { viewport: PHONE, serviceWorkers: 'block' });
    await expect(ui.pins).toHaveCount(1);
    await ui.page.evaluate(() => document.fonts.ready);
    const fetched = await ui.page.evaluate(() =>
        performance
            .getEntriesByType('resource')
            .map(({ name }) => name)
            .join(),
    );
    assert.match(fetched, /Ionicons\.\w+\.woff2/);
    assert.doesNotMatch(fetched, /\.ttf|SlideToConfirm/);

    const handle = ui.button(/^1 vehicle/);
    for (const [distance, isOpen] of [
        [30, false],
        [-200, true],
        [200, false],
    ]) {
        const { x, y } = await handle.boundingBox();
        await ui.page.mouse.move(x + 200, y + 5);
        await ui.page.mouse.down();
        await ui.page.mouse.move(x + 200, y + 5 + distance, { steps: 10 });
        await ui.page.mouse.up();
        await expect(handle).toHaveAttribute('aria-expanded', String(isOpen));
        await handle.hover();
    }

    const tools = await ui.window.newCDPSession(ui.page);
    const { errors, data } = await tools.send('Page.getAppManifest');
    assert.deepEqual(errors, []);
    const { display, icons } = JSON.parse(data);
    assert.equal(display, 'standalone');
    for (const { src } of icons) assert.equal((await ui.page.request.get(src)).headers()['content-type'], 'image/png');
});
