import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR } from '#rules/time.js';
import { drive, HOME, PLACES, routine } from '../../testing/mileage.js';
import { upgradedServer } from '../../testing/released.js';
import { assertHas, assertNear, assertRefused, oneCar } from '../../testing/scenes.js';

const FEBRUARY = Date.parse('2026-02-02');
const PERIOD = 'from=2026-02-01&to=2026-02-28';
const circle = (name, place) => ({ name, ...place, radiusM: 200 });
const TO_DEPOT = { category: 'business', purpose: 'Loading', to: circle('Depot', PLACES.Depot) };

async function twoDays(t) {
    const scene = await oneCar(t);
    const { owner, car } = scene;
    await car.report(...routine(FEBRUARY, 2));
    return {
        ...scene,
        queue: (more = '') => owner.get(`/marking/queue?${PERIOD}${more}`),
        mark: (tripIds, category, more) => owner.post('/trips/mark', { tripIds, category, ...more }),
        undo: ({ undoId }) => owner.post('/marking/undo', { undoId }),
        /** How many trips have each mark. */
        async tally() {
            const marks = (await car.trips())
                .filter(({ markedBy }) => markedBy)
                .map((trip) => `${trip.category} by ${trip.markedBy}`);
            return marks.reduce((counts, mark) => ({ ...counts, [mark]: (counts[mark] ?? 0) + 1 }), {});
        },
    };
}

async function member(world, owner, invitation) {
    const person = await world.signUp();
    await person.post('/invitations/accept', await owner.post('/invitations', invitation));
    return person;
}

test('the queue groups all vehicles’ unmarked trips by route, under their landmarks’ names, and skips idling', async (t) => {
    const { world, owner, car, queue, mark } = await twoDays(t);
    const van = await world.addVehicle(owner, { nickname: 'Van' });
    await van.report(drive(FEBRUARY, HOME, PLACES.Depot));
    await car.report(drive(FEBRUARY + 3 * DAY, HOME, HOME).map((point) => ({ ...point, speedKph: 0 })));
    for (const place of [circle('Home', HOME), TO_DEPOT.to]) await owner.post('/landmarks', place);

    const { routes, ...counts } = await queue();
    assertHas(counts, { trips: 21, routeCount: 5, isPartial: false });
    const [{ from, to, bothWays, tripIds, vehicleIds }] = routes;
    assert.deepEqual([from.name, to.name, bothWays, tripIds.length, vehicleIds.length], ['Home', 'Depot', true, 5, 2]);
    assert.equal((await queue(`&vehicleId=${van.id}`)).trips, 1);

    await mark(tripIds, 'business');
    assert.deepEqual([(await queue()).trips, (await queue('&lacks=purpose')).trips], [16, 5]);
});

test('a route marked with its future marks later trips of the same vehicle, until that is undone', async (t) => {
    const { world, owner, car, queue, mark, undo, tally } = await twoDays(t);
    const van = await world.addVehicle(owner, { nickname: 'Van' });
    await car.report(...routine(FEBRUARY - 10 * DAY, 1), ...routine(FEBRUARY + 28 * DAY, 1));
    const [{ from, to, tripIds, distanceKm }] = (await queue()).routes;
    const marking = await mark(tripIds, 'commute', { purpose: 'Shift', future: [{ from, to }] });
    assert.deepEqual(await tally(), { 'commute by person': 4, 'commute by rule': 2 });
    assertNear((await owner.get(`/reports/mileage?${PERIOD}`))[0].commuteKm, distanceKm);

    for (const vehicle of [car, van]) await vehicle.report(drive(world.now - HOUR, HOME, PLACES.Depot));
    assertHas((await car.trips())[0], { category: 'commute', purpose: 'Shift', markedBy: 'rule' });
    assertNear((await owner.get('/reports/mileage?from=2026-03-04&to=2026-03-04'))[0].commuteKm, 12);
    assert.equal((await van.trips())[0].category, null);
    assert.deepEqual(await owner.get('/marking/purposes'), ['Shift']);

    await undo(marking);
    assert.deepEqual([await tally(), await owner.get('/mark-rules')], [{}, []]);
    await assertRefused(owner.request('POST', '/marking/undo', marking), /undone already/);
});

test('undoing leaves a trip that was marked again since, and is for the one who marked, for a day', async (t) => {
    const { world, owner, queue, mark, undo, tally } = await twoDays(t);
    const [{ tripIds }] = (await queue()).routes;
    const [first, second] = [await mark(tripIds, 'business'), await mark([tripIds[0]], 'personal')];
    const colleague = await member(world, owner, { role: 'manager' });
    await assertRefused(colleague.request('POST', '/marking/undo', first), /undone already/);
    await undo(first);
    assert.deepEqual(await tally(), { 'personal by person': 1 });
    await world.advance(DAY + 1);
    await world.daily();
    await assertRefused(owner.request('POST', '/marking/undo', second), /over a day old/);
});

