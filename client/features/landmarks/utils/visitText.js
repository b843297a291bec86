import { formatDuration, MINUTE, SECOND } from '#rules/time.js';
import { countOf, formatNumber } from '#rules/units.js';
import { dateIn, formatClock, formatDay } from '@/utils/dates';
import { formatZonedClock } from '@/utils/zones';

// Stops end without anything being saved, so the screens that show visits ask again.
export const KEPT_FRESH = { refetchInterval: 30 * SECOND };

const dayOf = (time, timeZone, now) => formatDay(dateIn(time, timeZone), dateIn(now, timeZone));

export const isStillThere = (visit) => visit.endTs === null;
export const visitDay = ({ startTs, timeZone }, now) => dayOf(startTs, timeZone, now);
export const arrival = ({ startTs, timeZone }) => formatZonedClock(startTs, timeZone);
export const stay = ({ startTs, endTs }, now) => formatDuration((endTs ?? now) - startTs);
export const idling = ({ idleSeconds }) =>
    idleSeconds * SECOND < MINUTE ? null : formatDuration(idleSeconds * SECOND);

export function departure(visit, now) {
    if (isStillThere(visit)) return 'Still there';
    const { endTs, timeZone } = visit;
    const [day, clock] = [dayOf(endTs, timeZone, now), formatZonedClock(endTs, timeZone)];
    return day === visitDay(visit, now) ? clock : `${day}, ${clock}`;
}

export function visitSpan(visit, now) {
    if (isStillThere(visit)) return `${visitDay(visit, now)}, ${arrival(visit)} · still there`;
    return `${visitDay(visit, now)}, ${formatClock(visit.startTs, visit.timeZone)} – ${departure(visit, now)}`;
}

export const countOfVisits = ({ visits, hasMore }, noun = 'visit') =>
    hasMore ? `${formatNumber(visits)}+ ${noun}s` : countOf(visits, noun);
