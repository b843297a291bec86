export async function up(db, { createTable, createIndex }) {
    // The operator's invitations have no `userId`, and one that only allows a sign-up has no account.
    await createTable('invitations', {
        id: 'text',
        tokenHash: 'text',
        accountId: 'text? accounts',
        userId: 'text? users',
        access: 'text',
        note: 'text?',
        createdAt: 'long',
        expiresAt: 'long',
    });
    await createTable('trackingLinks', {
        id: 'text',
        tokenHash: 'text',
        accountId: 'text accounts',
        vehicleId: 'text vehicles',
        userId: 'text users',
        createdAt: 'long',
        expiresAt: 'long',
    });
    for (const table of ['invitations', 'trackingLinks']) {
        await createIndex(table, ['tokenHash'], { unique: true });
        await createIndex(table, ['accountId']);
    }
    await createIndex('trackingLinks', ['vehicleId']);
}
