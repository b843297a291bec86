// The rules that follow a vehicle from fix to fix. A fix is written as [seconds, metres north, speed, accuracy].
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { followBattery } from './battery.js';
import { distanceKm, offset } from './geo.js';
import { followFence, followStay, startingSide } from './geofences.js';
import { followIdling } from './idling.js';
import { followSpeeding } from './speeding.js';
import { followParked, startParking } from './towing.js';

const A = { lat: 40, lon: -75 };
const START = Date.parse('2026-03-04T12:00Z');
const timeAt = (seconds) => START + seconds * 1000;
const secondsOf = (ts) => (ts - START) / 1000;
const toFix = ([seconds, metres, speedKph = null, accuracyM = null]) => ({
    ts: timeAt(seconds),
    ...offset(A, metres / 1000, 0),
    speedKph,
    accuracyM,
});

function table(title, judge, rows) {
    for (const [name, [input, expected]] of Object.entries(rows))
        test(`${title}: ${name}`, () => assert.deepEqual(judge(input), expected));
}

function firings(follow, items) {
    let state = null;
    const times = items.map((item) => (state = follow(state, item))?.firedAt).filter(Boolean);
    return [...new Set(times)].map(secondsOf);
}

const read = (text) => text.split(',').map((fix) => fix.trim().split(' ').map(Number));

/** A step with only its seconds is time passing. */
function crossings(text) {
    const fence = { ...A, radiusM: 200 };
    let [side, previous] = [startingSide(fence, {}), null];
    return read(text).flatMap((numbers) => {
        const fix = numbers.length > 1 && toFix(numbers);
        const step = fix ? followFence(side, fence, fix, previous) : followStay(side, timeAt(numbers[0]));
        [side, previous] = [step.side, fix || previous];
        return step.crossing ? `${step.crossing.inside ? 'in' : 'out'} ${secondsOf(step.crossing.ts)}` : [];
    });
}

table('a 200 m geofence', crossings, {
    'two fixes across are a crossing': ['0 0, 10 300, 20 300, 30 400', ['out 20']],
    'fixes that alternate are not': ['0 195, 10 205, 20 195, 30 205', []],
    'a first fix within 1 km of the edge starts it inside': ['0 1190, 10 1190', ['out 10']],
    'one further off starts it outside': ['0 1210, 10 1210, 200 0, 210 0', ['in 210']],
    'coarse fixes prove no exit': ['0 0 0 10, 10 500 0 900, 20 500 0 900, 30 0 0 10, 40 0 0 10', []],
    'nor an entry': ['0 2000 0 10, 300 100 0 900, 600 100 0 900, 9000', []],
    'but do when they are further off than their accuracy': ['0 0, 300 1200 0 900, 600 1200 0 900', ['out 600']],
    'a stop on the first fix across counts after 5 min': ['0 1500 60, 80 150 0, 379, 380, 999', ['in 80']],
    'but not before': ['0 1500 60, 80 150 0, 379', []],
    'a cell fix after the stop does not undo it': ['0 1500 60, 80 150 0, 200 500 0 900, 380', ['in 80']],
    'driving into silence is no stop': ['0 1500 60, 80 150 60, 9000', []],
    'a parked tracker’s stray fix waits for the next report': ['0 0 0, 300 260 0, 601, 602 0 0, 9000', []],
    'an impossible jump followed by silence is no stop': ['0 0 0, 10 90000 0, 9000', []],
});

test('exactly the radius is inside', () => {
    const edge = toFix([0, 250]);
    assert.equal(startingSide({ ...A, radiusM: distanceKm(A, edge) * 1000 }, edge).inside, true);
});

const speeding = (text) =>
    firings(
        followSpeeding,
        read(text).map((fix) => ({ ...toFix(fix), limitKph: 100 })),
    );

