import RBush from 'rbush';
import { boxAround, encloses, grow } from '../streets/mercator.js';
import { TEXT_STYLES } from './style.js';
import { drawableName, measureText } from './text.js';

// In order of precedence.
const ROAD_CLASSES = [
    { fromZoom: 13, style: TEXT_STYLES.majorRoad, includes: (p) => p.kind === 'highway' && !p.is_link },
    { fromZoom: 14, style: TEXT_STYLES.majorRoad, includes: (p) => p.kind === 'major_road' && !p.is_link },
    {
        fromZoom: 15,
        style: TEXT_STYLES.minorRoad,
        includes: (p) => p.kind === 'minor_road' && p.kind_detail !== 'service',
    },
    {
        fromZoom: 17,
        style: TEXT_STYLES.minorRoad,
        includes: (p) => p.kind === 'minor_road' && p.kind_detail === 'service',
    },
];

const MAX_BEND_POINTS = 3;
const SLIDE_POINTS = 24;
const SAME_NAME_GAP = 300;
const CLEARANCE = 3;
// Names on nearly vertical streets all read upwards, whichever way the street leans.
const STEEPEST_DOWNHILL = (80 * Math.PI) / 180;

const gap = (a, b) => Math.hypot(b.x - a.x, b.y - a.y);

function isStraight(points) {
    const [from, to] = [points[0], points.at(-1)];
    const limit = MAX_BEND_POINTS * gap(from, to);
    return points.every(
        ({ x, y }) => Math.abs((to.x - from.x) * (y - from.y) - (to.y - from.y) * (x - from.x)) <= limit,
    );
}

function* straightStretches(line) {
    let start = 0;
    for (let end = 1; end < line.length; end++) {
        if (end + 1 < line.length && isStraight(line.slice(start, end + 2))) continue;
        yield { from: line[start], to: line[end], length: gap(line[start], line[end]) };
        start = end;
    }
}

/** Where text could lie along a stretch: its middle first, then outwards. */
function* positionsAlong({ from, to, length }, width) {
    const [east, south] = [(to.x - from.x) / length, (to.y - from.y) / length];
    const slope = Math.atan(south / east);
    const angle = slope > STEEPEST_DOWNHILL ? slope - Math.PI : slope;
    for (let slide = 0; slide <= (length - width) / 2; slide += SLIDE_POINTS) {
        for (const along of new Set([length / 2 - slide, length / 2 + slide])) {
            yield { x: from.x + east * along, y: from.y + south * along, angle };
        }
    }
}

/** A row of squares that covers slanted text far more tightly than one box would. */
function footprint({ x, y, angle, width, height }) {
    const count = Math.ceil(width / height);
    return Array.from({ length: count + 1 }, (_, i) => {
        const along = (i / count - 0.5) * (width - height / 2);
        return boxAround({ x: x + Math.cos(angle) * along, y: y + Math.sin(angle) * along }, height / 2 + CLEARANCE);
    });
}

function stretchesOf(sheet, { includes, style }) {
    const toWorld = ({ x, y }) => ({ x: sheet.origin.x + x * sheet.scale, y: sheet.origin.y + y * sheet.scale });
    return sheet.data
        .get('roads')
        .flatMap(({ props, geom }) => {
            const name = includes(props) && drawableName(props.name, props['name:en'], props.ref);
            if (!name) return [];
            const text = measureText(name, style);
            return geom.flatMap((line) => [...straightStretches(line.map(toWorld))].map((s) => ({ ...s, text })));
        })
        .sort((a, b) => b.length - a.length);
}

/**
 * Lays out street names for a whole sheet, clear of its place labels. Each stays inside the sheet and inside
 * `within`, and all the map tiles of a sheet share the one layout, so that a name crosses their edges unbroken.
 */
export function layOutRoadLabels(sheet, placeLabels, within) {
    const taken = new RBush().load(placeLabels.map(({ box }) => grow(box, -CLEARANCE)));
    const isFree = (box) => encloses(sheet.box, box) && encloses(within, box) && !taken.collides(box);
    const labelsByText = new Map();

    for (const roadClass of ROAD_CLASSES.filter(({ fromZoom }) => sheet.z >= fromZoom)) {
        for (const { text, ...stretch } of stretchesOf(sheet, roadClass)) {
            const namesakes = labelsByText.get(text.text) ?? [];
            labelsByText.set(text.text, namesakes);
            for (const position of positionsAlong(stretch, text.width)) {
                if (namesakes.some((other) => gap(other, position) < SAME_NAME_GAP)) continue;
                const label = { ...text, ...position, box: boxAround(position, text.width / 2 + text.height) };
                const squares = footprint(label);
                if (!squares.every(isFree)) continue;
                for (const square of squares) taken.insert(square);
                namesakes.push(label);
            }
        }
    }
    return [...labelsByText.values()].flat();
}
