import { SECOND } from '#rules/time.js';
import { formatDistance } from '#rules/units.js';
import { formatClock } from '@/utils/dates';
import { formatSpan, knowsIdling } from './parts';

const NONE = '–';

/** A row of the fleet's day, as text. Its times are in the zone of the axis. */
export function figuresOf({ vehicle, day }, timeZone, units) {
    const hasDriven = day.firstStartTs != null;
    const unstopped = hasDriven ? 'Driving' : NONE;
    return {
        hasDriven,
        firstStart: hasDriven ? formatClock(day.firstStartTs, timeZone) : NONE,
        lastStop: day.lastStopTs == null ? unstopped : formatClock(day.lastStopTs, timeZone),
        distance: formatDistance(day.distanceKm, units),
        idling: knowsIdling(vehicle, day) ? formatSpan(day.idleSeconds * SECOND) : NONE,
    };
}
