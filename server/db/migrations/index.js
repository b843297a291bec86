import { readdir } from 'node:fs/promises';
import { Migrator } from 'kysely';
import { initial } from './001-initial.js';
import { stateVersions } from './002-state-versions.js';
import { schemaTools } from './schemaTools.js';

/** Any later migration is a numbered file here, which exports `up(db, tools)`. */
async function listMigrations(engine) {
    const migrations = { '001-initial': initial(engine), '002-state-versions': stateVersions };
    for (const file of await readdir(new URL('.', import.meta.url))) {
        const [, name] = /^(\d{3}-[\w-]+)\.js$/.exec(file) ?? [];
        if (name)
            migrations[name] ??= { up: async (db) => (await import(`./${file}`)).up(db, schemaTools(db, engine)) };
    }
    return migrations;
}

/** Brings the schema up to date, or only as far as the migration named `last`. */
export async function migrate(engine, last) {
    const migrator = new Migrator({ db: engine.db, provider: { getMigrations: () => listMigrations(engine) } });
    const { error } = await (last ? migrator.migrateTo(last) : migrator.migrateToLatest());
    if (error) throw error;
}
