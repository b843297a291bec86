// Rules that mark trips, what is needed to undo a marking, and accounts' own mileage rates.
export async function up(db, { createTable, createIndex }) {
    await createTable('markRules', {
        id: 'text',
        accountId: 'text accounts',
        details: 'text',
        createdAt: 'long',
    });
    await createIndex('markRules', ['accountId']);
    await createTable('markings', { id: 'text', userId: 'text users', ruleChanges: 'text', expiresAt: 'long' });
    await createTable('markingParts', { id: 'text', markingId: 'text markings', changes: 'text' });
    await createIndex('markingParts', ['markingId']);
    await createTable(
        'recentPurposes',
        { userId: 'text users', purpose: 'text', usedAt: 'long' },
        { key: ['userId', 'purpose'] },
    );
    await createTable('mileageRates', {
        id: 'text',
        accountId: 'text accounts',
        from: 'text',
        to: 'text',
        amount: 'real',
        currency: 'text',
        units: 'text',
    });
    await createIndex('mileageRates', ['accountId']);
}
