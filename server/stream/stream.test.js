import assert from 'node:assert/strict';
import { Writable } from 'node:stream';
import { test } from 'node:test';
import { fromTables, handleOf } from '#rules/tables.js';
import { MINUTE, SECOND, toIso } from '#rules/time.js';
import { SESSION_LIFETIME } from '../accounts/sessions.js';
import { A, assertHas, north, oneCar } from '../testing/scenes.js';
import { Audience } from './Audience.js';
import { STREAMS_PER_USER } from './stream.js';
import { Viewer } from './Viewer.js';

test('a stream starts with a snapshot, then sends only what changed', async (t) => {
    const { world, owner, car } = await oneCar(t);
    await world.addVehicle(owner);
    await car.report({ ...A, voltage: 12.6 });
    const events = await world.events(owner);
    const snapshot = await events.next('status');
    assert.equal(snapshot.length, 2);
    assert.deepEqual(
        snapshot.find(({ vehicleId }) => vehicleId === car.id),
        await car.status(),
    );
    await world.advance(10 * SECOND);
    await car.report({ voltage: 12.6, locked: true });
    assert.deepEqual(await events.next('status'), [{ vehicleId: car.id, locked: true, updatedAt: toIso(world.now) }]);
    await world.advance(16 * MINUTE);
    assert.deepEqual(await events.next('status'), [{ vehicleId: car.id, online: false }]);
});

test('a stream follows each command, and carries nothing of anyone else’s', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const other = await world.addVehicle(await world.signUp());
    const events = await world.events(owner);
    await other.report({ ...A, event: 'alarm' });
    await other.command('lock');
    const { id } = await car.command('lock');
    await car.poll();
    await car.reply(id);
    for (const state of ['queued', 'sent', 'acknowledged']) assertHas(await events.next('command'), { id, state });
    assert.ok(!JSON.stringify(events.waiting).includes(other.id));
});

test('a stream opened again starts from a fresh snapshot', async (t) => {
    const { world, owner, car } = await oneCar(t);
    (await world.events(owner)).close();
    await car.report(north(1));
    assertHas((await (await world.events(owner)).next('status'))[0], north(1));
});

for (const [cause, act] of Object.entries({
    'sign-out': ({ owner }) => owner.post('/auth/sign-out'),
    'the end of its session': ({ world }) => world.advance(SESSION_LIFETIME),
})) {
    test(`a stream is closed by ${cause}`, { timeout: 30000 }, async (t) => {
        const scene = await oneCar(t);
        const events = await scene.world.events(scene.owner);
        await events.next('status');
        await act(scene);
        await events.ended;
        assert.equal((await scene.world.events(scene.owner)).status, 401);
    });
}

test('an account’s streams are limited, without limiting another’s', async (t) => {
    const { world, owner } = await oneCar(t);
    const statuses = [];
    for (let count = 0; count <= STREAMS_PER_USER; count++) statuses.push((await world.events(owner)).status);
    assert.deepEqual(statuses, [...Array(STREAMS_PER_USER).fill(200), 429]);
    assert.equal((await world.events(await world.signUp())).status, 200);
});

test('streams that were left behind give way to a new one', async (t) => {
    const { world, owner } = await oneCar(t);
    const oldest = await world.events(owner);
    for (let count = 1; count < STREAMS_PER_USER; count++) await world.events(owner);
    await world.advance(2 * MINUTE);
    assert.equal((await world.events(owner)).status, 200);
    await oldest.ended;
});

test('a compact stream has no snapshot, and sends changes as tables', async (t) => {
    const { world, owner, car } = await oneCar(t);
    const events = await world.events(owner, '?compact=true');
    await car.report({ locked: true });
    const [change] = fromTables(await events.next('tables'));
    assertHas(change, { vehicleId: handleOf(car.id), locked: true, updatedAt: world.now });
    assert.ok(events.waiting.every(({ event }) => event !== 'status'));
});

/** A viewer whose socket takes one write, and the next only when `read` is called. */
function stalledViewer(t) {
    t.mock.timers.enable({ apis: ['setTimeout'] });
    const stalled = { written: [] };
    const write = (chunk, encoding, done) => {
        stalled.written.push(String(chunk));
        stalled.read = done;
    };
    stalled.socket = new Writable({ highWaterMark: 1, write });
    stalled.viewer = new Viewer({ user: { accounts: [{ id: 'fleet' }] }, format: 'plain' }, stalled.socket);
    stalled.viewer.begin(['[]']);
    stalled.audience = new Audience('fleet');
    stalled.audience.viewers.add(stalled.viewer);
    return stalled;
}

test('a viewer that waits briefly gets what it missed, in order', (t) => {
    const stalled = stalledViewer(t);
    for (const speedKph of [1, 2]) {
        stalled.audience.change('van', { speedKph });
        t.mock.timers.tick(100);
    }
    stalled.read();
    assert.deepEqual(stalled.written[1].match(/"speedKph":\d/g), ['"speedKph":1', '"speedKph":2']);
});

test('a slow viewer is owed only each vehicle’s latest state', (t) => {
    const stalled = stalledViewer(t);
    for (let speedKph = 1; speedKph <= 1000; speedKph++) {
        stalled.audience.change('van', { speedKph, ...(speedKph === 1 && { locked: true }) });
        t.mock.timers.tick(100);
    }
    stalled.read();
    assert.deepEqual(stalled.written.slice(1), [
        'event: status\ndata: [{"vehicleId":"van","speedKph":1000,"locked":true}]\n\n',
    ]);
});

test('a viewer that falls far behind on events that cannot merge is dropped', (t) => {
    const { viewer, socket } = stalledViewer(t);
    for (let megabytes = 0; megabytes < 20; megabytes++) viewer.send('push', 'x'.repeat(2 ** 20));
    assert.equal(socket.destroyed, true);
});
