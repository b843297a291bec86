import assert from 'node:assert/strict';
import { test } from 'node:test';
import { applyCommand } from './commandEffects.js';
import { commandRefusal, deadlineOf, hasExpired } from './commands.js';
import { UNKNOWN_STATUS } from './status.js';
import { MINUTE, SECOND } from './time.js';

const NOW = Date.parse('2026-03-04T15:00:00Z');
const PARKED = { ...UNKNOWN_STATUS, engine: 'off', updatedAt: NOW, fixAt: NOW };
const runOf = (minutes) => ({ engine: 'running', runtimeStartedAt: NOW, runtimeEndsAt: NOW + minutes * MINUTE });

test('what refuses a command', () => {
    for (const [type, status, more, refusal] of [
        ['start', { voltage: 11.8 }, {}, /^null$/],
        ['start', { voltage: 11.79 }, {}, /too low/],
        ['start', {}, { sent: ['disable'] }, /disabled/],
        ['start', { speedKph: 40 }, {}, /moving/],
        ['extend', runOf(25), {}, /^null$/],
        ['extend', runOf(26), {}, /30 min/],
        ['stop', {}, {}, /No remote run/],
        ['stop', { engine: 'running' }, {}, /being driven/],
        ['stop', {}, { unansweredStartAt: NOW }, /^null$/],
        ['stop', { engine: 'running' }, { unansweredStartAt: NOW, asOf: { driven: NOW } }, /being driven/],
        ['trunk', { speedKph: 40 }, {}, /moving/],
        ['lock', {}, { controls: ['start'] }, /does not support/],
        ['locate', {}, { controls: [] }, /^null$/],
    ]) {
        const situation = { status: { ...PARKED, ...status }, asOf: {}, ...more };
        assert.match(String(commandRefusal(type, situation, NOW)), refusal, JSON.stringify([type, status, more]));
    }
});

test('when a command expires', () => {
    assert.equal(deadlineOf('lock', null, NOW), NOW + 30 * SECOND);
    assert.equal(deadlineOf('lock', NOW + SECOND, NOW), NOW + SECOND);
    assert.equal(deadlineOf('disable', NOW + SECOND, NOW), null);
    for (const [createdAt, expiresAt, expected] of [
        [NOW - 29 * SECOND, NOW + SECOND, false],
        [NOW - 30 * SECOND, NOW, true],
        [NOW + SECOND, NOW + 31 * SECOND, false],
        [NOW + MINUTE, NOW + 90 * SECOND, true],
        [NOW - 999 * MINUTE, null, false],
        [NOW + MINUTE, null, true],
    ])
        assert.equal(hasExpired({ createdAt, expiresAt }, NOW), expected, `made at ${createdAt - NOW}`);
});

test('an answer in time overrides a report, and a late one yields to a newer report', () => {
    const [inTime, late] = [NOW + SECOND, NOW - MINUTE];
    for (const [type, expiresAt, status, asOf, expected] of [
        ['lock', inTime, { locked: false }, { locked: NOW + MINUTE }, { locked: true }],
        ['lock', late, { locked: false }, { locked: NOW - SECOND }, { locked: false }],
        ['lock', late, { locked: false }, { locked: NOW - 2 * MINUTE }, { locked: true }],
        ['start', inTime, {}, {}, { engine: 'running', runtimeEndsAt: NOW + 10 * MINUTE }],
        ['start', late, {}, {}, { engine: 'running', runtimeEndsAt: NOW + 9 * MINUTE }],
        ['start', late, {}, { engine: NOW }, { engine: 'off', runtimeEndsAt: null }],
        ['start', inTime, { engine: 'running', speedKph: 40 }, {}, { runtimeEndsAt: null }],
        ['stop', inTime, runOf(10), {}, { engine: 'off', runtimeEndsAt: null }],
        ['stop', inTime, { engine: 'running' }, {}, { engine: 'running' }],
        ['extend', inTime, runOf(10), {}, { runtimeEndsAt: NOW + 15 * MINUTE }],
        ['disarm', inTime, { alarm: 'triggered' }, { trigger: NOW }, { alarm: 'disarmed' }],
    ]) {
        const draft = { status: { ...PARKED, ...status }, asOf };
        applyCommand(draft, { type, expiresAt, params: { runtimeMin: 10, minutes: 5 } }, NOW);
        assert.deepEqual(draft.status, { ...draft.status, ...expected }, JSON.stringify([type, status]));
    }
});
