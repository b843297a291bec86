// Real drives, from the gateway all the way to the map.
import assert from 'node:assert/strict';
import { execFile } from 'node:child_process';
import { readFile } from 'node:fs/promises';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';
import { promisify } from 'node:util';
import { expect, fill, pinPlace, startApp } from '../e2e/support/app.js';
import { readDriveFile } from '../server/drives/driveFile.js';

const pathOf = (relative) => fileURLToPath(new URL(relative, import.meta.url));
const drive = (name) => pathOf(`../../shared/data/drives/${name}`);
const fixesOf = async (name) => (await readDriveFile(name, await readFile(drive(name)))).fixes;
const placeOf = ({ lat, lon }) => ({ lat, lon });

test('vrs replay moves the pin to the end of the drive on an open map', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const car = await app.addVehicle(user);
    const ui = await app.open(user, '/map');
    await expect(ui.text('Waiting for first position')).toBeVisible();
    ui.page.on('load', () => assert.fail('The page reloaded'));

    await promisify(execFile)(process.execPath, [
        pathOf('../server/cli/vrs.js'),
        'replay',
        drive('envirocar-c03.csv'),
        '--url',
        app.url,
        '--secret',
        car.device.secret,
    ]);
    await expect(ui.button('Family car, Parked')).toBeInViewport();
    assert.deepEqual(await pinPlace(ui.pin('Family car')), placeOf((await fixesOf('envirocar-c03.csv')).at(-1)));
});

test('each of Austin’s 321 buses is found at its last position', async (t) => {
    const app = await startApp(t);
    const user = await app.signUp();
    const fixes = await fixesOf('fleet-austin-buses.csv');
    const shift = Date.now() - Math.max(...fixes.map(({ ts }) => ts));
    const buses = [];
    for (const nickname of new Set(fixes.map(({ vehicle }) => vehicle))) {
        const points = fixes
            .filter(({ vehicle }) => vehicle === nickname)
            .map((fix) => ({ ...fix, ts: fix.ts + shift }));
        buses.push({ ...(await app.addVehicle(user, { nickname, plate: `#${buses.length}#` })), points });
    }
    assert.equal(buses.length, 321);

    const ui = await app.open(user, '/map');
    await expect(ui.text(/^321 vehicles/)).toBeVisible();
    for (const bus of buses) await bus.report(bus.points);
    await ui.button('Show all').click();
    const drawn = () =>
        ui.pins.evaluateAll((pins) =>
            pins
                .filter((pin) => pin.ariaLabel)
                .reduce((count, pin) => count + Number(/^(\d+) vehicles:/.exec(pin.ariaLabel)?.[1] ?? 1), 0),
        );
    await expect.poll(drawn).toBe(321);
    assert.ok((await ui.pins.count()) < 150);

    for (const { nickname, plate, points } of buses) {
        await fill(ui, { 'Vehicle, plate or place': plate });
        await expect
            .poll(() => pinPlace(ui.pin(nickname)), { message: nickname, intervals: [20] })
            .toEqual(placeOf(points.at(-1)));
    }
});
