import assert from 'node:assert/strict';
import { test } from 'node:test';
import { allows, PERMISSIONS } from './access.js';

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
