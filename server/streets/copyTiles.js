import { setTimeout as sleep } from 'node:timers/promises';
import pLimit from 'p-limit';
import { zxyToTileId } from 'pmtiles';
import { tileKey, tilesWithin } from './mercator.js';

const RANGE_BYTES = 1e6;
// Fetching this much that is not wanted is quicker than another request.
const GAP_BYTES = 8e3;
const REQUESTS_AT_ONCE = 4;
const RETRY_AFTER_MS = [250, 1000, 3000];

/** Where the source keeps each tile of the bounds, in the file's order. */
async function locateTiles(source, { bounds, minZoom, maxZoom }) {
    const located = [];
    for (let z = minZoom; z <= maxZoom; z++) {
        // In the order of their ids, each of the file's directories is read once.
        const tiles = tilesWithin(bounds, z).map((tile) => ({ ...tile, id: zxyToTileId(z, tile.x, tile.y) }));
        for (const tile of tiles.sort((a, b) => a.id - b.id)) {
            const place = await source.locate(tile.id);
            if (place) located.push({ ...tile, ...place });
        }
    }
    return located.sort((a, b) => a.offset - b.offset);
}

function toRanges(tiles) {
    const ranges = [];
    for (const tile of tiles) {
        const last = ranges.at(-1);
        const end = tile.offset + tile.length;
        if (last && tile.offset - last.end <= GAP_BYTES && end - last.start <= RANGE_BYTES) {
            last.end = end;
            last.tiles.push(tile);
        } else {
            ranges.push({ start: tile.offset, end, tiles: [tile] });
        }
    }
    return ranges;
}

const sizeOf = (ranges) => ranges.reduce((sum, { start, end }) => sum + end - start, 0);

async function fetchRange(source, { start, end }) {
    for (const wait of RETRY_AFTER_MS) {
        const bytes = await source.read(start, end - start).catch(() => null);
        if (bytes) return bytes;
        await sleep(wait);
    }
    return source.read(start, end - start);
}

/** Copies into a draft area the tiles that it lacks. `onProgress` gets `{bytes, totalBytes}`, first before any copying. */
export async function copyTiles(source, draft, onProgress) {
    const tiles = await locateTiles(source, draft);
    if (!tiles.some(({ z }) => z === draft.maxZoom)) throw new Error('the source has no streets there');
    const stored = draft.storedKeys();
    const ranges = toRanges(tiles.filter((tile) => !stored.has(tileKey(tile))));
    let bytes = sizeOf(toRanges(tiles.filter((tile) => stored.has(tileKey(tile)))));
    const totalBytes = bytes + sizeOf(ranges);
    onProgress({ bytes, totalBytes });

    let failure;
    async function copy(range) {
        if (failure) return;
        const fetched = await fetchRange(source, range);
        const cut = ({ offset, length }) => fetched.subarray(offset - range.start, offset - range.start + length);
        draft.addTiles(range.tiles.map((tile) => ({ ...tile, bytes: cut(tile) })));
        bytes += fetched.length;
        onProgress({ bytes, totalBytes });
    }
    // Requests that are under way when one fails are let finish, so that the next try has less to do.
    await pLimit(REQUESTS_AT_ONCE).map(ranges, (range) => copy(range).catch((error) => (failure ??= error)));
    if (failure) throw failure;
}
