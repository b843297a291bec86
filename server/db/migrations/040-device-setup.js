// What is needed to set up a phone in the app, to replace a device, and to take positions from a Traccar server.
import { sql } from 'kysely';

export async function up(db, { addColumn, createIndex }) {
    await addColumn('devices', 'isKindGuessed', 'int', 0);
    await addColumn('devices', 'linkedAt', 'long', 0);
    await addColumn('devices', 'traccarId', 'text?');
    await addColumn('devices', 'registeredBy', 'text?');
    await addColumn('devices', 'registeredAt', 'long?');
    await addColumn('devices', 'setupSecret', 'text?');
    await createIndex('devices', ['traccarId'], { unique: true });
    await createIndex('devices', ['registeredBy']);
    // Until now the manual had phones registered with --no-ignition and a --speed-unit.
    await sql`update devices set kind = 'phone' where kind = 'unwired' and controls = '[]' and options like '%"speedUnit"%'`.execute(
        db,
    );
}
