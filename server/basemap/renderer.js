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
// While a street file's area is smaller than this on screen it would be a stray patch, so the overview stands alone.
const MIN_STREET_SPAN_POINTS = 300;
const FADE_POINTS = 28;

function createSurface() {
    const pixels = TILE_POINTS * PIXELS_PER_POINT;
    return createCanvas(pixels, pixels).getContext('2d');
}

/** Where streets are drawn at a zoom, in world points, or null. */
function streetBoxAt(streetFile, zoom) {
    if (!streetFile || zoom < Math.max(FIRST_STREET_ZOOM, streetFile.minZoom + 1)) return null;
    const box = projectBounds(streetFile.bounds, worldPoints(zoom));
    if (Math.max(box.maxX - box.minX, box.maxY - box.minY) < MIN_STREET_SPAN_POINTS) return null;
    const [west, , east] = streetFile.bounds;
    return west <= -180 && east >= 180 ? { ...box, minX: -Infinity, maxX: Infinity } : box;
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

/** Erases what lies outside `streetBox`, softly, so that streets blend into the overview. */
function fadeOutside(context, streetBox, box) {
    const [left, right] = [streetBox.minX - box.minX, streetBox.maxX - box.minX];
    const [top, bottom] = [streetBox.minY - box.minY, streetBox.maxY - box.minY];
    const fades = [
        left + FADE_POINTS > 0 && [left, 0, left + FADE_POINTS, 0],
        right - FADE_POINTS < TILE_POINTS && [right, 0, right - FADE_POINTS, 0],
        top + FADE_POINTS > 0 && [0, top, 0, top + FADE_POINTS],
        bottom - FADE_POINTS < TILE_POINTS && [0, bottom, 0, bottom - FADE_POINTS],
    ];
    context.globalCompositeOperation = 'destination-out';
    for (const fade of fades.filter(Boolean)) {
        const gradient = context.createLinearGradient(...fade);
        gradient.addColorStop(0, 'black');
        gradient.addColorStop(1, 'transparent');
        context.fillStyle = gradient;
        context.fillRect(0, 0, TILE_POINTS, TILE_POINTS);
    }
}

/** Returns a function that draws the map tile `{ z, x, y }` as a PNG. */
export function createRenderer({ overview, towns, streetFile }) {
    const overviewSheet = createSheetReader(overview, OVERVIEW_RULES);
    const streetSheet = streetFile && createSheetReader(streetFile, STREET_RULES);
    const placeLabels = createPlaceLabels({ regions: overview.regions, towns, streetFile });
    const roadLayouts = new LRUCache({ max: 64 });
    const surface = createSurface();
    const overlay = createSurface();

    async function roadLabels(sheet, streetBox) {
        const key = `${sheet.z}:${tileKey(sheet.dataTile)}`;
        if (!roadLayouts.has(key)) {
            const places = await placeLabels(sheet.z, sheet.box, streetBox);
            roadLayouts.set(key, layOutRoadLabels(sheet, places, grow(streetBox, -FADE_POINTS / 2)));
        }
        return roadLayouts.get(key);
    }

    return async function render(tile) {
        const box = tileBox(tile, TILE_POINTS);
        const streetBox = streetBoxAt(streetFile, tile.z);
        const streets = streetBox && overlaps(streetBox, box) ? await streetSheet(tile) : null;
        const allStreets = streets && encloses(grow(streetBox, -FADE_POINTS), box);
        const background = allStreets ? streets : await overviewSheet(tile);
        const labels = [
            ...(streets ? await roadLabels(streets, streetBox) : []).filter((label) => overlaps(label.box, box)),
            ...(await placeLabels(tile.z, box, streetBox)),
        ];

        // Nothing is awaited from here on, since tiles in progress share the two surfaces.
        paintSheet(surface, background, allStreets ? STREET_RULES : OVERVIEW_RULES, box);
        if (streets && !allStreets) {
            paintSheet(overlay, streets, STREET_RULES, box);
            fadeOutside(overlay, streetBox, box);
            surface.drawImage(overlay.canvas, 0, 0, TILE_POINTS, TILE_POINTS);
        }
        for (const label of labels) drawText(surface, label, { x: box.minX, y: box.minY });
        return surface.canvas.encodeSync('png');
    };
}
