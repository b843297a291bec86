import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR, MINUTE, toIso } from '#rules/time.js';
import { reissue } from '../devices/registry.js';
import { addVehicle, vehicleBody } from '../testing/clients.js';
import { A, assertHas, assertRefused, oneCar, trip } from '../testing/scenes.js';

const add = (user, device) => user.request('POST', '/vehicles', vehicleBody(device));

test('a vehicle has the spec’s fields and a status, and an edit changes only what it names', async (t) => {
    const { world, owner, car } = await oneCar(t, { vehicle: { plate: 'ABC 123', runtimeMin: 15 } });
    const { activationCode, ...given } = vehicleBody(car.device, { plate: 'ABC 123', runtimeMin: 15 });
    const [listed] = await owner.get('/vehicles');
    assertHas(listed, { ...given, id: car.id, ownerId: owner.id, orgId: null, createdAt: toIso(world.now) });
    assertHas(listed.status, { engine: 'unknown', alarm: null, online: false, starterDisabled: false });
    assert.deepEqual(await owner.patch(car.path, { plate: '', odometerKm: 1 }), { ...listed, plate: null });
    for (const runtimeMin of [4, 31]) await assertRefused(owner.request('PATCH', car.path, { runtimeMin }), /5 and 30/);
});

test('serials ignore spaces and dashes, and a device links to one vehicle', async (t) => {
    const { world, owner } = await oneCar(t);
    const { serial, activationCode } = await world.addDevice();
    const typed = { serial: serial.replace(/(....)(....)/, ' $1-$2 '), activationCode: activationCode.toLowerCase() };
    const answers = await Promise.all([add(owner, typed), add(owner, typed)]);
    const [linked, refused] = answers.sort((a, b) => a.status - b.status);
    assertHas(linked.body, { deviceSerial: serial });
    await assertRefused(refused, /already linked/);
});

test('failed activation codes are limited, and successful ones are not', async (t) => {
    const { world, owner } = await oneCar(t);
    for (let count = 0; count < 12; count++) await world.addVehicle(owner);
    const device = await world.addDevice();
    for (let count = 0; count < 10; count++)
        await assertRefused(add(owner, { ...device, activationCode: 'WRONG' }), /do not match/);
    await assertRefused(add(owner, device), /Too many/, 429);
    await world.advance(15 * MINUTE);
    assert.equal((await add(owner, device)).status, 200);
});

test('a device’s next owner gets no command, point or trip from before the new link', async (t) => {
    const { world, owner, car } = await oneCar(t);
    await car.report(trip(world.now - 2 * HOUR, 1), { event: 'alarm' });
    const buffered = trip(world.now - HOUR, 1);
    await car.command('unlock');
    await owner.delete(car.path);
    assert.deepEqual([await owner.get('/vehicles'), await owner.get('/alerts')], [[], []]);

    buffered.push(...trip(world.now + MINUTE, 1));
    await world.advance(HOUR);
    const buyer = await world.signUp();
    const fresh = await reissue(world.store, car.device.serial, 'activationCode');
    await assertRefused(add(buyer, car.device), /do not match/);
    const bought = await addVehicle(world.send, buyer, { ...car.device, ...fresh }, {}, () => world.now);
    assertHas(await bought.report(buffered), { accepted: 0 });
    assert.deepEqual(
        [await bought.poll(), await bought.trips(), await buyer.get(`${bought.path}/telemetry`)],
        [[], [], []],
    );
    assertHas(await bought.status(), { lat: null, alarm: null });
    assertHas(await bought.report(A), { accepted: 1 });
});

test('a vehicle with a disabled starter cannot be deleted', async (t) => {
    const { owner, car } = await oneCar(t);
    await car.report({ starterDisabled: true });
    await assertRefused(owner.request('DELETE', car.path), /starter is disabled/);
});

test('edits of a vehicle that arrive together all count', async (t) => {
    const { owner, car } = await oneCar(t);
    await owner.post('/groups', { name: 'South', vehicleIds: [car.id] });
    const north = await owner.post('/groups', { name: 'North' });
    const edits = [{ nickname: 'Van' }, { timeZone: 'Asia/Tokyo' }, { runtimeMin: 20 }, { groupIds: [north.id] }];
    await Promise.all(edits.map((edit) => owner.patch(car.path, edit)));
    assertHas(await owner.get(car.path), Object.assign({}, ...edits));
});
