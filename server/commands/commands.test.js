import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY, MINUTE, SECOND, toIso } from '#rules/time.js';
import { A, assertHas, assertRefused, carryOut, north, oneCar, typesOf } from '../testing/scenes.js';

async function parkedCar(t, options) {
    const scene = await oneCar(t, options);
    const { world, owner, car } = scene;
    await car.report({ ...A, engine: 'off', voltage: 12.6, speedKph: 0 });
    await world.advance(10 * SECOND);
    return {
        ...scene,
        refuses: (type, message) => assertRefused(owner.request('POST', `${car.path}/commands`, { type }), message),
        read: (id) => owner.get(`/commands/${id}`),
    };
}

test('a start runs for the vehicle’s runtime, counted from the acknowledgment, and is no trip', async (t) => {
    const { world, owner, car, read } = await parkedCar(t);
    const { id, ...queued } = await car.command('start');
    assertHas(queued, { vehicleId: car.id, userId: owner.id, state: 'queued', createdAt: toIso(world.now) });
    const expiresAt = toIso(world.now + 30 * SECOND);
    assert.deepEqual(await car.poll(), [{ id, type: 'start', params: { runtimeMin: 10 }, expiresAt }]);
    assertHas(await read(id), { state: 'sent' });
    await world.advance(5 * SECOND);
    await car.reply(id);
    assertHas(await read(id), { state: 'acknowledged', ackAt: toIso(world.now), error: null });
    await car.report({ ...A, engine: 'running', speedKph: 0 });
    assertHas(await car.status(), { engine: 'running', runtimeEndsAt: toIso(world.now + 10 * MINUTE) });
    await world.advance(10 * MINUTE);
    assertHas(await car.status(), { engine: 'unknown', runtimeEndsAt: null });
    assert.deepEqual([await car.trips(), await car.poll()], [[], []]);
});

test('each confirmed control changes its field of the status', async (t) => {
    const { car } = await parkedCar(t);
    for (const [type, effect] of [
        ['lock', { locked: true }],
        ['unlock', { locked: false }],
        ['trunk', { trunkOpen: true }],
        ['arm', { alarm: 'armed' }],
        ['disarm', { alarm: 'disarmed' }],
        ['start', { engine: 'running' }],
        ['stop', { engine: 'off', runtimeEndsAt: null }],
    ]) {
        await carryOut(car, type);
        assertHas(await car.status(), effect);
    }
});

test('a start is refused below 11.8 V, while running and while disabled, and nothing is sent', async (t) => {
    const { world, car, refuses } = await parkedCar(t);
    for (const [state, message] of [
        [{ voltage: 11.79 }, /11\.8 V/],
        [{ voltage: 11.8, engine: 'running' }, /already running/],
        [{ engine: 'off', starterDisabled: true }, /starter is disabled/],
    ]) {
        await car.report(state);
        await refuses('start', message);
        await world.advance(SECOND);
    }
    assert.deepEqual(await car.poll(), []);
    await car.report({ starterDisabled: false });
    await carryOut(car, 'start');
});

test('extend adds 5 min, until start to end would pass 30 min', async (t) => {
    const { world, car, refuses } = await parkedCar(t, { vehicle: { runtimeMin: 25 } });
    await carryOut(car, 'start');
    await carryOut(car, 'extend');
    assertHas(await car.status(), { runtimeEndsAt: toIso(world.now + 30 * MINUTE) });
    await world.advance(20 * MINUTE);
    await refuses('extend', /30 min/);
});

test('stop and extend never act on a car being driven, nor trunk on a moving one', async (t) => {
    const { world, car, refuses, read } = await parkedCar(t);
    await refuses('stop', /No remote run/);
    await carryOut(car, 'start');
    const queuedBeforeTakeover = await car.command('stop');
    await world.advance(SECOND);
    await car.report({ event: 'ignition_on' });
    assert.deepEqual(await car.poll(), []);
    assertHas(await read(queuedBeforeTakeover.id), { state: 'failed' });
    for (const type of ['stop', 'extend']) await refuses(type, /being driven/);
    await world.advance(10 * SECOND);
    await car.report({ ...north(0.1), speedKph: 40 });
    await refuses('trunk', /moving/);
});

test('a command times out after 30 s and is never delivered later', async (t) => {
    const { world, car, read } = await parkedCar(t);
    const { id } = await car.command('unlock');
    await world.advance(30 * SECOND - 1);
    assertHas(await read(id), { state: 'queued' });
    await world.advance(1);
    assertHas(await read(id), { state: 'timeout', error: 'Vehicle did not confirm' });
    await car.command('start');
    world.now += 30 * SECOND;
    assert.deepEqual(await car.poll(), [], 'also before the timeout job has run');
});

test('a command to an offline vehicle times out saying when it was last seen', async (t) => {
    const { world, car, read } = await parkedCar(t);
    await world.advance(20 * MINUTE);
    const { id } = await car.command('lock');
    await world.advance(30 * SECOND);
    assertHas(await read(id), { state: 'timeout', error: 'Vehicle offline – last seen 20 min ago' });
});

test('a late reply leaves the command timed out but updates the status', async (t) => {
    const { world, car, read } = await parkedCar(t);
    const { id } = await car.command('lock');
    await car.poll();
    await world.advance(MINUTE);
    await car.reply(id);
    assertHas(await read(id), { state: 'timeout', ackAt: null });
    assertHas(await car.status(), { locked: true, updatedAt: toIso(world.now) });
});

