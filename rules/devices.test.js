import assert from 'node:assert/strict';
import { test } from 'node:test';
import { judgeDevice, kindAfterOsmand } from './devices.js';
import { offset } from './geo.js';
import { phoneSetup, reachOf } from './phoneSetup.js';

test('a device that reports over OsmAnd is a phone, unless it tells its ignition or a person said otherwise', () => {
    for (const [device, engine, expected] of [
        [{ kind: null }, undefined, 'phone'],
        [{ kind: null }, 'off', 'wired'],
        [{ kind: 'phone', isKindGuessed: true }, 'running', 'wired'],
        [{ kind: 'wired', isKindGuessed: true }, undefined, 'wired'],
        [{ kind: 'phone' }, 'running', 'phone'],
        [{ kind: 'unwired' }, undefined, 'unwired'],
    ]) {
        assert.equal(kindAfterOsmand(device, { engine }), expected, JSON.stringify([device, engine]));
    }
});

/** Ten fixes at 72 km/h. */
const drive = ({ every = 10, fromSecond = 0, fromKm = 0, ...fields }) =>
    Array.from({ length: 10 }, (_, step) => ({
        ts: (fromSecond + step * every) * 1000,
        ...offset({ lat: 40, lon: -75 }, fromKm + step * every * 0.02, 0),
        speedKph: 72,
        ...fields,
    }));

test('a device’s points show its habits, and what is amiss', () => {
    assert.deepEqual(judgeDevice('phone', drive({ accuracyM: 8 })), {
        intervalSeconds: 10,
        accuracyM: 8,
        findings: [],
    });
    assert.deepEqual(judgeDevice('wired', []), { intervalSeconds: null, accuracyM: null, findings: [] });
    const onThenOff = [...drive({ engine: 'running' }), ...drive({ engine: 'off', fromSecond: 100, fromKm: 2 })];
    for (const [kind, points, expected] of [
        ['phone', drive({ every: 60, accuracyM: 100 }), ['sparse', 'coarse']],
        ['phone', [0, 1, 2].flatMap((day) => drive({ fromSecond: day * 86400, fromKm: day * 4 })), ['wakes_late']],
        ['phone', drive({ lat: null, lon: null }), ['no_position']],
        ['wired', drive({}), ['no_ignition']],
        ['wired', onThenOff, ['ignition_drops']],
        ['unwired', onThenOff, []],
    ]) {
        assert.deepEqual(judgeDevice(kind, points).findings, expected);
    }
});

test('the QR code and the link carry the same address, secret and settings', () => {
    const { qr, link } = phoneSetup('https://cars.example.com', 'abc');
    const settings =
        'id=abc&accuracy=high&distance=75&interval=10&angle=20&heartbeat=600&buffer=true&stop_detection=true';
    assert.equal(qr, `https://cars.example.com/gateway/osmand?${settings}`);
    assert.equal(link, `org.traccar.client://config?url=https%3A%2F%2Fcars.example.com%2Fgateway%2Fosmand&${settings}`);
});

test('from where a phone can reach an address', () => {
    const hosts = {
        nowhere: ['localhost:8080', '127.0.0.1', '[::1]:8080', '0.0.0.0'],
        network: ['192.168.1.5:8080', '172.31.0.1', 'garage-pc', 'nas.local', '[fd00::1]'],
        anywhere: ['cars.example.com', '172.32.0.1', '10.example.com', '[2001:db8::1]'],
    };
    for (const [reach, names] of Object.entries(hosts))
        for (const host of names) assert.equal(reachOf(`http://${host}`), reach, host);
});
