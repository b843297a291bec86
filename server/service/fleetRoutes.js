// Service for many vehicles at once.
import {
    costListQuery,
    exportQuery,
    planEditSchema,
    planSchema,
    planVehiclesSchema,
    serviceListQuery,
    serviceScopeQuery,
} from '#rules/schemas/service.js';
import { inChunks } from '../chunks.js';
import { listFleetCosts, listFleetItems, summarizeFleet } from './fleet.js';
import { addPlan, deletePlan, editPlan, extendPlan, getPlan, plansWithCounts } from './plans.js';
import { recordsCsv } from './recordExport.js';
import { recordImportRoute } from './recordImport.js';

const reading = (querystring, summary) => ({ needs: 'see', across: true, schema: { querystring, summary } });

export function fleetRoutes(api, store) {
    api.get(
        '/service-items',
        reading(serviceListQuery, 'The items of all vehicles, most urgent first'),
        ({ user, query }) => listFleetItems(store, user, query),
    );
    api.get(
        '/service-items/summary',
        reading(serviceScopeQuery, 'Counts of items, and the total cost'),
        ({ user, query }) => summarizeFleet(store, user, query),
    );
    api.get('/service-costs', reading(costListQuery, 'What each vehicle’s service has cost'), ({ user, query }) =>
        listFleetCosts(store, user, query),
    );
    api.get('/service-records/export', reading(exportQuery, 'Service records as CSV'), async (request, reply) => {
        const { vehicleId, groupId } = request.query;
        const ids = await request.vehicleIds({ vehicleIds: vehicleId ? [vehicleId] : undefined, groupId });
        const csv = await recordsCsv(store, ids, request.user.units);
        return reply
            .type('text/csv; charset=utf-8')
            .header('content-disposition', 'attachment; filename="service-records.csv"')
            .send(csv);
    });
    recordImportRoute(api, store);
}

const chosenVehicles = (request) =>
    inChunks([...new Set(request.body.vehicleIds)], (vehicleIds) => request.vehicleIds({ vehicleIds }));

export function planRoutes(api, store) {
    for (const path of ['/service-plans', '/service-items']) {
        const schema = { body: planSchema, summary: 'Give many vehicles one plan' };
        api.post(path, { needs: 'manage', across: true, schema }, async (request) =>
            addPlan(store, request.body, await chosenVehicles(request)),
        );
    }
    api.get('/service-plans', { needs: 'manage' }, ({ account }) =>
        plansWithCounts(store).where('accountId', '=', account.id).orderBy('name').execute(),
    );
    api.get('/service-plans/:id', { needs: 'manage' }, ({ subject }) => getPlan(store, subject.id));
    api.patch('/service-plans/:id', { needs: 'manage', schema: { body: planEditSchema } }, ({ subject, body }) =>
        editPlan(store, subject, body),
    );
    api.delete('/service-plans/:id', { needs: 'manage' }, ({ subject }) => deletePlan(store, subject));
    api.post(
        '/service-plans/:id/vehicles',
        { needs: 'manage', schema: { body: planVehiclesSchema } },
        async (request) => extendPlan(store, request.subject, await chosenVehicles(request)),
    );
}
