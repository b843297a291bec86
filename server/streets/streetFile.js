import { open } from 'node:fs/promises';
import { FetchSource, findTile, PMTiles, ResolvedValueCache, TileType } from 'pmtiles';
import { parseTile } from './vectorTile.js';

const FETCH_TIMEOUT_MS = 10_000;
// A long range gets more time: this is a link of 10 kB a second.
const SLOWEST_BYTES_PER_MS = 10;
const DEEPEST_DIRECTORY = 3;
const CREDITS = ['© OpenStreetMap contributors', 'Protomaps'];
const CACHED_DIRECTORIES = 16;
const SCHEMA_VERSION = 4;

const isUrl = (location) => /^https?:\/\//i.test(location);

function remoteSource(url) {
    const source = new FetchSource(url);
    return {
        getKey: () => url,
        getBytes: (offset, length, _signal, etag) =>
            source.getBytes(
                offset,
                length,
                AbortSignal.timeout(FETCH_TIMEOUT_MS + Math.ceil(length / SLOWEST_BYTES_PER_MS)),
                etag,
            ),
    };
}

async function localSource(path) {
    const file = await open(path);
    const { size } = await file.stat();
    return {
        size,
        getKey: () => path,
        async getBytes(offset, length) {
            const { buffer, bytesRead } = await file.read(new Uint8Array(length), 0, length, offset);
            if (bytesRead < Math.min(length, size - offset)) throw new Error(`${path} has shrunk since it was opened`);
            return { data: buffer.buffer.slice(0, bytesRead) };
        },
        close: () => file.close(),
    };
}

async function inspect(archive, source) {
    const header = await archive.getHeader();
    if (header.tileType !== TileType.Mvt) throw new Error('it holds no vector tiles');
    if (source.size < header.tileDataOffset + header.tileDataLength) throw new Error('the file is cut short');
    const metadata = await archive.getMetadata();
    const hasRoads = metadata.vector_layers?.some((layer) => layer.id === 'roads');
    if (!hasRoads || Number.parseInt(metadata.version, 10) !== SCHEMA_VERSION) {
        throw new Error(`it is "${metadata.name ?? 'unnamed'}", version ${metadata.version ?? 'unknown'}`);
    }
    return {
        bounds: [header.minLon, header.minLat, header.maxLon, header.maxLat],
        minZoom: header.minZoom,
        maxZoom: header.maxZoom,
        fingerprint: JSON.stringify([header, metadata]),
    };
}

/** Where a tile's bytes lie in the file, or null. */
async function locate(archive, tileId) {
    const header = await archive.getHeader();
    let [offset, length] = [header.rootDirectoryOffset, header.rootDirectoryLength];
    for (let depth = 0; depth <= DEEPEST_DIRECTORY; depth++) {
        const entry = findTile(await archive.cache.getDirectory(archive.source, offset, length, header), tileId);
        if (!entry) return null;
        if (entry.runLength > 0) return { offset: header.tileDataOffset + entry.offset, length: entry.length };
        [offset, length] = [header.leafDirectoryOffset + entry.offset, entry.length];
    }
    throw new Error('its directories are nested too deeply');
}

async function readRange(archive, offset, length) {
    const { etag } = await archive.getHeader();
    const { data } = await archive.source.getBytes(offset, length, undefined, etag);
    if (data.byteLength !== length) throw new Error('an answer was cut short');
    return Buffer.from(data);
}

/** Opens a Protomaps basemap at a path or URL. `tile` resolves to null where the file has none. */
export async function openStreetFile(location) {
    let source;
    try {
        source = isUrl(location) ? remoteSource(location) : await localSource(location);
        // The default cache would remember a failed read for good.
        const archive = new PMTiles(source, new ResolvedValueCache(CACHED_DIRECTORIES));
        return {
            ...(await inspect(archive, source)),
            location,
            isLocal: !isUrl(location),
            credits: CREDITS,
            locate: (tileId) => locate(archive, tileId),
            read: (offset, length) => readRange(archive, offset, length),
            async tile({ z, x, y }) {
                const found = await archive.getZxy(z, x, y);
                return found ? parseTile(found.data) : null;
            },
            close: async () => source.close?.(),
        };
    } catch (cause) {
        await source?.close?.();
        // A signed URL carries its secret in the query.
        const shown = isUrl(location) ? location.split('?')[0] : location;
        throw new Error(
            `It must be a Protomaps version ${SCHEMA_VERSION} PMTiles file. Cannot use ${shown}: ${cause.message}`,
            { cause },
        );
    }
}
