// Sorts each vehicle's memo into one part for each area.
const PARTS = {
    points: ['acceptsAfter'],
    commands: ['commandCount'],
    trips: ['fold', 'sinceCheckpoint', 'openTripId', 'trackedKm'],
    odometer: ['reading'],
    service: ['nextServiceKm'],
    alerts: ['watch', 'fencesAsOf', 'parked', 'afterHoursTripId'],
};

export async function up(db) {
    for (const row of await db.selectFrom('vehicleStates').select(['id', 'memo']).execute()) {
        const old = JSON.parse(row.memo);
        const memo = { asOf: old.asOf };
        for (const [part, fields] of Object.entries(PARTS))
            memo[part] = Object.fromEntries(fields.map((field) => [field, old[field]]));
        await db
            .updateTable('vehicleStates')
            .set({ memo: JSON.stringify(memo) })
            .where('id', '=', row.id)
            .execute();
    }
}
