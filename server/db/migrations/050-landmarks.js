export async function up(db, { createTable, createIndex }) {
    await createTable('landmarks', {
        id: 'text',
        accountId: 'text accounts',
        name: 'text',
        lat: 'real',
        lon: 'real',
        radiusM: 'int',
        createdAt: 'long',
        importId: 'text?',
        words: 'text',
        sortKey: 'text',
        cell: 'long',
    });
    await createIndex('landmarks', ['accountId', 'sortKey', 'id', 'words']);
    await createIndex('landmarks', ['cell', 'accountId']);
}
