import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { readPoint } from '#rules/points.js';
import { connectTracker, loginFrame, recordsFrame } from '../testing/teltonikaTracker.js';
import { testServer } from '../testing/testServer.js';
import { decodeOsmand } from './osmand.js';
import { frame, LONGEST_FRAME, ProtocolError, readLogin, readMessage, textFrame, toPoint } from './teltonika/codec.js';
import { readAnswer } from './teltonika/outputs.js';
import { listenForTeltonika } from './teltonika/server.js';

const NOW = Date.parse('2026-03-04T15:00:00Z');
const seeded = (numRuns) => ({ seed: 20260304, numRuns });

const RECORDS = [
    { ts: NOW - 1000, io: { 66: 12600, 239: 1 } },
    { ts: NOW, eventIo: 253, io: { 253: 1 } },
];
const GOOD_FRAMES = [recordsFrame(RECORDS), recordsFrame(RECORDS, { codec: '8E' }), textFrame('DOUT1:1', 6)];
const edits = fc.array(fc.tuple(fc.nat(), fc.nat(255)), { maxLength: 4 });
const edited = (bytes, changes) =>
    changes.reduce((copy, [at, byte]) => copy.fill(byte, at % copy.length, (at % copy.length) + 1), Buffer.from(bytes));
const teltonikaBytes = fc.oneof(
    fc.uint8Array({ maxLength: 200 }).map(Buffer.from),
    fc.tuple(fc.constantFrom(...GOOD_FRAMES), edits).map(([good, changes]) => edited(good, changes)),
    // With the CRC put right, the damage reaches the reader of records.
    ...[1, 2].map(() =>
        fc
            .tuple(fc.constantFrom(...GOOD_FRAMES), edits, fc.constantFrom(0, 0, 0, 1, 20))
            .map(([good, changes, cut]) => frame(edited(good.subarray(8, -4), changes).subarray(0, -cut || undefined))),
    ),
);

function isUsableOrRejected(raw) {
    const { reason, ...point } = readPoint(raw, NOW);
    const numbers = Object.values(point).filter((value) => typeof value === 'number');
    return reason ? typeof reason === 'string' : Number.isSafeInteger(point.key) && numbers.every(Number.isFinite);
}

test('any bytes are a Teltonika message, the start of one, or a protocol error', () => {
    const seen = new Set();
    fc.assert(
        fc.property(teltonikaBytes, fc.constantFrom(readLogin, readMessage, readMessage), (bytes, read) => {
            let message;
            try {
                message = read(bytes);
            } catch (error) {
                seen.add('error');
                return error instanceof ProtocolError;
            }
            if (!message) return seen.add('incomplete') && bytes.length < LONGEST_FRAME + 12;
            for (const kind of Object.keys(message)) seen.add(kind);
            if (message.text) readAnswer(message.text, 'disable', { starter: 1 });
            const points = message.records?.map((record) => toPoint(record)) ?? [];
            return message.size > 0 && message.size <= bytes.length && points.every(isUsableOrRejected);
        }),
        seeded(20000),
    );
    for (const kind of ['error', 'incomplete', 'records', 'text', 'isCorrupt']) assert.ok(seen.has(kind), kind);
});

test('the Teltonika port outlasts damaged streams, and waits for no oversized frame', async (t) => {
    const world = await testServer(t, { now: NOW, env: { TELTONIKA_PORT: '0' } });
    const warnings = t.mock.method(world.context.log, 'warn');
    const { port, close } = await listenForTeltonika(world.context);
    t.after(close);
    const imei = '350000000000001';
    await world.addVehicle(await world.signUp(), {}, { imei });

    for (const [index, pieces] of fc.sample(fc.array(teltonikaBytes, { maxLength: 8 }), seeded(60)).entries()) {
        const tracker = await connectTracker(t, port);
        tracker.socket.end(Buffer.concat(index % 6 ? [loginFrame(imei), ...pieces] : pieces));
        await tracker.closed();
    }
    const tracker = await connectTracker(t, port, imei);
    assert.equal(await tracker.send(RECORDS), 2);
    tracker.socket.write(Buffer.from('000000007fffffff', 'hex'));
    await tracker.closed();
    const faults = warnings.mock.calls.filter((call) => 'err' in call.arguments[0]);
    assert.equal(faults.length, 0);
});

const ODD = ['', ' ', '-1', '0', '1e400', '-1e99', 'NaN', 'constructor', '\0', '30.5', '30,1', '1772636000', '0.0001'];
const value = fc.oneof(fc.constantFrom(...ODD), fc.constantFrom(...ODD), fc.double(), fc.jsonValue({ maxDepth: 2 }));
const some = (names, more) =>
    fc.record({ ...Object.fromEntries(names.split(' ').map((name) => [name, value])), ...more }, { requiredKeys: [] });
const jsonLocation = some('timestamp', { coords: fc.oneof(value, some('latitude longitude speed heading accuracy')) });
const osmandFields = some('timestamp lat lon speed bearing heading hdop accuracy ignition valid', {
    location: fc.oneof(value, jsonLocation),
});

test('any OsmAnd fields are a point or a reason', () => {
    fc.assert(
        fc.property(osmandFields, fc.constantFrom('knots', 'mps'), (fields, speedUnit) =>
            isUsableOrRejected(decodeOsmand(fields, { speedUnit }, NOW)),
        ),
        seeded(10000),
    );
});

test('the OsmAnd route answers 200 to any fields of a known device', async (t) => {
    const world = await testServer(t, { now: NOW });
    const { device } = await world.addVehicle(await world.signUp());
    for (const [index, fields] of fc.sample(osmandFields, seeded(400)).entries()) {
        const text = (field) => (typeof field === 'string' ? field : JSON.stringify(field));
        const query = new URLSearchParams(Object.entries(fields).map(([name, field]) => [name, text(field)]));
        const { status } = await (index % 2
            ? world.send('GET', `/gateway/osmand?id=${device.secret}&${query}`)
            : world.send('POST', '/gateway/osmand', { ...fields, device_id: device.secret }));
        assert.equal(status, 200, JSON.stringify(fields));
    }
});