table('a limit of 100', speeding, {
    '30 s above it fires once': ['0 0 115, 20 640 115, 30 960 115, 40 1280 115', [30]],
    '5 km in 2 min is an average of 150': ['0 0 150, 120 5000 150, 240 10000 150', [120]],
    '3 km in 2 min is an average of 90': ['0 0 150, 120 3000 150, 240 6000 150', []],
    'distance within the fixes’ accuracy proves nothing': ['0 0 110 500, 120 4000 110 500', []],
    'a tunnel does not fire it again': ['0 0 115, 30 960 115, 330 5000 115, 360 5960 115', [30]],
    'the next day’s drive does': ['0 0 115, 30 960 115, 80000 3000 115, 80030 3960 115', [30, 80030]],
});

/** Every fix is taken with the engine reading off. */
const tows = (wasRunning) => (text) => {
    const [first, ...rest] = read(text).map(toFix);
    let parked = startParking({ ts: first.ts, fix: first, previous: wasRunning ? first : null, wasRunning });
    return rest.flatMap((fix) => {
        const step = followParked(parked, fix);
        parked = step.parked;
        return step.isTow ? secondsOf(fix.ts) : [];
    });
};

table('found parked', tows(false), {
    'two fixes over 500 m away are a tow': ['0 0 0, 10 600 0, 20 600 0', [20]],
    '490 m is not': ['0 0 0, 300 490 0, 600 490 0', []],
    'one fix away and back is not': ['0 0 0, 300 600 0, 600 0 0, 900 600 0', []],
    'nor are two on opposite sides': ['0 0 0, 300 600 0, 600 -600 0', []],
    'nor two within their accuracy': ['0 0 0 10, 300 1200 0 900, 600 1200 0 900', []],
    'a coarse parking fix is corrected': ['0 900 0 900, 300 0 0 10, 600 0 0 10', []],
    'so is a bad first fix': ['0 0 0, 60 50000 0, 70 50000 0', []],
    'a long tow with a pause is one': ['0 0 0, 300 600 40, 310 700 40, 900 700 0, 1000 2000 40, 1010 2100 40', [310]],
});

table('switched off', tows(true), {
    'off at speed is a drive': ['0 0 72, 30 600 72, 60 1200 72, 120 2400 72, 150 3000 72', []],
    'also with sparse fixes': ['0 0 72, 120 2400 72, 240 4800 72', []],
    'also when the speed always reads 0': [
        '0 0 0, 20 400 0, 40 800 0, 60 1200 0, 80 1600 0, 100 2000 0, 120 2400 0',
        [],
    ],
    'so is pulling away from a red light': ['0 0 0, 40 0 0, 50 80 30, 90 800 72, 100 1000 72, 160 2200 72', []],
    'leaving after 10 min is a tow': ['0 0 0, 600 80 30, 640 800 72, 650 1000 72', [650]],
    'as it is when the last fix was still rolling': ['0 0 20, 7200 3000 0, 7500 3000 0', [7500]],
});

table('idling for 15 min', (text) => firings((spell, fix) => followIdling(spell, fix, 15), read(text).map(toFix)), {
    'fires once': ['0 0 0, 600 10 0, 900 5 0, 1200 0 0', [900]],
    'starts again after moving on': ['0 0 0, 600 200 0, 1200 200 0, 1500 200 0', [1500]],
    'is not inferred across a night': ['0 0 0, 40000 0 0', []],
});

const lowBattery = (text) =>
    firings((spell, [seconds, voltage]) => followBattery(spell, { ts: timeAt(seconds), voltage }, 11.9), read(text));

table('a battery limit of 11.9 V', lowBattery, {
    'cranking is no flat battery': ['0 12.5, 10 9.8, 20 14.1', []],
    'hovering at the limit fires once': ['0 11.8, 300 11.8, 600 12, 900 11.7, 1200 11.7', [300]],
    'a charge arms it again': ['0 11.2, 60 11.2, 600 12.4, 900 11.2, 1200 11.2', [60, 1200]],
    'a 24 V system is judged at 23.8 V': ['0 23.8, 300 23.8, 600 23, 900 23', [900]],
    'a tracker on USB says nothing of it': ['0 5, 300 5, 600 0', []],
});
