// Both tracker protocols against recorded packets: decoded, and then sent to a real server.
import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { test } from 'node:test';
import { MINUTE, toIso } from '#rules/time.js';
import { readLogin, readMessage, textFrame } from '../server/gateway/teltonika/codec.js';
import { listenForTeltonika } from '../server/gateway/teltonika/server.js';
import { connectTracker } from '../server/testing/teltonikaTracker.js';
import { testServer } from '../server/testing/testServer.js';

const { vectors } = JSON.parse(await readFile(new URL('../../shared/data/trackers.json', import.meta.url)));
const IMEI = '350000000000001';

async function serverAt(t, now, imei = IMEI) {
    const world = await testServer(t, { now, env: { TELTONIKA_PORT: '0' } });
    const { port, close } = await listenForTeltonika(world.context);
    t.after(close);
    const user = await world.signUp();
    const car = await world.addVehicle(user, {}, { imei });
    return { world, port, car, points: () => user.get(`${car.path}/telemetry`) };
}

async function checkLogin(t, bytes, { imei, accept, reject }) {
    assert.deepEqual(readLogin(bytes), { imei, size: bytes.length });
    for (const [registered, expected] of [
        [imei, accept],
        [IMEI, reject],
    ]) {
        const tracker = await connectTracker(t, (await serverAt(t, Date.now(), registered)).port);
        tracker.socket.write(bytes);
        assert.equal((await tracker.read(1)).toString('hex'), expected);
    }
}

async function checkRecords(t, bytes, { records, ack }) {
    assert.deepEqual(
        readMessage(bytes).records.map((record) => ({ ...record, ts: toIso(record.ts) })),
        records,
    );
    const { port, points } = await serverAt(t, Math.max(...records.map(({ ts }) => Date.parse(ts))) + MINUTE);
    const tracker = await connectTracker(t, port, IMEI);
    tracker.socket.write(bytes);
    assert.equal((await tracker.read(4)).toString('hex'), ack);
    const stored = await points();
    assert.equal(stored.length, records.length);
    for (const { ts, sats, lat, lon, speedKph, eventIo, io } of records) {
        const point = stored.find((candidate) => candidate.ts === ts);
        assert.deepEqual([point.lat, point.lon, point.speedKph], sats ? [lat, lon, speedKph] : [null, null, null]);
        assert.equal(point.voltage, io[66] ? io[66] / 1000 : null);
        assert.equal(point.engine, ['off', 'running'][io[239]] ?? null);
        assert.equal(point.event, { 236: 'alarm', 239: io[239] ? 'ignition_on' : 'ignition_off' }[eventIo] ?? 'none');
    }
}

async function checkTeltonika(t, { hex, decoded }) {
    const bytes = Buffer.from(hex, 'hex');
    const size = bytes.length;
    if (decoded.imei) return checkLogin(t, bytes, decoded);
    for (let length = 1; length < size; length++) assert.equal(readMessage(bytes.subarray(0, length)), null);
    if (decoded.records) return checkRecords(t, bytes, decoded);
    if (decoded.ping) return assert.deepEqual(readMessage(bytes), { isPing: true, size });
    if (decoded.error) return assert.deepEqual(readMessage(bytes), { isCorrupt: true, size });
    assert.deepEqual(readMessage(bytes), { type: decoded.type, text: decoded.text, size });
    assert.equal(textFrame(decoded.text, decoded.type).toString('hex'), hex);
}

async function checkOsmand(t, { url, body, decoded: { id, ts, ignition, ...numbers } }) {
    const { world, car, points } = await serverAt(t, ts ? Date.parse(ts) + MINUTE : Date.now());
    const withSecret = (text) => text.replace(id, car.device.secret);
    const { status } = await (url
        ? world.send('GET', `/gateway/osmand${withSecret(url.slice(1))}`)
        : world.send('POST', '/gateway/osmand', withSecret(body)));
    assert.equal(status, 200);
    const [point] = await points();
    assert.deepEqual([point.ts, point.engine], [ts ?? toIso(world.now), ignition ? 'running' : null]);
    for (const [field, value] of Object.entries(numbers)) {
        const digits = field === 'speedKph' ? 3 : 7;
        assert.equal(point[field]?.toFixed(digits), value?.toFixed(digits), field);
    }
}

const CHECKS = { 'teltonika-tcp': checkTeltonika, 'osmand-query': checkOsmand, 'osmand-json': checkOsmand };
for (const vector of vectors) test(`${vector.protocol}: ${vector.name}`, (t) => CHECKS[vector.protocol](t, vector));
