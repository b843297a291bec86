// Released migrations are written with these, so what they do must never change.
import { sql } from 'kysely';

const TYPES = { text: 'text', int: 'integer', long: 'bigint', real: 'double precision' };

/** A column is written as its type, with "?" if it may be null, and then any table whose deleted rows take it along. */
export function schemaTools({ schema }, { clustered, bytesType }) {
    function withColumn(table, [name, definition], fallback) {
        const [, type, mayBeNull, parent] = /^(\w+)(\?)? ?(\w+)?$/.exec(definition);
        return table.addColumn(name, type === 'bytes' ? bytesType : TYPES[type], (column) => {
            if (!mayBeNull) column = column.notNull();
            if (fallback !== undefined) column = column.defaultTo(fallback);
            return parent ? column.references(`${parent}.id`).onDelete('cascade') : column;
        });
    }

    return {
        /** With `inKeyOrder`, rows that share the start of their key lie together on disk. */
        createTable(name, columns, { key = ['id'], inKeyOrder } = {}) {
            const table = Object.entries(columns)
                .reduce((built, column) => withColumn(built, column), schema.createTable(name))
                .addPrimaryKeyConstraint(`${name}_key`, key);
            return (inKeyOrder ? clustered(table) : table).execute();
        },
        addColumn: (table, name, definition, fallback) =>
            withColumn(schema.alterTable(table), [name, definition], fallback).execute(),
        dropColumn: (table, name) => schema.alterTable(table).dropColumn(name).execute(),
        createIndex(table, columns, { unique, where, name = [table, ...columns].join('_') } = {}) {
            const index = schema.createIndex(name).on(table).columns(columns);
            return index
                .$call((plain) => (unique ? plain.unique() : plain))
                .$call((whole) => (where ? whole.where(sql.raw(where)) : whole))
                .execute();
        },
    };
}
