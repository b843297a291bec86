import { HOUR } from '#rules/time.js';
import { isStop } from '#rules/timeline.js';

const LABEL_ROOM = 56;
const STEPS = [1, 2, 3, 4, 6, 12, 24];

/** The whole hours in which anything moved on these days; with no movement, the days themselves. */
export function axisOf(days) {
    const midnight = Math.min(...days.map(({ startTs }) => startTs));
    const moves = days.flatMap((day) =>
        day.parts
            .filter((part) => !isStop(part))
            .map((part) => ({ startTs: Math.max(part.startTs, day.startTs), endTs: Math.min(part.endTs, day.endTs) })),
    );
    const spans = moves.length > 0 ? moves : days;
    const first = spans.reduce((earliest, { startTs }) => Math.min(earliest, startTs), Infinity);
    const last = spans.reduce((latest, { endTs }) => Math.max(latest, endTs), first + 1);
    const toHour = (round, time) => midnight + round((time - midnight) / HOUR) * HOUR;
    return { from: toHour(Math.floor, first), to: toHour(Math.ceil, last) };
}

/** How far along the axis a time is, from 0 to 1. */
export const shareOf = ({ from, to }, time) => Math.max(0, Math.min(1, (time - from) / (to - from)));

/** The hours that have room for a label to their right. */
export function ticksOf({ from, to }, width) {
    const perHour = (width * HOUR) / (to - from);
    const step = STEPS.find((hours) => hours * perHour >= LABEL_ROOM) ?? STEPS.at(-1);
    const count = Math.floor((width - LABEL_ROOM * 0.7) / (step * perHour)) + 1;
    return Array.from({ length: Math.max(0, count) }, (_, index) => from + index * step * HOUR);
}
