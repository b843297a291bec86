const NUMBER = String.raw`\d+(?:\.\d+)?`;
const ANGLE = String.raw`([+-]?)(${NUMBER})(?: (${NUMBER}))?(?: (${NUMBER}))?`;

// Two halves, told apart by hemisphere letters after or before them, by a comma, or by being one number each.
const LAYOUTS = [
    /^([^NSEW,]+[NSEW])[ ,]*([^NSEW,]+[NSEW])$/,
    /^([NSEW][^NSEW,]+)[ ,]*([NSEW][^NSEW,]+)$/,
    /^([^NSEW,]+),([^NSEW,]+)$/,
    /^([^ ,]+) ([^ ,]+)$/,
];
const HALF = new RegExp(`^([NSEW]?) ?${ANGLE} ?([NSEW]?)$`);

export const isPosition = (point) =>
    Number.isFinite(point?.lat) &&
    Number.isFinite(point.lon) &&
    Math.abs(point.lat) <= 90 &&
    Math.abs(point.lon) <= 180;

function tidy(text) {
    return text
        .toUpperCase()
        .replace(/^\s*GEO:|\b(?:LAT(?:ITUDE)?|LO?NG?(?:ITUDE)?)\b\s*[:=]?|@/g, ' ')
        .replace(/^\s*[([](.*)[)\]]\s*$/, '$1') // only around both: a spreadsheet brackets one number for a minus
        .replace(/[−–]/g, '-')
        .replace(/(\d),(\d+)([ ;,]+[+-]?\d+),(\d)/, '$1.$2$3.$4') // decimal commas
        .replace(/[;/]/g, ',')
        .replace(/([°º˚][^°º˚,NSEW]*?['′’"″”])\s+(?=[+-]?\d+[°º˚])/, '$1,') // a second angle, with no letter or comma
        .replace(/[°º˚'′’"″”:\s]+/g, ' ')
        .trim();
}

function readAngle(text) {
    const match = HALF.exec(text.trim());
    if (!match) return null;
    const [, before, sign, degrees, minutes = 0, seconds = 0, after] = match;
    const hemisphere = before || after;
    if (minutes >= 60 || seconds >= 60 || (sign === '-' && /[NE]/.test(hemisphere))) return null;
    const size = Number(degrees) + minutes / 60 + seconds / 3600;
    return {
        value: sign === '-' || /[SW]/.test(hemisphere) ? -size : size,
        axis: { N: 'lat', S: 'lat', E: 'lon', W: 'lon' }[hemisphere],
    };
}

/** Reads pasted coordinates: decimal, or degrees, minutes and seconds. Latitude is first unless letters say not. */
export function parseCoordinates(text) {
    const tidied = tidy(text);
    const halves = LAYOUTS.map((layout) => layout.exec(tidied)).find(Boolean);
    if (!halves) return null;
    const [first, second] = halves.slice(1).map(readAngle);
    if (!first || !second) return null;
    const { lat, lon } = { [first.axis ?? 'lat']: first.value, [second.axis ?? 'lon']: second.value };
    return Math.abs(lat) <= 90 && Math.abs(lon) <= 180 ? { lat, lon } : null;
}
