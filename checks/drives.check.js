// Real GPS logs, bad fixes left in, sent through the real gateway and measured against their true distance.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { distanceKm } from '#rules/geo.js';
import { HOUR, SECOND } from '#rules/time.js';
import { testServer } from '../server/testing/testServer.js';
import { asTrip, sendPoints } from '../simulator/replay.js';
import { percent, readLogs, thinned } from './drives.support.js';

const SHORTEST_JUDGED_KM = 5;
const POOR_RECEIVER = /poor/;

const logsOf = (kind) => readLogs('drives', kind);
const everyTenSeconds = (fixes) => thinned(fixes, 10 * SECOND);
const plainSum = (fixes) => fixes.slice(1).reduce((km, fix, index) => km + distanceKm(fixes[index], fix), 0);

function summarize(errors) {
    const sizes = errors.map(Math.abs).sort((a, b) => a - b);
    const middle = (sizes.length - 1) / 2;
    return { median: (sizes[Math.floor(middle)] + sizes[Math.ceil(middle)]) / 2, worst: sizes.at(-1) };
}

/** Returns a function that sends points to a new vehicle, and gives its trips and what its odometer gained. */
async function openGateway(t) {
    const world = await testServer(t);
    const owner = await world.signUp();
    return async (fixes, adapt = (points) => points) => {
        const car = await world.addVehicle(owner, { odometerKm: 0, odometerAt: '2026-01-01' });
        await sendPoints(car, adapt(asTrip(fixes, world.now)));
        return { trips: await car.trips(), km: (await car.status()).odometerKm };
    };
}

async function measureDrives(t, sample) {
    const send = await openGateway(t);
    const rows = [];
    for (const { file, fixes, truthKm, truthKmScaled } of logsOf('drive')) {
        const truth = truthKmScaled ?? truthKm;
        const { trips, km } = await send(sample(fixes));
        assert.equal(trips.length, 1, file);
        rows.push({ file, truth, ours: km / truth - 1, plain: plainSum(sample(fixes)) / truth - 1 });
    }
    const judged = rows.filter(({ truth }) => truth >= SHORTEST_JUDGED_KM);
    const [ours, plain] = ['ours', 'plain'].map((method) => summarize(judged.map((row) => row[method])));
    console.table([
        ...rows.map((row) => ({ ...row, ours: percent(row.ours), plain: percent(row.plain) })),
        ...['median', 'worst'].map((name) => ({
            file: `${name} of ${judged.length} drives`,
            ours: percent(ours[name]),
            plain: percent(plain[name]),
        })),
    ]);
    return ours;
}

test('at the logs’ own rate, the median error is at most 0.3% and the worst 2%', async (t) => {
    const { median, worst } = await measureDrives(t, (fixes) => fixes);
    assert.ok(median <= 0.003, `median ${percent(median)}`);
    assert.ok(worst <= 0.02, `worst ${percent(worst)}`);
});

test('at one fix per 10 s, the median error is at most 0.45%', async (t) => {
    const { median } = await measureDrives(t, everyTenSeconds);
    assert.ok(median <= 0.0045, `median ${percent(median)}`);
});

test('parked logs gain nothing with the ignition off', async (t) => {
    const send = await openGateway(t);
    for (const { file, fixes } of logsOf('parked')) {
        const gained = await send(fixes, (points) =>
            points.map(({ event, ...point }) => ({ ...point, engine: 'off' })),
        );
        assert.deepEqual(gained, { trips: [], km: 0 }, file);
    }
});

test('idling at one fix per 10 s gains at most 0.05 km an hour, or 0.1 km on a poor receiver', async (t) => {
    const send = await openGateway(t);
    const rows = [];
    for (const log of logsOf('parked')) {
        const fixes = everyTenSeconds(log.fixes);
        const hours = (fixes.at(-1).ts - fixes[0].ts) / HOUR;
        rows.push({ file: log.file, ours: (await send(fixes)).km / hours, plain: plainSum(fixes) / hours });
    }
    console.table(
        rows.map(({ file, ours, plain }) => ({ file, 'our km/h': ours.toFixed(3), plain: plain.toFixed(3) })),
    );
    for (const { file, ours } of rows) assert.ok(ours <= (POOR_RECEIVER.test(file) ? 0.1 : 0.05), `${file}: ${ours}`);
});
