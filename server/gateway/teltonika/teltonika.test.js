import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setTimeout as sleep } from 'node:timers/promises';
import { MINUTE, SECOND, toIso } from '#rules/time.js';
import { eventually } from '../../testing/eventually.js';
import { assertHas } from '../../testing/scenes.js';
import { openLoan, storedTimes } from '../../testing/situations.js';
import { connectTracker, loginFrame, recordsFrame } from '../../testing/teltonikaTracker.js';
import { testServer } from '../../testing/testServer.js';
import { frame } from './codec.js';
import { controlsOf } from './outputs.js';
import { listenForTeltonika } from './server.js';

const IMEI = '350000000000001';
const PARKED = { 239: 0, 66: 12600 };

async function withTracker(t, outputs = { starter: 1, lock: 2, unlock: 3 }) {
    const world = await testServer(t, { env: { TELTONIKA_PORT: '0' } });
    const { port, close } = await listenForTeltonika(world.context);
    t.after(close);
    const user = await world.signUpLender();
    const car = await world.addVehicle(user, {}, { imei: IMEI, controls: controlsOf(outputs), options: { outputs } });
    const tracker = await connectTracker(t, port, IMEI);
    const settled = ({ id }) =>
        eventually(async () => {
            const command = await user.get(`/commands/${id}`);
            return !['queued', 'sent'].includes(command.state) && command;
        });
    /** Resolves once the tracker has been sent the command, answering the request for a record that a disable needs. */
    async function sendToTracker(type) {
        const command = await car.command(type);
        if ((await tracker.command()) !== 'getrecord') return command;
        await tracker.send([{ ts: world.now, io: PARKED }]);
        await tracker.command();
        return command;
    }
    return { world, port, user, car, tracker, settled, sendToTracker };
}

test('only a registered IMEI is let in', async (t) => {
    const { port, tracker } = await withTracker(t);
    const stranger = await connectTracker(t, port, '350000000000002');
    assert.deepEqual([tracker.isAccepted, stranger.isAccepted], [true, false]);
    await stranger.closed();
});

for (const codec of ['8', '8E', '16']) {
    test(`Codec ${codec} records become a trip, a status and alerts`, async (t) => {
        const { world, user, car, tracker } = await withTracker(t);
        await user.post(`${car.path}/rules`, { type: 'harsh' });
        const at = (seconds) => world.now - 5 * MINUTE + seconds * SECOND;
        const records = [
            { ts: at(0), lat: -30, eventIo: 239, io: { 239: 1 } },
            { ts: at(30), lat: -30.005, speedKph: 66, eventIo: 253, io: { 239: 1, 253: 2 } },
            { ts: at(60), lat: -30.01, eventIo: 239, io: { 239: 0 } },
            { ts: at(90), lat: -30.012, sats: 0, eventIo: 236, io: { 236: 1, 66: 12345 } },
        ];
        assert.equal(await tracker.send(records, { codec }), 4);
        const { lat, lon, fixAt, voltage, engine, alarm } = await car.status();
        assert.deepEqual(
            { lat, lon, fixAt, voltage, engine, alarm },
            { lat: -30.01, lon: -97, fixAt: toIso(at(60)), voltage: 12.345, engine: 'off', alarm: 'triggered' },
        );
        assert.deepEqual(
            (await car.trips()).map((trip) => trip.distanceKm.toFixed(2)),
            ['1.11'],
        );
        assert.deepEqual(
            (await user.get('/alerts')).map(({ type }) => type),
            ['alarm', 'harsh'],
        );

        assert.equal(await tracker.send(records, { codec }), 4, 'a resent frame is acknowledged in full');
        assert.equal((await storedTimes(user, car)).length, 4);
    });
}

test('frames may come a byte at a time, or joined with the login, a keep-alive and the end of the stream', async (t) => {
    const { world, port, user, car, tracker } = await withTracker(t);
    const frameAt = (...agos) => recordsFrame(agos.map((ago) => ({ ts: world.now - ago * SECOND })));
    for (const byte of frameAt(50)) {
        tracker.socket.write(Buffer.of(byte));
        await sleep(1);
    }
    assert.equal(await tracker.ack(), 1);

    const hasty = await connectTracker(t, port);
    hasty.socket.end(Buffer.concat([loginFrame(IMEI), frameAt(40, 30), Buffer.of(0xff), frameAt(20)]));
    assert.equal((await hasty.read(9)).toString('hex'), '010000000200000001');
    assert.equal((await storedTimes(user, car)).length, 4);
});

test('a frame with a bad CRC is not stored, and the next one is', async (t) => {
    const { world, user, car, tracker } = await withTracker(t);
    const damaged = recordsFrame([{ ts: world.now - SECOND }]);
    damaged[20] ^= 1;
    tracker.socket.write(damaged);
    assert.equal(await tracker.ack(), 0);
    assert.equal(await tracker.send([{ ts: world.now }]), 1);
    assert.deepEqual(await storedTimes(user, car), [toIso(world.now)]);
});

