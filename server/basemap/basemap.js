import { createHash } from 'node:crypto';
import { readdir, readFile } from 'node:fs/promises';
import { join } from 'node:path';
import { LRUCache } from 'lru-cache';
import { Piscina } from 'piscina';
import { cacheFile } from '../places/cacheFile.js';
import { GAZETTEER_FILE } from '../places/places.js';
import { createDrawQueue } from './drawQueue.js';
import { tileKey } from '../streets/mercator.js';

// Raise the number whenever buildOverview.js or its data changes, so that installs build the file again.
const OVERVIEW_FILE = 'overview-1.sqlite';

const MAX_ZOOM = 18;
const CACHE_BYTES = 16e6;
const MAX_WAITING_TILES = 256;
// One tile is drawn while the next one's data is read.
const TILES_IN_PROGRESS = 2;
const WORKER_IDLE_MS = 5 * 60_000;

const BUNDLED_CREDITS = ['Natural Earth', 'US Census Bureau', 'GeoNames (CC BY 4.0)'];

const beside = (name) => new URL(name, import.meta.url);

const isTile = ({ z, x, y }) =>
    [z, x, y].every((n) => Number.isInteger(n) && n >= 0) && z <= MAX_ZOOM && x < 2 ** z && y < 2 ** z;

async function hashOfCode() {
    const hash = createHash('sha256').update(GAZETTEER_FILE);
    const sources = (await readdir(beside('.'))).filter((name) => /^\w+\.js$/.test(name)).sort();
    for (const name of sources) hash.update(await readFile(beside(name)));
    return hash;
}

/** `version` changes with the streets and with the code that draws them, so that clients can cache tiles for long. */
function describeMap(sources, codeHash) {
    const fingerprints = sources.map(({ fingerprint }) => fingerprint).join();
    const areas = sources.map(({ bounds }) => bounds);
    return {
        contentType: 'image/png',
        version: codeHash.copy().update(fingerprints).digest('hex').slice(0, 10),
        maxZoom: MAX_ZOOM,
        streets: areas.length > 0 ? { bounds: areas[0], areas } : null,
        credits: [...new Set(sources.flatMap(({ credits }) => credits)), ...BUNDLED_CREDITS],
    };
}

function startWorker(workerData) {
    return new Piscina({
        filename: beside('tileWorker.js').href,
        workerData,
        minThreads: 0,
        maxThreads: 1,
        concurrentTasksPerWorker: TILES_IN_PROGRESS,
        idleTimeout: WORKER_IDLE_MS,
        // Waiting on atomics would stop the worker's event loop, which reads the street file and frees canvas memory.
        atomics: 'disabled',
        resourceLimits: { maxYoungGenerationSizeMb: 8, maxOldGenerationSizeMb: 192 },
        env: { ...process.env, DISABLE_SYSTEM_FONTS_LOAD: '1' },
    });
}

/** The dark base map as 512-pixel XYZ tiles. `places` comes from openPlaces, and lends its towns, streets and cache. */
export async function openBasemap({ places }) {
    const codeHash = await hashOfCode();
    const overview = cacheFile(join(places.cacheDir, OVERVIEW_FILE), beside('buildOverview.js'));
    let edition;
    let closed = false;

    /** The tiles of one set of streets. Nothing is shared with the next, so no tile outlives the streets that it shows. */
    function openEdition(sources) {
        const cache = new LRUCache({ maxSize: CACHE_BYTES, sizeCalculation: (image) => image.length });
        const queue = createDrawQueue({ draw, concurrency: TILES_IN_PROGRESS, maxWaiting: MAX_WAITING_TILES });
        let worker;

        async function draw(tile) {
            const [overviewPath, gazetteerPath] = await Promise.all([overview.ready(), places.gazetteerPath()]);
            if (closed || edition.sources !== sources) throw new Error('The map is closed');
            worker ??= startWorker({ overviewPath, gazetteerPath, locations: sources.map(({ location }) => location) });
            const { buffer, byteOffset, length } = await worker.run(tile);
            const image = Buffer.from(buffer, byteOffset, length);
            cache.set(tileKey(tile), image);
            return image;
        }

        return {
            sources,
            info: describeMap(sources, codeHash),
            tile: (tile, signal) => cache.get(tileKey(tile)) ?? queue.request(tile, signal),
            close() {
                queue.close();
                return worker?.destroy();
            },
        };
    }

    function current() {
        if (edition?.sources !== places.streets.sources) {
            edition?.close();
            edition = openEdition(places.streets.sources);
        }
        return edition;
    }

    return {
        get info() {
            return current().info;
        },

        async tile(z, x, y, { signal } = {}) {
            const tile = { z, x, y };
            if (!isTile(tile)) throw Object.assign(new Error('There is no such map tile'), { statusCode: 404 });
            return current().tile(tile, signal);
        },

        async close() {
            closed = true;
            await Promise.all([overview.close(), edition?.close()]);
        },
    };
}
