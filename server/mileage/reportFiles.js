// The mileage report as spreadsheets, in the user's own units.
import { setImmediate as yieldToOthers } from 'node:timers/promises';
import { odometerFrom, readingFor } from '#rules/odometer.js';
import { wallClock } from '#rules/time.js';
import { formatPlace, fromKm } from '#rules/units.js';
import { listReadings } from '../odometer/odometer.js';
import { BYTE_ORDER_MARK, toCsv } from '../spreadsheets/table.js';
import { withPlaces } from '../trips/queries.js';
import { mileageByVehicle, namedVehicles } from './report.js';
import { withinDays } from '../trips/totals.js';

const inUnits = (km, units, digits = 2) => Number(fromKm(km, units).toFixed(digits));

async function logRows({ store, places }, vehicle, { from, to }, units) {
    const trips = store.db.selectFrom('trips').where('vehicleId', '=', vehicle.id);
    const rows = await withinDays(trips.selectAll(), from, to).orderBy('startTs').execute();
    if (rows.length === 0) return [];
    const readings = await listReadings(store, vehicle.id);
    const earlier = await trips
        .select((eb) => eb.fn.sum('distanceKm').as('km'))
        .where('key', '<', rows[0].key)
        .executeTakeFirst();
    const clock = (time) => wallClock(time, vehicle.timeZone).toISOString().slice(11, 16);
    let trackedKm = earlier.km ?? 0;
    return (await withPlaces(places, rows)).map((trip) => {
        const reading = readingFor(readings, trip.startTs);
        const odometers = [trackedKm, (trackedKm += trip.distanceKm)].map((km) =>
            inUnits(odometerFrom(reading, km), units, 1),
        );
        const ends = [trip.startPlace, trip.endPlace].map((place) => formatPlace(place, units));
        return [
            trip.day,
            clock(trip.startTs),
            clock(trip.lastTs),
            vehicle.nickname,
            vehicle.plate,
            ...ends,
            trip.category,
            trip.purpose,
            ...odometers,
            inUnits(trip.distanceKm, units),
        ];
    });
}

/** The trip log as CSV, a vehicle at a time. */
export async function* tripLogCsv(context, ids, range, units) {
    const measured = ['Start odometer', 'End odometer', 'Distance'].map((name) => `${name} (${units})`);
    yield `${BYTE_ORDER_MARK}${toCsv([['Date', 'Start time', 'End time', 'Vehicle', 'Plate', 'From', 'To', 'Category', 'Purpose', ...measured]])}`;
    for (const vehicle of await namedVehicles(context.store, ids)) {
        const rows = await logRows(context, vehicle, range, units);
        if (rows.length) yield toCsv(rows);
        await yieldToOthers();
    }
}

export async function* totalsCsv({ store }, ids, range, units) {
    const plateOf = new Map((await namedVehicles(store, ids)).map(({ id, plate }) => [id, plate]));
    const measured = ['Distance', 'Business', 'Personal', 'Unmarked'].map((name) => `${name} (${units})`);
    const rows = (await mileageByVehicle(store, ids, range)).map((row) => {
        const { distanceKm, businessKm, personalKm } = row;
        const distances = [distanceKm, businessKm, personalKm, Math.max(0, distanceKm - businessKm - personalKm)];
        const cells = [row.nickname, plateOf.get(row.vehicleId), range.from, range.to, row.trips];
        return [...cells, ...distances.map((km) => inUnits(km, units))];
    });
    yield BYTE_ORDER_MARK + toCsv([['Vehicle', 'Plate', 'From', 'To', 'Trips', ...measured], ...rows]);
}
