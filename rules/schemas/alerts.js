import * as yup from 'yup';
import { DEFAULT_CHANNELS, RULE_TYPES, SPEED_LIMIT_KPH, USUAL_PARAMS } from '../alerts.js';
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

export const weeklyHours = shape({
    start: clockTime('Start'),
    end: clockTime('End'),
    days: required(list('Days', required(integer('Day', 0, 6)), 7)).min(1, 'Choose at least one day'),
});

const PARAMS = {
    speed: shape({
        limitKph: required(
            number('Speed limit', SPEED_LIMIT_KPH.least, SPEED_LIMIT_KPH.most, '30 and 200 km/h (19 and 124 mph)'),
        ),
    }),
    low_battery: shape({
        volts: required(number('Voltage', 10, 13, '10 and 13 V')).default(USUAL_PARAMS.low_battery.volts),
    }),
    offline: shape({
        minutes: required(integer('Silence', 15, 10080, '15 min and 7 days')).default(USUAL_PARAMS.offline.minutes),
    }),
    idling: shape({
        minutes: required(integer('Idle time', 3, 240, '3 and 240 min')).default(USUAL_PARAMS.idling.minutes),
    }),
    after_hours: weeklyHours,
};

export const ruleSchema = shape({
    type: required(choice('Type', RULE_TYPES)),
    params: yup.object().when('type', ([type]) => (Object.hasOwn(PARAMS, type) ? PARAMS[type] : shape({}).nullable())),
    channels: channels().default(DEFAULT_CHANNELS),
    enabled: flag('Enabled').default(true),
});

// The route checks the edited rule as a whole, since `params` depends on the stored type.
export const ruleEditSchema = partial({
    params: yup.object().nullable().typeError('params must be a JSON object'),
    channels: channels(),
    enabled: flag('Enabled'),
});
