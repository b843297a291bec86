import assert from 'node:assert/strict';
import { once } from 'node:events';
import { request } from 'node:http';
import { test } from 'node:test';
import { MOST_WAITING } from '../gateway/batcher.js';
import { MOST_BYTES } from '../gateway/overload.js';
import { eventually } from '../testing/eventually.js';
import { storedTimes } from '../testing/situations.js';
import { testServer } from '../testing/testServer.js';

const times = (count, make) => Array.from({ length: count }, (_, index) => make(index));

async function fleetOf(t, size) {
    const world = await testServer(t);
    const user = await world.signUp();
    return { world, user, cars: await Promise.all(times(size, () => world.addVehicle(user))) };
}

/** Makes the disk endlessly slow until the returned function is called. */
function stallWrites(t, { store }) {
    let resume;
    const resumed = new Promise((resolve) => (resume = resolve));
    for (const [name, write] of Object.entries({ write: store.write, lend: store.lend }))
        t.mock.method(store, name, (work) => resumed.then(() => write(work)));
    return resume;
}

/** Posts to the gateway without waiting. Answers gather in `answers`. */
function flood(world, cars, each, body) {
    const answers = [];
    const post = async ({ device }) => {
        const headers = { authorization: `Bearer ${device.secret}`, 'content-type': 'application/json' };
        answers.push(await world.server.app.inject({ method: 'POST', url: '/gateway/reports', headers, body }));
    };
    return { answers, done: Promise.all(cars.flatMap((car) => times(each, () => post(car)))) };
}

const refusalsIn = (answers) => [
    ...new Set(answers.map(({ statusCode, headers }) => `${statusCode} ${headers['retry-after']}`)),
];

for (const [name, size, limit, refusal] of [
    ['one device', 1, 'perDevice', '429 2'],
    ['many devices', 12, 'inAll', '503 5'],
]) {
    for (const [load, body, most] of [
        ['points', JSON.stringify({ points: times(1000, () => ({})) }), MOST_WAITING[limit] / 1000],
        ['padding', JSON.stringify({ points: [], padding: ' '.repeat(1e6) }), Math.floor(MOST_BYTES[limit] / 1e6)],
    ]) {
        test(`too much ${load} from ${name} is told to retry, while a quiet device gets through`, async (t) => {
            const { world, user, cars } = await fleetOf(t, size + 1);
            const quiet = cars.pop();
            const resume = stallWrites(t, world);
            const each = Math.ceil((most + 10) / size);
            const { answers, done } = flood(world, cars, each, body);
            // One commit's worth has left the line.
            await eventually(() => answers.length >= each * size - most - 2);
            assert.deepEqual(refusalsIn(answers), [refusal]);

            const report = quiet.report(times(20, (index) => ({ ts: world.now - index })));
            resume();
            await Promise.all([report, done]);
            assert.equal((await storedTimes(user, quiet)).length, 20);
            const again = flood(world, cars, 1, body);
            await again.done;
            assert.deepEqual(refusalsIn(again.answers), ['200 undefined']);
        });
    }
}

/** Begins an upload over a real connection. With no `length` it is chunked. */
function beginUpload({ origin }, { device }, length) {
    const headers = { authorization: `Bearer ${device.secret}`, 'content-type': 'application/json' };
    const options = {
        method: 'POST',
        agent: false,
        headers: { ...headers, ...(length && { 'content-length': length }) },
    };
    const upload = request(`${origin}/gateway/reports`, options).on('error', () => {});
    upload.write('{"points": []');
    return upload;
}

test('uploads count while they arrive, with or without a length, and stop counting when broken off', async (t) => {
    const { world, cars } = await fleetOf(t, 1);
    const probe = async () => {
        const { answers, done } = flood(world, cars, 1, JSON.stringify({ points: [], padding: ' '.repeat(1e6) }));
        await done;
        return answers[0].statusCode;
    };
    for (const length of [1e6, null]) {
        // One more than fits: its refusal shows that the others are being counted.
        const uploads = times(9, () => beginUpload(world, cars[0], length));
        t.after(() => uploads.forEach((upload) => upload.destroy()));
        if (!length) uploads.forEach((upload) => upload.write(' '.repeat(1e6)));
        const refused = await new Promise((resolve) => uploads.forEach((upload) => upload.on('response', resolve)));
        assert.deepEqual([refused.statusCode, refused.headers['retry-after']], [429, '2']);
        uploads.forEach((upload) => upload.destroy());
        await eventually(async () => (await probe()) === 200);
    }
    const [response] = await once(beginUpload(world, cars[0]).end('}'), 'response');
    assert.equal(response.resume().statusCode, 200);
});
