import assert from 'node:assert/strict';
import { test } from 'node:test';
import { mostUrgentFirst, serviceOutlook, upcomingUntil } from './service.js';

const TODAY = '2026-03-04';

// In the order of urgency, at an odometer of 50,000 km.
const ITEMS = [
    ['double its interval', { everyKm: 1000, startKm: 48000 }, null, 'due'],
    ['half an interval late', { everyMonths: 2, lastDoneAt: '2025-12-04' }, null, 'due'],
    ['4,000 km over, a tenth', { everyKm: 40000, startKm: 6000 }, null, 'due'],
    ['exactly reached', { everyKm: 8000, startKm: 42000 }, null, 'due'],
    ['a quarter left, in 3 days', { everyKm: 8000, startKm: 44000 }, 700, 'soon'],
    ['nearly used, with no forecast', { everyKm: 8000, startKm: 42100 }, null, 'soon'],
    ['in 30 days', { everyMonths: 1, lastDoneAt: '2026-03-03' }, null, 'fine'],
    ['in 31 days', { everyMonths: 1, lastDoneAt: TODAY }, null, 'fine'],
    ['nearly used, in 16 weeks', { everyKm: 8000, startKm: 42112 }, 1, 'soon'],
    ['half used, with no forecast', { everyKm: 8000, startKm: 46000 }, null, 'fine'],
    ['ahead of the odometer', { everyKm: 8000, startKm: 60000 }, null, 'fine'],
];

test('overdue items lead by their share over, and the rest follow by the date expected', () => {
    const outlooks = ITEMS.map(([id, item, kmPerDay]) => ({
        id,
        ...serviceOutlook(item, { odometerKm: 50000, today: TODAY, kmPerDay }),
    }));
    assert.deepEqual(
        outlooks
            .reverse()
            .sort(mostUrgentFirst)
            .map(({ id, state }) => [id, state]),
        ITEMS.map(([id, , , state]) => [id, state]),
    );
    assert.equal(outlooks.findLast(({ urgency }) => urgency <= upcomingUntil(TODAY)).id, 'in 30 days');
    assert.equal(outlooks.at(-1).kmLeft, 8000);
});
