// A reading is `{km, at, trackedKm, replaced}`: what the dashboard showed, when, the vehicle's tracked total at that
// time, and whether the odometer itself was new. Lists of readings are oldest first.
import { formatDistance } from './units.js';

const SCALE_SPAN_KM = 1000;
const SCALE_TOLERANCE = 0.06;
const SURPRISE_KM = 2000;

export const odometerFrom = (reading, trackedKm) =>
    Math.max(0, reading.km + (trackedKm - reading.trackedKm) * reading.scale);

function measuredScale(earlierReadings, later) {
    const earlier = earlierReadings.findLast((reading) => later.km - reading.km >= SCALE_SPAN_KM);
    if (!earlier) return null;
    const ratio = (later.km - earlier.km) / (later.trackedKm - earlier.trackedKm);
    return Math.abs(ratio - 1) <= SCALE_TOLERANCE + 1e-9 ? ratio : null;
}

/**
 * Gives each reading what holds from it on: the `scale`, in dashboard kilometres per tracked kilometre, and
 * `unshownKm`, the part of the vehicle's life that a replaced odometer does not show.
 */
export function withScales(readings) {
    let ofThisOdometer = [];
    return readings.map((reading) => {
        const previous = ofThisOdometer.at(-1);
        let unshownKm = previous?.unshownKm ?? 0;
        if (previous && reading.replaced) {
            unshownKm += odometerFrom(previous, reading.trackedKm) - reading.km;
            ofThisOdometer = [];
        }
        const scale = measuredScale(ofThisOdometer, reading) ?? ofThisOdometer.at(-1)?.scale ?? 1;
        ofThisOdometer.push({ ...reading, replaced: Boolean(reading.replaced), scale, unshownKm });
        return ofThisOdometer.at(-1);
    });
}

/** The reading that governs a time. Times before the first are counted back from it. */
export const readingFor = (readings, time) => readings.findLast((reading) => reading.at <= time) ?? readings[0];

/** Why a new reading needs confirming, or null. */
export function readingDoubt(readings, { km, at, trackedKm, replaced }, units) {
    const show = (value) => formatDistance(value, units, 0);
    const next = readings.find((reading) => reading.at > at);
    if (next && !next.replaced && km > next.km) return `That is higher than a later reading, ${show(next.km)}`;
    const last = readings.findLast((reading) => reading.at <= at);
    // There is no estimate for a new odometer, or for the time before the first reading.
    if (!last || replaced) return null;
    if (km < last.km) return `That is lower than the last reading, ${show(last.km)}`;
    const estimate = odometerFrom(last, trackedKm);
    const away = Math.abs(km - estimate);
    return away > SURPRISE_KM ? `That is ${show(away)} away from the estimate, ${show(estimate)}` : null;
}

/** The same for an odometer from some time in the past, which can only be too high. */
export function pastOdometerDoubt(km, odometerKm, units) {
    if (km - odometerKm <= SURPRISE_KM) return null;
    return `${formatDistance(km, units, 0)} is more than the odometer shows now, ${formatDistance(odometerKm, units, 0)}`;
}

/** Why a trip added nothing to the odometer, or null if it did. */
export function whyNotOnOdometer(trip, latestReading) {
    if (trip.lastTs <= latestReading.at) return trip.excluded ? null : 'before_reading';
    if (trip.excluded) return ['walk', 'gap'].includes(trip.source) ? trip.source : 'left_out';
    return trip.distanceUnknown ? 'no_positions' : null;
}