test('a rule does what its preview said, and never touches what a person marked or cleared', async (t) => {
    const { owner, car, queue, mark, undo, tally } = await twoDays(t);
    const [{ tripIds }] = (await queue()).routes;
    await mark([tripIds[0]], 'personal');
    await mark([tripIds[1]], null);
    await owner.post('/mark-rules', { category: 'commute', hours: { start: '07:00', end: '08:00', days: [2] } });

    const preview = await owner.post('/mark-rules/preview', TO_DEPOT);
    assertHas(preview, { trips: 2, taken: 1, keptByPeople: 2, keptByRules: 0, lost: 0 });
    const byPeople = { 'personal by person': 1, 'null by person': 1 };
    assert.deepEqual(await tally(), { ...byPeople, 'commute by rule': 1 });

    const rule = await owner.post('/mark-rules', TO_DEPOT);
    await car.report({ ts: FEBRUARY + 8 * HOUR + 1000, voltage: 14 });
    assert.deepEqual(await tally(), { ...byPeople, 'business by rule': 2 });
    await undo(rule);
    assert.deepEqual(await tally(), { ...byPeople, 'commute by rule': 1 });
});

test('an edited rule moves its marks; a deleted one keeps them unless asked; each can be undone', async (t) => {
    const { owner, undo, tally } = await twoDays(t);
    const path = `/mark-rules/${(await owner.post('/mark-rules', TO_DEPOT)).id}`;
    assertHas(await owner.post(`${path}/preview`, { bothWays: false }), { trips: 2, lost: 2 });
    for (const [change, marks, rules] of [
        [() => owner.patch(path, { bothWays: false, category: 'commute' }), { 'commute by rule': 2 }, 1],
        [() => owner.delete(path), { 'business by rule': 4 }, 0],
        [() => owner.delete(`${path}?unmark=true`), {}, 0],
    ]) {
        const marking = await change();
        assert.deepEqual([await tally(), (await owner.get('/mark-rules')).length], [marks, rules]);
        await undo(marking);
        assert.deepEqual(await tally(), { 'business by rule': 4 });
        assertHas((await owner.get('/mark-rules'))[0], { ...TO_DEPOT, bothWays: true });
    }
    await assertRefused(owner.request('PATCH', path, { to: null }), /Choose a place, hours or a vehicle/);
});

test('a rule follows its landmark, and goes with its only vehicle', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const landmark = await owner.post('/landmarks', TO_DEPOT.to);
    await owner.post('/mark-rules', {
        ...TO_DEPOT,
        to: { ...TO_DEPOT.to, landmarkId: landmark.id },
        vehicleIds: [car.id],
    });
    await owner.patch(`/landmarks/${landmark.id}`, PLACES.Gym);
    await car.report(drive(world.now - HOUR, HOME, PLACES.Gym));
    assert.equal((await car.trips())[0].category, 'business');
    await owner.delete(car.path);
    assert.deepEqual(await owner.get('/mark-rules'), []);
});

test('marks and rules reach only the vehicles that a person may drive', async (t) => {
    const { world, owner, car, queue, tally } = await twoDays(t);
    const van = await world.addVehicle(owner, { nickname: 'Van' });
    await van.report(drive(FEBRUARY, HOME, PLACES.Gym));
    const viewer = await member(world, owner, { role: 'viewer' });
    const driver = await member(world, owner, { role: 'driver', vehicleIds: [van.id] });
    const marking = { tripIds: (await queue()).routes.flatMap(({ tripIds }) => tripIds), category: 'personal' };
    await assertRefused(viewer.request('POST', '/trips/mark', marking), /driver or a manager/, 403);
    for (const person of [driver, await world.signUp()])
        await assertRefused(person.request('POST', '/trips/mark', marking), /Not found/, 404);

    const asDriver = (method, path, body) => driver.request(method, path, body, { account: owner.accountId });
    for (const path of ['/mark-rules', '/mark-rules/preview']) {
        await assertRefused(asDriver('POST', path, TO_DEPOT), /only those that you drive/, 403);
        await assertRefused(asDriver('POST', path, { ...TO_DEPOT, vehicleIds: [car.id] }), /Not found/, 404);
    }
    assert.deepEqual(await tally(), {});

    const owners = await owner.post('/mark-rules', { ...TO_DEPOT, vehicleIds: [car.id] });
    await assertRefused(asDriver('PATCH', `/mark-rules/${owners.id}`, { vehicleIds: [van.id] }), /Not found/, 404);
    const { body: own } = await asDriver('POST', '/mark-rules', { category: 'business', vehicleIds: [van.id] });
    assert.deepEqual(
        (await driver.get('/mark-rules')).map(({ id }) => id),
        [own.id],
    );
});

test('marks made in 0.2.0 are people’s, so no rule changes them', async (t) => {
    const { world } = await upgradedServer(t, '0.2.0');
    const marked = await world.store.db
        .selectFrom('trips')
        .select('markedBy')
        .where('category', 'is not', null)
        .execute();
    assert.deepEqual([...new Set(marked.map(({ markedBy }) => markedBy))], ['person']);
});
