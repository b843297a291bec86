import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setTimeout as sleep } from 'node:timers/promises';
import { nextStep, noteReport, spareTime } from './chunks.js';

test('work in spare time lets other long work finish first', async () => {
    const order = [];
    const spare = spareTime()().then(() => order.push('spare'));
    await nextStep();
    order.push('other');
    await spare;
    assert.deepEqual(order, ['other', 'spare']);
});

test('work in spare time rests after a step that held up reports, and only then', async () => {
    const [heldUp, order] = [spareTime(), []];
    for (let count = 0; count < 100; count++) noteReport();
    const resting = heldUp().then(() => order.push('held up reports'));
    await sleep(40);
    await spareTime()();
    order.push('held up none');
    await resting;
    assert.deepEqual(order, ['held up none', 'held up reports']);
});
