import assert from 'node:assert/strict';
import { test } from 'node:test';
import { SECOND } from '#rules/time.js';
import { invited, vehicleNames } from '../testing/people.js';
import { A, assertHas, assertRefused, oneCar } from '../testing/scenes.js';

const pathOf = (person) => `/members/${person.id}`;

test('a change of role keeps the limits, and a manager has none', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const van = await world.addVehicle(owner, { nickname: 'Van' });
    const vans = await owner.post('/groups', { name: 'Vans', vehicleIds: [van.id] });
    const person = await invited(world, owner, 'viewer', { vehicleIds: [car.id] });
    for (const [change, member, seen] of [
        [{ role: 'driver' }, { vehicleIds: [car.id], groupIds: [] }, ['Family car']],
        [{ groupIds: [vans.id] }, { role: 'driver', vehicleIds: [car.id] }, ['Family car', 'Van']],
        [{ vehicleIds: [] }, { groupIds: [vans.id] }, ['Van']],
        [{ role: 'manager' }, { vehicleIds: null, groupIds: null }, ['Family car', 'Van']],
        [{ role: 'viewer', vehicleIds: [van.id] }, { groupIds: [] }, ['Van']],
        [{ vehicleIds: null }, { groupIds: null }, ['Family car', 'Van']],
    ]) {
        assertHas(await owner.patch(pathOf(person), change), { email: person.email, ...change, ...member });
        assert.deepEqual(await vehicleNames(person), seen);
    }
});

test('an account keeps a manager, even when two remove each other at once', async (t) => {
    const { world, owner } = await oneCar(t);
    await assertRefused(owner.request('DELETE', pathOf(owner)), /at least one manager/);
    await assertRefused(owner.request('PATCH', pathOf(owner), { role: 'driver' }), /at least one manager/);
    const partner = await invited(world, owner, 'manager');
    const answers = await Promise.all([
        owner.request('DELETE', pathOf(partner)),
        partner.request('DELETE', pathOf(owner)),
    ]);
    assert.equal(answers.filter(({ status }) => status === 200).length, 1);
    assert.deepEqual([...(await vehicleNames(owner)), ...(await vehicleNames(partner))], ['Family car']);
});

test('anyone may leave and remove nobody else, and a founder who leaves starts afresh', async (t) => {
    const { world, owner } = await oneCar(t);
    const [viewer, heir] = [await invited(world, owner, 'viewer'), await invited(world, owner, 'manager')];
    await assertRefused(viewer.request('DELETE', pathOf(heir)), /Only a manager/, 403);
    for (const person of [viewer, owner]) {
        await person.delete(pathOf(person));
        await world.addVehicle(person, { nickname: 'Mine' });
        assert.deepEqual(await vehicleNames(person), ['Mine']);
    }
    assert.deepEqual(await vehicleNames(heir), ['Family car']);
});

const LOSSES = {
    removal: ({ owner, driver }) => owner.delete(pathOf(driver)),
    'a new limit': ({ owner, driver, other }) => owner.patch(pathOf(driver), { vehicleIds: [other.id], groupIds: [] }),
    'leaving the group': ({ owner, group, car }) => owner.patch(`/groups/${group.id}`, { removeVehicleIds: [car.id] }),
    'the group’s deletion': ({ owner, group }) => owner.delete(`/groups/${group.id}`),
};
for (const [name, lose] of Object.entries(LOSSES)) {
    test(`${name} ends the person’s stream, Live and waiting command at once`, async (t) => {
        const { world, owner, car } = await oneCar(t);
        const other = await world.addVehicle(owner);
        const group = await owner.post('/groups', { name: 'North', vehicleIds: [car.id] });
        const driver = await invited(world, owner, 'driver', { groupIds: [group.id] });
        await car.report(A);
        const stream = await world.events(driver);
        await stream.next('status');
        await driver.post('/live');
        await car.poll();
        const unlock = await driver.post(`${car.path}/commands`, { type: 'unlock' });

        await lose({ owner, driver, group, car, other });
        await stream.ended;
        await world.advance(11 * SECOND);
        assert.deepEqual(await car.poll(), []);
        assertHas(await owner.get(`/commands/${unlock.id}`), { state: 'failed' });
        await assertRefused(driver.request('GET', car.path), /Not found/, 404);
    });
}

test('a limited member’s stream carries nothing of the other vehicles', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const hidden = await world.addVehicle(owner);
    const stream = await world.events(await invited(world, owner, 'viewer', { vehicleIds: [car.id] }));
    assert.equal((await stream.next('status')).length, 1);
    await hidden.report({ ...A, event: 'alarm' });
    await hidden.command('lock');
    await owner.patch(hidden.path, { plate: 'NEW 1' });
    await car.command('lock');
    await stream.next('command');
    assert.ok(!JSON.stringify(stream.waiting).includes(hidden.id));
});
