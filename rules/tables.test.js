import assert from 'node:assert/strict';
import { test } from 'node:test';
import { fromTables, toTables } from './tables.js';

for (const [records, tables] of [
    [[], []],
    [
        [
            { at: 1000, lat: 1.5 },
            { at: 1003, lat: 2 },
        ],
        [['at,lat', [1000, 3], [1.5, 2]]],
    ],
    [
        [{ at: 5 }, { at: null }, { locked: true }],
        [
            ['at', [5, null]],
            ['locked', [true]],
        ],
    ],
]) {
    test(`${JSON.stringify(records)} goes as tables and comes back`, () => {
        assert.deepEqual([toTables(records), fromTables(tables)], [tables, records]);
    });
}
