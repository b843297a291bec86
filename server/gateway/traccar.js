// Positions forwarded by a Traccar server, which speaks to the trackers in whichever of its protocols they need.
import { timingSafeEqual } from 'node:crypto';
import { toKph } from '#rules/speedUnits.js';
import { SECOND } from '#rules/time.js';
import { refuseFields, Refusal } from '../refusal.js';
import { bearerOf, digest } from '../secrets.js';
import { DESCRIPTIONS } from './descriptions.js';
import { readNamedAlarms } from './namedAlarms.js';

export const TRACCAR_ID = /^[!-~]{1,128}$/;
const BODY_LIMIT = 64 * 1024;
const FRESH_FIX = 15 * SECOND;
const ENGINE_WHEN = new Map([
    [true, 'running'],
    [false, 'off'],
]);
const UNREGISTERED = { accepted: 0, duplicates: 0, rejected: [{ index: 0, reason: 'No device has this identifier' }] };

const measure = (value) => (typeof value === 'number' && value >= 0 ? value : null);

/** Traccar fills a report that has no position with the last one that it knows, old `fixTime` and old speed included. */
function decodeTraccar({ deviceTime, fixTime, valid, latitude, longitude, speed, course, accuracy, attributes }) {
    const isOldFix = Date.parse(deviceTime) - Date.parse(fixTime) > FRESH_FIX;
    const { ignition, power, hdop, alarm } = attributes ?? {};
    return {
        ts: deviceTime ?? fixTime,
        fix: valid === true && !isOldFix,
        lat: latitude,
        lon: longitude,
        speedKph: toKph(measure(speed), 'knots'),
        heading: measure(course),
        // Its accuracy is 0 when unknown.
        accuracyM: measure(accuracy) || null,
        hdop: measure(hdop),
        voltage: measure(power),
        engine: ENGINE_WHEN.get(ignition),
        ...readNamedAlarms(alarm),
    };
}

function readBody({ device, position }) {
    if (typeof device?.uniqueId !== 'string') throw refuseFields({ device: 'device.uniqueId must be text' });
    const times = [position?.fixTime, position?.deviceTime ?? ''];
    if (times.some((time) => typeof time !== 'string'))
        throw refuseFields({ position: 'position must have its times' });
    return { uniqueId: device.uniqueId, position };
}

export function traccarRoutes(app, { gateway, settings: { traccarSecret } }) {
    if (!traccarSecret) return;
    const hashOf = (secret) => Buffer.from(digest(secret));
    const expected = hashOf(traccarSecret);

    app.post('/traccar', {
        config: { description: DESCRIPTIONS.traccar },
        bodyLimit: BODY_LIMIT,
        async onRequest(request) {
            if (!timingSafeEqual(hashOf(bearerOf(request) ?? ''), expected)) throw new Refusal('Unknown secret', 401);
        },
        // Traccar forwards every device that it has, and sends again whatever is not answered with 200.
        async handler({ body }) {
            const { uniqueId, position } = readBody(body ?? {});
            const device = TRACCAR_ID.test(uniqueId) && (await gateway.deviceByTraccarId(uniqueId));
            if (!device) return UNREGISTERED;
            return gateway.report(device, [decodeTraccar(position)], { isOsmand: position.protocol === 'osmand' });
        },
    });
}
