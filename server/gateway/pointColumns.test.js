import assert from 'node:assert/strict';
import { test } from 'node:test';
import { BLANK_POINT, readPoint } from '#rules/points.js';
import { packJobs, unpackJobs } from './pointColumns.js';

const ts = '2026-03-04T15:00:00Z';
const jobOf = (vehicleId, ...raw) => ({ vehicleId, points: raw.map((point) => readPoint(point, Date.parse(ts))) });

for (const [name, jobs] of [
    ['no jobs', []],
    ['no points', [jobOf('van')]],
    ['numbers alone', [jobOf('van', { ts, lat: 40.0000001, lon: -75 }, { ts, lat: 0, lon: 180 })]],
    [
        'missing values, flags, words and a bad point',
        [
            jobOf('van', { ts, voltage: 0, locked: false }, { ts: 'soon' }),
            jobOf('bus'),
            jobOf('car', { ts, alarmKind: 'sos', locked: true, lat: 1, lon: 2 }),
        ],
    ],
])
    test(`a commit of ${name} arrives as it left`, () => {
        const whole = jobs.map((job) => ({
            ...job,
            points: job.points.map((point) => ({ ...BLANK_POINT, ...point })),
        }));
        assert.deepEqual(unpackJobs(structuredClone(packJobs(jobs))), whole);
    });
