import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE } from '#rules/time.js';
import { changeVehicle } from '../state/change.js';
import { assertRefused, oneCar } from '../testing/scenes.js';
import { testServer } from '../testing/testServer.js';

async function invited(world, manager, terms) {
    const person = await world.signUp();
    await person.post('/invitations/accept', { token: (await manager.post('/invitations', terms)).token });
    return person;
}

const inboxOf = async (person) => ({
    read: (await person.get('/alerts')).map(({ read }) => read),
    unread: (await person.get('/alerts/unread')).count,
});
const recipients = (world) => world.sent.map(({ to }) => to).sort();

test('everyone who sees the vehicle is told, and has their own read marks', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const viewer = await invited(world, owner, { role: 'viewer' });
    const other = await invited(world, owner, { role: 'driver', vehicleIds: [(await world.addVehicle(owner)).id] });
    await car.report({ event: 'alarm' });
    await owner.post('/alerts/read');
    assert.deepEqual(await Promise.all([owner, viewer, other].map(inboxOf)), [
        { read: [true], unread: 0 },
        { read: [false], unread: 1 },
        { read: [], unread: 0 },
    ]);
    await world.advance(MINUTE);
    assert.deepEqual(recipients(world), [owner.email, viewer.email].sort());
});

test('someone who is removed keeps no unread count, and gets no message that was waiting', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const viewer = await invited(world, owner, { role: 'viewer' });
    await car.report({ event: 'alarm' });
    await owner.delete(`/members/${(await owner.get('/members')).find(({ email }) => email === viewer.email).id}`);
    await world.advance(MINUTE);
    assert.deepEqual([await inboxOf(viewer), recipients(world)], [{ read: [], unread: 0 }, [owner.email]]);
});

test('an unconfirmed disable is for staff alone', async (t) => {
    const world = await testServer(t);
    const staff = await world.signUpLender();
    const [car, driver] = [await world.addVehicle(staff), await invited(world, staff, { role: 'driver' })];
    await changeVehicle(world.store, car.id, (tx, vehicle) =>
        vehicle.alerts.push({ type: 'disable_unconfirmed', cause: 'test', ts: tx.now }),
    );
    await world.advance(MINUTE);
    const [alert] = await staff.get('/alerts');
    assert.deepEqual([await inboxOf(driver), recipients(world)], [{ read: [], unread: 0 }, [staff.email]]);
    await assertRefused(driver.request('POST', `/alerts/${alert.id}/read`), /Not found/, 404);
});

test('a message says where, and links to the app', async (t) => {
    const { world, car } = await oneCar(t, { vehicle: { timeZone: 'America/Chicago' } });
    await car.report({ ts: world.now - MINUTE, lat: 30.26715, lon: -97.74306 });
    await car.report({ event: 'alarm' });
    await world.advance(MINUTE);
    const [what, where, link] = world.sent[0].text.split('\n');
    assert.equal(what, 'Family car: Alarm triggered (2026-03-04 09:00, America/Chicago)');
    assert.match(where, /^Where: Austin.* \(30\.26715, -97\.74306\)$/);
    assert.equal(link, `http://vrs.test${car.path}`);
});

test('thousands of unread alerts are counted exactly', async (t) => {
    const { world, owner, car } = await oneCar(t);
    await owner.post(`${car.path}/rules`, { type: 'harsh', channels: [] });
    for (const batch of [1, 2, 3])
        await car.report(
            Array.from({ length: 700 }, (_, index) => ({
                ts: world.now - batch * MINUTE + index,
                event: 'harsh_brake',
            })),
        );
    assert.deepEqual(await owner.get('/alerts/unread'), { count: 2100 });
});
