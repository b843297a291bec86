import { LRUCache } from 'lru-cache';
import { boxAround, contains, grow, overlaps, project, tileKey, tilesUnder, unproject } from '../streets/mercator.js';
import { sheetGrid, worldPoints } from './sheets.js';
import { TEXT_STYLES } from './style.js';
import { drawableName, measureText } from './text.js';
import { isSettlement, isSuburb, readFeatures } from '../streets/vectorTile.js';

const MAX_WIDTH = 180;
const PADDING = 7;
const SAME_NAME_GAP = 120;
// Two labels whose centres are farther apart than this never hide one another.
const RIVAL_REACH = MAX_WIDTH + 2 * PADDING;

const REGION_ZOOMS = { country: [2, 5], state: [5, 6] };

function townStyle(population) {
    if (population >= 400_000) return TEXT_STYLES.city;
    return population >= 30_000 ? TEXT_STYLES.town : TEXT_STYLES.village;
}

const townLabel = ({ name, population, district }, position) => ({
    name,
    ...position,
    style: district ? TEXT_STYLES.suburb : townStyle(population),
    rank: district ? population / 100 : population,
});

function regionCandidates(regions, zoom) {
    const size = worldPoints(zoom);
    return regions
        .filter(({ kind }) => zoom >= REGION_ZOOMS[kind][0] && zoom <= REGION_ZOOMS[kind][1])
        .filter(({ name, area }) => Math.sqrt(area) * size > 3.5 * Math.max(name.length, 6))
        .map(({ name, kind, x, y, area }) => ({
            name,
            x: x * size,
            y: y * size,
            style: TEXT_STYLES[kind],
            // Countries give way to cities once the view is of one country; states always do.
            rank: kind === 'country' && zoom <= 4 ? 1e9 * (1 + area) : area,
        }));
}

function townCandidates(towns, zoom, box) {
    const size = worldPoints(zoom);
    const northWest = unproject({ x: box.minX, y: box.minY }, size);
    const southEast = unproject({ x: box.maxX, y: box.maxY }, size);
    return towns
        .labelledWithin([northWest.lon, southEast.lat, southEast.lon, northWest.lat], zoom)
        .map((town) => townLabel(town, project(town, size)));
}

function readSettlements(tile) {
    return [...readFeatures(tile, 'places', 1, isSettlement)].map(({ props, geom }) => ({
        name: drawableName(props.name, props['name:en']),
        population: props.population ?? 0,
        district: isSuburb(props),
        minZoom: props.min_zoom ?? 0,
        x: geom[0][0].x,
        y: geom[0][0].y,
    }));
}

const outranks = (a, b) => (a.rank - b.rank || a.y - b.y || a.x - b.x || a.name.localeCompare(b.name, 'en')) > 0;

const clashes = (a, b) =>
    overlaps(a.box, b.box) || (a.name === b.name && Math.hypot(a.x - b.x, a.y - b.y) < SAME_NAME_GAP);

/**
 * The labels to show in a box. A label shows unless a higher-ranked candidate clashes with it, whether or not that one
 * shows itself. The choice thus depends only on the label's surroundings, and every tile it touches makes the same one.
 */
function chooseLabels(candidates, box) {
    const labels = candidates
        .filter(({ name }) => drawableName(name))
        .map((candidate) => ({ ...candidate, ...measureText(candidate.name, candidate.style) }))
        .filter(({ width }) => width <= MAX_WIDTH)
        .map((label) => ({ ...label, box: boxAround(label, label.width / 2 + PADDING, label.height / 2 + PADDING) }));
    return labels.filter(
        (label) => overlaps(label.box, box) && !labels.some((rival) => clashes(rival, label) && outranks(rival, label)),
    );
}

/** Labels for countries, states, towns and suburbs: from the streets where `patches` of them are drawn, else from bundled data. */
export function createPlaceLabels({ regions, towns }) {
    const settlementsByTile = new LRUCache({
        max: 500,
        ignoreFetchAbort: true,
        async fetchMethod(_key, _stale, { context }) {
            const tile = await context.source.tile(context.tile);
            return { settlements: tile && readSettlements(tile) };
        },
    });

    async function withStreets(bundled, zoom, box, { source, box: streetBox }) {
        const { z, size } = sheetGrid(source, zoom);
        let candidates = bundled;
        for (const tile of tilesUnder(box, z, size)) {
            const key = `${source.location} ${tileKey(tile)}`;
            const { settlements } = await settlementsByTile.fetch(key, { context: { source, tile } });
            if (!settlements) continue;
            const isCovered = ({ x, y }) =>
                Math.floor(x / size) === tile.x && Math.floor(y / size) === tile.y && contains(streetBox, { x, y });
            const own = settlements
                .filter(({ minZoom }) => minZoom <= zoom + 1)
                .map((town) => townLabel(town, { x: (tile.x + town.x) * size, y: (tile.y + town.y) * size }));
            candidates = [...candidates.filter((town) => !isCovered(town)), ...own.filter(isCovered)];
        }
        return candidates;
    }

    async function candidatesIn(zoom, box, patches) {
        let settlements = townCandidates(towns, zoom, box);
        for (const patch of patches.toReversed())
            if (overlaps(patch.box, box)) settlements = await withStreets(settlements, zoom, box, patch);
        return [...regionCandidates(regions, zoom), ...settlements].filter((label) => contains(box, label));
    }

    return async function placeLabels(zoom, box, patches = []) {
        const surroundings = grow(box, RIVAL_REACH * 1.5);
        const size = worldPoints(zoom);
        const candidates = [];
        // The world repeats, so a label beside the antimeridian also belongs to the tile across it.
        for (const shift of [-size, 0, size]) {
            const shifted = { ...surroundings, minX: surroundings.minX - shift, maxX: surroundings.maxX - shift };
            if (shifted.maxX < 0 || shifted.minX > size) continue;
            const found = await candidatesIn(zoom, shifted, patches);
            candidates.push(...found.map((label) => ({ ...label, x: label.x + shift })));
        }
        return chooseLabels(candidates, box);
    };
}
