import assert from 'node:assert/strict';
import { test } from 'node:test';
import { sendList } from './longList.js';

for (const [method, pieces] of [
    ['GET', 1],
    ['POST', 5],
])
    test(`a ${method} whose sender hangs up after one piece of five works through ${pieces}`, async () => {
        const reply = { request: { method }, raw: { destroyed: false }, type: () => reply, send() {} };
        let worked = 0;
        await sendList(reply, Array(1000).fill('id'), (ids) => {
            worked += 1;
            reply.raw.destroyed = true;
            return ids;
        });
        assert.equal(worked, pieces);
    });
