import { check } from '#rules/schemas/fields.js';

/** A request turned down for a reason that its sender may read. `extra` joins the message in the answer. */
export class Refusal extends Error {
    constructor(message, statusCode = 422, extra = {}) {
        super(message);
        this.statusCode = statusCode;
        this.extra = extra;
    }
}

export const refuseFields = (fields, extra) => new Refusal(Object.values(fields)[0], 422, { fields, ...extra });
export const notFound = () => new Refusal('Not found', 404);
export const tryLater = (message, statusCode, retryAfter) => new Refusal(message, statusCode, { retryAfter });

export function validated(schema, input) {
    const { value, fields } = check(schema, input);
    if (fields) throw refuseFields(fields);
    return value;
}

/** An error would lose its class and its code on the way to another thread. */
export const errorToSend = ({ name, message, stack, code, statusCode, extra }) => ({
    name,
    message,
    stack,
    code,
    statusCode,
    extra,
});
export const errorFrom = (sent) => Object.assign(sent.extra ? new Refusal() : new Error(), sent);
