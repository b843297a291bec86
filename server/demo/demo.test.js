import assert from 'node:assert/strict';
import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { LOAN_STATES } from '#rules/loans.js';
import { TOWN_BOUNDS, writeStreetFile } from '../streets/streetFile.fixture.js';
import { addVehicle, caller } from '../testing/clients.js';
import { deployment } from '../testing/deployment.js';
import { eventually } from '../testing/eventually.js';
import { openLoan } from '../testing/situations.js';
import { DEMO_PASSWORD } from './cast.js';

const DEMO = { args: ['demo', '--vehicles', '12'] };

async function signIn({ send }, name) {
    const credentials = { email: `${name}@demo.example`, password: DEMO_PASSWORD };
    return caller(send, '/api', (await caller(send, '/api').post('/auth/sign-in', credentials)).token);
}

test('the demo', async (t) => {
    const site = await deployment(t, { sqlite: true });
    const demo = await site.serve({ HOST: 'not.used.example' }, DEMO);
    const sim = caller(site.send, '/sim');
    const [owner, fleet, lender] = await Promise.all(['owner', 'fleet', 'lender'].map((name) => signIn(site, name)));
    const car = await addVehicle(site.send, owner, await sim.post('/devices', {}));
    const behave = (behaviour) => sim.post(`/vehicles/${car.id}`, behaviour);
    const reaches = ({ id }, state) =>
        eventually(async () => {
            const command = await owner.get(`/commands/${id}`);
            return command.state === state && command;
        });

    await t.test('is on loopback and in memory, and prints its sign-ins', () => {
        assert.match(demo.origin, /^http:\/\/127.0.0.1:/);
        assert.match(demo.stdout, /demo-password.*owner@demo.example.*fleet@demo.example.*lender@demo.example/s);
        assert.ok(!existsSync(site.env.DATA_DIR));
    });

    await t.test('has a fleet that drives and has a past, and a loan in every state', async () => {
        const vans = await fleet.get('/vehicles');
        assert.equal(vans.length, 12);
        assert.ok(vans.some(({ status }) => !status.online) && vans.some(({ status }) => status.serviceDue));
        assert.ok((await fleet.get(`/vehicles/${vans[0].id}/trips`)).length > 20);
        await eventually(
            async () => new Set((await lender.get('/loans')).map(({ state }) => state)).size === LOAN_STATES.length,
        );
        await sim.post('/clock', { advanceSeconds: 30 });
        assert.ok((await fleet.get('/vehicles')).filter(({ status }) => status.speedKph > 10).length >= 4);
        const listed = await sim.get('/vehicles');
        assert.ok(vans.every(({ id }) => listed.some(({ vehicleId, mode }) => vehicleId === id && mode)));
    });

    await t.test('is set in an invented town, with addresses, visits, idling and groups', async () => {
        assert.match((await fleet.get('/config')).map.credits[0], /invented/);
        const [van] = await fleet.get('/vehicles');
        assert.equal(van.timeZone, 'America/Chicago');
        const landmarks = await fleet.get('/landmarks/overview');
        assert.ok(landmarks.length > 15);
        for (const { name, place, lastVisit } of landmarks)
            assert.ok(place.town === 'Wrenford' && place.street && lastVisit, name);
        const depot = landmarks.find(({ name }) => name === 'Depot');
        assert.ok((await fleet.get(`/landmarks/${depot.id}/visits`)).some(({ idleSeconds }) => idleSeconds > 180));
        assert.equal((await fleet.get('/landmarks/suggestions')).length, 3);
        assert.deepEqual(
            (await fleet.get('/groups')).map(({ name }) => name),
            ['Deliveries', 'Service'],
        );
    });

    await t.test('a vehicle acknowledges after a delay, refuses, or stays silent', async () => {
        await behave({ delayMs: 300 });
        const { createdAt, ackAt } = await reaches(await car.command('unlock'), 'acknowledged');
        assert.ok(Date.parse(ackAt) - Date.parse(createdAt) >= 290);
        assert.equal((await car.status()).locked, false);

        await behave({ mode: 'refuse', delayMs: 0, reason: 'A door is open' });
        assert.equal((await reaches(await car.command('lock'), 'failed')).error, 'A door is open');

        await behave({ mode: 'timeout' });
        const lock = await reaches(await car.command('lock'), 'sent');
        await sim.post('/clock', { advanceSeconds: 31 });
        assert.equal((await owner.get(`/commands/${lock.id}`)).error, 'Vehicle did not confirm');
    });

    await t.test('a vehicle goes offline, and comes back', async () => {
        await behave({ mode: 'offline' });
        await sim.post('/clock', { advanceSeconds: 20 * 60 });
        assert.equal((await car.status()).online, false);
        const lock = await car.command('lock');
        await sim.post('/clock', { advanceSeconds: 31 });
        assert.match((await owner.get(`/commands/${lock.id}`)).error, /^Vehicle offline/);
        await sim.post(`/vehicles/${car.device.serial}`, { mode: 'acknowledge' });
        const { online, locked } = await car.status();
        assert.deepEqual({ online, locked }, { online: true, locked: false });
    });

    await t.test('a vehicle sounds its alarm, and the e-mail can be read', async () => {
        await sim.post(`/vehicles/${car.id}/alarm`);
        assert.equal((await car.status()).alarm, 'triggered');
        await sim.post('/clock', { advanceSeconds: 11 });
        const [{ channel, subject }] = (await sim.get('/messages')).filter(({ to }) => to === 'owner@demo.example');
        assert.deepEqual([channel, /Alarm/.test(subject)], ['email', true]);
    });

    await t.test('a vehicle drives and parks', async () => {
        await sim.post(`/vehicles/${car.id}/drive`);
        await sim.post('/clock', { advanceSeconds: 120 });
        assert.equal((await car.status()).engine, 'running');
        await sim.post(`/vehicles/${car.id}/park`);
        assert.deepEqual(
            (await car.trips()).map((trip) => [trip.underWay, trip.distanceKm > 0.5]),
            [[false, true]],
        );
    });

    await t.test('the daily job runs on request, here for a device that is not simulated', async () => {
        const financed = await addVehicle(site.send, lender, await sim.post('/devices', { simulated: false }));
        await openLoan(lender, financed, { dueInDays: 1, borrowerPhone: '+15125550199' });
        await sim.post('/jobs/daily');
        assert.equal((await sim.get('/messages')).filter(({ to }) => to === '+15125550199').length, 1);
        assert.equal((await sim.request('POST', `/vehicles/${financed.id}/alarm`)).status, 404);
    });

    await t.test('bad input is refused by name', async () => {
        for (const [path, body] of [
            ['/clock', { advanceSeconds: -1 }],
            [`/vehicles/${car.id}`, { mode: 'fly' }],
        ])
            assert.deepEqual(Object.keys((await sim.request('POST', path, body)).body.fields), Object.keys(body));
    });

    assert.equal(await demo.stop('SIGINT'), 0);
    assert.doesNotMatch(demo.stdout + demo.stderr, /"level"|Warning/);
});

test('with STREET_MAP the demo drives on the file’s streets', async (t) => {
    const site = await deployment(t, { sqlite: true });
    await site.serve(
        { STREET_MAP: await writeStreetFile(join(site.folder, 'town.pmtiles')) },
        { args: ['demo', '--vehicles', '2'] },
    );
    await caller(site.send, '/sim').post('/clock', { advanceSeconds: 60 });
    const fleet = await signIn(site, 'fleet');
    const [west, south, east, north] = TOWN_BOUNDS;
    const vans = await fleet.get('/vehicles');
    assert.equal(vans.length, 2);
    for (const {
        id,
        status: { lat, lon },
    } of vans) {
        assert.ok(lon > west && lon < east && lat > south && lat < north);
        assert.match((await fleet.get(`/vehicles/${id}/trips`))[1].endPlace.street, /Street|Avenue/);
    }
});
