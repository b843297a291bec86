import { daysBetween } from '../time.js';
import { choice, date, flag, integer, list, number, required, shape, text, time, timeZone } from './fields.js';

const MAX_REPORT_DAYS = 3660;

/** `beforeId` separates records that share the time in `before`. */
const paging = (usual, most) => ({
    limit: required(integer('limit', 1, most)).default(usual),
    before: time('before'),
    beforeId: text('beforeId'),
});

const period = {
    from: time('from'),
    to: time('to').test('order', 'to must not be before from', (to, { parent }) => to == null || !(to < parent.from)),
};

export const pageQuery = shape(paging(100, 1000));
export const tripsQuery = shape({ ...period, ...paging(100, 1000), fromDay: date('From'), toDay: date('To') });
export const telemetryQuery = shape({ ...period, ...paging(1000, 10000) });
export const fleetQuery = shape({ limit: integer('limit', 1, 1000), after: text('after'), groupId: text('groupId') });
export const lookBackQuery = shape({ at: required(time('at')) });
export const placeSearchQuery = shape({
    q: required(text('Search', 100)),
    lat: number('lat', -90, 90),
    lon: number('lon', -180, 180),
});
export const placeNamesSchema = shape({
    points: required(
        list(
            'points',
            shape({ lat: required(number('lat', -90, 90)), lon: required(number('lon', -180, 180)) }).required(),
            200,
        ),
    ),
});
export const importQuery = shape({ preview: flag('preview').default(false), timeZone: timeZone() });

export const reportQuery = shape({
    from: required(date('From')),
    to: required(date('To'))
        .test('order', 'To must not be before From', (to, { parent }) => !(to < parent.from))
        .test(
            'span',
            'A report may span at most 10 years',
            (to, { parent }) =>
                !(to && typeof parent.from === 'string' && daysBetween(parent.from, to) > MAX_REPORT_DAYS),
        ),
    vehicleId: text('Vehicle'),
    format: choice('format', ['json', 'csv']),
    rows: choice('rows', ['trips', 'vehicles']),
});
