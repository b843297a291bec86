// The real routes under /api, and an account that holds one of everything that they can name.
import { HOUR } from '#rules/time.js';
import { financeCar } from './lending.js';
import { invited } from './people.js';
import { A, north, trip } from './scenes.js';

/** Read from the server's own OpenAPI description, so that a new route is walked without being listed anywhere. */
export async function routeTable(world) {
    const { paths } = await world.nobody.get('/openapi.json');
    return Object.entries(paths)
        .filter(([path]) => path.startsWith('/api/'))
        .flatMap(([path, methods]) =>
            Object.entries(methods).map(([method, { security, parameters = [], requestBody, 'x-needs': needs }]) => ({
                method: method.toUpperCase(),
                path: path.slice('/api'.length),
                name: `${method.toUpperCase()} ${path.slice('/api'.length)}`,
                needs,
                isPublic: security.length === 0,
                queryFields: parameters.filter((parameter) => parameter.in === 'query').map(({ name }) => name),
                bodyFields: Object.keys(requestBody?.content['application/json']?.schema.properties ?? {}),
            })),
        );
}

/** What people typed about the furnished car holds this word, so that a leak of it can be seen. */
export const PRIVATE = 'Private';

const first = async (listing) => (await listing)[0];

async function anImport({ lender, car }) {
    const file = `Date,Distance,Category,Purpose\n2026-03-02,5,business,${PRIVATE} errand`;
    const { importId } = await lender.post(`/trips/import?vehicleId=${car.id}`, file, { 'content-type': 'text/csv' });
    return { id: importId };
}

async function aPayment({ lender, loan }) {
    await lender.post(`/loans/${(await loan()).id}/payments`, { amount: 1 });
    return (await loan()).payments[0];
}

async function aServicePlan({ lender, car }) {
    await lender.post('/service-items', { vehicleIds: [car.id], name: 'Tyres', everyKm: 9000 });
    return first(lender.get('/service-plans'));
}

async function aServiceRecord({ lender }, records) {
    const path = `/service-items/${records['service-items'].id}`;
    await lender.post(`${path}/done`, { note: `${PRIVATE} receipt` });
    return first(lender.get(`${path}/history`));
}

/** How to make each kind of record that belongs to a vehicle, and each that belongs to an account. */
const OF_VEHICLE = {
    vehicles: ({ car }) => car,
    commands: ({ car }) => car.command('lock'),
    trips: ({ car }) => first(car.trips()),
    readings: ({ lender, car }) => lender.post(`${car.path}/odometer`, { km: 10001 }),
    'service-items': ({ lender, car }) =>
        lender.post(`${car.path}/service-items`, { name: `${PRIVATE} oil`, everyKm: 5000 }),
    'service-records': aServiceRecord,
    geofences: ({ lender, car }) =>
        lender.post(`${car.path}/geofences`, { name: `${PRIVATE} lot`, ...A, radiusM: 200 }),
    rules: ({ lender, car }) => lender.post(`${car.path}/rules`, { type: 'speed', params: { limitKph: 100 } }),
    alerts: ({ lender }) => first(lender.get('/alerts')),
    live: ({ lender }) => lender.post('/live'),
    links: ({ lender, car }) => lender.post(`${car.path}/links`, { hours: 1 }),
    'mark-rules': ({ lender, car }) =>
        lender.post('/mark-rules', { category: 'business', purpose: `${PRIVATE} round`, vehicleIds: [car.id] }),
    loans: ({ loan }) => loan(),
    payments: aPayment,
};
const OF_ACCOUNT = {
    members: ({ world, lender }) => invited(world, lender, 'viewer'),
    invitations: ({ lender }) => lender.post('/invitations', { role: 'viewer' }),
    groups: ({ lender, car }) => lender.post('/groups', { name: `${PRIVATE} group`, vehicleIds: [car.id] }),
    landmarks: ({ lender }) => lender.post('/landmarks', { name: 'Depot', ...north(1), radiusM: 100 }),
    imports: anImport,
    'service-plans': aServicePlan,
    'mileage-rates': ({ lender }) =>
        lender.post('/mileage-rates', {
            from: '2027-01-01',
            to: '2027-12-31',
            amount: 0.8,
            currency: 'USD',
            units: 'mi',
        }),
};

export const kindOf = ({ path }) => path.split('/')[1];
export const namesRecord = ({ path }) => path.includes('{id}');
export const isOfVehicle = (kind) => kind in OF_VEHICLE;

/** `pathOf(route)` fills in the id of this lender's record of that kind. */
export async function furnishedLender(world) {
    const lender = await world.signUpLender();
    const { car, loan } = await financeCar(world, lender, { dueIn: -10 });
    await lender.patch(car.path, { nickname: `${PRIVATE} car` });
    await car.report(trip(world.now - HOUR, 1), { event: 'alarm' });

    const named = new Set((await routeTable(world)).filter(namesRecord).map(kindOf));
    const records = {};
    for (const [kind, make] of Object.entries({ ...OF_VEHICLE, ...OF_ACCOUNT }))
        if (named.delete(kind)) records[kind] = await make({ world, lender, car, loan }, records);
    if (named.size > 0) throw new Error(`Say in routeTable.js how to make one of: ${[...named]}`);
    return { lender, car, records, pathOf: (route) => route.path.replace('{id}', () => records[kindOf(route)].id) };
}
