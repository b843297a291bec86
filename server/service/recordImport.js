// Service records from a file: our own export, or LubeLogger's, which is one vehicle's and names no unit.
import { pastOdometerDoubt } from '#rules/odometer.js';
import { text } from '#rules/schemas/fields.js';
import { importedRecordSchema } from '#rules/schemas/service.js';
import { workKey } from '#rules/service.js';
import { localDate } from '#rules/time.js';
import { countOf } from '#rules/units.js';
import { inChunks } from '../chunks.js';
import { checkRow, dateReader, distanceColumns, readDistance } from '../spreadsheets/cells.js';
import { importRoute } from '../spreadsheets/importRoute.js';
import { getStandings } from '../state/queries.js';
import { VEHICLE_COLUMNS, vehicleFinder } from './vehicleColumns.js';
import { changeLogbooks } from './due.js';
import { readLogbooks } from './logbook.js';
import { centsOf, itemNamed, MOST_RECORDS, NOT_IN_FUTURE, putRecord, TOO_MANY_RECORDS } from './records.js';

const COLUMNS = {
    ...VEHICLE_COLUMNS,
    date: ['Date', 'Service date'],
    name: ['Work done', 'Description', 'Service', 'Item'],
    ...distanceColumns('odometer', ['Odometer', 'Mileage']),
    cost: ['Cost', 'Total', 'Price'],
    shop: ['Shop', 'Garage', 'Vendor', 'extrafield_Shop'],
    note: ['Note', 'Notes'],
};
const OPTIONS = {
    path: '/service-records/import',
    needs: 'manage',
    query: { vehicleId: text('Vehicle') },
    columns: COLUMNS,
    required: ['date', 'name'],
};

const identityOf = ({ vehicleId, date, name, cents }) => JSON.stringify([vehicleId, date, workKey(name), cents ?? 0]);
const keyOf = (entry) =>
    entry.vehicleId && entry.date && entry.name ? identityOf({ ...entry, cents: centsOf(entry.cost) }) : null;
const keysIn = (books) =>
    new Set(books.flatMap(({ records }) => records.filter(({ kind }) => kind !== 'assumed').map(identityOf)));
const oneLine = (cell) => cell?.replace(/\s+/g, ' ');

/** The chosen vehicle takes the whole file, unless the file names several. */
async function vehicleReader(store, request, table) {
    const { vehicleId } = request.query;
    if (vehicleId) await request.vehicleIds({ vehicleIds: [vehicleId] });
    const names = new Set(
        table.map(({ cells }) => cells.deviceSerial ?? cells.plate ?? cells.nickname).filter(Boolean),
    );
    if (vehicleId && names.size <= 1) return () => ({ value: { id: vehicleId } });
    if (names.size === 0) return () => ({ problem: 'The file names none, so choose one' });
    return vehicleFinder(store, request.account.id);
}

function readRecord(row, { findVehicle, readDate, units }) {
    const { cells, number } = row;
    if (row.isTotal && !readDate(cells.date).value) return null;
    const vehicle = findVehicle(cells);
    const km = readDistance(row, 'odometer', units, { prefersWhole: true });
    return checkRow(
        importedRecordSchema,
        { name: oneLine(cells.name), shop: oneLine(cells.shop), note: oneLine(cells.note) },
        {
            vehicleId: { value: vehicle.value?.id, problem: vehicle.problem },
            date: readDate(cells.date),
            // LubeLogger writes 0 for an odometer that was not noted.
            km: km.value === 0 ? { value: null } : km,
            cost: number('cost', { prefersWhole: true }),
        },
    );
}

function faultsOf({ date, km }, { vehicle, readings }, { now, units }) {
    if (date && date > localDate(now, vehicle.timeZone)) return { date: NOT_IN_FUTURE };
    const highestKm = vehicle.status.odometerKm + Math.max(0, readings.at(-1).unshownKm);
    const doubt = km != null && pastOdometerDoubt(km, highestKm, units);
    return doubt ? { km: `${doubt}. Check the figure and its unit.` } : null;
}

function reviewer(store, units) {
    const counts = new Map();
    return async (entries) => {
        const vehicleIds = [...new Set(entries.map(({ vehicleId }) => vehicleId).filter(Boolean))];
        const books = await readLogbooks(store, await getStandings(store, vehicleIds));
        const known = keysIn(books);
        return entries.map((entry) => {
            const book = books.find(({ vehicle }) => vehicle.id === entry.vehicleId);
            if (!book) return null;
            entry.itemName = itemNamed(book, entry.name ?? '')?.name ?? null;
            if (known.has(keyOf(entry))) return { skipped: 'already recorded' };
            const count = (counts.get(entry.vehicleId) ?? book.records.length) + 1;
            counts.set(entry.vehicleId, count);
            return {
                fields:
                    count > MOST_RECORDS ? { row: TOO_MANY_RECORDS } : faultsOf(entry, book, { now: store.now, units }),
            };
        });
    };
}

async function addRecords(store, entries) {
    const counts = await inChunks(entries, (chunk) => {
        function work(tx, book) {
            const known = keysIn([book]);
            const fresh = chunk.filter((entry) => entry.vehicleId === book.vehicle.id && !known.has(keyOf(entry)));
            for (const entry of fresh) putRecord(tx, book, entry);
            return fresh.length;
        }
        return changeLogbooks(store, [...new Set(chunk.map(({ vehicleId }) => vehicleId))], { work, alerts: 'never' });
    });
    return { added: counts.reduce((sum, count) => sum + count, 0) };
}

function summarize(entries) {
    const loose = entries.filter(({ itemName }) => !itemName).length;
    const note = `${countOf(loose, 'record')} will only join the history, having the name of no service item. An item added later under such a name takes them up.`;
    return { notes: loose ? [note] : [] };
}

export function recordImportRoute(api, store) {
    importRoute(api, 'service records', OPTIONS, async (request, table) => {
        const units = request.query.units ?? request.user.units;
        const findVehicle = await vehicleReader(store, request, table);
        const readDate = await dateReader(
            table.map(({ cells }) => cells.date),
            request.query.dateOrder,
        );
        return {
            keyOf,
            keyName: 'record',
            readEntry: (row) => readRecord(row, { findVehicle, readDate, units }),
            review: reviewer(store, units),
            add: (entries) => addRecords(store, entries),
            summarize,
            describe: ({ cells }, entry) => ({ name: cells.name ?? null, record: entry }),
        };
    });
}
