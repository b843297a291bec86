import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MAX_BATCH, readPoint } from '#rules/points.js';
import { BACKLOG_PAUSE } from '#rules/status.js';
import { DAY, HOUR, MINUTE, SECOND, toIso } from '#rules/time.js';
import { MOST_ROUTE_FIXES } from '#rules/trips/routes.js';
import { MORNING, phone, tracker } from '#rules/trips/script.fixture.js';
import { ingest } from '../ingest/ingest.js';
import { changeVehicle } from '../state/change.js';
import { caller } from '../testing/clients.js';
import { upgradedServer } from '../testing/released.js';
import { assertHas, assertNear, oneCar } from '../testing/scenes.js';
import { requestRebuild } from './rebuild.js';

const commute = (script) =>
    script
        .on()
        .drive(8)
        .off()
        .skip(3 * HOUR);
const lengthsOf = async (car) => (await car.trips()).map(({ distanceKm }) => Number(distanceKm.toFixed(1))).reverse();

function batchesOf(points) {
    const count = Math.ceil(points.length / MAX_BATCH);
    return Array.from({ length: count }, (_, index) => points.slice(index * MAX_BATCH, (index + 1) * MAX_BATCH));
}

async function longHistory(t) {
    const scene = await oneCar(t);
    const script = tracker(MORNING - 40 * DAY).repeat(240, commute);
    for (const batch of batchesOf(script.points.splice(0))) await scene.car.report(batch);
    return { ...scene, script, allTrips: () => scene.owner.get(`${scene.car.path}/trips?limit=1000`) };
}

/** Takes points in, and counts the `queries` that this made and the `rows` that they read. */
function costOf({ world, car }, points) {
    const cost = { queries: 0, rows: 0 };
    const counter = {
        transformQuery: ({ node }) => node,
        transformResult({ result }) {
            cost.queries += 1;
            cost.rows += result.rows.length;
            return result;
        },
    };
    return changeVehicle(world.store, car.id, async (tx, vehicle) => {
        const read = points.map((point) => readPoint(point, tx.now));
        await ingest({ ...tx, db: tx.db.withPlugin(counter) }, vehicle, read);
        return cost;
    });
}

test('a rebuild in the background keeps ids and marks, takes reports meanwhile, and notifies no one', async (t) => {
    const { world, owner, car, script, allTrips, alerts } = await longHistory(t);
    await owner.patch(`/trips/${(await allTrips())[100].id}`, { category: 'business', purpose: 'Client' });
    const before = await allTrips();
    await changeVehicle(world.store, car.id, requestRebuild);
    const idling = (ts, km) =>
        tracker(Date.parse(ts) + HOUR)
            .skip(0, km)
            .on()
            .stand(3)
            .off().points;
    await car.report(commute(script).points, idling(before.at(-1).endTs, 8), idling(before[1].endTs, 239 * 8));
    assertNear((await allTrips())[0].distanceKm, 8);

    await owner.post(`${car.path}/rules`, { type: 'speed', params: { limitKph: 50 }, channels: ['email'] });
    await world.advance();
    const after = await allTrips();
    assert.deepEqual(after.filter(({ distanceKm }) => distanceKm > 0).slice(1), before);
    assert.equal(after.length, 243);
    assertNear((await car.status()).odometerKm, 10000 + 241 * 8);
    assert.deepEqual([await alerts(), world.sent], [[], []]);
});

test('trips stored by 0.2.0 are derived again by themselves, with their ids and marks, and gain stops', async (t) => {
    const { released, world } = await upgradedServer(t, '0.2.0');
    await world.advance();
    const stored = await world.store.db.selectFrom('trips').selectAll().execute();
    for (const { id, category, purpose, distanceKm } of released.tables.trips) {
        const trip = stored.find((row) => row.id === id);
        assertHas(trip, { category, purpose, markedBy: category || purpose ? 'person' : null, excluded: 0 });
        assertNear(trip.distanceKm, distanceKm, 0.01);
    }
    const { vehicleId, day } = released.tables.trips.find(({ category }) => category);
    const { token } = Object.values(released.people).find(({ answers }) => `/vehicles/${vehicleId}/trips` in answers);
    const entries = await caller(world.send, '/api', token).get(`/vehicles/${vehicleId}/day?date=${day}`);
    assert.ok(entries.some(({ kind }) => kind === 'stop'));
});

