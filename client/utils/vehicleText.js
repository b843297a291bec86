import { squeeze } from '#rules/names.js';
import { activityOf, isFixOld } from '#rules/status.js';
import { formatAge, formatDuration } from '#rules/time.js';
import { formatSpeed } from '#rules/units.js';

export const NO_FIX = 'Waiting for first position';

export const modelOf = ({ year, make, model, plate }) =>
    [`${year} ${make} ${model}`, plate].filter(Boolean).join(' · ');
export const lastSeen = (status, now) =>
    status.updatedAt == null ? 'No report yet' : `Last seen ${formatAge(now - status.updatedAt)}`;
export const fixAge = (status, now) => (isFixOld(status, now) ? formatAge(now - status.fixAt) : null);

/** What a vehicle is doing, in a few words. */
export function doing(status, now, units, deviceKind) {
    const words = {
        alarm: () => 'Alarm triggered',
        offline: () => `Offline · ${lastSeen(status, now).toLowerCase()}`,
        moving: () => formatSpeed(status.speedKph, units),
        idling: () => (status.runtimeEndsAt ? 'Remote run' : 'Idling'),
        parked: () =>
            status.stoppedAt == null
                ? 'Parked'
                : `Parked for ${formatDuration(Math.max(60000, now - status.stoppedAt))}`,
    };
    return words[activityOf(status, now, deviceKind)]();
}

/** Finds vehicles by name or plate. */
export function searchVehicles(vehicles, typed) {
    const wanted = squeeze(typed);
    return wanted
        ? vehicles.filter(({ nickname, plate }) => squeeze(`${nickname}|${plate ?? ''}`).includes(wanted))
        : vehicles;
}
