// Reports as spreadsheets, in the user's own units. A column is its heading, and its cell for a row.
import { Readable } from 'node:stream';
import { unmarkedKmOf } from '#rules/marking.js';
import { toHundredths } from '#rules/taxLog.js';
import { fromKm } from '#rules/units.js';
import { inChunks } from '../chunks.js';
import { BYTE_ORDER_MARK, toCsv } from '../spreadsheets/table.js';
import { entriesOf, logBatches, toRows } from './logs.js';
import { mileageByVehicle } from './report.js';

const LINE_END = '\r\n';
const MOST_REMEMBERED = 20000;
const ROWS_A_STEP = 1000;

const inUnits = (km, units) => toHundredths(fromKm(km, units)) / 100;

export const headingLine = (columns) => BYTE_ORDER_MARK + toCsv([Object.keys(columns)]);

/** Returns the function that turns rows into lines of one file. */
export function lineWriter(columns) {
    const cells = Object.values(columns);
    // Most of a log's text is repeated, and quoting it is most of the work.
    const quoted = new Map();
    function encode(cell) {
        if (typeof cell !== 'string') return cell;
        if (quoted.size > MOST_REMEMBERED) quoted.clear();
        if (!quoted.has(cell)) quoted.set(cell, toCsv([[cell]]).slice(0, -LINE_END.length));
        return quoted.get(cell);
    }
    return (rows) => rows.map((row) => cells.map((cellOf) => encode(cellOf(row))).join() + LINE_END).join('');
}

export const asAttachment = (reply, name, { from, to, format }) =>
    reply.header('content-disposition', `attachment; filename="${name}-${from}-to-${to}.${format}"`);

export const sendCsv = (reply, pieces) => reply.type('text/csv; charset=utf-8').send(Readable.from(pieces));

export const tripColumns = (units) => ({
    Date: (row) => row.day,
    'Start time': (row) => row.startClock,
    'End time': (row) => row.endClock,
    Vehicle: (row) => row.nickname,
    Plate: (row) => row.plate,
    From: (row) => row.from,
    To: (row) => row.to,
    Category: (row) => row.category,
    Purpose: (row) => row.purpose,
    [`Start odometer (${units})`]: (row) => row.startOdometer,
    [`End odometer (${units})`]: (row) => row.endOdometer,
    [`Distance (${units})`]: (row) => row.distance,
    Tolls: (row) => row.tolls,
    Parking: (row) => row.parking,
    Source: (row) => row.source ?? 'Tracked',
});

export async function* tripLogCsv(context, vehicles, range, units) {
    const columns = tripColumns(units);
    const figuresOf = (trip) => ({ distance: trip.distanceUnknown ? null : inUnits(trip.distanceKm, units) });
    const linesOf = lineWriter(columns);
    const write = async (entries) => linesOf(await toRows(context, entries, units, figuresOf));
    yield headingLine(columns);
    for await (const logs of logBatches(context.store, vehicles, range))
        yield (await inChunks(logs.flatMap(entriesOf), write, ROWS_A_STEP)).join('');
}

export async function* totalsCsv({ store }, vehicles, range, units) {
    const plateOf = new Map(vehicles.map(({ id, plate }) => [id, plate]));
    const columns = {
        Vehicle: (row) => row.nickname,
        Plate: (row) => plateOf.get(row.vehicleId),
        From: () => range.from,
        To: () => range.to,
        Trips: (row) => row.trips,
        [`Distance (${units})`]: (row) => inUnits(row.distanceKm, units),
        [`Business (${units})`]: (row) => inUnits(row.businessKm, units),
        [`Personal (${units})`]: (row) => inUnits(row.personalKm, units),
        [`Unmarked (${units})`]: (row) => inUnits(unmarkedKmOf(row), units),
        [`Commute (${units})`]: (row) => inUnits(row.commuteKm, units),
        'Idle (min)': (row) => Math.floor(row.idleSeconds / 60),
    };
    const linesOf = lineWriter(columns);
    yield headingLine(columns);
    yield* await inChunks(vehicles, async (some) => linesOf(await mileageByVehicle(store, some, range)));
}
