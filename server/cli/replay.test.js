import assert from 'node:assert/strict';
import { writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { test } from 'node:test';
import { DAY, HOUR, toIso } from '#rules/time.js';
import { addVehicle } from '../testing/clients.js';
import { deployment } from '../testing/deployment.js';
import { cruise } from '../testing/scenes.js';

const trackOf = (fixes) => {
    const points = fixes.map(
        ({ ts, lat, lon }) => `<trkpt lat="${lat}" lon="${lon}"><time>${toIso(ts)}</time></trkpt>`,
    );
    return `<trk><trkseg>${points.join('')}</trkseg></trk>`;
};
const SAVED_ROUTE = '<trk><name>Plan</name><trkseg><trkpt lat="10" lon="10"/></trkseg></trk>';

test('replay never spoils a stored drive, and says what it did to the odometer', async (t) => {
    const site = await deployment(t);
    const { origin } = await site.serve();
    const [owner, file, lastWeek] = [await site.signUp(), join(site.folder, 'drive.gpx'), Date.now() - 7 * DAY];
    const replay = (car, ...flags) =>
        site.run(['replay', file, '--url', origin, '--secret', car.device.secret, ...flags]);
    const kmOf = async (car) => (await car.trips()).map(({ distanceKm }) => distanceKm.toFixed(1));

    const car = await site.addVehicle(owner);
    await writeFile(file, `<gpx>${SAVED_ROUTE}${trackOf(cruise(lastWeek, 10))}</gpx>`);
    assert.match((await replay(car)).stderr, /Skipped: The track “Plan” has no times.*after this drive began/s);
    const again = await replay(car);
    assert.match(again.stderr, /Nothing was sent.*overlap.*--ends-at.*--keep-times.*wait \d min/);
    assert.deepEqual([again.code, await kmOf(car)], [1, ['10.0']]);
    await replay(car, '--ends-at', toIso(Date.now() - DAY));
    assert.deepEqual(await kmOf(car), ['10.0', '10.0']);

    const [device] = await site.vrs('devices', 'add', '--json');
    const van = await addVehicle(site.send, owner, device, { odometerAt: '2020-01-01' });
    await writeFile(file, `<gpx>${trackOf([...cruise(lastWeek, 1), ...cruise(lastWeek + HOUR, 2, 1)])}</gpx>`);
    assert.equal((await replay(van, '--keep-times')).stderr, 'The odometer moved by 3.0 km (1.9 mi).\n');
    assert.equal((await replay(van, '--keep-times')).code, 0);
    assert.deepEqual([await kmOf(van), (await van.trips())[1].startTs], [['2.0', '1.0'], toIso(lastWeek)]);
});
