// Each person gets their own read marks, and the watchers a memo that no longer leans on the vehicle's status.
import { sql } from 'kysely';

function toAlertsMemo({ watch, parked, afterHoursTripId }, status) {
    const { lat, lon, speedKph, fixAt, engine } = status;
    const last = fixAt == null ? undefined : { ts: fixAt, lat, lon, speedKph };
    const sideOf = ({ inside, doubted }) => ({
        inside: last ? inside : null,
        across: last && doubted ? { ts: fixAt, lat, lon, hasStopped: false, staysAt: fixAt + 300000 } : null,
    });
    return {
        watch: {
            speed: watch.limitKph == null ? undefined : { limitKph: watch.limitKph },
            after_hours: watch.afterHours ?? undefined,
            fences: watch.fences.map((fence) => ({ ...fence, side: sideOf(fence.side) })),
        },
        last,
        engine,
        afterHoursTripId,
        parked: parked && {
            spot: { ts: parked.ts, lat: parked.lat, lon: parked.lon },
            stoodFrom: parked.ts,
            wasPassing: false,
            isConfirmed: parked.confirmed,
            isTowed: parked.towed,
            away: null,
        },
    };
}

export async function up(db, { createTable, createIndex, dropColumn }) {
    await createTable(
        'unreadAlerts',
        { userId: 'text users', alertId: 'text alerts' },
        { key: ['userId', 'alertId'], inKeyOrder: true },
    );
    await createIndex('unreadAlerts', ['alertId']);
    await sql`insert into "unreadAlerts" ("userId", "alertId")
        select "userId", alerts.id from alerts join memberships using ("accountId") where read = 0`.execute(db);
    await db.schema.dropIndex('alerts_accountId').execute();
    await dropColumn('alerts', 'read');
    await createIndex('alerts', ['vehicleId', 'ts']);

    await createTable('alertChecks', { id: 'text vehicleStates', dueAt: 'long' });
    await createIndex('alertChecks', ['dueAt']);

    for (const row of await db.selectFrom('vehicleStates').select(['id', 'status', 'memo']).execute()) {
        const memo = JSON.parse(row.memo);
        memo.asOf.judged = memo.alerts.fencesAsOf;
        memo.alerts = toAlertsMemo(memo.alerts, JSON.parse(row.status));
        await db
            .updateTable('vehicleStates')
            .set({ memo: JSON.stringify(memo) })
            .where('id', '=', row.id)
            .execute();
    }
}
