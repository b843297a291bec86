import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE, SECOND, toIso } from '#rules/time.js';
import { A, assertHas, assertRefused, oneCar, typesOf } from '../testing/scenes.js';
import { endRecovery, startRecovery } from './live.js';

/** The seconds, from now, at which a device that polls every `step` and never replies is asked for its position. */
async function askedAt({ world, car }, seconds, step = 1) {
    const asked = [];
    for (let second = 0; second < seconds; second += step) {
        for (const { type } of await car.poll()) asked.push(type === 'locate' ? second : type);
        world.now += step * SECOND;
    }
    return asked;
}

test('a device is asked once per 10 s however many watch, and a lost reply delays nothing', async (t) => {
    const scene = await oneCar(t);
    await scene.owner.post('/live');
    assert.deepEqual(await askedAt(scene, 13), [0, 10]);
    await scene.owner.post('/live', { vehicleIds: [scene.car.id] });
    await scene.owner.post('/live');
    assert.deepEqual(await askedAt(scene, 20), [7, 17]);
});

test('Live ends by itself after 10 min, unless renewed', async (t) => {
    const scene = await oneCar(t);
    const { world, owner } = scene;
    const { id, expiresAt } = await owner.post('/live');
    assert.equal(expiresAt, toIso(world.now + 10 * MINUTE));
    assert.equal((await askedAt(scene, 700, 10)).length, 60);
    const second = await owner.post('/live');
    assert.notEqual(second.id, id);
    await world.advance(9 * MINUTE);
    assertHas(await owner.post(`/live/${second.id}/renew`), { expiresAt: toIso(world.now + 10 * MINUTE) });
    assert.equal((await askedAt(scene, 700, 100)).length, 6);
});

test('Live covers only the chosen vehicles, and ends with its last watcher', async (t) => {
    const scene = await oneCar(t);
    const { world, owner, car } = scene;
    const other = await world.addVehicle(owner);
    const watch = () => owner.post('/live', { vehicleIds: [car.id] });
    const [first, second] = [await watch(), await watch()];
    await owner.delete(`/live/${first.id}`);
    assert.deepEqual([await askedAt(scene, 20, 10), await other.poll()], [[0, 10], []]);
    await owner.delete(`/live/${second.id}`);
    assert.deepEqual(await askedAt(scene, 20, 10), []);
    await assertRefused(owner.request('POST', `/live/${second.id}/renew`), /Not found/, 404);
});

test('a running session takes on and lets go of vehicles, and keeps its end', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const other = await world.addVehicle(owner);
    const session = await owner.post('/live', { vehicleIds: [car.id] });
    await world.advance(MINUTE);
    assert.deepEqual(await owner.put(`/live/${session.id}`, { vehicleIds: [other.id] }), session);
    assert.deepEqual([await car.poll(), typesOf(await other.poll())], [[], ['locate']]);
    await owner.put(`/live/${session.id}`, {});
    assert.deepEqual([typesOf(await car.poll()), await other.poll()], [['locate'], []]);

    const strangers = await world.addVehicle(await world.signUp());
    await assertRefused(owner.request('PUT', `/live/${session.id}`, { vehicleIds: [strangers.id] }), /Not found/, 404);
});

test('removing a person ends their Live, and nobody else’s', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const [other, guest] = [await world.addVehicle(owner), await world.signUp()];
    await guest.post('/invitations/accept', { token: (await owner.post('/invitations', { role: 'viewer' })).token });
    const [theirs, own] = [await guest.post('/live'), await owner.post('/live', { vehicleIds: [other.id] })];
    const member = (await owner.get('/members')).find(({ email }) => email === guest.email);
    await owner.delete(`/members/${member.id}`);
    await world.advance(SECOND);
    assert.deepEqual([await car.poll(), typesOf(await other.poll())], [[], ['locate']]);
    assert.deepEqual(await owner.get(`/live/${own.id}`), own);
    await assertRefused(guest.request('POST', `/live/${theirs.id}/renew`), /Not found/, 404);
});

test('ending recovery mode leaves ordinary Live on the same vehicle running', async (t) => {
    const scene = await oneCar(t);
    const { world, owner, car } = scene;
    const recovery = await world.store.write((tx) => startRecovery(tx, owner, car.id));
    await assertRefused(owner.request('PUT', `/live/${recovery.id}`, {}), /its own vehicle/);
    const ordinary = await owner.post('/live');
    await world.store.write((tx) => endRecovery(tx, car.id));
    await assertRefused(owner.request('GET', `/live/${recovery.id}`), /Not found/, 404);
    assert.deepEqual(await askedAt(scene, 20, 10), [0, 10]);
    await owner.delete(`/live/${ordinary.id}`);
    assert.deepEqual(await askedAt(scene, 20, 10), []);
});

test('Live survives a restart, and keeps its beat', async (t) => {
    const scene = await oneCar(t, { lasting: true });
    await scene.owner.post('/live');
    assert.deepEqual(await askedAt(scene, 4), [0]);
    await scene.world.restart();
    assert.deepEqual(await askedAt(scene, 10), [6]);
});

test('a waiting device is woken by Live, and its reply moves the pin and raises no confirmation', async (t) => {
    const { owner, car, world, alerts } = await oneCar(t);
    await owner.post(`${car.path}/rules`, { type: 'command_confirm' });
    const waiting = car.poll(25);
    await owner.post('/live');
    const [{ id }] = await waiting;
    await car.reply(id, { ok: true, point: { ts: toIso(world.now), ...A } });
    assertHas(await car.status(), A);
    assert.deepEqual(await alerts(), []);
});

test('Locate asks every vehicle, or those chosen, and shows which did not answer', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const silent = await world.addVehicle(owner);
    const [chosen] = await owner.post('/locate', { vehicleIds: [car.id, car.id] });
    const all = await owner.post('/locate');
    assert.deepEqual([all.length, all.find(({ vehicleId }) => vehicleId === car.id).id], [2, chosen.id]);
    assert.deepEqual(typesOf(await car.poll()), ['locate']);
    await car.reply(chosen.id, { ok: true, point: { ts: toIso(world.now), ...A } });
    await world.advance(30 * SECOND);
    const outcome = ({ id }) => owner.get(`/commands/${all.find(({ vehicleId }) => vehicleId === id).id}`);
    assertHas(await outcome(car), { state: 'acknowledged' });
    assertHas(await outcome(silent), { state: 'timeout', error: 'Vehicle offline – last seen never' });
    assertHas(await car.status(), A);
});
