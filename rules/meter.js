// Measures one trip over accepted fixes. A meter is a plain value; each step returns a new one.
import { isReachable } from './fixes.js';
import { distanceKm } from './geo.js';
import { HOUR, SECOND } from './time.js';

export const MOVING_KPH = 3;
const PULL_AWAY_KPH = 10;
const DRIFT_KM = 0.05;
const WORST_DRIFT_KM = 0.5;
const CATCH_UP_KM = 5;
const GAP = 90 * SECOND;

export const isGap = (from, to) => to.ts - from.ts > GAP && distanceKm(from, to) > DRIFT_KM;

const place = ({ ts, lat, lon }) => ({ ts, lat, lon });
const averageKph = (km, from, to) => (to.ts > from.ts ? (km * HOUR) / (to.ts - from.ts) : 0);

/** The reported speed, or else the speed between two fixes that are too far apart to be drift. */
export function speedAt(fix, previous) {
    if (fix.speedKph != null) return fix.speedKph;
    const km = previous && isReachable(previous, fix) ? distanceKm(previous, fix) : 0;
    return km > DRIFT_KM / 2 ? averageKph(km, previous, fix) : 0;
}

export function startMeter(fix) {
    const here = place(fix);
    return {
        km: 0,
        topKph: fix.speedKph ?? 0,
        estimated: false,
        from: here,
        at: here,
        // Where the vehicle stands; null while it is under way.
        rest: fix.speedKph >= PULL_AWAY_KPH ? null : here,
        // Travel since `rest`, credited only if the vehicle turns out to have left.
        heldKm: 0,
        heldGap: false,
        leftAt: null,
        movedTo: null,
        beforeJump: null,
    };
}

function travel(meter, fix, km, speed) {
    const here = place(fix);
    const stands = speed < MOVING_KPH;
    // Written out, since a spread here would cost a tenth of a point's whole journey.
    return {
        km: meter.km + km,
        topKph: Math.max(meter.topKph, speed),
        estimated: meter.estimated || meter.heldGap || isGap(meter.at, fix),
        from: meter.from,
        at: here,
        rest: stands ? here : null,
        heldKm: 0,
        heldGap: false,
        leftAt: meter.leftAt ?? (fix.ts - meter.at.ts > GAP ? fix.ts : meter.at.ts),
        movedTo: stands && km < DRIFT_KM ? meter.movedTo : here,
        beforeJump: meter.beforeJump,
    };
}

export function measure(meter, fix) {
    const hopKm = distanceKm(meter.at, fix);
    const speed = fix.speedKph ?? averageKph(hopKm, meter.at, fix);
    if (!meter.rest) return travel(meter, fix, hopKm, speed);

    const awayKm = distanceKm(meter.rest, fix);
    const heldKm = speed < MOVING_KPH ? awayKm : meter.heldKm + hopKm;
    const hasLeft = awayKm > WORST_DRIFT_KM || (awayKm > DRIFT_KM && speed >= PULL_AWAY_KPH);
    if (hasLeft) return travel(meter, fix, heldKm, speed);
    return { ...meter, at: place(fix), heldKm, heldGap: meter.heldGap || isGap(meter.at, fix) };
}

/** Credits a last short hop that began and ended between fixes, so that no fix caught the vehicle moving. */
export function finish(meter) {
    if (!meter.rest) return meter;
    const awayKm = distanceKm(meter.rest, meter.at);
    const pace = averageKph(awayKm, meter.rest, meter.at);
    return awayKm > DRIFT_KM && pace >= MOVING_KPH ? travel(meter, meter.at, meter.heldKm, pace) : meter;
}

/**
 * Follows a relocation. A short one in mid-drive is a receiver catching up, as after a tunnel, and counts as a gap;
 * any other adds nothing. One that returns to where the last left off shows that the whole excursion was false.
 */
export function jump(meter, fix) {
    const here = place(fix);
    const returns = meter.beforeJump && isReachable(meter.beforeJump, fix);
    const origin = returns ? meter.beforeJump : { ...meter.at, km: meter.km };
    const apartKm = distanceKm(origin, fix);
    const hasDriven = origin.km > WORST_DRIFT_KM;
    const driven = returns ? apartKm > DRIFT_KM : hasDriven && apartKm <= CATCH_UP_KM;
    return {
        ...meter,
        km: origin.km + (driven ? apartKm : 0),
        estimated: meter.estimated || driven,
        from: origin.km > 0 || returns ? meter.from : here,
        at: here,
        rest: here,
        heldKm: 0,
        heldGap: false,
        beforeJump: returns ? null : origin,
    };
}
