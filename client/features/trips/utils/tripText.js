import { destinationOf, isIdling } from '#rules/tripOrigin.js';
import { formatDistance, formatPlace, formatSpeed } from '#rules/units.js';
import { formatClock } from '@/utils/dates';
import { zoneNote } from '@/utils/zones';

const UNCOUNTED = {
    walk: {
        name: 'On foot or by bicycle',
        icon: 'walk',
        why: 'This was too slow for a drive, so it is not counted.',
        claim: 'I drove this',
    },
    gap: {
        name: 'Untracked gap',
        icon: 'cloud-offline',
        why: 'The vehicle turned up somewhere else, by a way that was not tracked. The distance is a straight line.',
        claim: 'Count as a trip',
    },
};
const LEFT_OUT = { name: 'Left out', icon: 'eye-off', why: 'A person left this trip out.', claim: 'Count it again' };

/** For a trip that is not counted: its `name` and `icon`, `why` that is, and the words by which to `claim` it. */
export const uncountedLook = ({ source }) => UNCOUNTED[source] ?? LEFT_OUT;

export const timesOf = ({ startTs, endTs }, timeZone) =>
    `${formatClock(startTs, timeZone)} – ${endTs == null ? 'now' : formatClock(endTs, timeZone)}`;

export const isMarkable = (trip) => !trip.excluded && !isIdling(trip);

export function distanceOf(trip, units) {
    if (trip.distanceUnknown) return 'Unknown';
    return isIdling(trip) ? 'Idling' : formatDistance(trip.distanceKm, units, 1);
}

export const topSpeedOf = ({ maxSpeedKph }, units) => (maxSpeedKph ? formatSpeed(maxSpeedKph, units) : null);

export const startOf = (trip, units) => formatPlace(trip.startPlace, units);
export const endOf = (trip, units) => formatPlace(destinationOf(trip), units);

export function placesOf(trip, units) {
    const [from, to] = [startOf(trip, units), endOf(trip, units)];
    if (from && to) return isIdling(trip) ? from : `${from} → ${to}`;
    if (from || to) return from ? `From ${from}` : `To ${to}`;
    return 'Places unknown';
}

/** Adds the zone to a screen's note, when its clocks differ from the viewer's. */
export function withZone(note, time, timeZone) {
    const zone = zoneNote(time, timeZone);
    return zone ? `${note} · Times in ${zone}` : note;
}
