import assert from 'node:assert/strict';
import { test } from 'node:test';
import { unitsOfLocale } from './locale.js';

test('units start from the locale’s region', () => {
    for (const [locale, units, tempUnits] of [
        ['en-US', 'mi', 'F'],
        ['es_us', 'mi', 'F'],
        ['zh-Hans-US', 'mi', 'F'],
        ['en-GB,en-US;q=0.9', 'mi', 'C'],
        ['en-CA', 'km', 'C'],
        ['de,en-US', 'km', 'C'],
        ['*', 'km', 'C'],
        [undefined, 'km', 'C'],
    ]) {
        assert.deepEqual(unitsOfLocale(locale), { units, tempUnits }, locale);
    }
});
