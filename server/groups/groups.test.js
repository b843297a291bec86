import assert from 'node:assert/strict';
import { test } from 'node:test';
import { invited, vehicleNames } from '../testing/people.js';
import { assertRefused, oneCar } from '../testing/scenes.js';

const groupNames = async (user) => (await user.get('/groups')).map(({ name }) => name);

test('a vehicle can be in several groups, and two edits of one group both count', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const van = await world.addVehicle(owner, { nickname: 'Van' });
    await world.addVehicle(owner);
    const all = await owner.post('/groups', { name: 'Depot 10', vehicleIds: [car.id] });
    const group = await owner.post('/groups', { name: 'North' });
    const edits = [{ addVehicleIds: [car.id] }, { addVehicleIds: [van.id, van.id] }, { name: 'Depot 2' }];
    await Promise.all(edits.map((edit) => owner.patch(`/groups/${group.id}`, edit)));
    assert.deepEqual(await groupNames(owner), ['Depot 2', 'Depot 10']);
    assert.deepEqual((await owner.get(car.path)).groupIds.sort(), [all.id, group.id].sort());
    assert.equal((await owner.get(`/vehicles?groupId=${group.id}`)).length, 2);
    await owner.delete(`/groups/${group.id}`);
    assert.deepEqual((await owner.get(van.path)).groupIds, []);
});

test('a group has a name of its own, and only its account’s vehicles', async (t) => {
    const { world, owner } = await oneCar(t);
    const vehicleIds = [(await world.addVehicle(await world.signUp())).id];
    await owner.post('/groups', { name: 'North side' });
    const path = `/groups/${(await owner.post('/groups', { name: 'South' })).id}`;
    await assertRefused(owner.request('POST', '/groups', { name: 'NORTHSIDE' }), /already has this name/);
    await assertRefused(owner.request('PATCH', path, { name: 'north side' }), /already has this name/);
    await assertRefused(owner.request('POST', '/groups', { name: 'Theirs', vehicleIds }), /Not found/, 404);
    await assertRefused(owner.request('PATCH', path, { addVehicleIds: vehicleIds }), /Not found/, 404);
    assert.deepEqual(await groupNames(owner), ['North side', 'South']);
});

test('someone limited to a group gains its new vehicles, and learns of no other group', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const group = await owner.post('/groups', { name: 'North' });
    await owner.post('/groups', { name: 'To sell', vehicleIds: [car.id] });
    const viewer = await invited(world, owner, 'viewer', { groupIds: [group.id] });
    assert.deepEqual(await vehicleNames(viewer), []);
    await owner.patch(`/groups/${group.id}`, { addVehicleIds: [car.id] });
    assert.deepEqual([await vehicleNames(viewer), await groupNames(viewer)], [['Family car'], ['North']]);
});
