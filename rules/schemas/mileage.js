import { choice, dateDone, flag, integer, number, partial, required, shape, text, time } from './fields.js';
import { odometer, someVehicleIds } from './vehicles.js';

export const NEEDS_INTERVAL = 'Give a distance, a number of months, or both';

export const tripLabelSchema = partial({
    category: choice('Category', ['business', 'personal']),
    purpose: text('Purpose', 200),
});
export const readingSchema = shape({ km: required(odometer()), at: time('Date'), confirm: flag('confirm') });

const interval = {
    name: required(text('Name', 60)),
    everyKm: number('Distance', 1, 1e6, '1 and 1,000,000 km'),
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
const lastDone = { lastDoneKm: odometer('Odometer when last done'), lastDoneAt: dateDone('Date last done') };

export const serviceItemSchema = shape({ ...withInterval, ...lastDone });
export const serviceEditSchema = partial({
    ...interval,
    lastDoneKm: required(lastDone.lastDoneKm),
    lastDoneAt: required(lastDone.lastDoneAt),
});
export const sharedServiceSchema = shape({
    ...withInterval,
    vehicleIds: someVehicleIds(),
});
export const serviceDoneSchema = shape({ km: odometer(), date: dateDone('Date'), note: text('Note', 500) });
export const serviceListQuery = shape({
    limit: required(integer('limit', 1, 1000)).default(200),
    offset: required(integer('offset', 0, 1e6)).default(0),
});
