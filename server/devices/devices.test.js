import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MOST_PHONES } from '#rules/devices.js';
import { HOUR, MINUTE, toIso } from '#rules/time.js';
import { changeVehicle } from '../state/change.js';
import { caller, vehicleBody } from '../testing/clients.js';
import { A, assertHas, assertNear, assertRefused, cruise, north, oneCar, trip } from '../testing/scenes.js';
import { testServer } from '../testing/testServer.js';

const labelOf = ({ serial, activationCode }) => ({ deviceSerial: serial, activationCode });
const kmOf = (trips) => trips.map(({ distanceKm }) => Math.round(distanceKm));

async function sendOsmand(world, id, points) {
    let response;
    for (const { ts = world.now, speedKph = 0, ...fields } of points) {
        const query = new URLSearchParams({ id, timestamp: ts, speed: speedKph / 1.852, ...fields });
        response = await world.send('GET', `/gateway/osmand?${query}`);
    }
    return response.status;
}

test('a device added with no option becomes a phone when Traccar Client reports, and records its drive', async (t) => {
    const { world, owner, car } = await oneCar(t);
    await sendOsmand(world, car.device.secret, cruise(world.now - HOUR, 5));
    await world.advance(MINUTE);
    assertHas(await owner.get(car.path), { deviceKind: 'phone', controls: [] });
    assertHas(await owner.get(`${car.path}/device`), { kind: 'phone', intervalSeconds: 10, findings: [] });
    assert.deepEqual(kmOf(await car.trips()), [5]);
});

test('a guessed phone that tells its ignition is a wired tracker, but a manager’s word stands', async (t) => {
    const { world, owner, car } = await oneCar(t);
    await sendOsmand(world, car.device.secret, [
        A,
        { ...A, ts: world.now + 1, ignition: false },
        { ...A, ts: world.now + 2 },
    ]);
    assertHas(await owner.get(car.path), { deviceKind: 'wired', controls: null });
    await owner.put(`${car.path}/device/kind`, { kind: 'phone' });
    await sendOsmand(world, car.device.secret, [{ ...A, ts: world.now + 3, ignition: true }]);
    assertHas(await owner.get(car.path), { deviceKind: 'phone', controls: [] });
    await assertRefused(owner.request('POST', `${car.path}/phone`), /Only a phone/);
});

test('changing the kind derives the trips again, and changing it back restores them and the controls', async (t) => {
    const { world, owner, car } = await oneCar(t, { device: { controls: ['lock'] } });
    const stuckWire = [
        { ts: world.now - 2 * HOUR, ...A, speedKph: 0, event: 'ignition_off' },
        ...cruise(world.now - HOUR, 4),
    ];
    await car.report(stuckWire.map((point) => ({ ...point, engine: 'off' })));
    for (const [kind, controls, km] of [
        ['phone', [], [4]],
        ['wired', ['lock'], []],
    ]) {
        assertHas(await owner.put(`${car.path}/device/kind`, { kind }), { deviceKind: kind, controls });
        await world.advance(MINUTE);
        assert.deepEqual(kmOf(await car.trips()), km);
    }
});

test('a phone added in the app shows its secret until it reports, and a new one ends the old', async (t) => {
    const world = await testServer(t);
    const owner = await world.signUp();
    const { id, deviceKind } = await owner.post('/vehicles', vehicleBody({}, await owner.post('/phones')));
    const path = `/vehicles/${id}/phone`;
    const { secret, publicUrl } = await owner.get(path);
    assert.deepEqual([deviceKind, publicUrl, await sendOsmand(world, secret, [A])], ['phone', 'http://vrs.test', 200]);
    assertHas(await owner.get(path), { secret: null });
    await owner.post(path);
    const renewed = (await owner.get(path)).secret;
    assert.deepEqual([await sendOsmand(world, secret, [A]), await sendOsmand(world, renewed, [A])], [401, 200]);
});

