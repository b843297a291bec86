import { MINUTE, SECOND, wallClock } from '#rules/time.js';
import { nextStep } from '../chunks.js';
import { BYTE_ORDER_MARK, toCsv } from '../spreadsheets/table.js';
import { listVisits } from './visits.js';

const PAGE = 500;
const HEADINGS = ['Landmark', 'Vehicle', 'Plate', 'Arrived', 'Left', 'Time zone', 'Minutes', 'Idling minutes'];

const inMinutes = (ms) => Number((ms / MINUTE).toFixed(1));

/** A visit that is still going on has no time of leaving, and its minutes so far. */
function toCells({ nickname, plate, timeZone, startTs, endTs, idleSeconds }, now) {
    const local = (time) => time && wallClock(time, timeZone).toISOString().slice(0, 16).replace('T', ' ');
    const minutes = [(endTs ?? now) - startTs, idleSeconds * SECOND].map(inMinutes);
    return [nickname, plate, local(startTs), local(endTs), timeZone, ...minutes];
}

export async function* visitsCsv(store, landmark, stops) {
    yield BYTE_ORDER_MARK + toCsv([HEADINGS]);
    let last;
    do {
        const visits = await listVisits(store, stops, { limit: PAGE, before: last?.startTs, beforeId: last?.id });
        if (visits.length > 0) yield toCsv(visits.map((visit) => [landmark.name, ...toCells(visit, store.now)]));
        last = visits[PAGE - 1];
        await nextStep();
    } while (last);
}
