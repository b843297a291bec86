// A command waits only for as long as the person who sent it may still send it.
import { allows } from '#rules/access.js';
import { permissionFor } from '#rules/commands.js';
import { visibleVehicles } from '../access/sight.js';
import { advance, IS_PENDING } from './lifecycle.js';

export const ACCESS_LOST = 'Cancelled: the person who sent it no longer may';

/** Those of one person's commands that they could not send now. */
export async function forbiddenOf(tx, userId, commands) {
    const vehicleIds = commands.map(({ vehicleId }) => vehicleId);
    const memberships = await visibleVehicles(tx, { id: userId })
        .innerJoin('accounts', 'accounts.id', 'vehicles.accountId')
        .select(['vehicles.id', 'role', 'lends'])
        .where(tx.anyOf('vehicles.id', vehicleIds))
        .execute();
    const byVehicle = new Map(memberships.map((membership) => [membership.id, membership]));
    return commands.filter(({ vehicleId, type }) => !allows(byVehicle.get(vehicleId), permissionFor(type)));
}

/** Runs in the transaction that removed, demoted or limited a person, after it has. */
export async function failForbidden(tx, { user: { id: userId } }) {
    const waiting = tx.db
        .selectFrom('commands')
        .innerJoin('vehicles', 'vehicles.id', 'vehicleId')
        .selectAll('commands')
        .select('accountId')
        .where(IS_PENDING)
        .where('state', '=', 'queued')
        .where('userId', '=', userId);
    const find = async () => forbiddenOf(tx, userId, await waiting.execute());
    const vehicleIds = (await find()).map(({ vehicleId }) => vehicleId);
    if (vehicleIds.length === 0) return;

    // Found again under the vehicles' locks, since a device may be taking one at this moment.
    const states = tx.db.selectFrom('vehicleStates').select('id').where(tx.anyOf('id', vehicleIds)).orderBy('id');
    await tx.locking(states, 'vehicleStates').execute();
    for (const command of await find())
        advance(tx, { accountId: command.accountId }, command, { state: 'failed', error: ACCESS_LOST });
}
