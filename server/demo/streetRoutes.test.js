import assert from 'node:assert/strict';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { test } from 'node:test';
import { distanceKm } from '#rules/geo.js';
import { AVENUES, STREETS, writeStreetFile } from '../streets/streetFile.fixture.js';
import { loadStreetRoutes } from './streetRoutes.js';

const folder = await mkdtemp(join(tmpdir(), 'street-routes-'));
const { route } = await loadStreetRoutes(await writeStreetFile(join(folder, 'town.pmtiles')));
await rm(folder, { recursive: true });

function seeded(seed) {
    let state = seed;
    return () => (state = (state * 48271) % 2147483647) / 2147483647;
}

const isAmong = (roads, degrees) => Object.values(roads).some((road) => Math.abs(road - degrees) < 5e-5);

test('a drive keeps to the roads for about the distance asked, and never turns straight back', () => {
    const random = seeded(1);
    for (let drive = 0; drive < 50; drive++) {
        const points = route(random, { km: 20 });
        let km = 0;
        for (let i = 1; i < points.length; i++) {
            const [a, b] = [points[i - 1], points[i]];
            assert.ok(
                b.limitKph === 60 ? isAmong(AVENUES, (a.lon + b.lon) / 2) : isAmong(STREETS, (a.lat + b.lat) / 2),
            );
            if (i > 1) assert.ok(distanceKm(points[i - 2], b) > 0);
            km += distanceKm(a, b);
        }
        assert.ok(km >= 20 && km < 24, `${km} km`);
    }
});

test('a drive starts at the junction nearest to `from`, and repeats with its seed', () => {
    const junction = { lat: STREETS['Birch Street'], lon: AVENUES['Second Avenue'] };
    const wish = { from: { lat: junction.lat + 0.0002, lon: junction.lon + 0.0002 }, km: 8 };
    const points = route(seeded(7), wish);
    assert.ok(distanceKm(points[0], junction) < 0.002);
    assert.deepEqual(route(seeded(7), wish), points);
});

test('a drive needs a length', () => {
    for (const km of [undefined, 0, NaN, Infinity]) assert.throws(() => route(seeded(1), { km }), RangeError);
});
