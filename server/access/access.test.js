import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE, toIso } from '#rules/time.js';
import { setStaff } from '../accounts/organizations.js';
import { caller } from '../testing/clients.js';
import { BORROWER } from '../testing/lending.js';
import { invited } from '../testing/people.js';
import { furnishedLender, isOfVehicle, kindOf, namesRecord, PRIVATE, routeTable } from '../testing/routeTable.js';
import { A, assertRefused, trip } from '../testing/scenes.js';
import { testServer } from '../testing/testServer.js';

const isForLenders = ({ path }) => /^\/(loans|payments|organization)/.test(path);

async function furnished(t) {
    const world = await testServer(t);
    const routes = await routeTable(world);
    const account = await furnishedLender(world);
    const reads = routes.filter(({ method, path }) => method === 'GET' && path !== '/events');
    const query = `?from=2026-03-01&to=2026-03-05&date=2026-03-04&year=2026&q=priv&at=${toIso(world.now)}`;
    const readAll = (user, more = '') =>
        Promise.all(reads.map(async (route) => (await user.request('GET', account.pathOf(route) + query + more)).body));
    return { world, routes, readAll, ...account };
}

test('nobody gets past any route but the few that are public', async (t) => {
    const { world, routes, car, pathOf } = await furnished(t);
    for (const visitor of [world.nobody, caller(world.send, '/api', car.device.secret)]) {
        for (const route of routes.filter(({ isPublic }) => !isPublic))
            assert.equal((await visitor.request(route.method, pathOf(route))).status, 401, route.name);
    }
});

test('a stranger is told that no record exists, on every route that names one, and changes nothing', async (t) => {
    const { world, routes, lender, pathOf, readAll } = await furnished(t);
    const before = await readAll(lender);
    const naming = routes.filter(namesRecord);
    assert.ok(naming.length > 35);
    for (const stranger of [await world.signUp(), await world.signUpLender()]) {
        for (const route of naming) {
            const expected = isForLenders(route) && !stranger.orgId ? 403 : 404;
            assert.equal((await stranger.request(route.method, pathOf(route))).status, expected, route.name);
        }
        await stranger.post('/alerts/read');
    }
    assert.deepEqual(await readAll(lender), before);
});

/** A driver of the lender who is limited to another vehicle than the furnished one. */
async function limitedDriver(world, lender) {
    const own = await world.addVehicle(lender);
    await own.report(A);
    return { ...(await invited(world, lender, 'driver', { vehicleIds: [own.id] })), own };
}

test('a limited member is turned away from every record of another vehicle', async (t) => {
    const { world, routes, lender, pathOf } = await furnished(t);
    const driver = await limitedDriver(world, lender);
    const wrong = [];
    for (const route of routes.filter((each) => namesRecord(each) && isOfVehicle(kindOf(each)))) {
        const { status } = await driver.request(route.method, pathOf(route));
        if (status !== (isForLenders(route) ? 403 : 404)) wrong.push(`${route.name} gave ${status}`);
    }
    assert.deepEqual(wrong, []);
});

test('no answer shows a stranger or a limited member anything of the vehicle, however it is asked', async (t) => {
    const { world, lender, car, records, readAll } = await furnished(t);
    const secrets = [
        PRIVATE,
        ...Object.keys(records)
            .filter(isOfVehicle)
            .map((kind) => records[kind].id),
    ];
    async function leaks(user) {
        const answers = [await user.post('/places/names', { points: [A] })];
        answers.push((await user.request('POST', '/places/names', { points: [{ ...A, vehicleId: car.id }] })).body);
        for (const more of ['', '&format=csv', `&vehicleId=${car.id}`, `&groupId=${records.groups.id}`])
            answers.push(...(await readAll(user, more)));
        return answers
            .map((answer) => JSON.stringify(answer))
            .filter((text) => secrets.some((secret) => text.includes(secret)));
    }
    assert.ok((await leaks(lender)).length > 60);
    for (const outsider of [await world.signUp(), await world.signUpLender(), await limitedDriver(world, lender)])
        assert.deepEqual(await leaks(outsider), []);
});

