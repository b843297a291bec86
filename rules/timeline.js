// A vehicle's day as one line of parts: drives, stops, idling, gaps, walks and trips that were left out.
import { bearing, distanceKm, lonNear } from './geo.js';
import { MINUTE } from './time.js';

export const TRAIL_SPAN = 10 * MINUTE;

export const isStop = ({ kind }) => kind === 'stop';
const sum = (items, amountOf) => items.reduce((total, item) => total + amountOf(item), 0);

/** Ignition on and off in one place is idling. */
function kindOf({ kind, distanceKm: km, distanceUnknown }) {
    if (kind !== 'trip') return kind;
    return km === 0 && !distanceUnknown ? 'idling' : 'drive';
}

/** What is left of a trip around the stops within it, where the engine was left on. */
function legsOf(trip, stops) {
    const within = stops.filter((stop) => stop.startTs < trip.endTs && stop.endTs > trip.startTs);
    // A trip entered by hand happened while the tracker stood, so a stop says nothing about it.
    if (within.length === 0 || trip.entry.source !== 'tracked') return [trip];
    const starts = [trip.startTs, ...within.map((stop) => stop.endTs)];
    const ends = [...within.map((stop) => stop.startTs), trip.endTs];
    return starts
        .map((startTs, index) => ({
            ...trip,
            startTs,
            endTs: ends[index],
            isOpen: trip.isOpen && index === within.length,
        }))
        .filter(({ startTs, endTs }) => endTs > startTs);
}

/** A day's entries as `{kind, startTs, endTs, isOpen, entry}`, in order. A part that is still going on ends `now`. */
export function partsOf(entries, now) {
    const parts = entries.map((entry) => ({
        kind: kindOf(entry),
        startTs: entry.startTs,
        endTs: entry.endTs ?? Math.max(now, entry.startTs),
        isOpen: entry.endTs == null,
        entry,
    }));
    const stops = parts.filter(isStop);
    return parts
        .flatMap((part) => (part.kind === 'drive' ? legsOf(part, stops) : part))
        .sort((a, b) => a.startTs - b.startTs);
}

/** A trip counts on the day that it started, with its idling. `lastStopTs` is null while the vehicle drives. */
export function summaryOf(parts, { from, to }) {
    const own = parts.filter(({ entry }) => entry.startTs >= from && entry.startTs < to);
    const drives = own.filter(({ kind }) => kind === 'drive');
    const trips = [...new Set(own.map(({ entry }) => entry))].filter(({ kind }) => kind === 'trip');
    const last = drives.at(-1);
    return {
        firstStartTs: drives[0]?.startTs ?? null,
        lastStopTs: last && !last.isOpen ? last.endTs : null,
        distanceKm: sum(trips, (trip) => trip.distanceKm),
        drivingSeconds: Math.round(sum(drives, ({ startTs, endTs }) => endTs - startTs) / 1000),
        idleSeconds: sum(trips, (trip) => trip.idleSeconds),
    };
}

const lengthOf = (route) => route.slice(1).reduce((km, fix, index) => km + distanceKm(route[index], fix), 0);

/** Shares a trip's distance among its legs by the lengths of their routes, so that they add up to it. */
export function shareDistance(tripKm, routes) {
    const lengths = routes.map(lengthOf);
    const whole = sum(lengths, (km) => km);
    return lengths.map((km) => tripKm * (whole > 0 ? km / whole : 1 / routes.length));
}

/** Where a route has got to at a time. Between two fixes that is on the straight line, and says so if it is a `gap`. */
export function placeOn(route, ts) {
    const next = route.findIndex((fix) => fix.ts > ts);
    if (next <= 0) {
        const { lat, lon } = route.at(next);
        return { lat, lon, heading: 0, speedKph: null, gap: false };
    }
    const [from, to] = [route[next - 1], route[next]];
    const share = (ts - from.ts) / (to.ts - from.ts);
    return {
        lat: from.lat + (to.lat - from.lat) * share,
        lon: from.lon + (lonNear(to.lon, from.lon) - from.lon) * share,
        heading: Math.round(bearing(from, to)),
        speedKph: to.gap ? null : from.speedKph,
        gap: to.gap,
    };
}
