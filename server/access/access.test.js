import assert from 'node:assert/strict';
import { test } from 'node:test';
import { toIso } from '#rules/time.js';
import { setStaff } from '../accounts/organizations.js';
import { caller } from '../testing/clients.js';
import { BORROWER } from '../testing/lending.js';
import { furnishedLender, routeTable } from '../testing/routeTable.js';
import { assertRefused } from '../testing/scenes.js';
import { testServer } from '../testing/testServer.js';

const isForLenders = ({ path }) => /^\/(loans|organization)/.test(path);
const names = (routes) => routes.map(({ name }) => name).sort();

async function furnished(t) {
    const world = await testServer(t);
    const routes = await routeTable(world);
    const account = await furnishedLender(world);
    const reads = routes.filter(({ method, path }) => method === 'GET' && path !== '/events');
    const query = `?from=2026-03-01&to=2026-03-05&at=${toIso(world.now)}`;
    const readAll = (user) =>
        Promise.all(reads.map(async (route) => (await user.request('GET', account.pathOf(route) + query)).body));
    return { world, routes, readAll, ...account };
}

test('nobody gets past any route but the few that are public', async (t) => {
    const { world, routes, car, pathOf } = await furnished(t);
    assert.deepEqual(names(routes.filter(({ isPublic }) => isPublic)), [
        ...['GET /config', 'GET /health', 'GET /openapi.json'],
        ...['POST /auth/forgot', 'POST /auth/reset', 'POST /auth/sign-in', 'POST /auth/sign-up'],
    ]);
    for (const visitor of [world.nobody, caller(world.send, '/api', car.device.secret)]) {
        for (const route of routes.filter(({ isPublic }) => !isPublic))
            assert.equal((await visitor.request(route.method, pathOf(route))).status, 401, route.name);
    }
});

test('a stranger is told that no record exists, on every route that names one, and changes nothing', async (t) => {
    const { world, routes, lender, pathOf, readAll } = await furnished(t);
    const before = await readAll(lender);
    const naming = routes.filter(({ path }) => path.includes('{'));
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

test('no list shows a stranger anything of another account', async (t) => {
    const { world, lender, records, readAll } = await furnished(t);
    const leaks = async (user) => {
        const text = JSON.stringify(await readAll(user));
        return Object.keys(records).filter((kind) => text.includes(records[kind].id));
    };
    assert.equal((await leaks(lender)).length, 9);
    assert.deepEqual([await leaks(await world.signUp()), await leaks(await world.signUpLender())], [[], []]);
});

test('a vehicle named in a body or a query is checked like one in a path', async (t) => {
    const { world, car } = await furnished(t);
    const stranger = await world.signUpLender();
    const vehicleIds = [(await world.addVehicle(stranger)).id, car.id];
    const range = `from=2026-03-01&to=2026-03-04&vehicleId=${car.id}`;
    for (const request of [
        ['POST', '/locate', { vehicleIds }],
        ['POST', '/live', { vehicleIds }],
        ['POST', '/service-items', { vehicleIds, name: 'Oil', everyKm: 1 }],
        ['POST', '/loans', { vehicleId: car.id, ...BORROWER, amountDue: 1, nextDueDate: '2026-01-01' }],
        ['GET', `/reports/mileage?${range}&format=csv`],
        ['GET', `/reports/mileage/chart?${range}`],
    ]) {
        await assertRefused(stranger.request(...request), /Not found/, 404);
    }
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
