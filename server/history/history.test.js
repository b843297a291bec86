import assert from 'node:assert/strict';
import { test } from 'node:test';
import writeWorkbook from 'write-excel-file/node';
import { DAY, HOUR, toIso } from '#rules/time.js';
import {
    A,
    assertHas,
    assertNear,
    assertRefused,
    cruise,
    everyTenSeconds,
    north,
    oneCar,
    trip,
} from '../testing/scenes.js';

const MILEIQ = `rates >>>,business $,0.725,charity $,0.14,,,,,,,,,
SUMMARY,,,,,,,,,,,,,
VEHICLE,ODOMETER (START OF YEAR),BUSINESS,COMMUTE,PERSONAL (OTHER),TOTAL MILES,PARKING,TOLLS,TOTAL
My Toyota,0,10,5,0,15,2.50,1.25,11

DETAILED LOG,,,,,,,,,,,,,
START_DATE*,END_DATE*,CATEGORY*,START*,STOP*,RATE,MILES*,MILES_VALUE,PARKING,TOLLS,TOTAL,VEHICLE,PURPOSE,NOTES
01/02/2026 23:50,01/03/2026 00:20,Business,Home,"12 Main St, Austin",=C1,10.0,=F8*G8,2.5,1.25,=H8+I8+J8,My Toyota,Meeting,Quote
01/05/2026 08:00,01/05/2026 08:15,Personal,Home,Office,0,5.0,=F9*G9,0,0,=H9+I9+J9,My Toyota,Commute,
Totals,,,,,,=SUM(G8:G9),=SUM(H8:H9),,,,,,`;

const EVERLANCE = `Deduction,Miles,From,To,Date,Purpose,Income Source,Map Image URL,Auto Detected?,Notes,Vehicle,Time Started,Time Ended,Time Zone,Photo URL,From Full Address,To Full Address
$7.25,10,Home,Site,2026-01-02,Work,Plumbing,,Yes,Leak,,12:05 AM,12:35 PM,America/New_York,,,
$0.00,2.5,Site,Home,2026-01-03,,,,No,,,,,,,,`;

async function importer(t, options) {
    const scene = await oneCar(t, { vehicle: { timeZone: 'America/Chicago' }, ...options });
    const request = (file, query = '', user = scene.owner) =>
        user.request('POST', `/trips/import?${query}`, file, { 'content-type': 'application/octet-stream' });
    return { ...scene, request, send: async (...args) => (await request(...args)).body };
}

const problemsOf = ({ rows }) => rows.map(({ fields }) => Object.values(fields ?? {}).join(' | '));

test('a MileIQ log is previewed, imported once, counted and undone', async (t) => {
    const { owner, car, send } = await importer(t);
    const total = async () => (await owner.get('/reports/mileage?from=2026-01-01&to=2026-01-31'))[0].distanceKm;
    assertHas(await send(MILEIQ, 'preview=true'), { ready: 2, faulty: 0, importId: null });
    assert.deepEqual(await car.trips(), []);

    const answers = await Promise.all([send(MILEIQ, 'fileName=log.csv'), send(MILEIQ, 'fileName=log.csv')]);
    assert.deepEqual(answers.map(({ added }) => added).sort(), [0, 2]);
    assertHas(await send(MILEIQ), { added: 0, skipped: { 'already imported': 2 } });
    const [commute, meeting] = await car.trips();
    assertHas(commute, { category: 'commute', purpose: null, source: 'import' });
    assertHas(meeting, {
        startTs: '2026-01-03T05:50:00.000Z',
        endTs: '2026-01-03T06:20:00.000Z',
        distanceKm: 16.09344,
    });
    assertHas(meeting, { category: 'business', purpose: 'Meeting · Quote', tollsCents: 125, parkingCents: 250 });
    assertNear(await total(), 24.14);
    assertNear((await car.status()).odometerKm, 10024.14, 0.05);

    const [listed, ...others] = await owner.get('/imports');
    assertHas(listed, { fileName: 'log.csv', trips: 2 });
    await owner.delete(`/trips/${commute.id}`);
    await owner.delete(`/imports/${listed.id}`);
    assert.deepEqual([others, await car.trips(), await owner.get('/imports'), await total()], [[], [], [], 0]);
    assertNear((await car.status()).odometerKm, 10000);
});

test('an Everlance row keeps its own zone, and one with no time is placed at noon', async (t) => {
    const { rows, notes } = await (await importer(t)).send(EVERLANCE);
    assertHas(rows[0].trip, { startTs: '2026-01-02T05:05:00.000Z', endTs: '2026-01-02T17:35:00.000Z' });
    assertHas(rows[0].trip, { category: 'business', purpose: 'Leak', startName: 'Home', endName: 'Site' });
    assertHas(rows[1].trip, { startTs: '2026-01-03T18:00:00.000Z', distanceKm: 4.02336, category: null });
    assert.match(notes[0], /noon/);
});

