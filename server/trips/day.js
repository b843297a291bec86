// A day is trips and stops one after the other, with walks and untracked gaps between.
import { dayRange } from '#rules/time.js';
import { inChunks } from '../chunks.js';
import { groupBy } from '../groupBy.js';
import { tripsBetween } from './overlap.js';
import { toTrip, withPlaces } from './queries.js';
import { countedStops, stopsBetween } from './stops.js';

const VEHICLES_AT_ONCE = 50;

function kindOf({ source, excluded }) {
    if (!excluded) return 'trip';
    return source === 'walk' || source === 'gap' ? source : 'excluded';
}

function entriesOf(trips, stops, now) {
    const tripAround = ({ startTs, endTs }) =>
        trips.find((trip) => trip.source === 'tracked' && trip.startTs < startTs && trip.lastTs > (endTs ?? Infinity));
    return [
        ...trips.map((trip) => ({ kind: kindOf(trip), ...toTrip(trip, now) })),
        ...stops.map((stop) => ({ kind: 'stop', ...stop, tripId: tripAround(stop)?.id ?? null })),
    ].sort((a, b) => a.startTs - b.startTs);
}

async function readDays(context, ids, { from, to }, options) {
    const { store } = context;
    if (from > store.now) return ids.map((id) => [id, []]);
    const range = { from, to: to - 1 };
    const rows = await tripsBetween(store, ids, range).execute();
    const trips = options.withPlaces ? await withPlaces(context, rows) : rows;
    const stops = await countedStops(context, await stopsBetween(store, ids, range), options);
    const [tripsOf, stopsOf] = [trips, stops].map((records) => groupBy(records, ({ vehicleId }) => vehicleId));
    return ids.map((id) => [id, entriesOf(tripsOf.get(id) ?? [], stopsOf.get(id) ?? [], store.now)]);
}

/** The entries of a date for each `{id, timeZone}`, by id. Each is whole, so it may begin or end on another day. */
export async function daysOf(context, vehicles, date, options = { withPlaces: true }) {
    const days = [];
    for (const [timeZone, inZone] of groupBy(vehicles, (vehicle) => vehicle.timeZone)) {
        const read = (ids) => readDays(context, ids, dayRange(date, timeZone), options);
        days.push(
            await inChunks(
                inZone.map(({ id }) => id),
                read,
                VEHICLES_AT_ONCE,
            ),
        );
    }
    return new Map(days.flat());
}