test('records that could not be committed are not acknowledged', async (t) => {
    const { world, tracker } = await withTracker(t);
    world.context.log.level = 'silent';
    for (const way of ['write', 'lend'])
        t.mock.method(world.store, way, () => Promise.reject(Object.assign(new Error(), { code: 'SQLITE_FULL' })));
    assert.equal(await tracker.send([{ ts: world.now }]), null);
});

test('a locate is getrecord, and a record answers it', async (t) => {
    const { world, user, car, tracker, settled } = await withTracker(t);
    const locate = await car.command('locate');
    assert.equal(await tracker.command(), 'getrecord');
    assert.equal(await tracker.send([{ ts: world.now, lat: 31 }]), 1);
    assert.equal((await settled(locate)).state, 'acknowledged');
    assert.equal((await car.status()).lat, 31);

    await user.post('/live', {});
    assert.equal(await tracker.command(), 'getrecord');
    await world.advance(10 * SECOND);
    assert.equal(await tracker.command(), 'getrecord', 'a lost answer does not delay the next Live request');
});

test('an unanswered locate holds up a lock for 10 s at most, and can still be answered', async (t) => {
    const { world, car, tracker, settled } = await withTracker(t);
    const locate = await car.command('locate');
    await tracker.command();
    await car.command('lock');
    await world.advance(10 * SECOND);
    assert.equal(await tracker.command(), 'setdigout ?1 ? 1');
    await tracker.send([{ ts: world.now }]);
    assert.equal((await settled(locate)).state, 'acknowledged');
});

test('outputs are switched one command at a time, and only their own answer confirms them', async (t) => {
    const { world, user, car, tracker, settled } = await withTracker(t);
    const [lock, unlock] = [await car.command('lock'), await car.command('unlock')];
    assert.equal(await tracker.command(), 'setdigout ?1 ? 1');
    tracker.answer('DOUT1:ON Timeout:INFINITY DOUT2:IGNORED');
    assert.equal(await tracker.send([{ ts: world.now }]), 1);
    assert.deepEqual(
        (await user.get(`${car.path}/commands`)).map(({ state }) => state),
        ['sent', 'queued'],
    );

    tracker.answer('DOUT1:IGNORED DOUT2:1 Timeout:1s');
    assert.equal((await settled(lock)).state, 'acknowledged');
    assert.equal(await tracker.command(), 'setdigout ??1 ? ? 1');
    tracker.answer('DOUT3 Is disabled from CFG');
    assert.equal((await settled(unlock)).error, 'The tracker refused: DOUT3 Is disabled from CFG');
    assert.equal((await car.status()).locked, true);
    assert.equal((await user.request('POST', `${car.path}/commands`, { type: 'trunk' })).status, 422);
});

test('a disable waits on the server until the ignition is off, and carries no condition', async (t) => {
    const { world, user, car, tracker, settled } = await withTracker(t);
    await openLoan(user, car, { dueInDays: -10, now: world.now });
    await tracker.send([{ ts: world.now - 2 * SECOND, io: { 239: 1 } }]);
    const disable = await car.command('disable');
    assert.equal(await tracker.send([{ ts: world.now - SECOND, io: { 239: 1 } }]), 1);
    assert.equal(tracker.unread(), 0);

    await tracker.send([{ ts: world.now, eventIo: 239, io: PARKED }]);
    assert.equal(await tracker.command(), 'setdigout 1');
    tracker.answer('DOUT1:Already set to 1');
    assert.equal((await settled(disable)).state, 'acknowledged');
    assert.equal((await car.status()).starterDisabled, true);
});

test('a disable never goes out on a report from an earlier connection, or a buffered one', async (t) => {
    const { world, port, user, car, tracker } = await withTracker(t);
    await openLoan(user, car, { dueInDays: -10, now: world.now });
    await tracker.send([{ ts: world.now, io: PARKED }]);
    tracker.socket.destroy();
    const disable = await car.command('disable');
    await world.advance(11 * MINUTE);

    const again = await connectTracker(t, port, IMEI);
    assert.equal(await again.command(), 'getrecord');
    assert.equal(await again.send([{ ts: world.now - 40 * SECOND, io: PARKED }]), 1);
    const lock = await car.command('lock');
    assert.equal(await again.command(), 'setdigout ?1 ? 1');
    assert.equal(await again.send([{ ts: world.now, lat: 30.005, speedKph: 90, io: { 239: 1 } }]), 1);
    const states = await Promise.all([disable, lock].map(async ({ id }) => (await user.get(`/commands/${id}`)).state));
    assert.deepEqual(states, ['queued', 'sent']);
});

