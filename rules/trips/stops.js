// A stand is any time in one place. One that lasts becomes a stop.
import { MINUTE, SECOND } from '../time.js';

export const SHORTEST_STOP = 2 * MINUTE;
// Longer than a red light or a level crossing.
export const FULL_STOP = 5 * MINUTE;

/** Stops of 2 to 5 min are stored, and count only within a landmark. */
export const countsAsStop = ({ startTs, endTs }, isAtLandmark, now) =>
    isAtLandmark || (endTs ?? now) - startTs >= FULL_STOP;

/** `until` is when it was last known to be there. Of its `idleMs`, trips have been given `creditedMs`. */
export function beginStand(track, fix, ts = fix.ts) {
    track.stand = { ts, until: ts, lat: fix.lat, lon: fix.lon, idleMs: 0, creditedMs: 0 };
    track.origin = { lat: fix.lat, lon: fix.lon };
    track.mark = fix;
    track.step = null;
}

function idleMsAt({ stand, engine, runningSince }, ts) {
    return stand.idleMs + (engine === 'running' ? Math.max(0, ts - Math.max(runningSince, stand.ts)) : 0);
}

/** Counts the engine as running up to a time, and no further. */
export function bankIdling(track, ts) {
    if (track.stand) track.stand = { ...track.stand, idleMs: idleMsAt(track, ts) };
    track.runningSince = Math.max(track.runningSince, ts);
}

/** The seconds of idling that no trip has been given yet. */
export function takeIdling(track, ts) {
    if (!track.stand) return 0;
    const { creditedMs } = track.stand;
    const idleMs = Math.max(creditedMs, idleMsAt(track, ts));
    track.stand = { ...track.stand, creditedMs: idleMs };
    return Math.round((idleMs - creditedMs) / SECOND);
}

/** The stand as a stop that ends at `endTs`, or that goes on if that is null. */
export function stopOf(track, endTs) {
    const { ts: startTs, lat, lon } = track.stand;
    return { startTs, endTs, lat, lon, idleSeconds: Math.round(idleMsAt(track, endTs ?? track.lastTs) / SECOND) };
}

export function endStand(track, endTs, found) {
    if (endTs - track.stand.ts >= SHORTEST_STOP) found.stops.push(stopOf(track, endTs));
    track.stand = track.origin = null;
}
