import assert from 'node:assert/strict';
import { test } from 'node:test';
import { caller } from '../testing/clients.js';
import { invited, vehicleNames } from '../testing/people.js';
import { upgradedServer } from '../testing/released.js';
import { startSession } from './sessions.js';

test('after an upgrade from 0.2.0, staff manage their lender, owners their own, and each can invite', async (t) => {
    const { world, released } = await upgradedServer(t, '0.2.0');
    const { users, vehicles } = released.tables;
    const accountOf = ({ id, orgId }) => orgId ?? id;
    for (const user of users) {
        const manager = caller(world.send, '/api', (await startSession(world.store, user)).token);
        const colleagues = users.filter((other) => accountOf(other) === accountOf(user));
        assert.deepEqual(
            (await manager.get('/members')).map(({ email, role }) => `${email} ${role}`).sort(),
            colleagues.map(({ email }) => `${email} manager`).sort(),
        );
        const viewer = await invited(world, manager, 'viewer');
        const held = vehicles.filter(({ accountId }) => accountId === accountOf(user));
        assert.deepEqual(await vehicleNames(viewer), held.map(({ nickname }) => nickname).sort());
        await manager.delete(`/members/${viewer.id}`);
    }
});
