import { join } from 'node:path';
import Database from 'better-sqlite3';
import { openStreetFile } from '../streets/streetFile.js';
import { cacheFile } from './cacheFile.js';
import { isPosition } from './coordinates.js';
import { createPacer } from './pacer.js';
import { createPlaceSearch } from './placeSearch.js';
import { createStreetNames } from './streetNames.js';
import { loadTownIndex } from './townIndex.js';

// Raise the number whenever buildGazetteer.js or its data changes, so that installs build the file again.
export const GAZETTEER_FILE = 'gazetteer-1.sqlite';

function openGazetteer(path) {
    const db = new Database(path, { readonly: true });
    return { db, towns: loadTownIndex(db), search: createPlaceSearch(db) };
}

/**
 * Offline place search and naming. `onError` hears of failures that no caller sees: the first build of the gazetteer,
 * and a street file that stops answering, in which case positions are named by town alone.
 */
export async function openPlaces({ streetMap, cacheDir, onError = console.error }) {
    const streetFile = streetMap ? await openStreetFile(streetMap) : null;
    const addStreetNames = streetFile && createStreetNames(streetFile);
    const file = cacheFile(join(cacheDir, GAZETTEER_FILE), new URL('./buildGazetteer.js', import.meta.url));
    let opened;
    let closed = false;

    file.ready().catch((error) => closed || onError(error));

    async function gazetteer() {
        const path = await file.ready();
        if (closed) throw new Error('Places are closed');
        opened ??= openGazetteer(path);
        return opened;
    }

    return {
        cacheDir,
        gazetteerPath: file.ready,

        async search(text, { near, limit } = {}) {
            const { search } = await gazetteer();
            return search(text, { near: isPosition(near) ? near : undefined, limit });
        },

        /** One place per point, in order; null for a point without a position. */
        async describe(points) {
            if (!points.some(isPosition)) return points.map(() => null);
            const { towns } = await gazetteer();
            const pacer = createPacer();
            const places = [];
            for (const point of points) {
                places.push(isPosition(point) ? towns.nearest(point) : null);
                if (pacer.due()) await pacer.rest();
            }
            await addStreetNames?.(points, places, pacer).catch(onError);
            return places;
        },

        async close() {
            closed = true;
            await file.close();
            opened?.db.close();
            await streetFile?.close();
        },
    };
}
