import { markByPerson } from '#rules/marking.js';
import { markSchema, tripChoiceSchema, tripEditSchema, undoSchema } from '#rules/schemas/marking.js';
import { queueQuery } from '#rules/schemas/reports.js';
import { toHundredths } from '#rules/taxLog.js';
import { notFound } from '../../refusal.js';
import { changeVehicle } from '../../state/change.js';
import { setExcluded } from '../../trips/corrections.js';
import { toTrip } from '../../trips/queries.js';
import { refreshTotalsOf } from '../../trips/totals.js';
import { reportedIds } from '../scope.js';
import { markByHand, tripsToMark } from './byHand.js';
import { undoMarking } from './undo.js';
import { notePurpose, recentPurposes } from './purposes.js';
import { markingQueue } from './queue.js';

const inCents = (amount) => (amount == null ? amount : toHundredths(amount));

async function editTrip(tx, vehicle, id, { excluded, tolls, parking, ...change }) {
    const stored = () => tx.db.selectFrom('trips').selectAll().where('id', '=', id).executeTakeFirstOrThrow(notFound);
    const trip = await stored();
    const mark = Object.keys(change).length ? markByPerson(trip, change) : {};
    const edits = { id, ...mark, tollsCents: inCents(tolls), parkingCents: inCents(parking) };
    await tx.db.updateTable('trips').set(edits).where('id', '=', id).execute();
    if (excluded != null) await setExcluded(tx, vehicle, id, excluded);
    await refreshTotalsOf(tx, [trip]);
    return toTrip(await stored(), tx.now);
}

export function markingRoutes(api, context) {
    const { store } = context;
    const taking = (schema) => ({ needs: 'drive', across: true, schema });

    api.patch('/trips/:id', { needs: 'drive', schema: { body: tripEditSchema } }, ({ user, subject, body }) =>
        changeVehicle(store, subject.vehicleId, async (tx, vehicle) => {
            await notePurpose(tx, user, body.purpose);
            return editTrip(tx, vehicle, subject.id, body);
        }),
    );

    api.post('/trips/mark', taking({ body: markSchema }), ({ user, body }) => markByHand(store, user, body));
    api.post('/marking/undo', taking({ body: undoSchema }), ({ user, body }) => undoMarking(store, user, body.undoId));

    api.get('/marking/queue', taking({ querystring: queueQuery }), async (request) =>
        markingQueue(context, await reportedIds(request), request.query, request.user.units),
    );
    api.post('/marking/trips', { ...taking({ body: tripChoiceSchema }), quiet: true }, async ({ user, body }) => {
        const trips = await tripsToMark(store, user, body.tripIds, [
            'distanceKm',
            'distanceUnknown',
            'source',
            'estimated',
        ]);
        return trips.sort((a, b) => b.startTs - a.startTs);
    });
    api.get('/marking/purposes', { needs: 'self' }, ({ user }) => recentPurposes(store, user));
}
