import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { offset } from '#rules/geo.js';
import { MAX_BATCH, readPoint } from '#rules/points.js';
import { BACKLOG_PAUSE } from '#rules/status.js';
import { MINUTE, SECOND, toIso } from '#rules/time.js';
import { tripsOfPoints } from '#rules/trips/trips.js';
import { A, assertNear } from '../testing/scenes.js';
import { testServer } from '../testing/testServer.js';
import { POINTS_PER_CHECKPOINT } from './checkpoints.js';

const RUNS = {
    seed: Number(process.env.SEED ?? 20260304),
    numRuns: Number(process.env.RUNS ?? 12),
    endOnFailure: true,
};
// The histories run over a month's end, so that daily and monthly totals are both rebuilt.
const FIRST_TS = Date.parse('2026-01-31T18:00:00Z');
const DATES = ['2026-01-31', '2026-02-01', '2026-02-02'];
const RANGE = 'from=2026-01-01&to=2026-03-04';

const weighted = (weights) => fc.constantFrom(...Object.entries(weights).flatMap(([kind, n]) => Array(n).fill(kind)));
const episode = fc.record({
    kind: weighted({ drive: 6, stand: 3, on: 3, off: 3, gap: 1, spike: 2, dart: 2, relocate: 1, zero: 1, blind: 1 }),
    size: fc.integer({ min: 1, max: 40 }),
    heading: fc.integer({ min: 0, max: 359 }),
    tellsEngine: fc.boolean(),
    tellsSpeed: fc.boolean(),
    losesEvent: weighted({ '': 3, lost: 1 }),
});

function historyOf(episodes) {
    const points = [];
    let [ts, place, engine] = [FIRST_TS, A, 'off'];
    for (const { kind, size, heading, tellsEngine, tellsSpeed, losesEvent } of episodes) {
        const report = (seconds, fields, speedKph) =>
            points.push({
                ts: (ts += seconds * SECOND),
                ...fields,
                ...(tellsEngine && { engine }),
                ...(tellsSpeed && { speedKph }),
            });
        const repeat = (times, act) => Array.from({ length: times }, (_, step) => act(step));
        const switchTo = (state, event) => {
            engine = state;
            if (!losesEvent) report(size % 3 ? 10 : 0, { event, ...(size % 2 && place) }, 0);
        };
        ({
            drive: () => repeat(size, () => report(10, (place = offset(place, size / 120, heading)), 3 * size)),
            stand: () =>
                repeat(size, (step) => report(size % 2 ? 10 : 300, offset(place, size / 800, heading * step), 0)),
            on: () => switchTo('running', 'ignition_on'),
            off: () => switchTo('off', 'ignition_off'),
            gap: () => report(size * 120, (place = offset(place, size / 4, heading)), 50),
            spike: () => repeat(1 + (size % 4), () => report(10, offset(place, 3 * size, heading), 50)),
            dart: () => report(10, offset(place, 0.7, heading), 10),
            relocate: () => (place = offset(place, size, heading)),
            zero: () => report(10, { lat: 0, lon: 0, event: 'harsh_brake' }, 0),
            blind: () => repeat(size % 9, () => report(60, {}, 30)),
        })[kind]();
    }
    return [...new Map(points.map((point) => [`${point.ts} ${point.event}`, point])).values()];
}

/** Cuts points into batches, then holds some back, turns some round, strews some and sends some twice. */
function disorder(points, fates) {
    const batches = [];
    for (let [from, turn] = [0, 0]; from < points.length; turn++) {
        const { size, fate, delay } = fates[turn % fates.length];
        const batch = points.slice(from, (from += size));
        const send = (at, part) => batches.push({ at, part });
        if (fate === 'strewn')
            [0, 1, 2].forEach((n) =>
                send(
                    turn + n * delay,
                    batch.filter((_, i) => i % 3 === n),
                ),
            );
        else send(fate === 'late' ? turn + delay : fate === 'early' ? -turn : turn, batch.toReversed());
        if (fate === 'twice') send(turn + delay, batch);
    }
    return batches.sort((a, b) => a.at - b.at).map(({ part }) => part);
}

const scenario = fc.record({
    kind: fc.constantFrom('wired', 'unwired', 'phone'),
    episodes: fc.array(episode, { minLength: 110, maxLength: 130 }),
    fates: fc.array(
        fc.record({
            size: fc.oneof(fc.integer({ min: 1, max: 3 }), fc.integer({ min: 20, max: 120 })),
            fate: weighted({ prompt: 4, late: 2, early: 1, strewn: 1, twice: 1 }),
            delay: fc.integer({ min: 1, max: 40 }),
        }),
        { minLength: 25, maxLength: 30 },
    ),
});

const rounded = (value) =>
    JSON.parse(
        JSON.stringify(value, (key, item) =>
            ['id', 'vehicleId', 'tripId'].includes(key)
                ? undefined
                : typeof item === 'number'
                  ? Number(item.toFixed(5))
                  : item,
        ),
    );

