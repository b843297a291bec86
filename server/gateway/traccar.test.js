import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE, toIso } from '#rules/time.js';
import { caller } from '../testing/clients.js';
import { assertHas, assertRefused, oneCar } from '../testing/scenes.js';
import { testServer } from '../testing/testServer.js';

const TRACCAR_SECRET = 'shared-with-the-traccar-server';
const asTraccarTime = (time) => toIso(time).replace('Z', '+00:00');

/** Bodies have the fields of Traccar's Position and Device classes. */
async function forwardedCar(t) {
    const scene = await oneCar(t, { env: { TRACCAR_SECRET }, device: { traccarId: 'van-7', controls: [] } });
    const { world } = scene;
    const traccar = caller(world.send, '/gateway', TRACCAR_SECRET);
    function forward({ fixTime = world.now, ...fields }, uniqueId = 'van-7') {
        const times = {
            serverTime: asTraccarTime(world.now),
            deviceTime: asTraccarTime(world.now),
            fixTime: asTraccarTime(fixTime),
        };
        const place = { valid: true, latitude: 40, longitude: -75, altitude: 0, speed: 0, course: 0, accuracy: 0 };
        const position = {
            id: 0,
            deviceId: 7,
            protocol: 'gt06',
            address: null,
            attributes: {},
            ...times,
            ...place,
            ...fields,
        };
        return traccar.post('/traccar', { position, device: { id: 7, name: 'Van', uniqueId } });
    }
    return { ...scene, traccar, forward };
}

test('the route is off unless its secret is set, and takes no other', async (t) => {
    const { world, car } = await forwardedCar(t);
    await assertRefused(
        caller(world.send, '/gateway', car.device.secret).request('POST', '/traccar', {}),
        /secret/,
        401,
    );
    await assertRefused(world.send('POST', '/gateway/traccar', {}), /secret/, 401);
    await assertRefused((await testServer(t)).send('POST', '/gateway/traccar', {}), /Not found/, 404);
});

test('a position gives place, speed in knots, ignition and voltage; an old fix that is repeated does not', async (t) => {
    const { world, car, forward } = await forwardedCar(t);
    const fixTime = world.now;
    await forward({ speed: 50, course: 90, attributes: { ignition: true, power: 14.1, battery: 4 } });
    assertHas(await car.status(), { lat: 40, lon: -75, speedKph: 92.6, heading: 90, engine: 'running', voltage: 14.1 });
    await world.advance(5 * MINUTE);
    await forward({ fixTime, speed: 50, attributes: { ignition: false, power: 12.5 } });
    assertHas(await car.status(), { fixAt: toIso(fixTime), speedKph: 0, engine: 'off', voltage: 12.5 });
});

test('alarms say which, and one that every report repeats alerts once', async (t) => {
    const { world, owner, forward } = await forwardedCar(t);
    for (const alarm of ['powerCut', 'powerCut', 'lowBattery', 'overspeed,accident']) {
        await forward({ attributes: { alarm } });
        await world.advance(MINUTE);
    }
    assert.deepEqual(
        (await owner.get('/alerts')).map(({ summary }) => summary),
        ['Crash detected', 'Tracker unplugged'],
    );
});

test('an unregistered device is answered with 200, and a body that is not Traccar’s is refused', async (t) => {
    const { traccar, forward } = await forwardedCar(t);
    for (const uniqueId of ['another', '\0']) assertHas(await forward({}, uniqueId), { accepted: 0 });
    assert.match((await forward({ latitude: 'north' })).rejected[0].reason, /lat must be/);
    for (const body of [
        undefined,
        null,
        [],
        { device: { uniqueId: 7 } },
        { device: { uniqueId: 'van-7' }, position: 3 },
    ])
        await assertRefused(traccar.request('POST', '/traccar', body), /must/);
});