test('a vehicle or trip named in a body is checked like one in a path', async (t) => {
    const { world, lender, car, records, readAll } = await furnished(t);
    const stranger = await world.signUpLender();
    const outsiders = [{ ...stranger, own: await world.addVehicle(stranger) }, await limitedDriver(world, lender)];
    const before = await readAll(lender);
    for (const { own, request } of outsiders) {
        const vehicleIds = [own.id, car.id];
        for (const [path, body] of [
            ['/locate', { vehicleIds }],
            ['/live', { vehicleIds }],
            ['/groups', { vehicleIds, name: 'Mine' }],
            ['/service-items', { vehicleIds, name: 'Oil', everyKm: 1000 }],
            [`${own.path}/rules/copy`, { vehicleIds }],
            ['/mark-rules', { vehicleIds, category: 'personal' }],
            ['/trips/mark', { tripIds: [records.trips.id], category: 'personal' }],
            ['/loans', { vehicleId: car.id, ...BORROWER, amountDue: 1, nextDueDate: '2026-01-01' }],
        ]) {
            const { status } = await request('POST', path, body);
            assert.ok([403, 404].includes(status), `${path} gave ${status}`);
        }
    }
    assert.deepEqual(await readAll(lender), before);
});

test('a limited member cannot find another vehicle by counting visits', async (t) => {
    const { world, lender, records } = await furnished(t);
    const driver = await limitedDriver(world, lender);
    const { id, lat, lon } = records.landmarks;
    for (const path of [`/landmarks/${id}/totals`, `/landmarks/matches?lat=${lat}&lon=${lon}&radiusM=100`])
        assert.deepEqual([(await lender.get(path)).visits, (await driver.get(path)).visits], [1, 0]);
});

test('a lender’s driver sees the vehicle, and nothing of its loan', async (t) => {
    const { world, lender, car, records, readAll } = await furnished(t);
    await car.command('disable');
    const text = JSON.stringify(await readAll(await invited(world, lender, 'driver')));
    const found = [car.id, records.loans.id, ...Object.values(BORROWER)].filter((part) => text.includes(part));
    assert.deepEqual(found, [car.id]);
});

test('a limited driver’s rule for all vehicles reaches only theirs', async (t) => {
    const { world, lender, car, records } = await furnished(t);
    await lender.delete(`/mark-rules/${records['mark-rules'].id}?unmark=true`);
    const driver = await limitedDriver(world, lender);
    const rule = { category: 'personal', hours: { start: '00:00', end: '23:59', days: [0, 1, 2, 3, 4, 5, 6] } };
    const preview = async (user) => JSON.stringify((await user.request('POST', '/mark-rules/preview', rule)).body);
    assert.deepEqual(
        [(await preview(lender)).includes(car.id), (await preview(driver)).includes(car.id)],
        [true, false],
    );
    await driver.request('POST', '/mark-rules', rule);
    await car.report(trip(world.now - 20 * MINUTE, 2, 1));
    await world.advance(MINUTE);
    const tracked = (await car.trips()).filter(({ source }) => source === 'tracked');
    assert.deepEqual(
        tracked.map(({ category }) => category),
        [null, null],
    );
});

test('an owner is refused every lender route', async (t) => {
    const { world, routes, pathOf } = await furnished(t);
    const owner = await world.signUp();
    for (const route of routes.filter(isForLenders))
        await assertRefused(owner.request(route.method, pathOf(route)), /lender/, 403);
});

test('staff share their organization’s vehicles but not their own, and lose them on leaving', async (t) => {
    const { world, lender, car } = await furnished(t);
    const colleague = await world.signUp();
    const own = await world.addVehicle(colleague);
    const idsFor = async (user) => (await user.get('/vehicles')).map(({ id }) => id).sort();
    await setStaff(world.store, colleague.email, lender.orgId);
    assert.equal(car.orgId, lender.orgId);
    assert.deepEqual([await idsFor(colleague), await idsFor(lender)], [[car.id, own.id].sort(), [car.id]]);
    await setStaff(world.store, lender.email, null);
    assert.deepEqual(await idsFor(lender), []);
});