test('an account’s phones are limited, and those never linked lapse', async (t) => {
    const world = await testServer(t);
    const owner = await world.signUp();
    const car = await owner.post('/vehicles', vehicleBody({}, await owner.post('/phones')));
    for (let count = 1; count < MOST_PHONES; count++) await owner.post('/phones');
    await assertRefused(owner.request('POST', '/phones'), /at most 100 phones/);
    await world.advance(HOUR + 1);
    await owner.post('/phones');
    assertHas(await owner.get(`/vehicles/${car.id}/device`), { serial: car.deviceSerial });
});

test('a phone’s SOS is an alarm that says so, and can be cleared without a Disarm', async (t) => {
    const { world, owner, car } = await oneCar(t);
    await assertRefused(owner.request('DELETE', `${car.path}/alarm`), /Disarm/);
    await sendOsmand(world, car.device.secret, [A, { ...A, alarm: 'sos' }]);
    assertHas((await owner.get('/alerts'))[0], { type: 'alarm', summary: 'SOS: a call for help', ...A });
    await owner.delete(`${car.path}/alarm`);
    assertHas(await car.status(), { alarm: null });
    await world.advance(MINUTE);
    await sendOsmand(world, car.device.secret, [{ ...A, alarm: 'sos' }]);
    assert.deepEqual([(await car.status()).alarm, (await owner.get('/alerts')).length], ['triggered', 2]);
});

test('a replaced device leaves the history and the odometer, and has no more say', async (t) => {
    const { world, owner, car, alerts } = await oneCar(t);
    await car.report(trip(world.now - HOUR, 3), { voltage: 12.4, locked: true });
    const [lock, device] = [await car.command('lock'), await world.addDevice()];
    await assertRefused(
        owner.request('POST', `${car.path}/device`, { ...labelOf(device), activationCode: 'X' }),
        /do not match/,
    );
    await assertRefused(owner.request('POST', `${car.path}/device`, labelOf(car.device)), /already linked/);
    const replaced = await owner.post(`${car.path}/device`, labelOf(device));
    assertHas(
        { ...replaced, ...replaced.status },
        { deviceSerial: device.serial, voltage: null, locked: null, online: false },
    );
    assertHas(await owner.get(`/commands/${lock.id}`), { state: 'failed' });

    const gateway = caller(world.send, '/gateway', device.secret);
    await car.command('unlock');
    assert.deepEqual([await car.poll(), (await car.report(A)).accepted], [[], 0]);
    assertHas((await gateway.get('/commands'))[0], { type: 'unlock' });

    await world.advance(2 * HOUR);
    const inTheWorkshop = [90, 80].map((minutes) => ({
        ts: world.now - minutes * MINUTE,
        ...north(20),
        engine: 'off',
        speedKph: 0,
    }));
    const points = [...inTheWorkshop, ...trip(world.now - HOUR, 2, 20)];
    await gateway.post('/reports', { points: points.map((point) => ({ ...point, ts: toIso(point.ts) })) });
    assert.deepEqual([kmOf(await car.trips()), await alerts()], [[2, 3], []]);
    assertNear((await car.status()).odometerKm, 10005, 0.01);
});

test('a device moved to another vehicle brings nothing from before the move', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const van = await world.addVehicle(owner);
    await owner.post(`${car.path}/device`, labelOf(await world.addDevice()));
    await world.advance(2 * HOUR);
    await owner.post(`${van.path}/device`, labelOf(car.device));
    assertHas(await car.report(trip(world.now - HOUR, 1), A), { accepted: 1 });
});

test('with the starter disabled, only staff can replace the device, and must confirm', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const staff = await world.signUpLender();
    const [financed, label] = [await world.addVehicle(staff), labelOf(await world.addDevice())];
    for (const { id } of [car, financed])
        await changeVehicle(world.store, id, (tx, { status }) => (status.starterDisabled = true));
    await assertRefused(owner.request('POST', `${car.path}/device`, { ...label, confirm: true }), /re-enabled first/);
    await assertRefused(staff.request('PUT', `${financed.path}/device/kind`, { kind: 'phone' }), /re-enabled first/);
    assertHas(await assertRefused(staff.request('POST', `${financed.path}/device`, label), /gone/), {
        needsConfirm: true,
    });
    assertHas((await staff.post(`${financed.path}/device`, { ...label, confirm: true })).status, {
        starterDisabled: false,
    });
});
