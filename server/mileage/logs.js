// A log is one vehicle's counted trips in a period, with what is needed to say what its odometer read.
import { odometerFrom, readingFor } from '#rules/odometer.js';
import { daysBetween, plusDays, wallClock } from '#rules/time.js';
import { destinationOf, originOf } from '#rules/tripOrigin.js';
import { formatAddress, formatPlace, fromKm } from '#rules/units.js';
import { readingsByVehicle } from '../odometer/odometer.js';
import { withPlaces } from '../trips/queries.js';
import { mileageByVehicle } from './report.js';
import { ENDS, tripPages } from './tripPages.js';

const LOGGED = [...ENDS, 'lastTs', 'category', 'purpose', 'tollsCents', 'parkingCents', 'source', 'estimated'];
const VEHICLE_DAYS_A_BATCH = 3000;
const MOST_A_BATCH = 100;
const LONG_AGO = '1899-01-01';

export const LOGGED_VEHICLE = ['accountId', 'plate', 'timeZone'];

async function readLogs(store, vehicles, range, columns) {
    const ids = vehicles.map(({ id }) => id);
    const earlier = await mileageByVehicle(store, vehicles, { from: LONG_AGO, to: plusDays(range.from, -1) });
    const readingsOf = await readingsByVehicle(store, ids);
    const tripsOf = new Map(ids.map((id) => [id, []]));
    for await (const page of tripPages(store, ids, range, columns))
        for (const trip of page) tripsOf.get(trip.vehicleId).push(trip);
    return vehicles.map((vehicle, index) => ({
        vehicle,
        trips: tripsOf.get(vehicle.id),
        readings: readingsOf.get(vehicle.id),
        earlierKm: earlier[index].distanceKm,
    }));
}

/** The vehicles' logs in their order, a few at a time, so that a fleet's year is never in memory at once. */
export async function* logBatches(store, vehicles, range, columns = LOGGED) {
    const size = Math.min(MOST_A_BATCH, Math.ceil(VEHICLE_DAYS_A_BATCH / (daysBetween(range.from, range.to) + 1)));
    for (let first = 0; first < vehicles.length; first += size)
        yield readLogs(store, vehicles.slice(first, first + size), range, columns);
}

/** A log's trips as `{trip, vehicle, startKm, endKm}`, with the odometer at each end. */
export function entriesOf({ vehicle, trips, readings, earlierKm }) {
    let trackedKm = earlierKm;
    return trips.map((trip) => {
        const reading = readingFor(readings, trip.startTs);
        const startKm = odometerFrom(reading, trackedKm);
        trackedKm += trip.distanceKm;
        return { trip, vehicle, startKm, endKm: odometerFrom(reading, trackedKm) };
    });
}

const twoDigits = (number) => String(number).padStart(2, '0');
const toTenths = (value) => Math.round(value * 10) / 10;

function clockAt(time, timeZone) {
    const local = wallClock(time, timeZone);
    return `${twoDigits(local.getUTCHours())}:${twoDigits(local.getUTCMinutes())}`;
}

/** Entries as the rows that files print, in `units`. `figuresOf(trip)` gives its `distance`, and any `rate` and `deduction`. */
export async function toRows(context, entries, units, figuresOf) {
    const named = await withPlaces(
        context,
        entries.map(({ trip }) => trip),
    );
    return entries.map(({ trip, vehicle, startKm, endKm }, index) => {
        const { distance, rate, deduction } = figuresOf(trip);
        const endPlace = destinationOf(named[index]);
        return {
            day: trip.day,
            startClock: clockAt(trip.startTs, vehicle.timeZone),
            endClock: clockAt(trip.lastTs, vehicle.timeZone),
            nickname: vehicle.nickname,
            plate: vehicle.plate,
            from: formatPlace(named[index].startPlace, units),
            to: formatPlace(endPlace, units),
            // A landmark's name tells an auditor nothing.
            toAddress: endPlace?.name && endPlace.town ? formatAddress(endPlace, units) : null,
            category: trip.category,
            purpose: trip.purpose,
            startOdometer: toTenths(fromKm(startKm, units)),
            endOdometer: toTenths(fromKm(endKm, units)),
            distance,
            tolls: trip.tollsCents ? trip.tollsCents / 100 : null,
            parking: trip.parkingCents ? trip.parkingCents / 100 : null,
            source: originOf(trip),
            rate,
            deduction,
        };
    });
}
