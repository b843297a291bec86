import { sql } from 'kysely';

export const stateVersions = {
    async up({ schema }) {
        await schema
            .alterTable('vehicleStates')
            .addColumn('version', 'bigint', (column) => column.notNull().defaultTo(0))
            .execute();
        await schema
            .createIndex('vehicleStates_disabled')
            .on('vehicleStates')
            .column('id')
            .where(sql`"starterDisabled" = 1`)
            .execute();
    },
};
