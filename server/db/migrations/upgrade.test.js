// A fixture holds the rows that a release stored, and what that release answered from them.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { caller } from '../../testing/clients.js';
import { assertStillAnswers, upgradedServer } from '../../testing/released.js';
import { northbound } from '../../testing/situations.js';

test('data stored by 0.1.0 reads the same, and its trip and command go on', async (t) => {
    const { released, world } = await upgradedServer(t, '0.1.0');
    const [user, device] = [
        caller(world.send, '/api', released.token),
        caller(world.send, '/gateway', released.secret),
    ];
    for (const [path, answer] of Object.entries(released.answers))
        assertStillAnswers(await user.get(path), answer, path);

    await device.post('/reports', { points: northbound(released.now, 1, 30.008) });
    await world.advance();
    const [{ id, odometerKm }] = await user.get('/vehicles');
    const trips = await user.get(`/vehicles/${id}/trips`);
    assert.deepEqual(
        [odometerKm, ...trips.map((trip) => trip.distanceKm)].map((km) => km.toFixed(3)),
        ['10000.890', '0.445', '0.445'],
    );
    assert.equal((await device.get('/commands'))[0].type, 'lock');
});

test('data stored by 0.2.0 reads the same to each of its sessions, and its devices go on', async (t) => {
    const { released, world } = await upgradedServer(t, '0.2.0');
    // One answer differs on purpose: a part payment settles the oldest instalment, so the next one is due.
    for (const loan of Object.values(released.people.lender.answers).flat())
        if (loan.borrowerName === 'Borrower 2') loan.nextDueDate = '2026-02-08';
    for (const { token, answers } of Object.values(released.people)) {
        const user = caller(world.send, '/api', token);
        for (const [path, answer] of Object.entries(answers)) assertStillAnswers(await user.get(path), answer, path);
    }
    assert.equal((await caller(world.send, '/gateway', released.secrets.car).get('/commands'))[0].type, 'lock');
});