test('our own log doubles nothing at home, and finds each vehicle elsewhere', async (t) => {
    const { world, owner, car, send, request } = await importer(t);
    const van = await world.addVehicle(owner, { nickname: 'Van' });
    await car.report(trip(world.now - 3 * HOUR + 40000, 8));
    await van.report(trip(world.now - 2 * HOUR, 4));
    await owner.patch(`/trips/${(await van.trips())[0].id}`, { category: 'business', purpose: '=Parts' });
    const log = await owner.get('/reports/mileage?from=2026-03-01&to=2026-03-05&format=csv');
    assertHas(await send(log), { added: 0, skipped: { 'overlapping a recorded trip': 2 } });

    const mover = await world.signUp();
    const moved = await world.addVehicle(mover, { nickname: 'VAN' });
    await assertRefused(request(log, `vehicleId=${car.id}`, mover), /Not found/, 404);
    assert.match(problemsOf(await send(log, '', mover)).join(), /Family car is not the name/);
    const [arrived, ...others] = await moved.trips();
    assertHas(arrived, {
        startTs: toIso(world.now - 2 * HOUR),
        distanceKm: 4,
        category: 'business',
        purpose: '=Parts',
    });
    assert.deepEqual(others, []);
});

test('a mended log without times adds just the mended rows, equal legs included', async (t) => {
    const { car, send } = await importer(t);
    const log = (firstDate) => `Date,Km\n${firstDate},3\n2026-02-02,12\n2026-02-02,12\n2026-02-03,0`;
    assertHas(await send(log('soon')), { added: 2, faulty: 1 });
    assertHas(await send(log('2026-02-02')), { added: 1, skipped: { 'already imported': 2, 'with no distance': 1 } });
    assert.deepEqual((await car.trips()).map(({ distanceKm }) => distanceKm).sort(), [12, 12, 3]);
});

test('what could be misread is refused, with every error of its row', async (t) => {
    const { send } = await importer(t);
    const cases = [
        ['1/2/2026,08:00,08:30,5,', /two ways; write it as 2026-01-02 or 2026-02-01/],
        ['2026-02-02,08:00,08:30,"1,234",', /1,234 could be read two ways/],
        ['2026-02-02,13:00 PM,,-5,Fun', /between 0 and.*not a time.*Fun is not business/],
        ['2026-02-02,0830,,5,', /not a time/],
        ['2026-03-04,10:00,10:30,5,', /future/],
        ['2026-03-05,,,5,', /future/],
        ['9999-01-01,,,5,', /year/],
        [',08:00,08:30,5,', /Date: it is missing/],
    ];
    const file = ['Date,Start time,End time,Distance,Category', ...cases.map(([row]) => row)].join('\n');
    for (const [index, problem] of problemsOf(await send(file)).entries()) assert.match(problem, cases[index][1]);
    assertHas((await send(file, 'dateOrder=dayFirst&units=mi')).rows[0].trip, {
        day: '2026-02-01',
        distanceKm: 8.04672,
    });
});

test('a workbook’s dates and times are read as they show', async (t) => {
    const cell = (text, format) => ({ value: new Date(text), format });
    const row = [cell('2026-02-01', 'dd/mm/yyyy'), { value: 17.5 / 24, format: 'hh:mm' }, 1.234];
    const workbook = await writeWorkbook([['Date', 'Time', 'Kilometers'], row]).toBuffer();
    const { rows } = await (await importer(t)).send(workbook);
    assertHas(rows[0].trip, { startTs: '2026-02-01T23:30:00.000Z', distanceKm: 1.234 });
});

test('a GPX file brings its drives with their routes, names the rest, and raises no alert', async (t) => {
    const { world, owner, car, send, alerts } = await importer(t);
    await owner.post(`${car.path}/rules`, { type: 'speed', params: { limitKph: 50 } });
    await owner.post(`${car.path}/geofences`, { name: 'Home', ...A, radiusM: 200 });
    const pointOf = ({ lat, lon, ts }) =>
        `<trkpt lat="${lat}" lon="${lon}">${ts ? `<time>${toIso(ts)}</time>` : ''}</trkpt>`;
    const trackOf = (points) => `<trk><trkseg>${points.map(pointOf).join('')}</trkseg></trk>`;
    const walk = everyTenSeconds(
        world.now - DAY,
        Array.from({ length: 120 }, (_, step) => north(step * 0.014)),
    );
    const gpx = `<gpx>${[[A, north(9)], cruise(world.now - HOUR, 5), walk].map(trackOf).join('')}</gpx>`;

    assertHas(await send(gpx), {
        added: 1,
        skipped: { 'on foot or by bicycle': 1 },
        notes: ['Skipped: Track 1 has no times'],
    });
    assertHas(await send(gpx), { added: 0 });
    const drive = await owner.get(`/trips/${(await car.trips())[0].id}`);
    assertNear(drive.distanceKm, 5, 0.01);
    assert.equal(drive.route.length, 26);
    await world.advance(HOUR);
    assert.deepEqual([await alerts(), world.sent, (await car.status()).lat], [[], [], null]);
});
