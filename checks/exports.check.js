// Each export, opened by LibreOffice Calc with formulas allowed to run, and read back as the cells that Calc made of it.
import assert from 'node:assert/strict';
import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { test } from 'node:test';
import { pathToFileURL } from 'node:url';
import { readSheet } from 'read-excel-file/node';
import { HOUR } from '#rules/time.js';
import { assertHas, north, oneCar, trip } from '../server/testing/scenes.js';
import { run } from './support/peers.js';

const NICKNAME = 'Zoë’s "big", van';
const FORMULA = '=1+1';
const TODAY = new Date('2026-03-04');
const PERIOD = 'from=2026-03-04&to=2026-03-04';
// Commas, double quotes, UTF-8 and US English; the last field lets formulas run.
const AS_CSV = 'CSV:44,34,76,1,,1033,false,false,false,false,false,0,true';

/** The first row of each file, by heading. */
async function openInCalc(t, files) {
    const cwd = await mkdtemp(join(tmpdir(), 'vrs-calc-'));
    t.after(() => rm(cwd, { recursive: true }));
    const names = Object.keys(files);
    for (const name of names) await writeFile(join(cwd, `${name}.csv`), files[name]);
    const flags = ['--headless', `-env:UserInstallation=${pathToFileURL(cwd)}`, `--infilter=${AS_CSV}`];
    await run('soffice', [...flags, '--convert-to', 'xlsx', ...names.map((name) => `${name}.csv`)], { cwd });
    const rows = {};
    for (const name of names) {
        const [headings, first] = await readSheet(join(cwd, `${name}.xlsx`));
        rows[name] = Object.fromEntries(headings.map((heading, column) => [heading, first[column]]));
    }
    return rows;
}

test('in LibreOffice, dates are dates, figures are numbers, and what people typed stays text', async (t) => {
    const { world, owner, car } = await oneCar(t, { vehicle: { nickname: NICKNAME } });
    await car.report(trip(world.now - 3 * HOUR, 2.4), trip(world.now - HOUR, 1, 2.4));
    await owner.post('/trips/mark', {
        tripIds: (await car.trips()).map(({ id }) => id),
        category: 'business',
        purpose: FORMULA,
    });
    const item = await owner.post(`${car.path}/service-items`, { name: FORMULA, everyKm: 8000 });
    await owner.post(`/service-items/${item.id}/done`, { cost: 1234.5 });
    const landmark = await owner.post('/landmarks', { name: 'Café', ...north(2.4), radiusM: 200 });

    const files = { control: `Sum\n${FORMULA}\n` };
    for (const [name, path] of Object.entries({
        trips: `/reports/mileage?${PERIOD}&format=csv`,
        totals: `/reports/mileage?${PERIOD}&format=csv&rows=vehicles`,
        tax: '/reports/tax?year=2026&format=csv',
        service: '/service-records/export',
        visits: `/landmarks/${landmark.id}/visits?format=csv`,
    })) {
        const response = await fetch(`${world.origin}/api${path}`, {
            headers: { authorization: `Bearer ${owner.token}` },
        });
        assert.equal(response.status, 200, path);
        files[name] = Buffer.from(await response.arrayBuffer());
    }

    const { control, trips, totals, tax, service, visits } = await openInCalc(t, files);
    assert.deepEqual(control, { Sum: 2 }, 'an unguarded formula does run');
    const logged = { Date: TODAY, Vehicle: NICKNAME, To: 'Café', Purpose: `'${FORMULA}`, 'Distance (km)': 2.4 };
    assertHas(trips, logged);
    assertHas(tax, logged);
    assertHas(totals, { Vehicle: NICKNAME, From: TODAY, Trips: 2, 'Business (km)': 3.4 });
    assertHas(service, { Vehicle: NICKNAME, Date: TODAY, 'Work done': `'${FORMULA}`, Cost: 1234.5 });
    assertHas(visits, { Landmark: 'Café', Vehicle: NICKNAME, Minutes: 118 });
});
