import assert from 'node:assert/strict';
import { test } from 'node:test';
import { nextStep } from '../chunks.js';
import { sharedList } from './sharedList.js';

const IDS = Array.from({ length: 900 }, (_, index) => index);

/** Lists `{id, version}` for each id below 200 or from 400 on, and counts its `readings`. */
function source() {
    const state = { version: 1, readings: 0 };
    const list = sharedList(async (ids) => {
        state.readings += 1;
        return JSON.stringify(ids.filter((id) => id < 200 || id >= 400).map((id) => ({ id, version: state.version })));
    });
    return Object.assign(state, { list: async (ids) => JSON.parse((await list(ids)).join('')) });
}

test('callers at the same moment share one reading, and each gets only what it asked for', async () => {
    const fleet = source();
    const [first, second, few, none] = await Promise.all([IDS, IDS, [3, 4], []].map(fleet.list));
    assert.deepEqual([first.length, second, few.map(({ id }) => id), none], [700, first, [3, 4], []]);
    assert.equal(fleet.readings, 6);
});

test('a caller gets nothing that was read before it asked', async () => {
    const fleet = source();
    const early = fleet.list(IDS);
    while (fleet.readings < 3) await nextStep();
    fleet.version = 2;
    const late = await fleet.list(IDS);
    assert.deepEqual([(await early)[0].version, [...new Set(late.map(({ version }) => version))]], [1, [2]]);
    assert.equal(fleet.readings, 8);
});
