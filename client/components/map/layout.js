// Keeps a map's pins, and their names, off one another.
import { nameSize } from './nameSize';
import { pointIn, unproject } from './projection';

const NAME_GAP = 2;
// The edge of a pin, which a name may touch.
const RIM = 4;
// Where a pin may stand when its own place is taken, nearest first. Sideways comes first, which leaves room for names.
const ASIDE = [34, 56, 100].flatMap((reach) =>
    [0, 180, 315, 225, 45, 135, 270, 90].map((degrees) => ({
        x: reach * Math.cos((degrees * Math.PI) / 180),
        y: reach * Math.sin((degrees * Math.PI) / 180),
    })),
);

const discsTouch = (a, b) => Math.hypot(a.x - b.x, a.y - b.y) < (a.width + b.width) / 2;
const boxesTouch = (a, b) =>
    Math.abs(a.x - b.x) < (a.width + b.width) / 2 + NAME_GAP && Math.abs(a.y - b.y) < (a.height + b.height) / 2;

function boxTouchesDisc(box, disc) {
    const across = Math.max(0, Math.abs(box.x - disc.x) - box.width / 2);
    const down = Math.max(0, Math.abs(box.y - disc.y) - box.height / 2);
    return Math.hypot(across, down) < disc.width / 2 - RIM;
}

function placeDiscs(markers, view) {
    const discs = [];
    const isFree = (disc) => !discs.some((other) => discsTouch(disc, other));
    for (const marker of markers) {
        const own = { ...pointIn(view, marker), width: marker.side, marker };
        if (isFree(own)) discs.push(own);
        else if (!marker.givesWay) {
            const aside = ASIDE.map(({ x, y }) => ({ ...own, x: own.x + x, y: own.y + y })).find(isFree);
            discs.push(aside ? { ...aside, marker: { ...marker, standsAt: unproject(aside, view.zoom) } } : own);
        }
    }
    return discs;
}

/**
 * Markers are `{lat, lon, side, name?, note?, givesWay?}`, the most important first. One whose place is taken gets a
 * `standsAt` nearby or, if it `givesWay`, is left out. A name goes below its pin, else above it, else is dropped.
 */
export function layOut(markers, view) {
    const discs = placeDiscs(markers, view);
    const names = [];
    const isFree = (box) =>
        !names.some((name) => boxesTouch(box, name)) && !discs.some((disc) => boxTouchesDisc(box, disc));
    return discs.map((disc) => {
        const { marker } = disc;
        if (!marker.name) return marker;
        const size = nameSize(marker.name, marker.note);
        const reach = (marker.side + size.height) / 2;
        const box = [reach, -reach].map((down) => ({ ...size, x: disc.x, y: disc.y + down })).find(isFree);
        if (!box) return { ...marker, name: null, note: null };
        names.push(box);
        return { ...marker, isNameAbove: box.y < disc.y };
    });
}
