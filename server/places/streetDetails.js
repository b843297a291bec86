import { createHash } from 'node:crypto';
import { join } from 'node:path';
import Database from 'better-sqlite3';
import { covers } from '../streets/bounds.js';
import { countTiles } from '../streets/mercator.js';
import { openAddresses } from './addresses.js';
import { ADDRESS_ZOOM } from './addressIndex.js';
import { cacheFile } from './cacheFile.js';
import { createGrid } from './grid.js';
import { groupBy } from '../groupBy.js';
import { createStreetNames } from './streetNames.js';
import { seenFrom } from './townIndex.js';

// Raise the number whenever addressIndex.js changes, so that installs build the file again.
const INDEX_VERSION = 1;
// About the size of Texas and its neighbours.
const MOST_TILES_INDEXED = 2_000_000;
const NEIGHBOURHOODS = createGrid(25);

/** A stored area brings its index along. That of a local, regional STREET_MAP is built into the cache. */
function indexFileOf(streetFile, cacheDir) {
    if (!streetFile?.isLocal || countTiles(streetFile.bounds, ADDRESS_ZOOM) > MOST_TILES_INDEXED) return null;
    const hash = createHash('sha256').update(streetFile.fingerprint).digest('hex').slice(0, 12);
    const path = join(cacheDir, `addresses-${INDEX_VERSION}-${hash}.sqlite`);
    return cacheFile(path, new URL('./buildAddressIndex.js', import.meta.url), streetFile.location);
}

/** What the streets add to naming and search. Until STREET_MAP is `indexed`, both go on without its addresses. */
export function openStreetDetails(streets, { cacheDir, onError }) {
    const readers = new WeakMap();
    const indexFile = indexFileOf(streets.streetFile, cacheDir);
    let indexDb;
    let closed = false;

    function readerOf(source) {
        if (!readers.has(source))
            readers.set(source, { ...createStreetNames(source), addresses: source.db && openAddresses(source.db) });
        return readers.get(source);
    }

    async function openIndex() {
        const path = await indexFile?.ready();
        if (!path || closed) return;
        indexDb = new Database(path, { readonly: true });
        readerOf(streets.streetFile).addresses = openAddresses(indexDb);
    }

    const sourceAt = (point) => streets.sources.find(({ bounds }) => covers(bounds, point));

    /** An invented town is in no gazetteer, so its area names it. */
    function townAt(point) {
        const town = sourceAt(point)?.town;
        return town ? seenFrom(town, point) : null;
    }

    async function detailsAt(point, source) {
        const { nearestStreet, nearestSuburb, addresses } = readerOf(source);
        const [street, suburb] = [await nearestStreet(point), await nearestSuburb(point)];
        const houseNumber = street && addresses?.houseNumberAt(point, street);
        return {
            ...townAt(point),
            ...(houseNumber && { houseNumber }),
            ...(street && { street }),
            ...(suburb && { suburb }),
        };
    }

    return {
        indexed: openIndex().catch((error) => closed || onError(error)),
        townAt,
        hasStreetsAt: (point) => Boolean(sourceAt(point)),
        addressBooks: () => streets.sources.map((source) => readerOf(source).addresses).filter(Boolean),

        async addTo(places, points, pacer) {
            const located = [...points.keys()].filter((index) => places[index]);
            // Taking neighbours together reads each tile once, even when the points span more than the cache holds.
            for (const index of [...groupBy(located, (at) => NEIGHBOURHOODS.cellAt(points[at])).values()].flat()) {
                const source = sourceAt(points[index]);
                if (source) Object.assign(places[index], await detailsAt(points[index], source));
                if (pacer.due()) await pacer.rest();
            }
        },

        async close() {
            closed = true;
            await indexFile?.close();
            indexDb?.close();
        },
    };
}