test('another kind derives the trips again, and a mark comes back with its trip', async (t) => {
    const { world, owner, car } = await oneCar(t, { device: { kind: 'wired' } });
    await car.report(tracker().on().stand(9).off().skip(HOUR).on().drive(5).stand(9).drive(3).off().points);
    const { id } = await owner.patch(`/trips/${(await car.trips())[1].id}`, { purpose: 'Charging the battery' });
    await owner.put(`${car.path}/device/kind`, { kind: 'unwired' });
    await world.advance();
    assert.deepEqual(await lengthsOf(car), [5, 3]);
    await owner.put(`${car.path}/device/kind`, { kind: 'wired' });
    assert.deepEqual(await lengthsOf(car), [0, 8]);
    assertHas((await car.trips())[1], { id, purpose: 'Charging the battery' });
});

test('after a device is replaced, each one’s points are read by its own kind', async (t) => {
    const { world, owner, car } = await oneCar(t, { device: { kind: 'wired' } });
    await car.report(tracker().on().drive(2, { kph: 15 }).off().points);
    const { serial, activationCode, secret } = await world.addDevice({ kind: 'phone' });
    await owner.post(`${car.path}/device`, { deviceSerial: serial, activationCode });
    const { points } = phone(world.now + MINUTE)
        .fix()
        .drive(5)
        .stand(9)
        .walk(1);
    await world.advance(HOUR);
    await caller(world.send, '/gateway', secret).post('/reports', { points });
    assert.deepEqual(await lengthsOf(car), [2, 5]);
    await changeVehicle(world.store, car.id, requestRebuild);
    assert.deepEqual(await lengthsOf(car), [2, 5]);
});

test('a new time zone re-dates a long history in steps', async (t) => {
    const { world, owner, car, allTrips } = await longHistory(t);
    await owner.patch(car.path, { timeZone: 'Asia/Tokyo' });
    await world.advance();
    for (const { day, startTs } of await allTrips())
        assert.equal(day, toIso(Date.parse(startTs) + 9 * HOUR).slice(0, 10));
    // The first trip starts at 17:00 there, and one follows every 3 h 7 min.
    assertHas((await owner.get('/reports/mileage?from=2026-01-21&to=2026-01-21'))[0], { trips: 3 });
});

test('a batch with a stale and a fresh point does not read the history between them', async (t) => {
    const scene = await longHistory(t);
    const points = [MORNING - 40 * DAY + HOUR, scene.world.now].map((ts) => ({ ts: toIso(ts), voltage: 12.5 }));
    assert.ok((await costOf(scene, points)).rows < 1200);
});

test('a long trip sent newest first costs the same for each batch, and its route is thinned', async (t) => {
    const scene = await oneCar(t);
    const { points } = tracker().on().drive(216, { everyKm: 0.02, engine: 'running' }).off();
    for (const batch of batchesOf(points).reverse()) assert.ok((await costOf(scene, batch)).rows < 3200);
    await scene.world.advance();
    const [trip, ...others] = await scene.car.trips();
    assertNear(trip.distanceKm, 216);
    assert.deepEqual([trip.points, others], [points.length, []]);
    const { route } = await scene.owner.get(`/trips/${trip.id}`);
    assert.ok(route.length <= MOST_ROUTE_FIXES);
    assert.deepEqual([route[0].ts, route.at(-1).ts], [trip.startTs, trip.endTs]);
});

test('setting off, driving and waiting read nothing', async (t) => {
    for (const [kind, script] of [
        ['wired', tracker().on().drive(2).skip(SECOND).off()],
        ['phone', phone().fix().drive(2)],
    ]) {
        const scene = await oneCar(t, { device: { kind } });
        await scene.car.report(script.points.splice(0));
        await scene.world.advance(BACKLOG_PAUSE);
        for (const point of script.skip(HOUR).on().drive(10).stand(3).drive(10).points)
            assert.equal((await costOf(scene, [point])).queries, 0, `${kind} at ${point.ts}`);
        assert.deepEqual(await lengthsOf(scene.car), [2, 20]);
    }
});
