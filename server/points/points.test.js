import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { roundDegrees } from '#rules/geo.js';
import { lastKeyAt, pointKey } from '#rules/points.js';
import { DAY, HOUR, SECOND } from '#rules/time.js';
import { assertNear, oneCar, trip } from '../testing/scenes.js';
import { has, packBlock, unpackBlock } from './block.js';
import { packOldPoints } from './packing.js';
import {
    appendPoints,
    deletePoints,
    hasPointsSince,
    lastPointsAt,
    markTrusted,
    putPoint,
    readPoints,
    runsUpTo,
    storedPoints,
} from './points.js';

const START = Date.parse('2026-01-01T00:00:00Z');
const UNSAID = Object.fromEntries(
    'lat lon speedKph heading hdop accuracyM voltage cabinTempC engine alarm locked trunkOpen starterDisabled limitKph alarmKind'
        .split(' ')
        .map((field) => [field, null]),
);
const pointAt = (vehicleId, ts, { event = 'none', ...more }) => ({
    ...UNSAID,
    vehicleId,
    key: pointKey(ts, event),
    ts,
    event,
    trusted: 0,
    ...more,
});
const countOf = async ({ db }, table) => (await db.selectFrom(table).select('vehicleId').execute()).length;

test('a block gives back exactly what went in', () => {
    const double = (min, max) => fc.double({ min, max, noNaN: true }).map((value) => value + 0);
    const fields = fc.record({
        lat: fc.option(double(-90, 90).map(roundDegrees)),
        lon: fc.option(fc.integer({ min: -18e8, max: 18e8 }).map((whole) => whole / 1e7)),
        speedKph: fc.option(double(0, 500)),
        cabinTempC: fc.option(fc.integer({ min: -900, max: 1500 }).map((tenths) => tenths / 10)),
        event: fc.constantFrom('none', 'ignition_on', 'alarm'),
        engine: fc.constantFrom(null, 'off', 'running'),
        locked: fc.constantFrom(null, 0, 1),
    });
    fc.assert(
        fc.property(fc.array(fields, { minLength: 1 }), fc.constantFrom(1, SECOND, DAY + 7), (list, spacing) => {
            const points = list.map((more, index) => pointAt('van', START + index * spacing, more));
            assert.deepEqual(unpackBlock({ vehicleId: 'van', data: packBlock(points).data }), points);
        }),
        { seed: 7, numRuns: 300 },
    );
});

test('whatever is added, corrected, packed or deleted, every reader agrees with a plain list', async (t) => {
    const {
        world,
        car: { id },
    } = await oneCar(t);
    const { store } = world;
    const step = fc.record({
        act: fc.constantFrom('add', 'append', 'append', 'pack', 'pack', 'flip', 'delete'),
        at: fc.nat(2000),
        count: fc.integer({ min: 1, max: 700 }),
        every: fc.integer({ min: 1, max: 5 }),
    });

    async function play(steps) {
        await store.write((tx) => deletePoints(tx, id, Number.MAX_SAFE_INTEGER));
        let list = [];
        for (const { act, at, count, every } of steps) {
            const time = START + at * SECOND;
            const run = Array.from({ length: count }, (_, index) =>
                pointAt(id, time + index * every * SECOND, {
                    trusted: Number(index % 90 === 0),
                    voltage: index === 3 ? 12.5 : null,
                }),
            );
            const known = new Set(list.map(({ key }) => key));
            const keys = run.map(({ key }) => key);
            assert.deepEqual(
                (await storedPoints(store, id, keys)).map(({ key }) => key),
                keys.filter((key) => known.has(key)),
            );
            if (act === 'pack') await packOldPoints(store);
            await store.write(async (tx) => {
                if (act === 'add')
                    for (const point of run.filter(({ key }) => !known.has(key))) {
                        putPoint(tx, point);
                        list.push(point);
                    }
                if (act === 'append') {
                    const newer = run.filter(({ key }) => key > (list.at(-1)?.key ?? 0));
                    appendPoints(tx, id, newer);
                    list.push(...newer);
                }
                if (act === 'flip')
                    await markTrusted(
                        tx,
                        id,
                        list
                            .filter(({ key }) => keys.includes(key))
                            .map((point) => [point.key, Boolean((point.trusted ^= 1))]),
                    );
                if (act !== 'delete') return;
                await deletePoints(tx, id, keys[0]);
                list = list.filter(({ key }) => key > keys[0]);
            });
            list.sort((a, b) => a.key - b.key);

            assert.deepEqual(await readPoints(store, id), list);
            const range = { after: pointKey(time - 400 * SECOND), upTo: keys.at(-1), limit: count };
            const within = list.filter(({ key }) => key > range.after && key <= range.upTo);
            assert.deepEqual(await readPoints(store, id, range), within.slice(0, count));
            assert.deepEqual(
                await readPoints(store, id, { ...range, newestFirst: true }),
                within.reverse().slice(0, count),
            );
            const upToTime = list.filter(({ key }) => key <= lastKeyAt(time));
            const lastRun = (await runsUpTo(store, [id], time, 3)).get(id) ?? [];
            assert.deepEqual(lastRun, upToTime.slice(-Math.max(1, lastRun.length)));
            for (const field of ['ts', 'trusted', 'voltage'])
                assert.deepEqual(
                    await lastPointsAt(store, [id], time, field),
                    upToTime.filter((point) => has(point, field)).slice(-1),
                );
        }
    }
    await fc.assert(fc.asyncProperty(fc.array(step, { minLength: 8 }), play), { seed: 11, numRuns: 16 });
});

test('a packed trip reads the same, takes late points, knows repeats, and goes with its vehicle', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const points = trip(world.now - 3 * DAY, 100).map((point) => ({ ...point, voltage: 14 }));
    const late = points.splice(200, 10);
    for (let from = 0; from < points.length; from += 50) await car.report(points.slice(from, from + 50));
    await car.report(trip(world.now - HOUR, 1, 100));
    const [, { id }] = await car.trips();
    const read = () =>
        Promise.all([`/trips/${id}`, `${car.path}/telemetry`, `${car.path}/voltage`].map((path) => owner.get(path)));
    const before = await read();
    assert.equal(await countOf(world.store, 'pointBlocks'), 0);
    await world.daily();
    assert.equal(await countOf(world.store, 'points'), 6);
    assert.deepEqual(await read(), before);

    assert.deepEqual(await car.report(points, late), { accepted: 10, duplicates: 491, rejected: [] });
    assertNear((await owner.get(`/trips/${id}`)).distanceKm, 100);
    await owner.delete(car.path);
    assert.deepEqual([await countOf(world.store, 'points'), await countOf(world.store, 'pointBlocks')], [0, 0]);
});

test('a long batch goes straight into blocks, and reads as it does a point at a time', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const points = trip(world.now - HOUR, 20).map((point, at) => ({ ...point, locked: at % 2 === 0, voltage: 14.2 }));
    await car.report(points);
    assert.deepEqual([await countOf(world.store, 'points'), await countOf(world.store, 'pointBlocks')], [0, 1]);
    assert.equal(await hasPointsSince(world.store, world.now - HOUR), true);

    const other = await world.addVehicle(owner);
    for (const point of points) await other.report(point);
    const read = async ({ id }) => (await readPoints(world.store, id)).map(({ vehicleId, ...point }) => point);
    assert.deepEqual(await read(car), await read(other));
});
