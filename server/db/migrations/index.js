import { Migrator } from 'kysely';
import { initial } from './001-initial.js';
import { stateVersions } from './002-state-versions.js';

/** Brings the schema up to date, or only as far as the migration named `last`. */
export async function migrate(engine, last) {
    const migrations = { '001-initial': initial(engine), '002-state-versions': stateVersions };
    const migrator = new Migrator({ db: engine.db, provider: { getMigrations: async () => migrations } });
    const { error } = await (last ? migrator.migrateTo(last) : migrator.migrateToLatest());
    if (error) throw error;
}
