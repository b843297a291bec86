// The opening and closing odometer of a tax log. Readings are as in odometer.js, each with its `day`.
import { odometerFrom } from './odometer.js';
import { compareReadings } from './reconciling.js';
import { plusDays } from './time.js';

const METRE = 0.001;

/** A reading on New Year's morning closes one year and opens the next. */
function atStartOf(day, trackedKm, readings) {
    const isEarlier = (reading) => reading.day < day || (reading.day === day && reading.trackedKm < trackedKm + METRE);
    const index = Math.max(0, readings.findLastIndex(isEarlier));
    return { index, trackedKm, km: odometerFrom(readings[index], trackedKm) };
}

/** `earlierKm` was tracked before the period, and `trips` within it. Null where nothing is known of any of its days. */
export function odometerOver({ from, to }, { readings, earlierKm, trips }, today) {
    const knownFrom = earlierKm > 0 ? from : [readings[0], ...trips.slice(0, 1)].map(({ day }) => day).sort()[0];
    const openingDay = knownFrom > from ? knownFrom : from;
    const closingDay = today < to ? today : to;
    if (openingDay > closingDay) return null;

    const laterKm = trips.reduce((km, trip) => km + trip.distanceKm, earlierKm);
    const opening = atStartOf(openingDay, earlierKm, readings);
    const closing = atStartOf(plusDays(to, 1), laterKm, readings);
    const wasReplaced = readings.slice(opening.index + 1, closing.index + 1).some(({ replaced }) => replaced);
    const { verdict, missingKm } = compareReadings(opening, closing);
    return {
        openingDay,
        openingKm: opening.km,
        closingDay,
        closingKm: closing.km,
        wasReplaced,
        unloggedKm: verdict === 'missing' && !wasReplaced ? missingKm : 0,
    };
}
