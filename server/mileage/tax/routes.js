import { taxQuery } from '#rules/schemas/reports.js';
import { sendList } from '../../http/longList.js';
import { asAttachment, sendCsv } from '../csvFiles.js';
import { LOGGED_VEHICLE } from '../logs.js';
import { reportedVehicles } from '../scope.js';
import { createPrinter } from './printer.js';
import { taxLogCsv, taxSummaries } from './taxLogs.js';

const COLUMNS = [...LOGGED_VEHICLE, 'year', 'make', 'model'];

export function taxRoutes(api, context) {
    const { store } = context;
    const printer = createPrinter(context);
    api.addHook('onClose', printer.close);

    api.get(
        '/reports/tax',
        { needs: 'see', across: true, schema: { querystring: taxQuery } },
        async (request, reply) => {
            const { query, user } = request;
            const range = query.year ? { ...query, from: `${query.year}-01-01`, to: `${query.year}-12-31` } : query;
            const vehicles = await reportedVehicles(store, request, COLUMNS);
            if (query.format === 'csv')
                return sendCsv(asAttachment(reply, 'tax-log', range), taxLogCsv(context, vehicles, range, user.units));
            if (query.format !== 'pdf')
                return sendList(reply, vehicles, (some) => taxSummaries(store, some, range, user.units));
            const bytes = await printer.print(vehicles, range, user);
            return asAttachment(reply, 'tax-log', range).type('application/pdf').send(bytes);
        },
    );
}
