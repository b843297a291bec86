// How the parts of a day look and read.
import { formatDuration, HOUR, MINUTE, SECOND } from '#rules/time.js';
import { isStop, placeOn } from '#rules/timeline.js';
import { formatDistance, formatPlace } from '#rules/units.js';
import { colors } from '@/constants/theme';
import { formatCoordinates } from '@/features/tracking/utils/fleetText';
import { dateIn, formatClock, formatDate } from '@/utils/dates';

export const PART_LOOKS = {
    drive: { label: 'Driving', icon: 'navigate', color: colors.good },
    idling: { label: 'Idling', icon: 'power', color: colors.warning },
    stop: { label: 'Stopped', color: colors.info },
    gap: { label: 'Not tracked', icon: 'help', color: colors.muted },
    walk: { label: 'On foot or by bicycle', icon: 'walk', color: colors.muted },
    excluded: { label: 'Left out', icon: 'eye-off', color: colors.muted },
};

const isMostlyIdle = (stop) => stop.idleSeconds * SECOND >= (stop.endTs - stop.startTs) / 2;

export const lookOf = (part) => PART_LOOKS[isStop(part) && isMostlyIdle(part) ? 'idling' : part.kind];
export const keyOf = ({ kind, startTs }) => `${kind} ${startTs}`;

/** Where parts overlap, as a walk does its stop, the later one counts. */
export const partAt = (parts, ts) => parts.findLast(({ startTs, endTs }) => startTs <= ts && ts <= endTs) ?? null;

export const placesOf = (part) => (isStop(part) ? [part] : part.route);

export function placeAt(part, ts) {
    if (isStop(part)) return part;
    return part.route.length > 0 ? placeOn(part.route, ts) : null;
}

/** To the minute for a whole working day, where `formatDuration` rounds long ones off. */
export function formatSpan(ms) {
    const minutes = Math.floor(ms / MINUTE);
    if (minutes === 0) return '0 min';
    return ms > HOUR && ms < 48 * HOUR && minutes % 60
        ? `${Math.floor(minutes / 60)} h ${minutes % 60} min`
        : formatDuration(ms);
}

export function titleOf(part, units) {
    if (isStop(part)) return formatPlace(part.place, units) ?? formatCoordinates(part);
    if (part.kind === 'idling') return PART_LOOKS.idling.label;
    const distance = part.distanceKm == null ? 'an unknown distance' : formatDistance(part.distanceKm, units);
    return part.kind === 'drive' ? `Drove ${distance}` : `${PART_LOOKS[part.kind].label} · ${distance}`;
}

function remarkOn(part) {
    if (isStop(part)) return part.idleSeconds >= 60 && `idling ${formatSpan(part.idleSeconds * SECOND)}`;
    if (part.kind === 'idling') return null;
    if (part.kind !== 'drive') return 'not counted';
    return part.source === 'manual' ? 'added by hand' : part.estimated && 'estimated';
}

/** A time on another day than `date` says which. */
export function noteOf(part, date, timeZone) {
    function clock(time) {
        const day = dateIn(time, timeZone);
        return day === date
            ? formatClock(time, timeZone)
            : `${formatDate(day).replace(` ${date.slice(0, 4)}`, '')}, ${formatClock(time, timeZone)}`;
    }
    const times = part.isOpen ? `Since ${clock(part.startTs)}` : `${clock(part.startTs)} – ${clock(part.endTs)}`;
    // As the clocks shown give it, so that the two never disagree by a minute.
    const minutes = Math.floor(part.endTs / MINUTE) - Math.floor(part.startTs / MINUTE);
    return [times, minutes > 0 && formatSpan(minutes * MINUTE), remarkOn(part)].filter(Boolean).join(' · ');
}

/** Only a device that reports its ignition can tell idling from parking. */
export const knowsIdling = (vehicle, day) => vehicle.deviceKind === 'wired' || day.idleSeconds > 0;
