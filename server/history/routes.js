import { randomUUID } from 'node:crypto';
import { historyQueryFields } from '#rules/schemas/imports.js';
import { HOUR, localDate } from '#rules/time.js';
import { importRoute } from '../spreadsheets/importRoute.js';
import { openTable } from '../spreadsheets/openTable.js';
import { addBatch, LONGEST_TRIP, reviewTrips, undoBatch } from './batches.js';
import { isGpx, openGpx } from './gpxTrips.js';
import { TRIP_LIST, tripListReader } from './tripList.js';
import { vehicleFinder } from './vehicleFinder.js';

const MILEIQ_HEADING = /^start.?date ?\*$/i;
const UNTIMED_NOTE = 'Trips with no time are placed at noon, and left out on days that have tracked trips.';

const OPTIONS = {
    ...TRIP_LIST,
    needs: 'manage',
    query: historyQueryFields,
    mostMb: 16,
};

function timeFault({ startTs, endTs, isTimed, day }, { timeZone }, now) {
    if (isTimed ? endTs > now : day > localDate(now, timeZone)) return 'The trip lies in the future';
    if (endTs < startTs) return 'The trip ends before it starts';
    return endTs - startTs > LONGEST_TRIP ? `The trip lasts over ${LONGEST_TRIP / HOUR} hours` : null;
}

/** Returns the function that reads a row as `{vehicle, trip}`, as the `{fields}` at fault, or as null. */
async function tripReader(store, { user, account, query }, rows, { columns }) {
    const findVehicle = await vehicleFinder(store, account.id, query.vehicleId, rows);
    if (!columns) {
        const { value: vehicle, problem } = findVehicle({});
        return ({ trip }) => (problem ? { fields: { vehicleId: `Vehicle: ${problem}` } } : { vehicle, trip });
    }
    const usualOrder = columns.some(({ heading }) => MILEIQ_HEADING.test(heading)) ? 'monthFirst' : null;
    return tripListReader(rows, {
        findVehicle,
        units: query.units ?? user.units,
        dateOrder: query.dateOrder ?? usualOrder,
    });
}

async function beginImport(store, request, rows, mapping) {
    const readTrip = await tripReader(store, request, rows, mapping);
    const batch = { id: randomUUID(), accountId: request.account.id, fileName: request.query.fileName ?? null };
    let importId = null;
    return {
        keyOf: ({ vehicleId, startTs, distanceKm }) => [vehicleId, startTs, distanceKm].join(),
        keyName: 'trip',
        readEntry(row) {
            const read = readTrip(row);
            if (!read?.trip) return read;
            const { vehicle, trip } = read;
            const value = { ...trip, vehicleId: vehicle.id, day: localDate(trip.startTs, vehicle.timeZone) };
            const fault = timeFault(value, vehicle, store.now);
            return fault ? { fields: { date: fault } } : { value };
        },
        review: (trips) => reviewTrips(store, trips),
        async add(trips) {
            const outcome = await addBatch(store, batch, trips);
            if (outcome.added > 0) importId = batch.id;
            return outcome;
        },
        describe: ({ cells }, trip) => ({
            date: cells.date ?? null,
            trip: trip && { ...trip, routeJson: undefined, twinsBefore: undefined },
        }),
        summarize: (trips) => ({
            importId,
            distanceKm: trips.reduce((sum, trip) => sum + trip.distanceKm, 0),
            notes: trips.some(({ isTimed }) => !isTimed) ? [UNTIMED_NOTE] : [],
        }),
    };
}

export function historyRoutes(api, { store }) {
    const open = (bytes, ...layout) => (isGpx(bytes) ? openGpx(bytes, store.now) : openTable(bytes, ...layout));
    importRoute(api, 'trips', { ...OPTIONS, open }, (...opened) => beginImport(store, ...opened));

    api.get('/imports', { needs: 'manage', schema: { summary: 'The latest 100 imports of trips' } }, ({ account }) =>
        store.db
            .selectFrom('imports')
            .selectAll()
            .where('accountId', '=', account.id)
            .orderBy('createdAt', 'desc')
            .limit(100)
            .execute(),
    );

    api.delete(
        '/imports/:id',
        { needs: 'manage', schema: { summary: 'Remove the trips that an import added' } },
        async ({ subject }) => {
            await undoBatch(store, subject.id);
            return {};
        },
    );
}
