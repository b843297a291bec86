const KEPT = 9;
const RECENT = {
    table: 'recentPurposes',
    columns: ['userId', 'purpose', 'usedAt'],
    key: ['userId', 'purpose'],
    update: ['usedAt'],
};

const latestOf = ({ db }, user) =>
    db
        .selectFrom('recentPurposes')
        .selectAll()
        .where('userId', '=', user.id)
        .orderBy('usedAt', 'desc')
        .limit(KEPT)
        .execute();

export const recentPurposes = async (store, user) => (await latestOf(store, user)).map(({ purpose }) => purpose);

export async function notePurpose(tx, user, purpose) {
    if (!purpose) return;
    tx.put(RECENT, { userId: user.id, purpose, usedAt: tx.now });
    const oldestKept = (await latestOf(tx, user)).at(-1);
    await tx.db
        .deleteFrom('recentPurposes')
        .where('userId', '=', user.id)
        .where('usedAt', '<', oldestKept.usedAt)
        .execute();
}
