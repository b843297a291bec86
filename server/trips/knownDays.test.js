// Makes up days whose truth is known, and plays them through models of real devices, in any order.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import seedrandom from 'seedrandom';
import { distanceKm, offset } from '#rules/geo.js';
import { BACKLOG_PAUSE } from '#rules/status.js';
import { MINUTE, SECOND } from '#rules/time.js';
import { A, assertNear } from '../testing/scenes.js';
import { testServer } from '../testing/testServer.js';

const SEED = Number(process.env.SEED ?? 1);
const RUNS = Number(process.env.RUNS ?? 4);
const DATE = '2026-03-02';
const TICK = 5 * SECOND;

/** Returns the true `drives`, and a `tick` for every 5 s of the day. With `walks`, the driver goes for some. */
function makeDay(between, { walks, restMinutes }) {
    const [ticks, drives] = [[], []];
    let [ts, place, heading] = [Date.parse(`${DATE}T06:00Z`), A, 0];
    function go(minutes, speedKph, drive = null) {
        for (let left = minutes * MINUTE; left > 0; left -= TICK) {
            const km = (speedKph * TICK) / (60 * MINUTE);
            place = offset(place, km, heading);
            if (drive) drive.km += km;
            ticks.push({ ts: (ts += TICK), ...place, speedKph, isDriving: drive !== null, drivenKm: drive?.km ?? 0 });
        }
    }
    go(20, 0);
    for (let left = Math.round(between(2, 5)); left > 0; left--) {
        const drive = { startTs: ts, km: 0 };
        heading = between(0, 360);
        for (let road = Math.round(between(3, 8)); road > 0; road--) {
            go(between(2, 4), between(40, 110), drive);
            heading += between(-15, 15);
            if (road > 1 && between(0, 1) < 0.5) go(between(0.2, 1.2), 0, drive);
        }
        drives.push({ ...drive, endTs: ts });
        go(between(restMinutes, 60), 0);
        if (!walks || between(0, 1) < 0.5) continue;
        go(between(10, 30), 5);
        go(between(15, 30), 0);
    }
    return { ticks, drives };
}

function sampled(ticks, isDue) {
    const kept = [ticks[0]];
    for (const tick of ticks) if (isDue(tick, kept.at(-1))) kept.push(tick);
    return kept;
}
const every = (ms) => (tick, last) => tick.ts - last.ts >= ms;
const likeTracker = (tick, last) =>
    tick.isDriving !== last.isDriving || every(tick.isDriving ? 10 * SECOND : 5 * MINUTE)(tick, last);
const byDistance = (tick, last) => distanceKm(tick, last) >= 0.075;

function wired(ticks, isOn) {
    let wasOn = false;
    return sampled(ticks, likeTracker).map((tick, index) => {
        const [before, now] = [wasOn, (wasOn = isOn(tick, index))];
        const event = now ? 'ignition_on' : 'ignition_off';
        return { ...tick, engine: now ? 'running' : 'off', event: before === now ? 'none' : event };
    });
}

// `share` is how far a trip's distance may be off, and `minutes` its times.
const DEVICES = {
    'a wired tracker': { kind: 'wired', report: (ticks) => wired(ticks, (tick) => tick.isDriving) },
    'a flapping ignition': {
        kind: 'wired',
        report: (ticks) => wired(ticks, (tick, index) => tick.isDriving && (tick.drivenKm < 0.5 || index % 9 > 2)),
    },
    'a sparse tracker': {
        kind: 'unwired',
        share: 0.08,
        minutes: 6,
        report: (ticks) => sampled(ticks, every(5 * MINUTE)),
    },
    'a tracker without speeds': {
        kind: 'unwired',
        report: (ticks) => sampled(ticks, likeTracker).map((tick) => ({ ...tick, speedKph: null })),
    },
    'a phone with a distance filter': { kind: 'phone', report: (ticks) => sampled(ticks, byDistance) },
    'a phone that wakes late': {
        // After a shorter silence, being 1.5 km further on could be a traffic jam.
        restMinutes: 45,
        kind: 'phone',
        report: (ticks) => sampled(ticks, byDistance).filter((tick) => !tick.isDriving || tick.drivenKm > 1.5),
    },
    'a phone that falls back on cell towers': {
        kind: 'phone',
        report: (ticks, between) =>
            sampled(ticks, every(20 * SECOND)).map((tick, index) =>
                index % 4 === 3
                    ? { ...tick, ...offset(tick, between(0.3, 2), between(0, 360)), speedKph: 0, accuracyM: 900 }
                    : tick,
            ),
    },
};

function shuffledBatches(points, between) {
    const batches = [];
    for (const left = [...points]; left.length > 0;) batches.push([between(0, 1), left.splice(0, between(1, 300))]);
    return batches.sort(([a], [b]) => a - b).map(([, batch]) => batch);
}

for (const [name, { kind, report, share = 0.01, minutes = 2, restMinutes = 15 }] of Object.entries(DEVICES))
    test(`${name} gives the true trips and stops, in any order`, async (t) => {
        const world = await testServer(t);
        const owner = await world.signUp();
        for (let seed = SEED; seed < SEED + RUNS; seed++) {
            const random = seedrandom(`${name} ${seed}`);
            const between = (least, most) => least + random() * (most - least);
            const { ticks, drives } = makeDay(between, { walks: kind === 'phone', restMinutes });
            const points = report(ticks, between).map(({ isDriving, drivenKm, ...point }) => ({
                ...point,
                ...offset(point, between(0, 0.006), between(0, 360)),
            }));
            const car = await world.addVehicle(owner, {}, { kind });
            for (const batch of shuffledBatches(points, between)) await car.report(batch);
            await world.advance(BACKLOG_PAUSE);

            const day = await owner.get(`${car.path}/day?date=${DATE}`);
            const kinds = day.map((entry) => entry.kind).join(' ');
            assert.match(
                kinds,
                new RegExp(`^stop( trip stop( walk stop)?){${drives.length}}$`),
                `SEED=${seed}: ${kinds}`,
            );
            for (const [index, trip] of day.filter((entry) => entry.kind === 'trip').entries()) {
                const { km, startTs, endTs } = drives[index];
                assertNear(trip.distanceKm, km, 0.25 + share * km);
                assertNear(Date.parse(trip.startTs), startTs, minutes * MINUTE);
                assertNear(Date.parse(trip.endTs), endTs, minutes * MINUTE);
            }
        }
    });
