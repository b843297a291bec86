import assert from 'node:assert/strict';
import { test } from 'node:test';
import { spansBetween } from './reconciling.js';

const FIRST = { km: 50000, at: 0, trackedKm: 100 };

test('two readings agree with the trips within a dashboard’s error, and otherwise say by how much they do not', () => {
    for (const [odometerKm, trackedKm, missingKm, verdict] of [
        [600, 507, 93, 'missing'],
        [600, 576, 24, 'agrees'],
        [600, 575, 25, 'missing'],
        [600, 625, -25, 'over'],
        [10, 8, 2, 'agrees'],
        [-5, 8, -13, 'backwards'],
    ]) {
        const [span] = spansBetween([FIRST, { km: 50000 + odometerKm, at: 1, trackedKm: 100 + trackedKm }]);
        assert.deepEqual([span.missingKm, span.verdict], [missingKm, verdict]);
    }
});

test('no span crosses a replaced odometer, or lies between two readings of one instant', () => {
    const spans = spansBetween([
        FIRST,
        { km: 0, at: 1, trackedKm: 300, replaced: true },
        { km: 5, at: 1, trackedKm: 300 },
        { km: 105, at: 2, trackedKm: 400 },
    ]);
    assert.deepEqual(
        spans.map(({ startKm, endKm }) => [startKm, endKm]),
        [[5, 105]],
    );
});
