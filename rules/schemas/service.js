import {
    choice,
    date,
    dateDone,
    flag,
    integer,
    money,
    number,
    partial,
    required,
    shape,
    text,
    time,
} from './fields.js';
import { odometer, someVehicleIds } from './vehicles.js';

export const NEEDS_INTERVAL = 'Give a distance, a number of months, or both';

/** Kept as written, since a plain date means a day in the vehicle's time zone. */
const asWritten = (label, ...forms) =>
    text(label).test(
        'date',
        '${label} must be a date such as 2026-01-31',
        (value) => value == null || forms.some((form) => form.isValidSync(value)),
    );
const dayDone = (label) => asWritten(label, dateDone(label));
const confirm = flag('confirm');

export const readingSchema = shape({
    km: required(odometer()),
    at: asWritten('Date', date('Date'), time('Date')),
    clock: text('Time').matches(/^([01]\d|2[0-3]):[0-5]\d$/, '${label} must be such as 14:30'),
    when: choice('when', ['before', 'after']),
    replaced: flag('replaced'),
    confirm,
});

const interval = {
    name: required(text('Name', 60)),
    everyKm: number('Distance', 1, 1e6, '1 and 1,000,000 km (621,371 mi)'),
    everyMonths: integer('Months', 1, 240),
};
const withInterval = {
    ...interval,
    everyKm: interval.everyKm.test(
        'interval',
        NEEDS_INTERVAL,
        (km, { parent }) => km != null || parent.everyMonths != null,
    ),
};
const lastDone = { lastDoneKm: odometer('Odometer when last done'), lastDoneAt: dayDone('Date last done'), confirm };

export const serviceItemSchema = shape({ ...withInterval, ...lastDone });
export const serviceEditSchema = partial({ ...interval, ...lastDone });
export const planSchema = shape({ ...withInterval, vehicleIds: someVehicleIds() });
export const planEditSchema = partial(interval);
export const planVehiclesSchema = shape({ vehicleIds: someVehicleIds() });

const work = {
    km: odometer(),
    date: dayDone('Date'),
    cost: money('Cost', 0),
    shop: text('Shop'),
    note: text('Note', 2000),
    confirm,
};
const record = { name: required(text('Work done', 200)), ...work };

export const serviceDoneSchema = shape(work);
export const recordSchema = shape(record);
export const recordEditSchema = partial({ ...record, date: required(work.date) });
export const importedRecordSchema = shape({
    vehicleId: required(text('Vehicle')),
    ...record,
    date: required(work.date),
});

const scope = { groupId: text('Group'), q: text('Search') };
const page = (...orders) => ({
    ...scope,
    sort: required(choice('sort', orders)).default(orders[0]),
    descending: flag('descending'),
    limit: required(integer('limit', 1, 1000)).default(200),
    offset: required(integer('offset', 0, 1e6)).default(0),
});

export const serviceScopeQuery = shape(scope);
export const serviceListQuery = shape({
    ...page('urgency', 'vehicle', 'name', 'lastDoneAt'),
    planId: text('Plan'),
    show: choice('show', ['due', 'upcoming']),
});
export const costListQuery = shape(page('cost', 'vehicle', 'distanceKm', 'costPerKm'));
export const exportQuery = shape({ vehicleId: text('Vehicle'), groupId: scope.groupId });
