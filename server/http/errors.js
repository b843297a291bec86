import { LRUCache } from 'lru-cache';
import { isDiskFull, isStorageTrouble } from '../db/trouble.js';
import { Refusal } from '../refusal.js';

const RETRY_SECONDS = 5;
const UNREADABLE = {
    FST_ERR_CTP_INVALID_JSON_BODY: 'The body is not valid JSON',
    FST_ERR_CTP_INVALID_MEDIA_TYPE: 'Send the body as application/json',
};

function toRefusal(error) {
    if (error instanceof Refusal) return error;
    if (UNREADABLE[error.code])
        return new Refusal(UNREADABLE[error.code], 422, { fields: { body: UNREADABLE[error.code] } });
    if (error.statusCode === 413) return new Refusal('The request is too large', 413);
    if (error.statusCode === 503) return new Refusal(error.message, 503, { retryAfter: RETRY_SECONDS });
    return error.statusCode < 500 ? new Refusal(error.message, error.statusCode) : null;
}

function toFault(error) {
    if (!isStorageTrouble(error)) return new Refusal('Something went wrong on the server', 500);
    const cause = isDiskFull(error) ? 'The server’s disk is full' : 'The database is unavailable';
    return new Refusal(`${cause}. Try again shortly.`, 503, { retryAfter: RETRY_SECONDS });
}

// In an outage every request fails alike, and one line says as much as thousands.
const recentlyLogged = new LRUCache({ max: 100, ttl: 10000 });

function logFault(error, { log, routeOptions }) {
    const isOutage = isStorageTrouble(error);
    if (isOutage && recentlyLogged.has(error.message)) return;
    if (isOutage) recentlyLogged.set(error.message, true);
    log.error({ err: error, route: routeOptions.url }, 'A request failed');
}

export function answerError(error, request, reply) {
    const refusal = toRefusal(error);
    if (!refusal) logFault(error, request);
    const { statusCode, message, extra } = refusal ?? toFault(error);
    if (extra.retryAfter) reply.header('retry-after', extra.retryAfter);
    return reply
        .code(statusCode)
        .type('application/json')
        .send(JSON.stringify({ message, ...extra }));
}

/** Database errors can quote a row's values, so only these parts of an error are logged. */
export const loggedError = ({ name, code, message, stack }) => ({ name, code, message, stack });
