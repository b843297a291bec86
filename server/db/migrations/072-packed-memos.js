import { packMemo } from '../packedMemo.js';

export async function up(db, { addColumn, dropColumn }) {
    await addColumn('vehicleStates', 'packedMemo', 'bytes?');
    for (const { id, memo } of await db.selectFrom('vehicleStates').select(['id', 'memo']).execute())
        await db
            .updateTable('vehicleStates')
            .set({ memo: '', packedMemo: packMemo(JSON.parse(memo)) })
            .where('id', '=', id)
            .execute();
    await dropColumn('vehicleStates', 'memo');
    await db.schema.alterTable('vehicleStates').renameColumn('packedMemo', 'memo').execute();
}
