import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setImmediate as nextTurn } from 'node:timers/promises';
import { createPacedLine, noteNewcomer } from './lulls.js';

for (const [name, connections, msATurn, turns] of [
    ['nobody is connecting', 0, 1, [1, 2]],
    ['five are', 5, 1, [6, 7]],
    ['they never stop', 100, 40, [5, 10]],
])
    test(`when ${name}, two pieces of work run in turns ${turns}`, async (t) => {
        let turn = 0;
        t.mock.method(performance, 'now', () => turn * msATurn);
        const [line, ranIn] = [createPacedLine(), []];
        line.add(() => ranIn.push(turn));
        line.add(() => ranIn.push(turn));
        while (line.length()) {
            if (turn++ < connections) noteNewcomer();
            await nextTurn();
        }
        assert.deepEqual(ranIn, turns);
    });
