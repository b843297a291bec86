import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createCrowdGauge } from './crowd.js';

const vans = (count, from = 0) => Array.from({ length: count }, (_, index) => `van ${from + index}`);

// Each write is [ms, vehicles, points].
// prettier-ignore
for (const [name, writes, isForThread] of [
    ['a few devices that report often', Array(100).fill([500, vans(10), 10]), false],
    ['a backlog', [[0, vans(1), 51]], true],
    ['a fleet that reports a vehicle at a time', vans(51).map((van) => [900, [van], 1]), true],
    ['one vehicle in the second after a crowd', [[900, vans(60), 0], [1900, vans(1), 1]], true],
    ['one vehicle two seconds after it', [[900, vans(60), 0], [2000, vans(1), 1]], false],
    ['two small groups, a second apart', [[0, vans(40), 40], [1000, vans(40, 40), 40]], false],
])
    test(`${name}: written by the ${isForThread ? 'devices’' : 'main'} thread`, () => {
        let now;
        const gauge = createCrowdGauge(() => now);
        const answers = writes.map(([ms, vehicleIds, points]) => {
            now = ms;
            return gauge(vehicleIds, points);
        });
        assert.equal(answers.at(-1), isForThread);
    });
