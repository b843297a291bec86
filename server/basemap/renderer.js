import { createCanvas } from '@napi-rs/canvas';
import { LRUCache } from 'lru-cache';
import { paint } from 'protomaps-leaflet';
import { encloses, grow, overlaps, projectBounds, tileBox, tileKey } from '../streets/mercator.js';
import { createPlaceLabels } from './placeLabels.js';
import { layOutRoadLabels } from './roadLabels.js';
import { createSheetReader, TILE_POINTS, worldPoints } from './sheets.js';
import { COLORS, OVERVIEW_RULES, STREET_RULES } from './style.js';
import { drawText } from './text.js';

const PIXELS_PER_POINT = 2;
const FIRST_STREET_ZOOM = 7;
const AREAS_IN_MEMORY = 4;
const FADE_POINTS = 28;
// From afar an area is small on screen, and a full fade would leave nothing of it.
const MOST_FADED_SHARE = 0.08;

function createSurface() {
    const pixels = TILE_POINTS * PIXELS_PER_POINT;
    return createCanvas(pixels, pixels).getContext('2d');
}

/** Where an area's streets are drawn at a zoom, in world points, and over how many its edge fades. */
function patchAt(source, zoom) {
    const [west, , east] = source.bounds;
    const box = projectBounds(source.bounds, worldPoints(zoom));
    const fade = Math.min(FADE_POINTS, MOST_FADED_SHARE * Math.min(box.maxX - box.minX, box.maxY - box.minY));
    return { source, fade, box: west <= -180 && east >= 180 ? { ...box, minX: -Infinity, maxX: Infinity } : box };
}

function paintSheet(context, sheet, rules, box) {
    context.reset();
    context.scale(PIXELS_PER_POINT, PIXELS_PER_POINT);
    context.fillStyle = COLORS.water;
    context.fillRect(0, 0, TILE_POINTS, TILE_POINTS);
    if (!sheet) return;
    // The margin takes in roads that run just outside the tile and are wide enough to show in it.
    paint(context, sheet.z, new Map([['', [sheet]]]), null, rules, grow(box, 20), { x: box.minX, y: box.minY }, false);
}

/** Erases what lies outside a patch, softly, so that its streets blend into what is under them. */
function fadeOutside(context, { box: streetBox, fade }, box) {
    const [left, right] = [streetBox.minX - box.minX, streetBox.maxX - box.minX];
    const [top, bottom] = [streetBox.minY - box.minY, streetBox.maxY - box.minY];
    const edges = [
        left + fade > 0 && [left, 0, left + fade, 0],
        right - fade < TILE_POINTS && [right, 0, right - fade, 0],
        top + fade > 0 && [0, top, 0, top + fade],
        bottom - fade < TILE_POINTS && [0, bottom, 0, bottom - fade],
    ];
    context.globalCompositeOperation = 'destination-out';
    for (const edge of edges.filter(Boolean)) {
        const gradient = context.createLinearGradient(...edge);
        gradient.addColorStop(0, 'black');
        gradient.addColorStop(1, 'transparent');
        context.fillStyle = gradient;
        context.fillRect(0, 0, TILE_POINTS, TILE_POINTS);
    }
}

/** Returns a function that draws the map tile `{ z, x, y }` as a PNG. */
export function createRenderer({ overview, towns, sources }) {
    const overviewSheet = createSheetReader(overview, OVERVIEW_RULES);
    const streetSheets = new LRUCache({
        max: AREAS_IN_MEMORY,
        memoMethod: (source) => createSheetReader(source, STREET_RULES),
    });
    const placeLabels = createPlaceLabels({ regions: overview.regions, towns });
    const roadLayouts = new LRUCache({ max: 64 });
    const surface = createSurface();
    const overlay = createSurface();

    /** Where areas overlap, the names are those of the first. */
    async function roadLabels({ patch, sheet }, patches) {
        const key = `${patch.source.location} ${sheet.z}:${tileKey(sheet.dataTile)}`;
        if (!roadLayouts.has(key)) {
            const places = await placeLabels(sheet.z, sheet.box, patches);
            const above = patches.slice(0, patches.indexOf(patch));
            const labels = layOutRoadLabels(sheet, places, grow(patch.box, -patch.fade / 2));
            roadLayouts.set(
                key,
                labels.filter((label) => !above.some(({ box }) => overlaps(box, label.box))),
            );
        }
        return roadLayouts.get(key);
    }

    /** The streets that show in a tile, from the top down to the first that fill it. */
    async function layersOf(tile, box, patches) {
        const layers = [];
        for (const patch of patches.filter((any) => overlaps(any.box, box))) {
            const sheet = await streetSheets.memo(patch.source)(tile);
            if (!sheet) continue;
            const fills = encloses(grow(patch.box, -patch.fade), box);
            layers.push({ patch, sheet, fills });
            if (fills) break;
        }
        return layers;
    }

    return async function render(tile) {
        const box = tileBox(tile, TILE_POINTS);
        const patches = sources
            .filter(({ minZoom }) => tile.z >= Math.max(FIRST_STREET_ZOOM, minZoom + 1))
            .map((source) => patchAt(source, tile.z));
        const layers = await layersOf(tile, box, patches);
        const ground = layers.find(({ fills }) => fills);
        const background = ground ? ground.sheet : await overviewSheet(tile);
        const labels = [];
        for (const layer of layers) labels.push(...(await roadLabels(layer, patches)));
        labels.push(...(await placeLabels(tile.z, box, patches)));

        // Nothing is awaited from here on, since tiles in progress share the two surfaces.
        paintSheet(surface, background, ground ? STREET_RULES : OVERVIEW_RULES, box);
        for (const { patch, sheet } of layers.filter(({ fills }) => !fills).reverse()) {
            paintSheet(overlay, sheet, STREET_RULES, box);
            fadeOutside(overlay, patch, box);
            surface.drawImage(overlay.canvas, 0, 0, TILE_POINTS, TILE_POINTS);
        }
        for (const label of labels.filter((any) => overlaps(any.box, box)))
            drawText(surface, label, { x: box.minX, y: box.minY });
        return surface.canvas.encodeSync('png');
    };
}
