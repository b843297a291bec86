import { XMLParser, XMLValidator } from 'fast-xml-parser';
import { check, shape, time } from '#rules/schemas/fields.js';
import { Refusal } from '../refusal.js';
import { decodeText, readTable } from '../spreadsheets/table.js';

const NUMBERS = {
    lat: ['latitude'],
    lon: ['lng', 'long', 'longitude'],
    speedKph: [],
    heading: ['bearing', 'course'],
    hdop: [],
    accuracyM: ['accuracy'],
};
const COLUMNS = { vehicle: [], ts: ['time', 'timestamp'], ...NUMBERS };
const timeSchema = shape({ ts: time('the time').required('the time is missing') });

// Loggers write Unix time in seconds or in milliseconds, which differ in length.
const UNIX_TIMES = [
    [/^\d{10}(\.\d+)?$/, 1000],
    [/^\d{13}$/, 1],
];

/** Only the spacing of times matters to a replay, so one without a zone is read as UTC. */
function readTime(typed, where) {
    const [, msPerUnit] = UNIX_TIMES.find(([form]) => form.test(typed)) ?? [];
    if (msPerUnit) return Math.round(typed * msPerUnit);
    const { value, fields } = check(timeSchema, { ts: typed?.replace(' ', 'T').replace(/T[\d:.]+$/, '$&Z') });
    if (fields || !typed.includes(':'))
        throw new Refusal(`${where}: ${fields?.ts ?? 'the time has no hours and minutes'}`);
    return value.ts;
}

function readCsv(bytes) {
    return readTable(bytes, { columns: COLUMNS, required: ['ts', 'lat', 'lon'] }).map(
        ({ line, cells, number, problem }) => {
            if (problem) throw new Refusal(`Line ${line}: ${problem}`);
            const fix = { vehicle: cells.vehicle, ts: readTime(cells.ts, `Line ${line}`) };
            for (const name of Object.keys(NUMBERS)) {
                const read = number(name);
                if (read.problem) throw new Refusal(`Line ${line}: ${name} ${read.problem}`);
                fix[name] = read.value;
            }
            return fix;
        },
    );
}

function readTrackPoint(point, where) {
    const number = (name, isRequired) => {
        const value = point[name] ? Number(point[name]) : null;
        if (value == null ? isRequired : !Number.isFinite(value))
            throw new Refusal(`${where}: ${name} is not a number`);
        return value;
    };
    const metresPerSecond = number('speed');
    return {
        ts: readTime(typeof point.time === 'string' ? point.time : undefined, where),
        lat: number('lat', true),
        lon: number('lon', true),
        speedKph: metresPerSecond && metresPerSecond * 3.6,
        heading: number('course'),
        hdop: number('hdop'),
    };
}

function readGpx(bytes) {
    const text = decodeText(bytes).trimStart();
    const { err } = XMLValidator.validate(text);
    if (err) throw new Refusal(`Line ${err.line}: ${err.msg}`);
    const isArray = (name) => ['trk', 'trkseg', 'trkpt'].includes(name);
    const { gpx } = new XMLParser({
        ignoreAttributes: false,
        attributeNamePrefix: '',
        removeNSPrefix: true,
        parseTagValue: false,
        isArray,
    }).parse(text);
    const points = (gpx?.trk ?? []).flatMap((track) => track.trkseg ?? []).flatMap((segment) => segment.trkpt ?? []);
    return points.map((point, index) => readTrackPoint(point, `Track point ${index + 1}`));
}

/** The fixes of a CSV or GPX log, with times in milliseconds. A CSV of a fleet names each one's `vehicle`. */
export function readDriveFile(name, bytes) {
    const fixes = /\.gpx$/i.test(name) ? readGpx(bytes) : readCsv(bytes);
    if (fixes.length === 0) throw new Refusal('The file holds no points');
    return fixes;
}
