export async function up(db, { createTable }) {
    const columns = { vehicleId: 'text vehicles', lastKey: 'long', firstKey: 'long', holds: 'int', data: 'bytes' };
    await createTable('pointBlocks', columns, { key: ['vehicleId', 'lastKey'] });
}
