import { formatClock } from './dates';

const namers = new Map();

/** The name of a zone, such as "CST", when its clocks differ from the viewer's at that time. Otherwise null. */
export function zoneNote(time, timeZone) {
    if (formatClock(time, timeZone) === formatClock(time)) return null;
    if (!namers.has(timeZone))
        namers.set(timeZone, new Intl.DateTimeFormat(undefined, { timeZone, timeZoneName: 'short' }));
    return (
        namers
            .get(timeZone)
            .formatToParts(time)
            .find(({ type }) => type === 'timeZoneName')?.value ?? timeZone
    );
}

export const formatZonedClock = (time, timeZone) =>
    [formatClock(time, timeZone), zoneNote(time, timeZone)].filter(Boolean).join(' ');
