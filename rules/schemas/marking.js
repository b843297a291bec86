import { CATEGORIES, MOST_LISTED, MOST_MARKED_AT_ONCE, MOST_RULE_VEHICLES } from '../marking.js';
import { MOST_ROUTES } from '../markingQueue.js';
import { weeklyHours } from './alerts.js';
import { choice, date, flag, list, money, number, partial, required, shape, text } from './fields.js';
import { ids } from './vehicles.js';

const orNone = (schema) => schema.nullable().default(null);
const category = () => choice('Category', CATEGORIES);
const purpose = () => text('Purpose', 200);
const tripIds = (most) => required(ids('Trips', most)).min(1, 'Choose at least one trip');

const place = shape({
    landmarkId: text('Landmark'),
    name: required(text('Place', 200)),
    lat: required(number('Latitude', -90, 90)),
    lon: required(number('Longitude', -180, 180)),
    radiusM: required(number('Radius', 1, 50000)),
});

export const tripEditSchema = partial({
    category: category(),
    purpose: purpose(),
    tolls: money('Tolls', 0),
    parking: money('Parking', 0),
    excluded: flag('excluded'),
});

export const purposeSchema = shape({ purpose: required(purpose()) });

export const markSchema = shape({
    tripIds: tripIds(MOST_MARKED_AT_ONCE),
    category: category().defined('Category is required; null clears it'),
    purpose: purpose(),
    future: list('Routes', shape({ from: place.required(), to: place.required() }).required(), MOST_ROUTES),
});
export const undoSchema = shape({ undoId: required(text('undoId')) });
export const tripChoiceSchema = shape({ tripIds: tripIds(MOST_LISTED) });

const rule = {
    category: required(category()),
    purpose: purpose().default(null),
    from: orNone(place),
    to: orNone(place),
    bothWays: flag('bothWays').default(true),
    hours: orNone(weeklyHours),
    vehicleIds: orNone(ids('Vehicles', MOST_RULE_VEHICLES).min(1, 'Choose at least one vehicle')),
    fromDay: date('First day').default(null),
};
export const markRuleSchema = shape(rule).test('condition', 'Choose a place, hours or a vehicle', (given) =>
    Boolean(given.from || given.to || given.hours || given.vehicleIds),
);
// The route checks the edited rule as a whole.
export const markRuleEditSchema = partial(rule);
export const ruleRemovalQuery = shape({ unmark: flag('unmark').default(false) });
