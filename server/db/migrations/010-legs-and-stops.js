// Trips are now put together from legs. Each stored trip becomes one leg, which stays if its points were pruned.
import { sql } from 'kysely';

const ENDS = { startLat: 'real?', startLon: 'real?', endLat: 'real?', endLon: 'real?' };
const IN_ORDER = { key: ['vehicleId', 'key'], inKeyOrder: true };

export async function up(db, { createTable, createIndex, addColumn }) {
    await addColumn('trips', 'source', 'text', 'tracked');
    for (const column of ['excluded', 'distanceUnknown', 'idleSeconds']) await addColumn('trips', column, 'int', 0);
    for (const column of ['choice', 'markedBy', 'markRuleId', 'startName', 'endName'])
        await addColumn('trips', column, 'text?');
    for (const column of ['tollsCents', 'parkingCents']) await addColumn('trips', column, 'long?');
    await sql`update trips set "markedBy" = 'person' where category is not null or purpose is not null`.execute(db);

    await addColumn('totals', 'commuteKm', 'real', 0);
    await addColumn('totals', 'idleSeconds', 'int', 0);

    const derived = { vehicleId: 'text vehicles', key: 'long', settledKey: 'long', startTs: 'long' };
    await createTable(
        'legs',
        {
            ...derived,
            lastTs: 'long',
            source: 'text',
            closed: 'int',
            distanceKm: 'real',
            maxSpeedKph: 'real',
            points: 'int',
            events: 'int',
            estimated: 'int',
            idleSeconds: 'int',
            timedSeconds: 'int',
            fastSeconds: 'int',
            ...ENDS,
        },
        IN_ORDER,
    );
    const same = ['vehicleId', 'startTs', 'lastTs', 'distanceKm', 'maxSpeedKph', 'points', 'events', 'estimated'];
    const copied = sql.join([...same, ...Object.keys(ENDS)].map((column) => sql.ref(column)));
    await sql`insert into legs (key, "settledKey", source, closed, "idleSeconds", "timedSeconds", "fastSeconds", ${copied})
        select "startTs" * 8, "lastTs" * 8, 'tracked', 1, 0, 0, 0, ${copied} from trips where true
        on conflict do nothing`.execute(db);

    await createTable('stops', { ...derived, endTs: 'long?', lat: 'real', lon: 'real', idleSeconds: 'int' }, IN_ORDER);
    await createTable('corrections', {
        id: 'text',
        vehicleId: 'text vehicles',
        kind: 'text',
        startTs: 'long',
        lastTs: 'long',
        trips: 'text',
    });
    await createIndex('corrections', ['vehicleId', 'lastTs']);
    await createTable('keptPoints', { vehicleId: 'text vehicles', key: 'long', data: 'bytes' }, { key: IN_ORDER.key });
    for (const column of ['startTs', 'lastTs']) {
        await addColumn('keptRoutes', column, 'long?');
        const time = sql.ref(column);
        await sql`update "keptRoutes" set ${time} = (select ${time} from trips where trips.id = "keptRoutes".id)`.execute(
            db,
        );
    }

    await db.deleteFrom('checkpoints').execute();
    await createTable('rebuilds', { id: 'text vehicles', askedAt: 'long' });
    await createTable('derivations', { id: 'int' });
}
