import { sql } from 'kysely';
import { STARTER_COMMANDS } from '#rules/commands.js';
import { IS_PENDING, toCommand } from './lifecycle.js';

// Written out, so that the index without position requests applies.
const IS_NOT_LOCATE = sql`type <> 'locate'`;

const commandsOf = ({ db }, vehicleId) =>
    db.selectFrom('commands').selectAll('commands').where('vehicleId', '=', vehicleId);

export async function pendingCommands(store, vehicleId) {
    return (await commandsOf(store, vehicleId).where(IS_PENDING).orderBy('position').execute()).map(toCommand);
}

export async function recentCommands(store, vehicleId, { limit, before, withStarter }) {
    const rows = await commandsOf(store, vehicleId)
        .leftJoin('users', 'users.id', 'userId')
        .select((eb) => eb.fn.coalesce('users.name', 'users.email').as('sentBy'))
        .where(IS_NOT_LOCATE)
        .$if(!withStarter, (query) => query.where('type', 'not in', STARTER_COMMANDS))
        .$if(before != null, (query) => query.where('commands.createdAt', '<', before))
        .orderBy('position', 'desc')
        .limit(limit)
        .execute();
    return rows.map((row) => ({ ...toCommand(row), sentBy: row.sentBy }));
}
