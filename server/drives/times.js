import { tzOffset } from '@date-fns/tz';
import { isValid } from 'date-fns/isValid';
import { parseISO } from 'date-fns/parseISO';
import { MINUTE } from '#rules/time.js';
import { Refusal } from '../refusal.js';

// Loggers write Unix time in seconds or in milliseconds, which differ in length.
const UNIX_SECONDS = /^\d{10}(\.\d+)?$/;
const UNIX_MILLISECONDS = /^\d{13}$/;
const DATE_ONLY = /^\d{4}-\d\d-\d\d$/;
const ISO_TIME = /^(?:19|20)\d\d-\d\d-\d\d[T ]\d\d:[\d:.]+(?<zone>Z|[+-]\d\d:?\d\d)?$/;

/** The offset is looked up twice, since the first guess can fall on the other side of a clock change. */
function fromWallClock(clock, timeZone) {
    const offsetAt = (time) => tzOffset(timeZone, new Date(time)) * MINUTE;
    return clock - offsetAt(clock - offsetAt(clock));
}

/** A logged time in milliseconds. One that names no zone is read in `timeZone`. */
export function readTime(typed, where, timeZone = 'UTC') {
    if (!typed) throw new Refusal(`${where}: the time is missing`);
    if (UNIX_SECONDS.test(typed)) return Math.round(Number(typed) * 1000);
    if (UNIX_MILLISECONDS.test(typed)) return Number(typed);
    if (DATE_ONLY.test(typed)) throw new Refusal(`${where}: the time has no hours and minutes`);
    const parts = ISO_TIME.exec(typed)?.groups;
    const time = parts && parseISO(parts.zone ? typed : `${typed}Z`);
    if (!isValid(time)) throw new Refusal(`${where}: the time must be an ISO time such as 2026-01-31T09:00:00Z`);
    return parts.zone || timeZone === 'UTC' ? time.getTime() : fromWallClock(time.getTime(), timeZone);
}
