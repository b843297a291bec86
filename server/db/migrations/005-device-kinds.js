// A device is `wired`, `unwired` or a `phone`. One that nobody said anything of has no kind until it reports.
import { sql } from 'kysely';

export async function up(db, { addColumn, dropColumn }) {
    await addColumn('devices', 'kind', 'text?');
    await sql`update devices set kind = 'unwired' where "hasIgnition" = 0`.execute(db);
    await dropColumn('devices', 'hasIgnition');
    await addColumn('points', 'alarmKind', 'text?');
}
