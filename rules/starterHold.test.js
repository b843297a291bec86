import assert from 'node:assert/strict';
import { test } from 'node:test';
import { holdWaitsFor, NO_EVIDENCE, notePoint } from './starterHold.js';
import { SECOND } from './time.js';

const NOW = Date.parse('2026-03-04T15:00:00Z');
const ago = (seconds) => NOW - seconds * SECOND;
const OFF = { lat: 40, lon: -75, speedKph: 0, engine: 'off' };
const DRIVING = { ...OFF, speedKph: 72, engine: 'running' };

// A report is [seconds old, point, seconds since it arrived].
const CASES = [
    ['parked, with a fresh report', [[0, OFF]], {}, null],
    ['no report', [], {}, 'report'],
    [
        'a red light',
        [
            [10, DRIVING],
            [0, OFF],
        ],
        {},
        'standing',
    ],
    [
        '299 s after moving',
        [
            [299, DRIVING],
            [0, OFF],
        ],
        {},
        'standing',
    ],
    [
        '300 s after moving',
        [
            [300, DRIVING],
            [0, OFF],
        ],
        {},
        null,
    ],
    [
        'movement that is reported late',
        [
            [0, OFF],
            [20, DRIVING],
        ],
        {},
        'standing',
    ],
    [
        'first seen a kilometre on, after silence',
        [
            [900, OFF],
            [0, { ...OFF, lat: 40.01 }],
        ],
        {},
        'standing',
    ],
    [
        'drift of 55 m',
        [
            [900, OFF],
            [0, { ...OFF, lat: 40.0005 }],
        ],
        {},
        null,
    ],
    ['a report 59 s old', [[59, OFF]], {}, null],
    ['a report 60 s old', [[60, OFF]], {}, 'report'],
    ['a report made before the request', [[30, OFF]], { requestedAt: ago(10) }, 'report'],
    ['a report made before this connection', [[30, OFF]], { connectedAt: ago(10) }, 'report'],
    ['a device that was away since its report', [[16, OFF, 16]], {}, 'report'],
    ['an unanswered start', [[0, OFF]], { sent: ['start'] }, 'remote_run'],
    ['no ignition wire', [[0, OFF]], { hasIgnition: false }, 'ignition_wire'],
];

test('what a held disable waits for', () => {
    for (const [name, reports, { requestedAt = ago(1000), connectedAt = 0, ...more }, expected] of CASES) {
        const evidence = { ...NO_EVIDENCE, connectedAt };
        for (const [age, point, arrived = 0] of reports) notePoint(evidence, { ...point, ts: ago(age) }, ago(arrived));
        const status = { engine: 'off', updatedAt: NOW, runtimeEndsAt: null };
        const situation = { status, evidence, hasIgnition: true, sent: [], ...more };
        assert.equal(holdWaitsFor(situation, requestedAt, NOW), expected, name);
    }
});
