import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { offset } from '#rules/geo.js';
import { HOUR } from '#rules/time.js';
import { A, assertHas, assertRefused, north, oneCar, trip } from '../testing/scenes.js';
import { landmarksAt } from './naming.js';

const namesOf = (records) => records.map(({ name }) => name);

test('a landmark or a geofence names past trips and exports at once, and follows edits', async (t) => {
    const { world, owner, car } = await oneCar(t);
    await car.report(trip(world.now - HOUR, 5));
    const ends = async () => (await car.trips()).flatMap(({ startPlace, endPlace }) => [startPlace, endPlace]);
    const [, unnamed] = await ends();

    const { id } = await owner.post('/landmarks', { name: 'Acme', ...north(5), radiusM: 100 });
    await owner.post(`${car.path}/geofences`, { name: 'Yard', ...A, radiusM: 200 });
    assert.deepEqual(namesOf(await ends()), ['Yard', 'Acme']);
    assert.deepEqual((await ends())[1], { ...unnamed, name: 'Acme', landmarkId: id });
    assert.match(await owner.get('/reports/mileage?from=2026-03-04&to=2026-03-04&format=csv'), /Yard.*Acme/);

    assertHas(await owner.patch(`/landmarks/${id}`, A), { name: 'Acme', radiusM: 100 });
    assert.deepEqual(namesOf(await ends()), ['Acme', undefined]);
    await owner.delete(`/landmarks/${id}`);
    assert.deepEqual(namesOf(await ends()), ['Yard', undefined]);
});

test('names stay within their account, and a geofence’s within its vehicle', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const [stranger, other] = [await world.signUp(), await world.addVehicle(owner)];
    await owner.post('/landmarks', { name: 'Acme', ...north(5) });
    await owner.post(`${car.path}/geofences`, { name: 'Yard', ...A, radiusM: 200 });
    const names = async (user, vehicleId) =>
        namesOf(await user.post('/places/names', { points: [A, north(5)].map((point) => ({ ...point, vehicleId })) }));

    assert.deepEqual(await names(owner, car.id), ['Yard', 'Acme']);
    assert.deepEqual(await names(owner, other.id), [undefined, 'Acme']);
    assert.deepEqual(await names(stranger, car.id), [undefined, undefined]);
    assertHas((await owner.get('/places/search?q=acme'))[0], { name: 'Acme', kind: 'landmark' });
    assert.ok((await stranger.get('/places/search?q=acme')).every(({ kind }) => kind !== 'landmark'));
});

test('a landmark of any size, anywhere, holds what is just inside its edge and nothing just outside', async (t) => {
    const { world, owner } = await oneCar(t);
    const { id, accountId } = await owner.post('/landmarks', { name: 'Acme', ...A });
    const degrees = (most) => fc.integer({ min: -most * 1e4, max: most * 1e4 }).map((whole) => whole / 1e4);
    const circles = fc.record({
        lat: degrees(80),
        lon: degrees(180),
        radiusM: fc.constantFrom(20, 150, 151, 800, 5000),
    });
    await fc.assert(
        fc.asyncProperty(circles, fc.nat(359), async (circle, heading) => {
            await owner.patch(`/landmarks/${id}`, circle);
            const points = [0.98, 1.02].map((share) => ({
                ...offset(circle, (share * circle.radiusM) / 1000, heading),
                accountId,
            }));
            assert.deepEqual((await landmarksAt(world.store, points)).map(Boolean), [true, false]);
        }),
        { examples: [[{ lat: -16.8, lon: 179.9999, radiusM: 150 }, 90]] },
    );
});

test('the list is by name, and narrows by typed words or by a box', async (t) => {
    const { owner } = await oneCar(t);
    const places = { 'Store 10': A, 'Store 2': north(5), 'Café Müller': { lat: 40, lon: -179.5 } };
    for (const [name, place] of Object.entries(places)) await owner.post('/landmarks', { name, ...place });
    const expected = {
        '': ['Café Müller', 'Store 2', 'Store 10'],
        'limit=1&offset=1': ['Store 2'],
        'q=mull+CAF': ['Café Müller'],
        'q=%25': [],
        'west=-76&east=-74&south=39&north=40.01': ['Store 10'],
        'west=179&east=181&south=39&north=41': ['Café Müller'],
    };
    for (const [query, names] of Object.entries(expected))
        assert.deepEqual(namesOf(await owner.get(`/landmarks?${query}`)), names, query);
    await assertRefused(owner.request('POST', '/landmarks', { name: 'Dot', ...A, radiusM: 19 }), /20 m and 5 km/);
});
