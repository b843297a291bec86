// Whole days of real phones, with their walks, rides and stays, sent through the real gateway.
import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { SECOND } from '#rules/time.js';
import { testServer } from '../server/testing/testServer.js';
import { sendPoints } from '../simulator/replay.js';
import { DATA, percent, readLogs, thinned } from './drives.support.js';

// The data set's scorer lies outside any package, where Node would not take it for a module.
const scorer = readFileSync(new URL('days/score.js', DATA), 'utf8');
const { scoreDay, sum } = await import(`data:text/javascript,${encodeURIComponent(scorer)}`);

async function measureDays(t, interval) {
    const world = await testServer(t);
    const owner = await world.signUp();
    const scores = [];
    for (const { fixes, truth } of readLogs('days')) {
        const phone = await world.addVehicle(owner, {}, { kind: 'phone' });
        await sendPoints(phone, thinned(fixes, interval));
        scores.push(scoreDay(truth, await phone.trips()));
    }
    const total = (field) => sum(scores, (score) => score[field]);
    const [found, invented] = [total('foundKm') / total('motorKm'), total('falseKm') / total('motorKm')];
    t.diagnostic(`found ${percent(found)}, false ${percent(invented)}, ${total('falseTrips')} false trips`);
    return { found, invented, falseTrips: total('falseTrips') };
}

test('95% of the motor distance is found, with at most 0.5% false and one false trip', async (t) => {
    const { found, invented, falseTrips } = await measureDays(t, 0);
    assert.ok(found >= 0.95 && invented <= 0.005 && falseTrips <= 1);
});

test('at one fix per 60 s, 92% is found, with at most 1% false', async (t) => {
    const { found, invented } = await measureDays(t, 60 * SECOND);
    assert.ok(found >= 0.92 && invented <= 0.01);
});
