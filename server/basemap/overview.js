import Database from 'better-sqlite3';
import { parseTile } from '../streets/vectorTile.js';

export const OVERVIEW_MAX_ZOOM = 6;

/** Reads the file that buildOverview.js writes. Its tiles are asked for like a street file's; open sea has none. */
export function openOverview(path) {
    const db = new Database(path, { readonly: true });
    const readTile = db.prepare('select bytes from tiles where z = ? and x = ? and y = ?').pluck();
    return {
        maxZoom: OVERVIEW_MAX_ZOOM,
        regions: db.prepare('select * from regions').all(),
        async tile({ z, x, y }) {
            const bytes = readTile.get(z, x, y);
            return bytes ? parseTile(bytes) : null;
        },
    };
}
