import assert from 'node:assert/strict';
import { test } from 'node:test';
import { openingEntries, paymentDoubt, standingOn } from './loansLedger.js';

const jan = (day) => `2026-01-${day}`;
const WEEKLY = { anchorDate: jan(10), billedThrough: jan(10), frequency: 'weekly', installmentCents: 100 };
const owes = (cents, day) => ({ kind: 'instalment', cents, date: jan(day) });
const pays = (cents) => ({ id: 'paid', kind: 'payment', cents: -cents, date: jan(10) });
const moves = (madeOn, to) => ({ kind: 'adjustment', cents: 0, date: jan(madeOn), dueDate: jan(to) });
const VOID = { kind: 'void', voids: 'paid' };

// Each follows 100 due on the 10th: its entries, how the schedule differs, today, and what is then due when.
const CASES = [
    ['nothing paid for 15 days', [], {}, 25, [300, 10]],
    ['paid on time, entered late', [pays(100)], {}, 17, [100, 17]],
    ['a cent short', [pays(99)], {}, 17, [101, 10]],
    ['paid ahead', [pays(230)], {}, 10, [70, 24]],
    ['paid ahead, a week on', [pays(230)], {}, 18, [70, 24]],
    ['a void', [pays(1000), VOID], {}, 12, [100, 10]],
    [
        'a void of what paid for later weeks',
        [pays(200), owes(100, 17), owes(100, 24), VOID],
        { billedThrough: jan(24) },
        18,
        [200, 10],
    ],
    [
        'a date moved past two payments',
        [owes(100, 17), moves(18, 20)],
        { anchorDate: jan(20), billedThrough: jan(20) },
        27,
        [300, 20],
    ],
    [
        'a typo mended by moving the date, then voided',
        [pays(200), owes(100, 17), owes(100, 24), moves(10, 11), VOID],
        { anchorDate: jan(11), billedThrough: jan(11) },
        24,
        [200, 11],
    ],
];

test('a payment settles the oldest amount first', () => {
    for (const [name, entries, schedule, today, [cents, day]] of CASES) {
        const standing = standingOn({ ...WEEKLY, ...schedule }, [owes(100, 10), ...entries], jan(today));
        assert.deepEqual([standing.owedCents, standing.nextDueDate], [cents, jan(day)], name);
    }
});

test('arrears are dated along the schedule', () => {
    const partsOf = (total) =>
        openingEntries({ ...WEEKLY, billedThrough: jan(25) }, total).map(
            ({ cents, date }) => `${cents} ${date.slice(8)}`,
        );
    assert.deepEqual(partsOf(150), ['100 10', '50 17']);
    assert.deepEqual(partsOf(325), ['100 10', '100 17', '125 24']);
});

test('over three times what is due is doubted', () => {
    assert.equal(paymentDoubt(30000, { owedCents: 10000 }), null);
    assert.match(paymentDoubt(30001, { owedCents: 10000 }), /\$300\.01 .* \$100\.00/);
});
