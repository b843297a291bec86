import { DAY } from '../time.js';
import { choice, date, integer, number, required, shape, text, time } from './fields.js';
import { tripsQuery } from './queries.js';

const LONGEST_ADDED_KM = 10000;
const LONGEST_ADDED = 31 * DAY;
const MOST_CENTS = 1e8;

const whenBothGiven =
    (holds) =>
    (endTs, { parent }) =>
        !Number.isFinite(endTs) || !Number.isFinite(parent.startTs) || holds(endTs - parent.startTs);

export const tripListQuery = shape({ ...tripsQuery.fields, include: choice('include', ['counted', 'all']) });
export const dayQuery = shape({ date: date('date') });

export const addedTripSchema = shape({
    startTs: required(time('Start')),
    endTs: required(time('End'))
        .test(
            'order',
            'The end must be after the start',
            whenBothGiven((ms) => ms > 0),
        )
        .test(
            'span',
            'A trip may last at most 31 days',
            whenBothGiven((ms) => ms <= LONGEST_ADDED),
        ),
    distanceKm: required(number('Distance', 0.01, LONGEST_ADDED_KM, '0.01 and 10,000 km (6,213 mi)')),
    category: choice('Category', ['business', 'personal', 'commute']),
    purpose: text('Purpose', 200),
    startName: text('From', 200),
    endName: text('To', 200),
    tollsCents: integer('tollsCents', 0, MOST_CENTS),
    parkingCents: integer('parkingCents', 0, MOST_CENTS),
});

export const joinSchema = shape({ tripId: required(text('tripId')) });
export const splitSchema = shape({ at: required(time('at')) });
