import { mileageQuery, periodQuery } from '#rules/schemas/reports.js';
import { sendList } from '../http/longList.js';
import { asAttachment, sendCsv, totalsCsv, tripLogCsv } from './csvFiles.js';
import { LOGGED_VEHICLE } from './logs.js';
import { mileageByVehicle, mileageOverTime } from './report.js';
import { reportedIds, reportedVehicles } from './scope.js';

export function reportRoutes(api, context) {
    const { store } = context;
    const asking = (querystring) => ({ needs: 'see', across: true, schema: { querystring } });

    api.get('/reports/mileage', asking(mileageQuery), async (request, reply) => {
        const { query, user } = request;
        const isFile = query.format === 'csv';
        const vehicles = await reportedVehicles(store, request, isFile ? LOGGED_VEHICLE : []);
        if (!isFile) return sendList(reply, vehicles, (some) => mileageByVehicle(store, some, query));
        const [name, write] = query.rows === 'vehicles' ? ['mileage-totals', totalsCsv] : ['mileage', tripLogCsv];
        return sendCsv(asAttachment(reply, name, query), write(context, vehicles, query, user.units));
    });

    api.get('/reports/mileage/chart', asking(periodQuery), async (request) =>
        mileageOverTime(store, await reportedIds(request), request.query),
    );
}
