import { Readable } from 'node:stream';
import { tripLabelSchema } from '#rules/schemas/mileage.js';
import { reportQuery } from '#rules/schemas/queries.js';
import { notFound } from '../refusal.js';
import { changeVehicle } from '../state/change.js';
import { toTrip } from '../trips/queries.js';
import { mileageByVehicle, mileageOverTime } from './report.js';
import { totalsCsv, tripLogCsv } from './reportFiles.js';
import { refreshTotals } from '../trips/totals.js';

export function mileageRoutes(api, context) {
    const { store } = context;
    const reportedIds = (request) =>
        request.vehicleIds({ vehicleIds: request.query.vehicleId ? [request.query.vehicleId] : undefined });

    api.patch('/trips/:id', { needs: 'drive', schema: { body: tripLabelSchema } }, ({ subject, body }) =>
        changeVehicle(store, subject.vehicleId, async (tx) => {
            const trip = await tx.db
                .updateTable('trips')
                .set({ id: subject.id, ...body })
                .where('id', '=', subject.id)
                .returningAll()
                .executeTakeFirst();
            if (!trip) throw notFound();
            await refreshTotals(tx, trip.vehicleId, [trip.day]);
            return toTrip(trip, tx.now);
        }),
    );

    api.get(
        '/reports/mileage',
        { needs: 'see', across: true, schema: { querystring: reportQuery } },
        async (request, reply) => {
            const { from, to, format, rows } = request.query;
            const ids = await reportedIds(request);
            if (format !== 'csv') return mileageByVehicle(store, ids, { from, to });
            const [name, linesOf] = rows === 'vehicles' ? ['mileage-totals', totalsCsv] : ['mileage', tripLogCsv];
            reply.headers({
                'content-type': 'text/csv; charset=utf-8',
                'content-disposition': `attachment; filename="${name}-${from}-to-${to}.csv"`,
            });
            return reply.send(Readable.from(linesOf(context, ids, { from, to }, request.user.units)));
        },
    );

    api.get(
        '/reports/mileage/chart',
        { needs: 'see', across: true, schema: { querystring: reportQuery } },
        async (request) => mileageOverTime(store, await reportedIds(request), request.query),
    );
}
