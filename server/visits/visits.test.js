import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, HOUR, MINUTE, toIso } from '#rules/time.js';
import { caller } from '../testing/clients.js';
import { invited } from '../testing/people.js';
import { upgradedServer } from '../testing/released.js';
import { A, assertHas, north, oneCar, trip } from '../testing/scenes.js';
import { callAt } from '../testing/visits.js';

const NOW = Date.parse('2026-03-04T15:00:00Z');
const CUSTOMER = { name: 'Acme', ...north(6), radiusM: 100 };

test('a stop of two minutes within a landmark is a visit, past ones too; a shorter one or driving through is not', async (t) => {
    const { owner, car } = await oneCar(t, { now: NOW, vehicle: { nickname: '=Van' } });
    await car.report(
        callAt(NOW - 8 * HOUR, { km: 6, minutes: 25 }),
        callAt(NOW - 6 * HOUR, { km: 6, minutes: 1.7 }),
        callAt(NOW - 5 * HOUR, { km: 6, minutes: 3 }),
        callAt(NOW - 4 * HOUR, { km: 12, minutes: 30 }),
        trip(NOW - HOUR, 6),
        { ts: NOW, ...north(6), speedKph: 0, engine: 'off' },
    );
    const totals = { visits: 3, vehicles: 1, seconds: (25 + 3 + 55) * 60, hasMore: false };
    assert.deepEqual(await owner.get(`/landmarks/matches?lat=${CUSTOMER.lat}&lon=${CUSTOMER.lon}`), totals);

    const path = `/landmarks/${(await owner.post('/landmarks', CUSTOMER)).id}`;
    const clocks = ({ startTs, endTs }) => [startTs, endTs].map((time) => time && time.slice(11, 16));
    assert.deepEqual((await owner.get(`${path}/visits`)).map(clocks), [
        ['14:05', null],
        ['10:05', '10:08'],
        ['07:05', '07:30'],
    ]);
    assert.deepEqual(await owner.get(`${path}/totals`), totals);
    assertHas((await owner.get('/landmarks/overview'))[0].lastVisit, { vehicleId: car.id, endTs: null });
    assert.deepEqual((await owner.get(`${path}/visits?format=csv&from=${toIso(NOW - 5 * HOUR)}`)).split('\r\n'), [
        'Landmark,Vehicle,Plate,Arrived,Left,Time zone,Minutes,Idling minutes',
        `Acme,"'=Van",,2026-03-04 14:05,,UTC,55,0`,
        `Acme,"'=Van",,2026-03-04 10:05,2026-03-04 10:08,UTC,3,0`,
        '',
    ]);

    await owner.patch(path, north(6.105));
    assert.deepEqual(await owner.get(`${path}/visits`), []);
    await owner.patch(path, { radiusM: 110 });
    assert.deepEqual(await owner.get(`${path}/totals`), totals);
});

test('a limited member sees only their vehicles’ visits, and nobody another account’s', async (t) => {
    const { world, owner, car } = await oneCar(t, { now: NOW });
    const [hidden, foreign] = [await world.addVehicle(owner), await world.addVehicle(await world.signUp())];
    await car.report(callAt(NOW - 5 * DAY, { km: 6, minutes: 10 }));
    for (const vehicle of [hidden, foreign])
        await vehicle.report([3, 2, 1].flatMap((days) => callAt(NOW - days * DAY, { km: 6, minutes: 10 })));
    const viewer = await invited(world, owner, 'viewer', { vehicleIds: [car.id] });
    assert.deepEqual(await viewer.get('/landmarks/suggestions'), []);

    const path = `/landmarks/${(await owner.post('/landmarks', CUSTOMER)).id}`;
    const visitors = async (user, query = '') =>
        (await user.get(`${path}/visits?${query}`)).map((visit) => visit.vehicleId);
    assert.deepEqual(await visitors(owner), [hidden.id, hidden.id, hidden.id, car.id]);
    assert.deepEqual(await visitors(viewer), [car.id]);
    assert.deepEqual(await visitors(viewer, `vehicleId=${hidden.id}`), []);
    assert.equal((await viewer.get(`${path}/visits?format=csv`)).trim().split('\n').length, 2);
    assert.equal((await viewer.get('/landmarks/overview'))[0].lastVisit.vehicleId, car.id);
    for (const counting of [`${path}/totals`, `/landmarks/matches?lat=${CUSTOMER.lat}&lon=${CUSTOMER.lon}`])
        assertHas(await viewer.get(counting), { visits: 1, vehicles: 1 });
});

test('visits of one instant are all paged through, and each falls on its own vehicle’s day', async (t) => {
    const { world, owner, car } = await oneCar(t, { now: NOW });
    const inChicago = await world.addVehicle(owner, { timeZone: 'America/Chicago' });
    for (const vehicle of [car, inChicago]) await vehicle.report(callAt(NOW - 14 * HOUR, { km: 6, minutes: 10 }));
    const path = `/landmarks/${(await owner.post('/landmarks', CUSTOMER)).id}/visits`;

    const [first, second] = await owner.get(path);
    assert.deepEqual(await owner.get(`${path}?before=${first.startTs}&beforeId=${first.id}`), [second]);
    const on = async (day) => (await owner.get(`${path}?fromDay=${day}&toDay=${day}`)).map((visit) => visit.vehicleId);
    assert.deepEqual([await on('2026-03-03'), await on('2026-03-04')], [[inChicago.id], [car.id]]);
});

test('a place stopped at on three days is suggested until it has a landmark', async (t) => {
    const { owner, car } = await oneCar(t, { now: NOW });
    await owner.post('/landmarks', { name: 'Depot', ...A });
    const calls = [6, 12, 6, 12, 6].map((km, day) => callAt(NOW - (6 - day) * DAY + MINUTE, { km, minutes: 20 }));
    await car.report(...calls);
    const suggestions = await owner.get('/landmarks/suggestions');
    assert.deepEqual(
        suggestions.map(({ lat, visits }) => [lat.toFixed(4), visits]),
        [['40.0540', 3]],
    );
    await owner.post('/landmarks', { ...suggestions[0], name: 'Acme' });
    assert.deepEqual(await owner.get('/landmarks/suggestions'), []);
});

test('after an upgrade from 0.2.0, a landmark has the visits of the old trips', async (t) => {
    const { released, world } = await upgradedServer(t, '0.2.0');
    const owner = caller(world.send, '/api', Object.values(released.people)[0].token);
    const trips = await Promise.all((await owner.get('/vehicles')).map(({ id }) => owner.get(`/vehicles/${id}/trips`)));
    // The oldest trip's points were pruned, so its stop cannot be known.
    const { vehicleId, endTs, endLat, endLon } = trips.find((some) => some.length > 1).at(-2);
    await world.advance();
    const { id } = await owner.post('/landmarks', { name: 'Acme', lat: endLat, lon: endLon });
    assertHas((await owner.get(`/landmarks/${id}/visits?vehicleId=${vehicleId}`)).at(-1), {
        vehicleId,
        startTs: endTs,
    });
});
