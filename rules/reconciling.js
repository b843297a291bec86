// Holds the trips against the dashboard. A reading is `{km, at, trackedKm, scale, replaced}`, as in odometer.js.

/** Dashboards differ from GPS by up to this share. */
const DASHBOARD_ERROR = 0.04;
/** Two readings in whole miles can be this far out between them. */
const READING_ERROR_KM = 2;

export function compareReadings(earlier, later) {
    const odometerKm = later.km - earlier.km;
    const trackedKm = later.trackedKm - earlier.trackedKm;
    const missingKm = odometerKm - trackedKm;
    const toleranceKm = Math.max(READING_ERROR_KM, odometerKm * DASHBOARD_ERROR);
    return { odometerKm, trackedKm, missingKm, verdict: verdictOn(odometerKm, missingKm, toleranceKm) };
}

function verdictOn(odometerKm, missingKm, toleranceKm) {
    if (odometerKm < 0) return 'backwards';
    if (Math.abs(missingKm) <= toleranceKm) return 'agrees';
    return missingKm > 0 ? 'missing' : 'over';
}

/** One span for each two neighbouring readings, oldest first. Nothing can be said across a replaced odometer. */
export function spansBetween(readings) {
    return readings.slice(1).flatMap((later, index) => {
        const earlier = readings[index];
        if (later.replaced || later.at === earlier.at) return [];
        const ends = { id: later.id, startTs: earlier.at, endTs: later.at, startKm: earlier.km, endKm: later.km };
        return { ...ends, ...compareReadings(earlier, later) };
    });
}

/** Whether to offer a trip that is not counted. Where the figures agree, only a gap that fits in their difference is. */
export function mayExplain(trip, { verdict, missingKm }) {
    if (verdict === 'agrees') return trip.source === 'gap' && trip.distanceKm <= missingKm + READING_ERROR_KM;
    return verdict === 'missing';
}
