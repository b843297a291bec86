import assert from 'node:assert/strict';
import { test } from 'node:test';
import { accessFault, allows, PERMISSIONS } from './access.js';

for (const [membership, expected] of [
    [undefined, []],
    [{ role: 'viewer', lends: true }, ['see']],
    [{ role: 'driver', lends: true }, ['see', 'drive']],
    [{ role: 'manager', lends: false }, ['see', 'drive', 'manage']],
    [{ role: 'manager', lends: true }, ['see', 'drive', 'manage', 'lend']],
]) {
    test(`${JSON.stringify(membership) ?? 'a stranger'} may: ${expected}`, () => {
        assert.deepEqual(
            PERMISSIONS.filter((permission) => allows(membership, permission)),
            expected,
        );
    });
}

test('only viewers and drivers are limited, and never to nothing', () => {
    for (const [access, fault] of [
        [{ role: 'manager' }, /^null$/],
        [{ role: 'viewer', vehicleIds: null, groupIds: null }, /^null$/],
        [{ role: 'driver', vehicleIds: [], groupIds: ['north'] }, /^null$/],
        [{ role: 'driver', vehicleIds: [] }, /at least one/],
        [{ role: 'manager', vehicleIds: ['van'] }, /cannot be limited/],
    ]) {
        assert.match(String(accessFault(access)), fault);
    }
});
