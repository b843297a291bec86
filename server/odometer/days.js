import { TZDate } from '@date-fns/tz';
import { plusDays } from '#rules/time.js';

export function timeOn(date, clock, timeZone) {
    const [year, month, day] = date.split('-').map(Number);
    return new TZDate(year, month - 1, day, ...clock.split(':').map(Number), timeZone).getTime();
}

/** The last instant of a day, or `now` while it lasts. */
export const endOfDay = (date, timeZone, now) => Math.min(now, timeOn(plusDays(date, 1), '00:00', timeZone) - 1);
