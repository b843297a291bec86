/** Makes other transactions that change the same account's rules or rates wait for this one. */
export const lockAccount = (tx, id) =>
    tx.locking(tx.db.selectFrom('accounts').select('id').where('id', '=', id), 'accounts').execute();
