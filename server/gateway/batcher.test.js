import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createBatcher } from './batcher.js';

const times = (count, make) => Array.from({ length: count }, (_, index) => make(index));

/** `order` gathers the names of the jobs as they are committed. */
function recordingBatcher() {
    const order = [];
    const { enqueue } = createBatcher(async (jobs) => jobs.map(({ name }) => order.push(name) && { value: 200 }));
    const send = (vehicleId, points, { name = vehicleId, ...options } = {}) =>
        enqueue({ vehicleId, name, points: Array(points) }, options).catch((error) => error.statusCode);
    return { order, send };
}

test('a quiet device is served ahead of a noisy one’s backlog', async () => {
    const { order, send } = recordingBatcher();
    await Promise.all([...times(25, () => send('noisy', 1000)), send('quiet', 1)]);
    assert.equal(order.indexOf('quiet'), 1);
});

test('a line full of backlogs keeps room for a live report, but not for one more backlog', async () => {
    const { send } = recordingBatcher();
    const backlogs = times(150, (index) => send(`van ${index % 6}`, 991));
    const outcomes = await Promise.all([send('live', 1), send('late', 991), ...backlogs]);
    assert.deepEqual(outcomes, [200, 503, ...times(150, () => 200)]);
});

test('a command passes the whole fleet’s reports, but not those of its own vehicle', async () => {
    const { order, send } = recordingBatcher();
    const reports = times(3000, (index) => send(`van ${index}`, 1));
    await Promise.all([...reports, send('van 2999', 0, { name: 'lock', isUrgent: true })]);
    assert.deepEqual([order.length, ...order.slice(0, 3)], [3001, 'van 2999', 'lock', 'van 0']);
});

test('a job that is no longer wanted when its turn comes is not done', async () => {
    const { order, send } = recordingBatcher();
    const outcomes = await Promise.all([send('gone', 0, { isWanted: () => false }), send('there', 1)]);
    assert.deepEqual({ outcomes, order }, { outcomes: [null, 200], order: ['there'] });
});
