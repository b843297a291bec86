import { mayExplain, spansBetween } from '#rules/reconciling.js';
import { pageQuery } from '#rules/schemas/queries.js';
import { inChunks } from '../chunks.js';
import { listReadings } from '../odometer/odometer.js';
import { toTrip, withPlaces } from '../trips/queries.js';

const MOST_SUSPECTS = 20;

/** What the vehicle may have driven without its being counted: gaps, trips left out, and drives of unknown distance. */
async function suspectsIn(context, vehicleId, span) {
    const rows = await context.store.db
        .selectFrom('trips')
        .selectAll()
        .where('vehicleId', '=', vehicleId)
        .where('startTs', '<', span.endTs)
        .where('lastTs', '>', span.startTs)
        .where('source', '!=', 'walk')
        // A drive of unknown distance is left out once a person has entered it by hand.
        .whereRef('excluded', '!=', 'distanceUnknown')
        .orderBy('distanceKm', 'desc')
        .limit(MOST_SUSPECTS)
        .execute();
    const suspects = rows.filter((row) => mayExplain(row, span));
    return (await withPlaces(context, suspects)).map((row) => toTrip(row, context.store.now));
}

export function reconcilingRoutes(api, context) {
    api.get(
        '/vehicles/:id/reconciliation',
        { needs: 'see', schema: { querystring: pageQuery } },
        async ({ subject, query }) => {
            const spans = spansBetween(await listReadings(context.store, subject.id))
                .filter(({ endTs }) => query.before == null || endTs < query.before)
                .reverse()
                .slice(0, query.limit);
            return inChunks(
                spans,
                async ([span]) => ({ ...span, suspects: await suspectsIn(context, subject.id, span) }),
                1,
            );
        },
    );
}
