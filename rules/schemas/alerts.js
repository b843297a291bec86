import * as yup from 'yup';
import { DEFAULT_CHANNELS, RULE_TYPES, SPEED_LIMIT_KPH } from '../alerts.js';
import { RADIUS_M } from '../geofences.js';
import { channels, choice, flag, integer, list, number, partial, required, shape, text } from './fields.js';

const geofence = {
    name: required(text('Name', 60)),
    lat: required(number('Latitude', -90, 90)),
    lon: required(number('Longitude', -180, 180)),
    radiusM: required(integer('Radius', RADIUS_M.least, RADIUS_M.most, '100 m and 50 km (330 ft and 31 mi)')),
    onEnter: flag('Entry alert').default(true),
    onExit: flag('Exit alert').default(true),
    channels: channels().default(DEFAULT_CHANNELS),
};

export const geofenceSchema = shape(geofence);
export const geofenceEditSchema = partial(geofence);

const clockTime = (label) =>
    required(text(label)).matches(/^([01]\d|2[0-3]):[0-5]\d$/, '${label} must be a 24-hour time such as 22:00');

const PARAMS = {
    speed: shape({
        limitKph: required(
            number('Speed limit', SPEED_LIMIT_KPH.least, SPEED_LIMIT_KPH.most, '30 and 200 km/h (19 and 124 mph)'),
        ),
    }),
    after_hours: shape({
        start: clockTime('Start'),
        end: clockTime('End'),
        days: required(list('Days', required(integer('Day', 0, 6)), 7)).min(1, 'Choose at least one day'),
    }),
};

export const ruleSchema = shape({
    type: required(choice('Type', RULE_TYPES)),
    params: yup.object().when('type', ([type]) => (Object.hasOwn(PARAMS, type) ? PARAMS[type] : shape({}).nullable())),
    channels: channels().default(DEFAULT_CHANNELS),
    enabled: flag('Enabled').default(true),
});

// The route checks the edited rule as a whole, since `params` depends on the stored type.
export const ruleEditSchema = partial({ params: yup.mixed(), channels: channels(), enabled: flag('Enabled') });
