import { date, flag, integer, required, shape, text, time } from './fields.js';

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
export const vehiclesQuery = shape({ ...fleetQuery.fields, compact: flag('compact') });
export const lookBackQuery = shape({ at: required(time('at')) });
