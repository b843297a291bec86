import assert from 'node:assert/strict';
import { test } from 'node:test';
import { createStrain } from './strain.js';

for (const [name, turns, admitted] of [
    ['a busy server that keeps up', [[100, 60, 300]], 300],
    ['a burst that passes', [[2, 1000, 5000]], 5000],
    ['a slow machine with few reports', [[20, 500, 100]], 100],
    ['a server past its ceiling', [[20, 400, 2000]], 100],
    ['one whose turns are short, with requests queueing', [[70, 50, 300, 0, 10]], 100],
    [
        'one that was past it, and now has only a burst each second',
        [
            [20, 400, 2000],
            ...Array(5)
                .fill([
                    [19, 50, 75],
                    [1, 50, 500],
                ])
                .flat(),
        ],
        500,
    ],
    [
        'one that was past it, and now has room for a busy fleet',
        [
            [20, 400, 2000],
            [15, 50, 300],
        ],
        300,
    ],
    ['a line that forms and clears', [[40, 50, 150, 2000]], 150],
    ['a line that stays long', [[70, 50, 150, 2000]], 0],
    [
        'the same, as soon as it is short again',
        [
            [70, 50, 150, 2000],
            [5, 50, 150, 100],
        ],
        150,
    ],
    [
        'one that has a quick turn now and then',
        Array(4)
            .fill([
                [1, 50, 100],
                [5, 400, 2000],
            ])
            .flat(),
        100,
    ],
    [
        'the same, once the load has eased',
        [
            [20, 400, 2000],
            [120, 50, 10],
            [1, 50, 2000],
        ],
        2000,
    ],
]) {
    test(`${name} admits ${admitted} reports in its last turn`, (t) => {
        t.mock.timers.enable({ apis: ['setTimeout'] });
        let [now, last, line, behind] = [0, 0, 0, 0];
        const strain = createStrain({ vehiclesWaiting: () => line, turnsBehind: () => behind }, () => now);
        for (const [count, ms, reports, waiting = 0, turnsBehind = 0] of turns) {
            [line, behind] = [waiting, turnsBehind];
            for (let turn = 0; turn < count; turn++) {
                last = Array.from({ length: reports }, strain.admit).filter(Boolean).length;
                now += ms;
                t.mock.timers.tick(50);
            }
        }
        assert.equal(last, admitted);
    });
}

test('Live gives way as soon as the line is long, before any report is refused', (t) => {
    t.mock.timers.enable({ apis: ['setTimeout'] });
    const [calm, crowded] = [100, 2000].map((line) =>
        createStrain({ vehiclesWaiting: () => line, turnsBehind: () => 0 }),
    );
    assert.deepEqual([calm.hasRoomForLive(), crowded.hasRoomForLive(), crowded.admit()], [true, false, true]);
});
