import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { oneCar } from '../testing/scenes.js';
import { northbound } from '../testing/situations.js';
import { packMemo, unpackMemo } from './packedMemo.js';

test('any JSON comes back the same, with its fields in order', () => {
    const field = fc.constantFrom('ts', 'lat', 'lon', 'speedKph', 'key', 'fix', 'other');
    const value = fc.oneof(fc.double({ noNaN: true }), fc.integer(), fc.string({ unit: 'grapheme' }), fc.boolean());
    fc.assert(
        fc.property(fc.object({ key: field, values: [value, fc.constant(null)] }), (memo) =>
            assert.equal(JSON.stringify(unpackMemo(packMemo(memo))), JSON.stringify(memo)),
        ),
        { seed: 3, numRuns: 1000 },
    );
});

test('stored bytes keep their meaning', () => {
    const stored = Buffer.from('924c010258480102030401c3c3c2c0', 'hex');
    assert.deepEqual(unpackMemo(stored), [
        { lat: 1, lon: 2 },
        {
            spot: { ts: 1, lat: 2, lon: 3, speedKph: 4 },
            stoodFrom: 1,
            wasPassing: true,
            isConfirmed: true,
            isTowed: false,
            away: null,
        },
    ]);
});

test('the listed shapes fit what a driving vehicle carries', async (t) => {
    const { world, car } = await oneCar(t);
    await car.report(northbound(world.now - 100000, 10));
    const { memo } = await world.store.db.selectFrom('vehicleStates').select('memo').executeTakeFirst();
    assert.doesNotMatch(memo.toString('latin1'), /lat|Ts|Km/);
});