test('keep-alives keep a vehicle online between hourly records', async (t) => {
    const { world, car, tracker } = await withTracker(t);
    const fixAt = toIso(world.now);
    await tracker.send([{ ts: world.now, io: PARKED }]);
    for (let beat = 0; beat < 5; beat++) {
        await world.advance(10 * MINUTE);
        assertHas(await car.status(), { online: true, fixAt });
        tracker.socket.write(Buffer.of(0xff));
        await eventually(async () => (await car.status()).updatedAt === toIso(world.now));
    }
});

test('records of another codec are acknowledged, its texts are skipped, and the link stays', async (t) => {
    const { world, tracker } = await withTracker(t);
    const warn = t.mock.method(world.context.log, 'warn');
    tracker.socket.write(Buffer.concat([0x0d, 0x0d, 0x07].map((codec) => frame(Buffer.of(codec, 4, 1, 2, 3, 4)))));
    assert.equal(await tracker.ack(), 4);
    assert.equal(await tracker.send([{ ts: world.now }]), 1);
    assert.deepEqual(
        warn.mock.calls.map((call) => call.arguments[0].codec),
        [13, 7],
    );
});

test('towing, a crash, jamming and unplugging are alarms; their ends, traces and echoes are not', async (t) => {
    const { world, user, tracker } = await withTracker(t);
    const signals = { 246: [1], 247: [1, 3, 7], 249: [1, 0], 252: [1, 0] };
    const events = Object.entries(signals).flatMap(([eventIo, values]) =>
        values.map((value) => ({ eventIo, io: { [eventIo]: value } })),
    );
    await tracker.send([...events, { io: { 252: 1 } }].map((record, index) => ({ ...record, ts: world.now + index })));
    assert.deepEqual((await user.get('/alerts')).map(({ summary }) => summary).reverse(), [
        'Towing detected',
        'Crash detected',
        'Signal jamming detected',
        'Tracker unplugged',
    ]);
});

for (const [type, withdrawal] of [
    ['disable', 'setdigout 0'],
    ['unlock', 'setdigout ??0'],
]) {
    test(`“queued” fails the command to ${type}, which is withdrawn before anything else is sent`, async (t) => {
        const { world, user, car, tracker, settled, sendToTracker } = await withTracker(t);
        await openLoan(user, car, { dueInDays: -10, now: world.now });
        await tracker.send([{ ts: world.now - SECOND, io: PARKED }]);
        const command = await sendToTracker(type);
        const lock = await car.command('lock');
        tracker.answer('DOUT1:1 Timeout:INFINITY IGN ON, QUEUED');
        assert.equal(await tracker.command(), withdrawal);
        assert.equal((await settled(command)).state, 'failed');
        assert.equal(await tracker.send([{ ts: world.now }]), 1);
        assert.equal((await user.get(`/commands/${lock.id}`)).state, 'queued');
        assert.equal((await car.status()).starterDisabled, false);
        tracker.answer('DOUT1:0 Timeout:INFINITY');
        assert.equal(await tracker.command(), 'setdigout ?1 ? 1');
    });
}

test('an unanswered output command resets the connection, and the next record tells what became of it', async (t) => {
    const { world, port, user, car, tracker, settled, sendToTracker } = await withTracker(t);
    await openLoan(user, car, { dueInDays: -10, now: world.now });
    const disable = await sendToTracker('disable');
    await world.advance(30 * SECOND);
    await tracker.closed();
    assert.equal(tracker.socket.errored.code, 'ECONNRESET');
    assert.equal((await settled(disable)).state, 'timeout');

    const again = await connectTracker(t, port, IMEI);
    assert.equal(await again.send([{ ts: world.now, io: { ...PARKED, 179: 1 } }]), 1);
    assert.equal((await car.status()).starterDisabled, true);
    assert.equal(again.unread(), 0);
});

test('a tracker that reconnects takes over from its old connection', async (t) => {
    const { port, car, tracker } = await withTracker(t);
    const again = await connectTracker(t, port, IMEI);
    await tracker.closed();
    await car.command('lock');
    assert.equal(await again.command(), 'setdigout ?1 ? 1');
});

test('a remote start raises the ignition line, and is not a trip', async (t) => {
    const { world, car, tracker, settled } = await withTracker(t, { start: 1 });
    await tracker.send([{ ts: world.now - MINUTE, io: PARKED }]);
    const start = await car.command('start');
    assert.equal(await tracker.command(), 'setdigout 1 1');
    tracker.answer('DOUT1:ON Timeout:1s');
    await settled(start);
    await tracker.send([{ ts: world.now, eventIo: 239, io: { 239: 1 } }]);
    assert.equal((await car.status()).runtimeEndsAt, toIso(world.now + 10 * MINUTE));
    assert.deepEqual(await car.trips(), []);
});
