import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE, toIso } from '#rules/time.js';
import { MORNING, phone, tracker } from '#rules/trips/script.fixture.js';
import { assertHas, assertRefused, oneCar } from '../testing/scenes.js';
import { rebuildVehicle } from './rebuild.js';

const rounded = (km) => Number(km.toFixed(1));

async function played(t, script, kind = 'wired') {
    const scene = await oneCar(t, { device: { kind } });
    const { world, owner, car } = scene;
    // Held back, to come late.
    const isLate = (point, index) => index % 7 === 3 && point.speedKph > 50;
    await car.report(script.points.filter((point, index) => !isLate(point, index)));
    await world.advance();
    return {
        ...scene,
        all: async () => (await owner.get(`${car.path}/trips?include=all`)).reverse(),
        async shake() {
            await car.report(script.points);
            await rebuildVehicle(world.store, car.id);
        },
        async assertCounts(lengths) {
            const [report] = await owner.get('/reports/mileage?from=2026-03-01&to=2026-03-31');
            const km = lengths.reduce((sum, length) => sum + length, 0);
            assert.deepEqual((await car.trips()).map((trip) => rounded(trip.distanceKm)).reverse(), lengths);
            const gainedKm = (await car.status()).odometerKm - 10000;
            assert.deepEqual([report.trips, rounded(report.distanceKm), rounded(gainedKm)], [lengths.length, km, km]);
        },
    };
}

const twoTrips = () => tracker().on().drive(5).off().skip(HOUR).on().drive(3).off();

test('a trip added by hand counts, survives a rebuild and can be removed; a recorded one cannot', async (t) => {
    const { owner, car, all, shake, assertCounts } = await played(t, twoTrips());
    const at = (minutes) => toIso(MORNING + minutes * MINUTE);
    const entry = { startTs: at(20), endTs: at(40), distanceKm: 12, category: 'business', endName: 'Depot' };
    const { id } = await owner.post(`${car.path}/trips`, entry);
    await shake();
    await assertCounts([5, 12, 3]);
    assertHas(await owner.get(`/trips/${id}`), {
        source: 'manual',
        markedBy: 'person',
        endPlace: { name: 'Depot' },
        route: [],
    });

    for (const [change, message] of [
        [{}, /overlaps the trip of 08:20–08:40/],
        [{ startTs: at(2), endTs: at(9) }, /overlaps the trip of 08:00–08:04/],
        [{ endTs: at(20) }, /after the start/],
        [{ startTs: at(9000), endTs: at(9010) }, /future/],
        [{ distanceKm: 0 }, /Distance/],
    ])
        await assertRefused(owner.request('POST', `${car.path}/trips`, { ...entry, ...change }), message);
    await assertRefused(owner.request('DELETE', `/trips/${(await all())[0].id}`), /Leave it out/);
    await owner.delete(`/trips/${id}`);
    await assertCounts([5, 3]);
});

test('a trip left out stays out as it grows, through late points and a rebuild, and can be counted again', async (t) => {
    const script = twoTrips().skip(HOUR).on().drive(2);
    const { owner, car, all, shake, assertCounts } = await played(t, script);
    const { id } = (await all()).at(-1);
    await owner.patch(`/trips/${id}`, { excluded: true });
    for (const point of script.drive(2).off().points.slice(-11)) await car.report(point);
    await assertCounts([5, 3]);
    await shake();
    await assertCounts([5, 3]);
    await owner.patch(`/trips/${id}`, { excluded: false });
    await assertCounts([5, 3, 4]);
});

