import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { behindNewcomers, noteNewcomer } from './lulls.js';

for (const [name, connections, msATurn, turns] of [
    ['nobody is connecting', 0, 1, 1],
    ['five are', 5, 1, 6],
    ['they never stop', 100, 5, 5],
])
    test(`when ${name}, a look-up runs in turn ${turns}`, async (t) => {
        let [turn, hasRun] = [0, false];
        t.mock.method(performance, 'now', () => turn * msATurn);
        behindNewcomers()(() => (hasRun = true));
        while (!hasRun) {
            if (turn++ < connections) noteNewcomer();
            await nextTurn();
        }
        assert.equal(turn, turns);
    });
