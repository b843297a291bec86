import { XMLParser, XMLValidator } from 'fast-xml-parser';
import { toKph } from '#rules/speedUnits.js';
import { countOf } from '#rules/units.js';
import { Refusal } from '../refusal.js';
import { decodeText } from '../spreadsheets/table.js';
import { readTime } from './times.js';

const LONGEST_NAME = 60;

const parser = new XMLParser({
    ignoreAttributes: false,
    attributeNamePrefix: '',
    removeNSPrefix: true,
    parseTagValue: false,
    isArray: (name) => ['rte', 'trk', 'trkseg', 'trkpt'].includes(name),
});

const isText = (value) => typeof value === 'string' && value !== '';

function readCoordinate(point, name, where) {
    const value = isText(point[name]) ? Number(point[name]) : NaN;
    if (!Number.isFinite(value)) throw new Refusal(`${where}: ${name} is not a number`);
    return value;
}

/** Apps write -1 or NaN for what they did not measure. */
function measured(...candidates) {
    const value = Number(candidates.find(isText));
    return Number.isFinite(value) && value >= 0 ? value : null;
}

function readTrackPoint(point, where) {
    // GPX 1.0 has speed and course on the point. In 1.1 they are extensions, which Garmin's schema wraps once more.
    const told = { ...point.extensions?.TrackPointExtension, ...point.extensions, ...point };
    return {
        ts: readTime(point.time, where),
        lat: readCoordinate(point, 'lat', where),
        lon: readCoordinate(point, 'lon', where),
        speedKph: toKph(measured(told.speed), 'mps'),
        heading: measured(told.course, told.bearing),
        hdop: measured(told.hdop),
        accuracyM: measured(told.accuracy, told.hAcc, told.accuracy_horizontal),
    };
}

/** The OsmAnd app writes its accuracy in metres where `hdop` belongs. */
const fromOsmand = (fix) => ({ ...fix, hdop: null, accuracyM: fix.accuracyM ?? fix.hdop });

const titleOf = (kind, { name }, index) =>
    isText(name) ? `The ${kind.toLowerCase()} “${name.slice(0, LONGEST_NAME)}”` : `${kind} ${index + 1}`;

export function readGpx(bytes) {
    const text = decodeText(bytes).trimStart();
    const { err } = XMLValidator.validate(text);
    if (err) throw new Refusal(`Line ${err.line}: ${err.msg}`);
    const { creator, rte: routes = [], trk: tracks = [] } = parser.parse(text).gpx ?? {};

    const fixes = [];
    const skipped = routes.map((route, index) => `${titleOf('Route', route, index)} is a plan, not a recording`);
    let count = 0;
    tracks.forEach((track, index) => {
        const points = (track.trkseg ?? []).flatMap((segment) => segment.trkpt ?? []);
        let untimed = 0;
        for (const point of points) {
            count += 1;
            if (isText(point.time)) fixes.push({ ...readTrackPoint(point, `Track point ${count}`), track: index });
            else untimed += 1;
        }
        if (untimed === 0) return;
        const lack = untimed === points.length ? 'no times' : `${countOf(untimed, 'point')} with no time`;
        skipped.push(`${titleOf('Track', track, index)} has ${lack}`);
    });
    return { fixes: /^OsmAnd/i.test(creator) ? fixes.map(fromOsmand) : fixes, skipped };
}
