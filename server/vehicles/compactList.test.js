import assert from 'node:assert/strict';
import { test } from 'node:test';
import { fromFleetTables } from '#rules/fleetTables.js';
import { fromWire } from '#rules/wire.js';
import { assertHas, oneCar } from '../testing/scenes.js';

const compactOf = async (user) => (await user.get('/vehicles?compact=true')).flatMap(fromFleetTables);

test('the compact list says what the plain one does, to 11 cm, of the user’s own vehicles', async (t) => {
    const { world, owner, car } = await oneCar(t, { vehicle: { nickname: 'Van 10', plate: 'ABC 123' } });
    const silent = await world.addVehicle(owner, { nickname: 'Van 2' });
    await owner.post('/groups', { name: 'North', vehicleIds: [silent.id] });
    await car.report({ lat: 40.1234567, lon: -75.7654321, speedKph: 50, engine: 'running', voltage: 13.9 });
    const places = { [car.id]: { lat: 40.123457, lon: -75.765432 }, [silent.id]: { lat: null, lon: null } };

    const compact = await compactOf(owner);
    assert.equal(compact.length, 2);
    for (const plain of fromWire(await owner.get('/vehicles'))) {
        const { status, ownerId, createdAt, deviceSerial, odometerKm, ...listed } = plain;
        const { vehicleId, ...reported } = status;
        const found = compact.find(({ vehicle }) => vehicle.id === vehicleId);
        assertHas(found.vehicle, listed);
        assertHas(found.status, { ...reported, ...places[vehicleId] });
    }
    assert.deepEqual(await compactOf(await world.signUp()), []);
});
