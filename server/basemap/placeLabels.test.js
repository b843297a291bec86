import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { overlaps, tileBox } from '../streets/mercator.js';
import { createPlaceLabels } from './placeLabels.js';

function labelsFor(towns) {
    const labelledWithin = ([west, south, east, north]) =>
        towns.filter(({ lat, lon }) => lon >= west && lon <= east && lat >= south && lat <= north);
    const placeLabels = createPlaceLabels({ regions: [], towns: { labelledWithin } });
    return (tile) => placeLabels(tile.z, tileBox(tile, 256));
}

const town = fc.record({
    name: fc.constantFrom('Ur', 'Springfield', 'Villeneuve-Saint-Georges', 'Ash Flat', 'Gloucester', 'Reno'),
    population: fc.integer({ min: 0, max: 900_000 }),
    lat: fc.integer({ min: 0, max: 100 }).map((n) => n / 100),
    lon: fc.integer({ min: -200, max: 200 }).map((n) => n / 100),
});

test('neighbouring tiles agree on every label that crosses their edge, and no two labels overlap', async () => {
    const [west, east] = [127, 128].map((x) => ({ z: 8, x, y: 127 }));
    const reaching = (labels, tile) => labels.filter(({ box }) => overlaps(box, tileBox(tile, 256)));
    await fc.assert(
        fc.asyncProperty(fc.array(town, { minLength: 10, maxLength: 40 }), async (towns) => {
            const [left, right] = await Promise.all([west, east].map(labelsFor(towns)));
            assert.deepEqual(reaching(left, east), reaching(right, west));
            for (const a of left) assert.ok(left.every((b) => (a.x === b.x && a.y === b.y) || !overlaps(a.box, b.box)));
        }),
    );
});

test('a label beside the antimeridian is drawn on both sides of it', async () => {
    const labels = labelsFor([{ name: 'Waiyevo', population: 1000, lat: 0.5, lon: 179.99 }]);
    const [[eastern], [western]] = await Promise.all([255, 0].map((x) => labels({ z: 8, x, y: 127 })));
    assert.equal(eastern.x - western.x, 256 * 256);
});

test('the bigger of two clashing towns is named, unless the font cannot draw it', async () => {
    const named = async (name) => {
        const place = { lat: 0.5, lon: 0.5 };
        const labels = labelsFor([
            { ...place, name: 'Small', population: 1000 },
            { ...place, name, population: 9000 },
        ]);
        return (await labels({ z: 8, x: 128, y: 127 })).map(({ text }) => text);
    };
    assert.deepEqual(await named('Big'), ['Big']);
    assert.deepEqual(await named('東京'), ['Small']);
});
