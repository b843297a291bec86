// Between a vehicle's wall clock and real time, by plain Intl like dates.js.
import { dateIn } from './dates';

/** As a time field holds it: "08:05". */
export const clockIn = (time, timeZone) =>
    new Intl.DateTimeFormat('en-GB', { hour: '2-digit', minute: '2-digit', hourCycle: 'h23', timeZone }).format(time);

/** When a zone's clocks show that date and time; null while either is blank. */
export function timeAt(date, clock, timeZone) {
    const asUtc = Date.parse(`${date}T${clock}Z`);
    if (Number.isNaN(asUtc)) return null;
    const offsetAt = (time) => Date.parse(`${dateIn(time, timeZone)}T${clockIn(time, timeZone)}Z`) - time || 0;
    // The second look is for the days on which clocks change.
    return asUtc - offsetAt(asUtc - offsetAt(asUtc));
}
