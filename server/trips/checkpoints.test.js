// Repairs that begin or end at a checkpoint whose last fix a later one has since overturned.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, SECOND } from '#rules/time.js';
import { A, everyTenSeconds, north, oneCar } from '../testing/scenes.js';
import { POINTS_PER_CHECKPOINT } from './checkpoints.js';

const standingAt = (place, ts) => ({ ...place, speedKph: 0, ...(ts && { ts }) });

async function dartAtCheckpoint(t) {
    const { world, owner, car } = await oneCar(t);
    const places = Array(POINTS_PER_CHECKPOINT + 5).fill(standingAt(A));
    const points = everyTenSeconds(
        world.now - 2 * HOUR,
        places.with(POINTS_PER_CHECKPOINT - 1, standingAt(north(0.7))),
    );
    await car.report(points.slice(0, POINTS_PER_CHECKPOINT));
    await car.report(points.slice(POINTS_PER_CHECKPOINT));
    const distrusted = async () =>
        (await owner.get(`${car.path}/telemetry`)).filter(({ trusted }) => !trusted).map(({ ts }) => Date.parse(ts));
    const dart = points[POINTS_PER_CHECKPOINT - 1];
    assert.deepEqual(await distrusted(), [dart.ts]);
    return { car, points, dart, distrusted };
}

test('a repair that stops at a checkpoint leaves later verdicts on its last fix alone', async (t) => {
    const { car, points, dart, distrusted } = await dartAtCheckpoint(t);
    await car.report(standingAt(A, points[0].ts + SECOND));
    assert.deepEqual(await distrusted(), [dart.ts]);
});

test('a repair goes past an unchanged checkpoint while it still has new points to judge', async (t) => {
    const { car, points, dart, distrusted } = await dartAtCheckpoint(t);
    await car.report(standingAt(A, points[0].ts + SECOND), standingAt(A, points.at(-1).ts - SECOND));
    assert.deepEqual(await distrusted(), [dart.ts]);
});

test('a repair that starts from a checkpoint can clear its last fix', async (t) => {
    const { car, dart, distrusted } = await dartAtCheckpoint(t);
    await car.report(standingAt(north(0.7), dart.ts + SECOND));
    assert.deepEqual(await distrusted(), []);
});
