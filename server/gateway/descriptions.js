// The device routes check their input by hand, for speed, so OpenAPI learns their shapes from here.
import { MAX_BATCH } from '#rules/points.js';

const object = (required, properties) => ({ type: 'object', required, properties });
const allOfType = (type, names) => Object.fromEntries(names.map((name) => [name, { type }]));

const POINT = object(['ts'], {
    ts: { type: 'string', format: 'date-time' },
    ...allOfType('number', ['lat', 'lon', 'speedKph', 'heading', 'hdop', 'accuracyM', 'voltage', 'cabinTempC']),
    ...allOfType('boolean', ['fix', 'locked', 'trunkOpen', 'starterDisabled']),
    event: { enum: ['none', 'ignition_on', 'ignition_off', 'harsh_brake', 'harsh_accel', 'alarm'] },
    alarmKind: { enum: ['sos', 'crash', 'unplugged', 'towing', 'jamming'] },
    engine: { enum: ['off', 'running', 'unknown'] },
    alarm: { enum: ['armed', 'disarmed', 'triggered'] },
});

export const DESCRIPTIONS = {
    reports: {
        summary: 'Send points; answered once they are on disk',
        body: object(['points'], { points: { type: 'array', maxItems: MAX_BATCH, items: POINT } }),
    },
    stored: {
        summary: 'The times of the newest points stored in a span, and the odometer',
        querystring: object(['from', 'to'], allOfType('string', ['from', 'to'])),
    },
    commands: {
        summary: 'Wait up to some seconds for commands',
        querystring: object([], { wait: { type: 'number', minimum: 0 } }),
    },
    reply: {
        summary: 'Answer a command',
        body: object(['ok'], { ok: { type: 'boolean' }, error: { type: 'string' }, point: POINT }),
    },
    traccar: {
        summary: 'One position, as a Traccar server forwards it; the bearer token is TRACCAR_SECRET',
        body: object(['position', 'device'], allOfType('object', ['position', 'device'])),
    },
    osmand: {
        summary: 'One point in the OsmAnd protocol, with the secret as its id; in the query, a form or JSON',
        querystring: object([], {
            ...allOfType('string', ['id', 'timestamp', 'alarm']),
            ...allOfType('number', ['lat', 'lon', 'speed', 'bearing', 'hdop', 'accuracy']),
            ...allOfType('boolean', ['ignition', 'valid']),
        }),
    },
};
