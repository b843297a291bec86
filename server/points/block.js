// A block is a run of one vehicle's points, column by column as differences, deflated. This is a stored format:
// columns may be added at the end, and nothing else may change.
import { deflateRawSync, inflateRawSync } from 'node:zlib';
import Pbf from 'pbf';
import { toBindable } from '../db/upsert.js';

const KEYS_PER_MS = 8;
const COLUMNS = [
    'ts',
    'rank',
    'event',
    'trusted',
    'lat',
    'lon',
    'speedKph',
    'heading',
    'hdop',
    'accuracyM',
    'voltage',
    'cabinTempC',
    'limitKph',
    'engine',
    'alarm',
    'alarmKind',
    'locked',
    'trunkOpen',
    'starterDisabled',
];
const FORM = { same: 0, words: 1, doubles: 2, decimals: 3 };
// Whole seconds, as most devices report, are milliseconds with three digits fewer.
const DIGITS = [-3, 0, 1, 2, 3, 4, 5, 6, 7];
const SCALES = [1, 1e1, 1e2, 1e3, 1e4, 1e5, 1e6, 1e7];

const toWhole = (value, digits) => Math.round(digits < 0 ? value / SCALES[-digits] : value * SCALES[digits]);
const fromWhole = (whole, digits) => (digits < 0 ? whole * SCALES[-digits] : whole / SCALES[digits]);

/** The bit of a block's `holds` that says that one of its points has this field. */
export const bitOf = (field) => 1 << COLUMNS.indexOf(field);
const isHeld = (field, value) => (field === 'trusted' ? value === 1 : value != null);
export const has = (point, field) => isHeld(field, point[field]);

function writeDecimals(values, digits, pbf) {
    pbf.writeSVarint(digits);
    let previous = 0;
    for (const value of values) {
        // Zero stands for a missing value, so steps from zero up are written one higher.
        const step = value === null ? null : toWhole(value, digits) - previous;
        pbf.writeSVarint(step === null ? 0 : step + Number(step >= 0));
        previous += step ?? 0;
    }
}

function readDecimals(values, pbf) {
    const digits = pbf.readSVarint();
    for (let index = 0, whole = 0; index < values.length; index++) {
        const step = pbf.readSVarint();
        whole += step > 0 ? step - 1 : step;
        values[index] = step === 0 ? null : fromWhole(whole, digits);
    }
    return values;
}

function writeColumn(values, pbf) {
    const isSame = values.every((value) => value === values[0]);
    if (isSame || values.some((value) => typeof value === 'string')) {
        const distinct = isSame ? [values[0]] : [...new Set(values)];
        pbf.writeVarint(isSame ? FORM.same : FORM.words);
        pbf.writeString(JSON.stringify(distinct));
        if (!isSame) for (const value of values) pbf.writeVarint(distinct.indexOf(value));
        return;
    }
    const digits = DIGITS.find((tried) =>
        values.every((value) => value === null || fromWhole(toWhole(value, tried), tried) === value),
    );
    pbf.writeVarint(digits === undefined ? FORM.doubles : FORM.decimals);
    if (digits === undefined) for (const value of values) pbf.writeDouble(value ?? NaN);
    else writeDecimals(values, digits, pbf);
}

function readColumn(count, pbf) {
    const [form, values] = [pbf.readVarint(), new Array(count)];
    if (form === FORM.decimals) return readDecimals(values, pbf);
    if (form === FORM.doubles)
        return Array.from(values, () => pbf.readDouble()).map((value) => (Number.isNaN(value) ? null : value));
    const distinct = JSON.parse(pbf.readString());
    if (form === FORM.same) return values.fill(distinct[0]);
    for (let index = 0; index < count; index++) values[index] = distinct[pbf.readVarint()];
    return values;
}

/** Returns the block's `data`, and what it `holds`. */
export function packBlock(points) {
    const pbf = new Pbf();
    let holds = 0;
    pbf.writeVarint(points.length);
    for (const column of COLUMNS) {
        const values = points.map((point) => (column === 'rank' ? point.key % KEYS_PER_MS : toBindable(point[column])));
        if (column !== 'rank' && values.some((value) => isHeld(column, value))) holds |= bitOf(column);
        writeColumn(values, pbf);
    }
    return { holds, data: deflateRawSync(pbf.finish(), { level: 9, memLevel: 3, chunkSize: 2048 }) };
}

/** Returns the block's `keys`, and `pointAt(index)`, so that a caller that wants one point builds only that one. */
export function openBlock({ vehicleId, data }) {
    const pbf = new Pbf(inflateRawSync(data, { chunkSize: 4096 }));
    const count = pbf.readVarint();
    const of = {};
    for (const column of COLUMNS)
        of[column] = pbf.pos < pbf.length ? readColumn(count, pbf) : new Array(count).fill(null);
    const keys = of.ts.map((ts, index) => ts * KEYS_PER_MS + of.rank[index]);
    // Written out, since a loop over the columns takes five times as long.
    const pointAt = (at) => ({
        vehicleId,
        key: keys[at],
        ts: of.ts[at],
        event: of.event[at],
        trusted: of.trusted[at],
        lat: of.lat[at],
        lon: of.lon[at],
        speedKph: of.speedKph[at],
        heading: of.heading[at],
        hdop: of.hdop[at],
        accuracyM: of.accuracyM[at],
        voltage: of.voltage[at],
        cabinTempC: of.cabinTempC[at],
        engine: of.engine[at],
        alarm: of.alarm[at],
        locked: of.locked[at],
        trunkOpen: of.trunkOpen[at],
        starterDisabled: of.starterDisabled[at],
        limitKph: of.limitKph[at],
        alarmKind: of.alarmKind[at],
    });
    return { keys, pointAt };
}

export function unpackBlock(block) {
    const { keys, pointAt } = openBlock(block);
    return keys.map((key, index) => pointAt(index));
}
