export async function up(db, { createIndex }) {
    await createIndex('commands', ['vehicleId', 'position'], { where: `type <> 'locate'` });
    await createIndex('commands', ['createdAt'], { where: `state in ('queued', 'sent')` });

    // A financed vehicle keeps when it last moved, so that no disable meets it at a red light just after the upgrade.
    const financed = db.selectFrom('loans').select('vehicleId').where('closedAt', 'is', null);
    const states = db.selectFrom('vehicleStates').select(['id', 'status', 'memo']).where('id', 'in', financed);
    for (const row of await states.execute()) {
        const { lat, lon, fixAt, stoppedAt, updatedAt } = JSON.parse(row.status);
        const place = fixAt == null ? null : { lat, lon, ts: fixAt };
        const hold = { place, movedAt: stoppedAt ?? updatedAt ?? 0, ranAt: 0, off: null, connectedAt: 0, askedAt: 0 };
        const memo = JSON.stringify({ ...JSON.parse(row.memo), hold });
        await db.updateTable('vehicleStates').set({ memo }).where('id', '=', row.id).execute();
    }
}