test('a late reply to a start does not make a remote run of a car that a driver has taken over', async (t) => {
    const { world, car, refuses } = await parkedCar(t);
    const { id } = await car.command('start');
    await car.poll();
    await world.advance(MINUTE);
    await car.report({ event: 'ignition_on' });
    await car.reply(id);
    await refuses('stop', /being driven/);
});

test('a pending type is returned again, commands arrive in order and once, and a reply counts once', async (t) => {
    const { world, car } = await parkedCar(t);
    await carryOut(car, 'start');
    const [extend, again] = await Promise.all([car.command('extend'), car.command('extend')]);
    assert.equal(again.id, extend.id);
    for (const type of ['unlock', 'arm', 'lock']) await car.command(type);
    assert.deepEqual(typesOf(await car.poll()), ['extend', 'unlock', 'arm', 'lock']);
    assert.deepEqual(await car.poll(), []);
    await Promise.all([car.reply(extend.id), car.reply(extend.id)]);
    assertHas(await car.status(), { runtimeEndsAt: toIso(world.now + 15 * MINUTE) });
});

test('a device may refuse with a reason, and a control that it lacks is refused at once', async (t) => {
    const { car, refuses, read } = await parkedCar(t, { device: { controls: ['start'] } });
    await refuses('trunk', /does not support/);
    const { id } = await car.command('start');
    await car.poll();
    await car.reply(id, { ok: false, error: 'Hood is open' });
    assertHas(await read(id), { state: 'failed', error: 'Hood is open' });
    assertHas(await car.status(), { engine: 'off', runtimeEndsAt: null });
});

test('a waiting device gets a command at once, and cannot answer for another vehicle', async (t) => {
    const { world, owner, car, read } = await parkedCar(t);
    const waiting = car.poll(25);
    const { id } = await car.command('lock');
    assert.deepEqual(typesOf(await waiting), ['lock']);
    const other = await world.addVehicle(owner);
    await assertRefused(other.gateway.request('POST', `/commands/${id}/reply`, { ok: true }), /Not found/, 404);
    assertHas(await read(id), { state: 'sent' });
});

test('a report cut to the whole second of an acknowledgment still counts as newer', async (t) => {
    const { world, car } = await parkedCar(t);
    await world.advance(900);
    await carryOut(car, 'start');
    await car.report({ ts: world.now - 900, event: 'ignition_off' });
    assertHas(await car.status(), { engine: 'off', runtimeEndsAt: null });
});

test('a command’s deadline survives a restart', async (t) => {
    const { world, car, read } = await parkedCar(t, { lasting: true });
    const { id } = await car.command('unlock');
    await world.restart();
    await world.advance(30 * SECOND);
    assert.deepEqual([(await read(id)).state, await car.poll()], ['timeout', []]);
});

test('a command expires 30 s after the tap, however long it took to reach the server', async (t) => {
    const { world, owner, car, read } = await parkedCar(t);
    const unlock = (left) =>
        owner.request('POST', `${car.path}/commands`, { type: 'unlock', notAfter: toIso(world.now + left) });
    assertHas(await assertRefused(unlock(0), /took too long/), { expired: true });
    const { body: slow } = await unlock(4 * SECOND);
    await world.advance(4 * SECOND);
    assert.deepEqual([(await read(slow.id)).state, await car.poll()], ['timeout', []]);
    assertHas((await unlock(DAY)).body, { expiresAt: toIso(world.now + 30 * SECOND) });
});

test('a command queued while the clock ran ahead is never delivered once it is corrected', async (t) => {
    const { world, car, read } = await parkedCar(t);
    for (const notice of [() => world.advance(), async () => assert.deepEqual(await car.poll(), [])]) {
        world.now += DAY;
        const { id } = await car.command('unlock');
        world.now -= DAY - 20 * MINUTE;
        await notice();
        assertHas(await read(id), { state: 'timeout' });
    }
});

test('a Stop cancels a Start that the device has not taken', async (t) => {
    const { car, read } = await parkedCar(t);
    const start = await car.command('start');
    assertHas(await car.command('stop'), { state: 'acknowledged', cancelledStart: true });
    assertHas(await read(start.id), { state: 'failed', error: 'Cancelled by Stop' });
    assert.deepEqual(await car.poll(), []);
    assertHas(await car.status(), { engine: 'off' });
});

const FATES_OF_A_START = {
    'is confirmed': [({ car, start }) => car.reply(start.id), ['stop', 'lock']],
    'is never answered': [({ world }) => world.advance(25 * SECOND), ['stop', 'lock']],
    'is refused': [({ car, start }) => car.reply(start.id, { ok: false }), ['lock']],
    'is never answered, and a driver turns the key': [
        ({ world, car }) => car.report({ event: 'ignition_on' }).then(() => world.advance(25 * SECOND)),
        ['lock'],
    ],
};
for (const [fate, [happen, delivered]] of Object.entries(FATES_OF_A_START)) {
    test(`a Stop keeps its place behind a Start that ${fate}`, async (t) => {
        const { world, car } = await parkedCar(t);
        const start = await car.command('start');
        await car.poll();
        await world.advance(5 * SECOND);
        for (const type of ['stop', 'lock']) await car.command(type);
        assert.deepEqual(await car.poll(), []);
        await happen({ world, car, start });
        assert.deepEqual(typesOf(await car.poll()), delivered);
    });
}

test('recent commands say who sent each, newest first, without position requests', async (t) => {
    const { owner, car } = await parkedCar(t);
    for (const type of ['unlock', 'locate', 'lock']) await carryOut(car, type);
    const recent = await owner.get(`${car.path}/commands/recent`);
    assert.deepEqual(typesOf(recent), ['lock', 'unlock']);
    assertHas(recent[0], { sentBy: owner.email, state: 'acknowledged' });
});
