import assert from 'node:assert/strict';
import { test } from 'node:test';
import { deliveryPlan, isAfterHours } from './alerts.js';
import { concernsOf } from './attention.js';
import { UNKNOWN_STATUS } from './status.js';
import { DAY, HOUR, MINUTE } from './time.js';

const NOW = Date.parse('2026-03-04T15:00Z');

test('a window includes its start, excludes its end, and overnight belongs to the day it starts', () => {
    const saturdayNight = { start: '22:00', end: '06:00', days: [6] };
    // Chicago's clocks went forward in the night to Sunday 8 March 2026.
    const expected = {
        '2026-03-07T05:00-06:00': false,
        '2026-03-07T21:59-06:00': false,
        '2026-03-07T22:00-06:00': true,
        '2026-03-08T05:59-05:00': true,
        '2026-03-08T06:00-05:00': false,
        '2026-03-08T22:00-05:00': false,
    };
    for (const [time, isInside] of Object.entries(expected))
        assert.equal(isAfterHours(saturdayNight, Date.parse(time), 'America/Chicago'), isInside, time);
});

test('an alert over 24 h old sends nothing, unless it is an alarm', () => {
    const channels = ['push', 'sms', 'email'];
    const planFor = (type, age) =>
        deliveryPlan({ type, channels, ts: NOW - age }, { channels, phone: '+15125550100' }, NOW);
    const everything = { push: true, email: 0, sms: 0 };
    assert.deepEqual(planFor('speed', DAY), everything);
    assert.deepEqual(planFor('speed', DAY + 1), { push: false, email: null, sms: null });
    assert.deepEqual(planFor('alarm', 6 * DAY), everything);
});

test('what needs attention', () => {
    const heard = (age) => ({ updatedAt: NOW - age, fixAt: NOW - age, stoppedAt: NOW - age });
    const idling = (minutes) => ({ engine: 'running', runningAt: NOW - HOUR, stoppedAt: NOW - minutes * MINUTE });
    for (const [status, expected, kind = 'wired'] of [
        [{ voltage: 11.9 }, []],
        [{ serviceDue: 2, voltage: 11.2, alarm: 'triggered' }, ['alarm', 'low_battery', 'service_due']],
        [heard(15 * MINUTE), []],
        [heard(16 * MINUTE), ['offline']],
        [{ updatedAt: null }, []],
        [heard(14 * HOUR), [], 'phone'],
        [heard(5 * DAY), ['offline'], 'phone'],
        [idling(14), []],
        [{ ...idling(600), runningAt: NOW - MINUTE }, []],
        [idling(15), ['idling']],
        [{ ...idling(20), runtimeEndsAt: NOW + MINUTE }, []],
    ]) {
        assert.deepEqual(
            concernsOf({ ...UNKNOWN_STATUS, ...heard(0), ...status }, kind, NOW),
            expected,
            JSON.stringify(status),
        );
    }
});
