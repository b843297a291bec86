import { join } from 'node:path';
import Database from 'better-sqlite3';
import { openStreets } from '../streets/streets.js';
import { cacheFile } from './cacheFile.js';
import { isPosition } from './coordinates.js';
import { createPacer } from './pacer.js';
import { createPlaceSearch } from './placeSearch.js';
import { openStreetDetails } from './streetDetails.js';
import { loadTownIndex } from './townIndex.js';
import { createTownSearch } from './townSearch.js';

// Raise the number whenever buildGazetteer.js or its data changes, so that installs build the file again.
export const GAZETTEER_FILE = 'gazetteer-1.sqlite';

function openGazetteer(path, streetDetails) {
    const db = new Database(path, { readonly: true });
    const towns = loadTownIndex(db);
    return { db, towns, search: createPlaceSearch({ townSearch: createTownSearch(db), towns, streetDetails }) };
}

/**
 * Offline place search and naming. `onError` hears of failures that no caller sees: the first build of the gazetteer,
 * and a street file that stops answering, in which case positions are named by town alone.
 */
export async function openPlaces({ streetMap, mapsDir, cacheDir, onError = console.error }) {
    const streets = await openStreets({ streetMap, folder: mapsDir, onError });
    const streetDetails = openStreetDetails(streets, { cacheDir, onError });
    const file = cacheFile(join(cacheDir, GAZETTEER_FILE), new URL('./buildGazetteer.js', import.meta.url));
    let opened;
    let closed = false;

    file.ready().catch((error) => closed || onError(error));

    async function gazetteer() {
        const path = await file.ready();
        if (closed) throw new Error('Places are closed');
        opened ??= openGazetteer(path, streetDetails);
        return opened;
    }

    return {
        cacheDir,
        streets,
        indexed: streetDetails.indexed,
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
            await streetDetails.addTo(places, points, pacer).catch(onError);
            return places;
        },

        async close() {
            closed = true;
            await file.close();
            opened?.db.close();
            await streetDetails.close();
            await streets.close();
        },
    };
}
