import { TZDate, tzOffset } from '@date-fns/tz';
import { addMonths } from 'date-fns/addMonths';
import { formatISO } from 'date-fns/formatISO';

export const SECOND = 1000;
export const MINUTE = 60 * SECOND;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

export const toIso = (time) => (time == null ? null : new Date(time).toISOString());

// Looking up an offset costs more than judging a point, and clocks change only on a quarter hour.
const QUARTER = 15 * MINUTE;
const MOST_OFFSETS = 5000;
const offsetsByZone = new Map();

function offsetAt(time, timeZone) {
    if (!(offsetsByZone.get(timeZone)?.size < MOST_OFFSETS)) offsetsByZone.set(timeZone, new Map());
    const [offsets, quarter] = [offsetsByZone.get(timeZone), Math.floor(time / QUARTER)];
    if (!offsets.has(quarter)) offsets.set(quarter, tzOffset(timeZone, new Date(time)) * MINUTE);
    return offsets.get(quarter);
}

/** A Date whose UTC fields read what a wall clock in the zone shows. */
export const wallClock = (time, timeZone) => new Date(time + offsetAt(time, timeZone));

// Calendar dates are "2024-02-06" strings: they sort, store and compare with no zone attached.
export const localDate = (time, timeZone) => wallClock(time, timeZone).toISOString().slice(0, 10);

export const toDateString = (date) => formatISO(date, { representation: 'date' });
export const plusDays = (date, days) => toIso(Date.parse(date) + days * DAY).slice(0, 10);
export const plusMonths = (date, months) => toDateString(addMonths(new Date(`${date}T12:00`), months));
export const daysBetween = (from, to) => (Date.parse(to) - Date.parse(from)) / DAY;
export const monthStart = (date) => `${date.slice(0, 7)}-01`;

export function timeOn(date, clock, timeZone) {
    const [year, month, day] = date.split('-').map(Number);
    return new TZDate(year, month - 1, day, ...clock.split(':').map(Number), timeZone).getTime();
}

/** A date's first instant in a zone, and the next date's. */
export const dayRange = (date, timeZone) => ({
    from: timeOn(date, '00:00', timeZone),
    to: timeOn(plusDays(date, 1), '00:00', timeZone),
});

/** The last instant of a day, or `now` while it lasts. */
export const endOfDay = (date, timeZone, now) => Math.min(now, dayRange(date, timeZone).to - 1);

export function formatDuration(ms) {
    const minutes = Math.floor(ms / MINUTE);
    if (minutes < 1) return `${Math.max(0, Math.floor(ms / SECOND))} s`;
    if (minutes < 60) return `${minutes} min`;
    const hours = Math.floor(minutes / 60);
    if (hours >= 48) return `${Math.floor(hours / 24)} days`;
    return hours < 10 && minutes % 60 ? `${hours} h ${minutes % 60} min` : `${hours} h`;
}

export const formatAge = (ms) => (ms < MINUTE ? 'just now' : `${formatDuration(ms)} ago`);
