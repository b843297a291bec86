// A log is one vehicle's counted trips in a period, with what is needed to say what its odometer read.
import { odometerFrom, readingFor } from '#rules/odometer.js';
import { daysBetween, plusDays, wallClock } from '#rules/time.js';
import { originOf } from '#rules/tripOrigin.js';
import { formatAddress, formatPlace, fromKm } from '#rules/units.js';
import { namePlaces } from '../landmarks/naming.js';
import { readingsByVehicle } from '../odometer/odometer.js';
import { mileageByVehicle } from './report.js';
import { ENDS, OUTLINE, tripPages } from './tripPages.js';

const VEHICLE_DAYS_A_BATCH = 3000;
const MOST_A_BATCH = 100;
const NOWHERE = { name: null, address: null };
const LONG_AGO = '1899-01-01';

const LOGGED = [
    ...OUTLINE,
    ...ENDS,
    'lastTs',
    'source',
    'estimated',
    'tollsCents',
    'parkingCents',
    'category',
    'purpose',
];

export const LOGGED_VEHICLE = ['accountId', 'plate', 'timeZone'];

async function readLogs(store, vehicles, range) {
    const ids = vehicles.map(({ id }) => id);
    const earlier = await mileageByVehicle(store, vehicles, { from: LONG_AGO, to: plusDays(range.from, -1) });
    const readingsOf = await readingsByVehicle(store, ids);
    const tripsOf = new Map(ids.map((id) => [id, []]));
    for await (const page of tripPages(store, ids, range, { select: LOGGED }))
        for (const trip of page) tripsOf.get(trip.vehicleId).push(trip);
    return vehicles.map((vehicle, index) => ({
        vehicle,
        trips: tripsOf.get(vehicle.id),
        readings: readingsOf.get(vehicle.id),
        earlierKm: earlier[index].distanceKm,
    }));
}

/** The vehicles' logs in their order, a few at a time, so that a fleet's year is never in memory at once. */
export async function* logBatches(store, vehicles, range) {
    const size = Math.min(MOST_A_BATCH, Math.ceil(VEHICLE_DAYS_A_BATCH / (daysBetween(range.from, range.to) + 1)));
    for (let first = 0; first < vehicles.length; first += size)
        yield readLogs(store, vehicles.slice(first, first + size), range);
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

/** Names each of a vehicle's places once. Returns the `{name, address}` of each entry's `[start, end]`. */
async function nameEnds(context, entries, units) {
    const [points, seen] = [[], new Map()];
    function indexOf({ id: vehicleId, accountId }, lat, lon) {
        if (lat === null) return -1;
        const key = `${lat} ${lon}`;
        if (points[seen.get(key)]?.vehicleId !== vehicleId)
            seen.set(key, points.push({ vehicleId, accountId, lat, lon }) - 1);
        return seen.get(key);
    }
    const indexes = entries.map(({ vehicle, trip }) => [
        indexOf(vehicle, trip.startLat, trip.startLon),
        indexOf(vehicle, trip.distanceUnknown ? null : trip.endLat, trip.endLon),
    ]);
    const places = await namePlaces(context, points);
    const names = places.map((place) => ({ name: formatPlace(place, units), address: formatAddress(place, units) }));
    return indexes.map((ends) => ends.map((index) => names[index] ?? NOWHERE));
}

/** Entries as the rows that files print, in `units`. `figuresOf(trip)` gives its `distance`, and any `rate` and `deduction`. */
export async function toRows(context, entries, units, figuresOf) {
    const ends = await nameEnds(context, entries, units);
    return entries.map(({ trip, vehicle, startKm, endKm }, index) => {
        const { distance, rate, deduction } = figuresOf(trip);
        const [start, end] = ends[index];
        const to = trip.endName ?? end.name;
        return {
            day: trip.day,
            startClock: clockAt(trip.startTs, vehicle.timeZone),
            endClock: clockAt(trip.lastTs, vehicle.timeZone),
            nickname: vehicle.nickname,
            plate: vehicle.plate,
            from: trip.startName ?? start.name,
            to,
            // A landmark's name tells an auditor nothing.
            toAddress: to === end.address ? null : end.address,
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
