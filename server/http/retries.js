// A request repeated with the same `Idempotency-Key` gets the first answer again, and is not carried out twice.
import { required, shape, text } from '#rules/schemas/fields.js';
import { DAY } from '#rules/time.js';
import { toWire } from '#rules/wire.js';
import { Refusal } from '../refusal.js';
import { digest, lockText, unlockText } from '../secrets.js';

const KEPT_FOR = 7 * DAY;
const DONE = { message: 'This was already done.', alreadyDone: true };
const OTHER_REQUEST = 'This Idempotency-Key was already used for another request';

const outcomeQuery = shape({
    key: required(text('key', 200)),
    method: required(text('method')),
    url: required(text('url', 2000)),
});

// An answer may hold an invitation's or a link's token, so it is locked with the request's name, which is not stored.
const nameOf = (user, { method, url, key }) => [user.id, method, url, key].join(' ');

async function findAnswer({ db }, name) {
    const row = await db.selectFrom('answers').selectAll().where('id', '=', digest(name)).executeTakeFirst();
    return row?.lockedBody ? { ...row, body: unlockText(row.lockedBody, name) } : row;
}

const toStored = ({ name }, statusCode, body) => ({ statusCode, lockedBody: lockText(body, name) });

/** Writes the key in the work's own transaction, so that neither is ever stored without the other. */
async function seal(tx, claim) {
    if (claim.isSealed) return;
    const answer = tx.answer ? toStored(claim, 200, JSON.stringify(toWire(tx.answer))) : {};
    const written = await tx.db
        .insertInto('answers')
        .values({ ...claim.row, ...answer })
        .onConflict((clash) => clash.doNothing())
        .returning('id')
        .executeTakeFirst();
    // Another server process has carried out the same request meanwhile.
    if (!written) throw new Refusal(DONE.message, 409, DONE);
    claim.isSealed = true;
}

function fileAnswer({ db }, claim, statusCode, body) {
    if (statusCode < 400) {
        const answer = toStored(claim, statusCode, typeof body === 'string' ? body : '');
        const insert = db.insertInto('answers').values({ ...claim.row, ...answer });
        return insert.onConflict((clash) => clash.column('id').doUpdateSet(answer)).execute();
    }
    // After a fault the key stays if its transaction did, which is how a retry tells what happened.
    const isRefused = statusCode < 500 && claim.isSealed;
    return isRefused ? db.deleteFrom('answers').where('id', '=', claim.row.id).execute() : null;
}

export function answerRetries(api, store) {
    const underWay = new Map();
    api.decorateRequest('claim', null);

    api.addHook('preValidation', async (request, reply) => {
        const key = request.headers['idempotency-key'];
        if (!key || !request.user || request.method === 'GET') return;
        const name = nameOf(request.user, { method: request.method, url: request.url, key });
        const id = digest(name);
        const asked = digest(Buffer.isBuffer(request.body) ? request.body : JSON.stringify(request.body ?? {}));
        while (underWay.has(id)) await underWay.get(id);
        const claim = (request.claim = { name, row: { id, asked, expiresAt: store.now + KEPT_FOR }, isNew: false });
        underWay.set(id, new Promise((resolve) => (claim.release = resolve)));

        const first = await findAnswer(store, name);
        claim.isNew = !first;
        if (!first) return;
        if (first.asked !== asked) throw new Refusal(OTHER_REQUEST, 422, { keyUsed: true });
        return reply
            .code(first.statusCode ?? 409)
            .type('application/json')
            .send(first.body ?? JSON.stringify(DONE));
    });

    api.addHook('onRoute', (route) => {
        const { handler } = route;
        route.handler = (request, reply) => {
            const [{ claim }, handle] = [request, () => handler(request, reply)];
            return claim ? store.sealingWrites((tx) => seal(tx, claim), handle) : handle();
        };
    });

    api.addHook('onSend', async (request, reply, body) => {
        const { claim } = request;
        if (!claim) return;
        request.claim = null;
        // The action itself is settled by now; failing to file its answer must not report it as failed.
        if (claim.isNew)
            await fileAnswer(store, claim, reply.statusCode, body)?.catch((error) => request.log.error(error));
        underWay.delete(claim.row.id);
        claim.release();
    });

    const schema = { querystring: outcomeQuery, summary: 'Whether a request whose answer was lost was carried out' };
    api.get('/outcome', { needs: 'self', schema }, async ({ user, query }) => {
        const first = await findAnswer(store, nameOf(user, query));
        return first ? { done: true, answer: JSON.parse(first.body || 'null') } : { done: false };
    });
}