test('a walk and a gap count once claimed, until they are given up', async (t) => {
    const script = phone()
        .fix()
        .drive(5)
        .stand(9)
        .walk(2)
        .stand(9)
        .skip(5 * HOUR, 8)
        .fix()
        .drive(3)
        .stand(9);
    const { owner, all, shake, assertCounts } = await played(t, script, 'phone');
    const [, walk, gap] = await all();
    assert.deepEqual([walk.source, gap.source], ['walk', 'gap']);
    for (const { id } of [walk, gap]) await owner.patch(`/trips/${id}`, { excluded: false });
    await shake();
    await assertCounts([5, 2, 8, 3]);
    for (const { id } of [walk, gap]) await owner.patch(`/trips/${id}`, { excluded: true });
    await assertCounts([5, 3]);
});

test('a claimed gap that late points fill is counted once, with its mark', async (t) => {
    const { points } = phone().fix().drive(5).stand(60).drive(8).stand(60).drive(3).stand(9);
    const { owner, car, all, assertCounts } = await played(t, { points: points.toSpliced(70, 140) }, 'phone');
    const { id } = (await all())[1];
    await owner.patch(`/trips/${id}`, { excluded: false, category: 'business' });
    await car.report(points);
    await assertCounts([5, 8, 3]);
    assertHas((await all())[1], { id, source: 'tracked', category: 'business' });
});

test('joined trips stay one, and splitting them there brings back both as they were', async (t) => {
    const { owner, all, shake, assertCounts } = await played(t, twoTrips().skip(HOUR).on().drive(1).off());
    const [first, second, third] = await all();
    await owner.patch(`/trips/${first.id}`, { category: 'business', purpose: 'Client' });
    await owner.patch(`/trips/${second.id}`, { category: 'personal', purpose: 'Lunch' });
    const marks = async () => (await all()).map(({ id, category, purpose }) => [id, category, purpose]);
    const before = await marks();
    for (const tripId of [first.id, third.id])
        await assertRefused(owner.request('POST', `/trips/${first.id}/join`, { tripId }), /the next one/);

    const joined = await owner.post(`/trips/${second.id}/join`, { tripId: first.id });
    assertHas(joined, { id: first.id, category: 'business', purpose: 'Client; Lunch', endTs: second.endTs });
    await shake();
    await assertCounts([8, 1]);
    const { stops, nextId } = await owner.get(`/trips/${first.id}`);
    assert.deepEqual([stops.map((stop) => stop.joined), nextId], [[true], third.id]);
    await owner.post(`/trips/${first.id}/split`, { at: stops[0].startTs });
    await assertCounts([5, 3, 1]);
    assert.deepEqual(await marks(), before);
});

test('a trip under way is split at a stop, goes on, and can be joined again', async (t) => {
    const script = tracker().on().drive(5).stand(8).drive(2);
    const { owner, car, all, shake, assertCounts } = await played(t, script);
    const [{ id }] = await all();
    await assertRefused(owner.request('POST', `/trips/${id}/split`, { at: toIso(MORNING + MINUTE) }), /its stops/);
    const [first, second] = await owner.post(`/trips/${id}/split`, { at: toIso(MORNING + 7 * MINUTE) });
    for (const point of script.drive(1).off().skip(HOUR).on().drive(1).off().points.slice(-13)) await car.report(point);
    await assertCounts([5, 3, 1]);
    await shake();
    await assertCounts([5, 3, 1]);
    assertHas(await owner.get(`/trips/${second.id}`), { previousId: first.id });
    assertHas(await owner.post(`/trips/${first.id}/join`, { tripId: second.id }), { id });
    await assertCounts([8, 1]);
});

test('a join passes over a walk, and never takes another vehicle’s trip', async (t) => {
    const script = phone().fix().drive(5).stand(9).walk(1).stand(9).drive(3).stand(9);
    const { world, owner, all, assertCounts } = await played(t, script, 'phone');
    const [first, , second] = await all();
    await owner.post(`/trips/${first.id}/join`, { tripId: second.id });
    await assertCounts([8]);
    const other = await world.addVehicle(await world.signUp());
    await other.report(twoTrips().points);
    const [{ id: tripId }] = await other.trips();
    await assertRefused(owner.request('POST', `/trips/${first.id}/join`, { tripId }), /Not found/, 404);
});
