import { existsSync } from 'node:fs';
import { mkdir, rename, rm, writeFile } from 'node:fs/promises';
import Database from 'better-sqlite3';
import { Refusal } from '../refusal.js';
import { databaseFile } from './store.js';

/** The copy gets its name only once it is whole, so a failure never leaves half a database. */
async function copyDatabase(from, to) {
    if (!existsSync(from)) throw new Refusal(`There is no database at ${from}`);
    if (existsSync(to)) throw new Refusal(`${to} already exists, and is never overwritten`);
    const source = new Database(from, { readonly: true });
    const partial = `${to}.partial`;
    try {
        source.prepare('select count(*) from vehicles').get();
        await writeFile(partial, '', { mode: 0o600 });
        // Only a new file can be made able to shrink.
        if (source.pragma('auto_vacuum', { simple: true }) === 0) source.pragma('auto_vacuum = incremental');
        // One read transaction, so a busy server cannot make the copy start over.
        source.prepare('vacuum into ?').run(partial);
        await rename(partial, to);
    } finally {
        source.close();
        await rm(partial, { force: true });
    }
}

function embeddedFile(settings) {
    if (settings.databaseUrl) throw new Refusal('DATABASE_URL is set: use pg_dump and pg_restore for PostgreSQL');
    return databaseFile(settings);
}

export const backUp = async (settings, file) => copyDatabase(embeddedFile(settings), file);

export async function restore(settings, file) {
    const target = embeddedFile(settings);
    if (existsSync(`${target}-wal`))
        throw new Refusal(`${settings.dataDir} still holds a database; restore into an empty DATA_DIR`);
    await mkdir(settings.dataDir, { recursive: true, mode: 0o700 });
    await copyDatabase(file, target);
}
