// A stored area: one SQLite file with its vector tiles, its address index and a record `about` it.
import { promisify } from 'node:util';
import { gunzip } from 'node:zlib';
import Database from 'better-sqlite3';
import { tileKey } from './mercator.js';
import { parseTile } from './vectorTile.js';

export const AREA_ENDING = '.streets';

const SCHEMA = `
    create table if not exists about (json text);
    create table if not exists tiles (z integer, x integer, y integer, bytes blob, primary key (z, x, y));`;

const unpack = (bytes) => (bytes[0] === 0x1f && bytes[1] === 0x8b ? promisify(gunzip)(bytes) : bytes);

const readAbout = (db) => JSON.parse(db.prepare('select json from about').pluck().get() ?? 'null');

/** An area in the shape of an open street file. */
function asSource(db) {
    const readTile = db.prepare('select bytes from tiles where z = ? and x = ? and y = ?').pluck();
    const about = readAbout(db);
    return {
        ...about,
        fingerprint: JSON.stringify(about),
        async tile({ z, x, y }) {
            const bytes = readTile.get(z, x, y);
            return bytes ? parseTile(await unpack(bytes)) : null;
        },
    };
}

export function openAreaFile(path) {
    const db = new Database(path, { readonly: true });
    try {
        return { ...asSource(db), location: path, db, close: () => db.close() };
    } catch (cause) {
        db.close();
        throw new Error(`Cannot use the streets in ${path}: ${cause.message}`, { cause });
    }
}

/** Opens a file for writing. Tiles that an earlier try left in it are kept if they are of the same `edition`. */
export function draftAreaFile(path, about) {
    const db = new Database(path);
    db.exec(SCHEMA);
    db.transaction(() => {
        if (readAbout(db)?.edition !== about.edition) db.exec('delete from tiles');
        db.exec('delete from about');
        db.prepare('insert into about values (?)').run(JSON.stringify(about));
    })();
    const addTile = db.prepare('insert or replace into tiles values (@z, @x, @y, @bytes)');
    return {
        ...asSource(db),
        db,
        storedKeys: () => new Set(db.prepare('select z, x, y from tiles').all().map(tileKey)),
        addTiles: db.transaction((tiles) => tiles.forEach((tile) => addTile.run(tile))),
        close: () => db.close(),
    };
}
