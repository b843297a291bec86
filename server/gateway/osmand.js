// The OsmAnd protocol, as Traccar Client and the OsmAnd app speak it: one point in a query, a form or JSON.
import formBody from '@fastify/formbody';
import { toKph } from '#rules/speedUnits.js';
import { DESCRIPTIONS } from './descriptions.js';
import { readNamedAlarms } from './namedAlarms.js';
import { authenticate } from './native.js';

const LAST_TIME_IN_SECONDS = 1e11;
// The secret may be in the body, so a stranger's body is read too; this keeps that cheap.
const BODY_LIMIT = 64 * 1024;
const ENGINE_WHEN = new Map(Object.entries({ true: 'running', 1: 'running', false: 'off', 0: 'off' }));

// JSON may put an object where a value belongs; it then reads as no number at all.
const toText = (value) => (typeof value === 'object' && value !== null ? 'object' : String(value ?? ''));
const toNumber = (value) => (toText(value).trim() === '' ? null : Number(toText(value)));
// -1 means unknown. So does an unfilled "{5}" or a "NaN", which should not cost the point its position.
const unlessUnknown = (value) => (toNumber(value) >= 0 ? toNumber(value) : null);

/** Seconds, milliseconds or ISO; a time with no zone is UTC. Anything else is left for the pipeline to reject. */
function readTime(value, now) {
    const number = toNumber(value) ?? now;
    if (Number.isFinite(number)) return new Date(number < LAST_TIME_IN_SECONDS ? number * 1000 : number).toJSON();
    // An unescaped "+" in a query arrives as a space.
    const text = toText(value)
        .replace(' ', (space, at) => (at === 10 ? 'T' : space))
        .replace(/ (\d\d:?\d\d)$/, '+$1');
    return /:\d\d(\.\d+)?$/.test(text) && !/[+-]\d\d:\d\d$/.test(text) ? `${text}Z` : text;
}

function toPoint({ timestamp, lat, lon, speed, heading, hdop, accuracy, ignition, valid, alarm }, speedUnit, now) {
    return {
        ts: readTime(timestamp, now),
        lat: toNumber(lat),
        lon: toNumber(lon),
        speedKph: toKph(unlessUnknown(speed), speedUnit),
        heading: unlessUnknown(heading),
        hdop: unlessUnknown(hdop),
        accuracyM: unlessUnknown(accuracy),
        engine: ENGINE_WHEN.get(toText(ignition)),
        fix: !['false', '0'].includes(toText(valid)),
        ...readNamedAlarms(alarm),
    };
}

const secretOf = (fields) => fields.id ?? fields.deviceid ?? fields.device_id;

/** The point in a request's merged query and body. Outside JSON, speed is in knots unless the device is set otherwise. */
export function decodeOsmand(fields, { speedUnit = 'knots' }, now) {
    const { location } = fields;
    if (location?.coords) {
        const { latitude, longitude, ...coords } = location.coords;
        const alarm = location.alarm ?? location.extras?.alarm;
        return toPoint({ ...coords, alarm, timestamp: location.timestamp, lat: latitude, lon: longitude }, 'mps', now);
    }
    const [lat, lon] = typeof location === 'string' ? location.split(',') : [fields.lat, fields.lon];
    // The OsmAnd app fills `hdop` with its accuracy in metres, and is the client that sends metres a second.
    const precision = speedUnit === 'mps' ? { hdop: null, accuracy: fields.accuracy ?? fields.hdop } : {};
    return toPoint({ ...fields, ...precision, lat, lon, heading: fields.bearing ?? fields.heading }, speedUnit, now);
}

export function osmandRoutes(parent, { gateway, store }) {
    parent.register(async (app) => {
        await app.register(formBody);
        app.route({
            method: ['GET', 'POST'],
            url: '/osmand',
            config: { isPublic: true, description: DESCRIPTIONS.osmand },
            bodyLimit: BODY_LIMIT,
            exposeHeadRoute: false,
            // A dropped point is still answered with 200, or the client would send it again for ever.
            async handler({ query, body }) {
                const fields = { ...query, ...(typeof body === 'object' && body) };
                const device = await authenticate(gateway, secretOf(fields));
                const point = decodeOsmand(fields, JSON.parse(device.options), store.now);
                return gateway.report(device, [point], { isOsmand: true });
            },
        });
    });
}
