import assert from 'node:assert/strict';
import { test } from 'node:test';
import { openStore } from '../db/store.js';
import { testServer } from '../testing/testServer.js';
import { tripsMemo } from '../trips/memo.js';
import { changeVehicle } from './change.js';

const setVoltage = (store, car, voltage) =>
    changeVehicle(store, car.id, (tx, { status }) => void (status.voltage = voltage));

test('what a failed transaction did to a vehicle is forgotten', async (t) => {
    const world = await testServer(t);
    const car = await world.addVehicle(await world.signUp());
    await setVoltage(world.store, car, 12);
    const failing = changeVehicle(world.store, car.id, (tx, vehicle) => {
        [vehicle.status.voltage, tripsMemo(vehicle).trackedKm] = [1, 500];
        throw new Error('Refused');
    });
    await assert.rejects(failing, /Refused/);
    await car.report({ lat: 40, lon: -75 });
    const { voltage, odometerKm } = await car.status();
    assert.deepEqual([voltage, odometerKm], [12, 10000]);
});

test('a change made by another process is not overwritten', async (t) => {
    const world = await testServer(t, { lasting: true });
    const car = await world.addVehicle(await world.signUp());
    await setVoltage(world.store, car, 12);
    const other = await openStore(world.context.settings, { clock: () => world.now });
    await setVoltage(other, car, 13).finally(other.close);
    await car.report({ lat: 40, lon: -75 });
    assert.equal((await car.status()).voltage, 13);
});

test('edited details apply to the very next report and command', async (t) => {
    const world = await testServer(t);
    const user = await world.signUp();
    const car = await world.addVehicle(user);
    await car.report({ engine: 'off' });
    await user.patch(car.path, { nickname: 'Van', runtimeMin: 20, timeZone: 'Pacific/Auckland' });
    await car.command('start');
    assert.deepEqual((await car.poll())[0].params, { runtimeMin: 20 });
    await world.advance(1000);
    await car.report({ event: 'alarm' }, { event: 'ignition_on' });
    await world.advance(10000);
    assert.equal((await car.trips())[0].day, '2026-03-05');
    assert.match(world.sent[0].subject, /^Van: /);
});

test('the list of vehicles pages with limit and after', async (t) => {
    const world = await testServer(t);
    const user = await world.signUp();
    const ids = [];
    while (ids.length < 3) ids.push((await world.addVehicle(user)).id);
    const idsOf = async (query) => (await user.get(`/vehicles?${query}`)).map(({ id }) => id);
    const first = await idsOf('limit=2');
    assert.deepEqual(
        [first.length, ...first, ...(await idsOf(`limit=2&after=${first[1]}`))],
        [2, ...(await idsOf(''))],
    );
    assert.deepEqual((await idsOf('')).sort(), ids.sort());
});
