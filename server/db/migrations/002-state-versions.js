export const stateVersions = {
    up: (db) =>
        db.schema
            .alterTable('vehicleStates')
            .addColumn('version', 'bigint', (column) => column.notNull().defaultTo(0))
            .execute(),
};
