import { odometerOver } from '#rules/logOdometer.js';
import { taxLog } from '#rules/taxLog.js';
import { localDate } from '#rules/time.js';
import { inChunks, nextStep } from '../../chunks.js';
import { headingLine, lineWriter, tripColumns } from '../csvFiles.js';
import { entriesOf, logBatches, toRows } from '../logs.js';
import { rateBookOf } from './rates.js';

const LONG_LOG = 200;

function odometerOf(log, range, now) {
    const dayOf = (time) => localDate(time, log.vehicle.timeZone);
    const readings = log.readings.map((reading) => ({ ...reading, day: dayOf(reading.at) }));
    return odometerOver(range, { ...log, readings }, dayOf(now));
}

/** Each vehicle's log, with its priced `lines` and its `summary`. */
export async function* taxLogs(store, vehicles, range, units) {
    const books = new Map();
    for (const { accountId } of vehicles)
        if (!books.has(accountId)) books.set(accountId, await rateBookOf(store, accountId));

    for await (const logs of logBatches(store, vehicles, range)) {
        for (const log of logs) {
            if (log.trips.length > LONG_LOG) await nextStep();
            const { id: vehicleId, accountId, nickname } = log.vehicle;
            const { lines, summary } = taxLog(log.trips, books.get(accountId), units);
            const odometer = odometerOf(log, range, store.now);
            yield { ...log, lines, summary: { vehicleId, accountId, nickname, ...summary, odometer } };
        }
    }
}

export async function taxSummaries(store, vehicles, range, units) {
    const summaries = [];
    for await (const { summary } of taxLogs(store, vehicles, range, units)) summaries.push(summary);
    return summaries;
}

/** A log's rows, in pieces that have each been through `encode`. */
export function encodedRows(context, log, encode) {
    const lineOf = new Map(log.lines.map((line) => [line.trip, line]));
    const entries = entriesOf(log).filter(({ trip }) => lineOf.has(trip));
    return inChunks(entries, async (some) =>
        encode(await toRows(context, some, log.summary.units, (trip) => lineOf.get(trip))),
    );
}

export async function* taxLogCsv(context, vehicles, range, units) {
    const ofBusiness = (field) => (row) => (row.category === 'business' ? row[field] : null);
    const columnsIn = (currency) => ({
        ...tripColumns(units),
        Tolls: ofBusiness('tolls'),
        Parking: ofBusiness('parking'),
        Rate: (row) => row.rate?.amount,
        'Rate unit': (row) => row.rate?.units,
        Deduction: (row) => row.deduction?.toFixed(2),
        Currency: () => currency,
    });
    yield headingLine(columnsIn());
    for await (const log of taxLogs(context.store, vehicles, range, units)) {
        await nextStep();
        yield* await encodedRows(context, log, lineWriter(columnsIn(log.summary.currency)));
    }
}
