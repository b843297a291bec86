import assert from 'node:assert/strict';
import { test } from 'node:test';
import { caller } from '../testing/clients.js';
import { upgradedServer } from '../testing/released.js';
import { assertHas } from '../testing/scenes.js';

test('loans of 0.2.0 keep every balance and payment, and an old payment can be voided', async (t) => {
    const { released, world } = await upgradedServer(t, '0.2.0');
    const lender = caller(world.send, '/api', released.people.lender.token);
    const read = () => Promise.all(released.tables.loans.map(({ id }) => lender.get(`/loans/${id}`)));
    const expected = [
        ['stage1', 250, '2026-03-06', [250]],
        // $140.25 had been paid, which settles the $100 of 1 February.
        ['overdue', 359.75, '2026-02-08', [100.25, 40]],
        ['overdue', 1000, '2025-12-06', []],
        ['closed', 0, '2026-03-05', [250]],
        ['current', 82, '2026-03-23', [400]],
    ];
    const inBrief = (loan) => [loan.state, loan.amountDue, loan.nextDueDate, loan.payments.map(({ amount }) => amount)];
    assert.deepEqual((await read()).map(inBrief), expected);
    await world.daily();
    const loans = await read();
    assert.deepEqual(loans.map(inBrief), expected);
    assert.deepEqual(
        world.sent.filter(({ channel }) => channel === 'sms'),
        [],
    );

    // $120.50 fell due on 9 and 23 February; the two instalments after those are still to come.
    await lender.post(`/payments/${loans[4].payments[0].id}/void`, { reason: 'Bounced' });
    assertHas(await lender.get(`/loans/${loans[4].id}`), { amountDue: 241, nextDueDate: '2026-02-09' });
});
