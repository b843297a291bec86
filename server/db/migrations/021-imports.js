// Which trips each file brought, so that its import can be undone.
export async function up(db, { createTable, createIndex }) {
    await createTable('imports', {
        id: 'text',
        accountId: 'text accounts',
        fileName: 'text?',
        trips: 'int',
        distanceKm: 'real',
        createdAt: 'long',
    });
    await createIndex('imports', ['accountId']);
    await createTable(
        'importedTrips',
        { importId: 'text imports', vehicleId: 'text', startTs: 'long', tripId: 'text' },
        { key: ['importId', 'vehicleId', 'startTs', 'tripId'], inKeyOrder: true },
    );
}