// A gap may start with the trip around it, and the list then orders the two by their random ids.
const newestFirst = (a, b) => b.startTs.localeCompare(a.startTs) || a.source.localeCompare(b.source);

async function outcomeOf(owner, car) {
    const report = (path, range) => owner.get(`/reports/mileage${path}?${range}&vehicleId=${car.id}`);
    return {
        trips: (await owner.get(`${car.path}/trips?limit=1000&include=all`)).sort(newestFirst),
        entries: await Promise.all(DATES.map((date) => owner.get(`${car.path}/day?date=${date}`))),
        trusted: (await owner.get(`${car.path}/telemetry?limit=10000`)).map(({ ts, trusted }) => `${ts} ${trusted}`),
        odometerKm: (await car.status()).odometerKm,
        total: (await report('', RANGE))[0],
        months: await report('/chart', RANGE),
        days: await report('/chart', 'from=2026-01-31&to=2026-03-04'),
    };
}

const sum = (rows) => rows.reduce((km, row) => km + row.distanceKm, 0);

function assertTotalsAddUp({ trips, total, days, months }) {
    for (const { period, distanceKm, trips: count } of [...days, ...months, { ...total, period: '' }]) {
        const within = trips.filter(({ day, excluded }) => !excluded && day.startsWith(period));
        assertNear(distanceKm, sum(within), 1e-6);
        assert.equal(count, within.length, period);
    }
}

/** The rules alone, in one pass, with no database and no checkpoints. */
function foldedLengths(points, kind, now) {
    const read = points.map((point) => readPoint({ ...point, ts: toIso(point.ts) }, now)).sort((a, b) => a.key - b.key);
    return tripsOfPoints(read, kind).map((trip) => trip.distanceKm);
}

test('any order, batching or duplication gives the trips, stops, verdicts, odometer and totals of one clean pass', async (t) => {
    const world = await testServer(t);
    const owner = await world.signUp();
    const seen = { trips: 0, points: 0, runs: 0 };
    const property = fc.asyncProperty(scenario, async ({ kind, episodes, fates }) => {
        const points = historyOf(episodes);
        const addCar = async () => {
            const car = await world.addVehicle(
                owner,
                { odometerAt: toIso(points[points.length >> 1].ts + MINUTE) },
                { kind },
            );
            await owner.post(`${car.path}/rules`, { type: 'speed', params: { limitKph: 90 } });
            return car;
        };
        const [clean, messy] = [await addCar(), await addCar()];
        for (let from = 0; from < points.length; from += MAX_BATCH)
            await clean.report(points.slice(from, from + MAX_BATCH));
        for (const batch of disorder(points, fates)) await messy.report(batch);
        await world.advance(BACKLOG_PAUSE);

        const [expected, actual] = [await outcomeOf(owner, clean), await outcomeOf(owner, messy)];
        assert.deepEqual(rounded(actual), rounded(expected));
        assertTotalsAddUp(actual);
        const lengths = actual.trips.map((trip) => trip.distanceKm);
        assert.deepEqual(lengths.sort(), foldedLengths(points, kind, world.now).sort());
        Object.assign(seen, {
            trips: seen.trips + lengths.length,
            points: seen.points + points.length,
            runs: seen.runs + 1,
        });
    });
    await fc.assert(property, RUNS);
    assert.ok(seen.points / seen.runs > 2 * POINTS_PER_CHECKPOINT && seen.trips / seen.runs > 5, JSON.stringify(seen));
});

test('no purpose is lost, however late points join and split the trips', async (t) => {
    const world = await testServer(t);
    const owner = await world.signUp();
    const property = fc.asyncProperty(scenario, async ({ episodes, fates }) => {
        const points = historyOf(episodes).map(({ engine, ...point }) => point);
        const car = await world.addVehicle(owner);
        await car.report(points.filter((point) => point.event));
        for (const [index, { id }] of (await car.trips()).entries())
            await owner.patch(`/trips/${id}`, {
                category: index % 2 ? 'business' : 'personal',
                purpose: `Job ${index}`,
            });
        const given = await car.trips();
        for (const batch of disorder(points, fates)) await car.report(batch);
        const now = await car.trips();
        for (const { startTs, lastTs, purpose } of given) {
            const heirs = now.filter((trip) => trip.startTs <= lastTs && trip.lastTs >= startTs);
            assert.ok(heirs.length === 0 || heirs.some((trip) => trip.purpose?.split('; ').includes(purpose)), purpose);
        }
        const { trips, total } = await outcomeOf(owner, car);
        assertNear(total.businessKm, sum(trips.filter(({ category }) => category === 'business')), 1e-6);
    });
    await fc.assert(property, { ...RUNS, numRuns: Math.ceil(RUNS.numRuns / 3) });
});
