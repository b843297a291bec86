// Every route against every role. What each should need is worked out here from the roles' description, never from
// the route: reading is for viewers and changing is for managers, but for the exceptions below.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { invited } from '../testing/people.js';
import { furnishedLender, routeTable } from '../testing/routeTable.js';
import { testServer } from '../testing/testServer.js';

const EXCEPTIONS = {
    nothing: [
        /^GET \/(health|config|openapi.json|shared|shared\/{token})$/,
        /^POST \/(auth\/(sign-up|sign-in|forgot|reset)|invitations\/preview)$/,
    ],
    self: [
        / \/(me|devices|outcome|catalog|time-zones|auth\/sign-out|invitations\/accept)$/,
        / \/(alerts|live\/{id})(\/|$)/,
        /^GET \/(mark-rules|marking\/purposes)$/,
    ],
    lend: [/ \/(loans|payments|organization)(\/|$)/],
    drive: [
        /^POST \/vehicles\/{id}\/commands$|^DELETE \/vehicles\/{id}\/alarm$/,
        /^(?!GET)\w+ \/(trips\/({id}|mark)|vehicles\/{id}\/trips$|mark-rules)| \/marking\//,
        /^(?!GET)\w+ \/(vehicles\/{id}\/(odometer|service-records)|readings\/{id}|service-items\/{id}\/(done|undo)|service-records\/{id})$/,
    ],
    see: [/^POST \/(live|locate|places\/names)$/, /^DELETE \/members\/{id}$/],
    manage: [/^GET \/(members|invitations|links|imports|vehicles\/{id}\/(links|phone))$/, /^GET \/service-plans/],
};
const GRANTED = { viewer: ['see'], driver: ['see', 'drive'], manager: ['see', 'drive', 'manage', 'lend'] };
// Removing someone else takes a manager. Anyone may add a vehicle to an account of their own, and an undo reaches only
// the caller's own marks.
const IN_EFFECT = { 'DELETE /members/{id}': 'manage', 'POST /vehicles': 'see', 'POST /marking/undo': 'see' };

function shouldNeed({ name, method }) {
    const exception = Object.keys(EXCEPTIONS).find((need) => EXCEPTIONS[need].some((pattern) => pattern.test(name)));
    return exception ?? (method === 'GET' ? 'see' : 'manage');
}

/** Deletions come last, and the vehicle's after those of its records. */
const turnOf = ({ method, path }) => (method === 'DELETE' ? 1 + Number(path === '/vehicles/{id}') : 0);

test('each route declares what the roles call for', async (t) => {
    const routes = await routeTable(await testServer(t));
    const wrong = routes.filter((route) => route.needs !== shouldNeed(route));
    assert.deepEqual(
        wrong.map((route) => `${route.name} needs ${route.needs}, not ${shouldNeed(route)}`),
        [],
    );
});

for (const [role, granted] of Object.entries(GRANTED)) {
    test(`a lender’s ${role} is let into the routes of that role, and no others`, async (t) => {
        const world = await testServer(t);
        const { lender, car, records, pathOf } = await furnishedLender(world);
        const person = await invited(world, lender, role);
        const routes = (await routeTable(world)).filter((route) => GRANTED.manager.includes(shouldNeed(route)));
        assert.ok(routes.length > 80);
        // A route that takes many vehicles or trips can judge only a request that names them.
        const body = {
            vehicleIds: [car.id],
            tripIds: [records.trips.id],
            name: 'Brakes',
            everyKm: 9000,
            category: 'business',
        };
        const wrong = [];
        for (const route of routes.sort((a, b) => turnOf(a) - turnOf(b))) {
            const address = `${pathOf(route)}?from=2026-03-01&to=2026-03-05&vehicleId=${car.id}`;
            const { status } = await (route.path === '/events'
                ? world.events(person)
                : person.request(route.method, address, route.bodyFields.length > 0 ? body : undefined));
            const isGranted = granted.includes(IN_EFFECT[route.name] ?? shouldNeed(route));
            if (status >= 500 || isGranted === (status === 403)) wrong.push(`${route.name} gave ${status}`);
        }
        assert.deepEqual(wrong, []);
    });
}
