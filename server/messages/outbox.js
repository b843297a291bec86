// E-mail and SMS are written in the transaction that causes them, and sent afterwards, until they get through.
import { randomUUID } from 'node:crypto';
import { setTimeout as sleep, setImmediate as yieldToOthers } from 'node:timers/promises';
import { sql } from 'kysely';
import { MINUTE, SECOND } from '#rules/time.js';
import { isStorageTrouble } from '../db/trouble.js';

const MESSAGE = {
    table: 'outbox',
    columns: [
        'id',
        'channel',
        'recipient',
        'subject',
        'text',
        'topic',
        'about',
        'state',
        'attempts',
        'dueAt',
        'createdAt',
    ],
};
const IS_PENDING = sql`state = 'pending'`;
const AT_ONCE = 8;
// Renewed while a message is being sent; a process that dies leaves its messages to be taken again after this.
const LEASE = 20 * SECOND;
const RENEW_EVERY = 5 * SECOND;
// How long a server that is stopping waits for a slow gateway.
const GRACE = 3 * SECOND;

const backOff = (attempts) => Math.min(5 * MINUTE, SECOND * 2 ** attempts);

/** `about` is the id by which the message is found again. */
export function enqueueMessage(tx, message, delay = 0) {
    tx.put(MESSAGE, {
        ...message,
        id: randomUUID(),
        state: 'pending',
        attempts: 0,
        dueAt: tx.now + delay,
        createdAt: tx.now,
    });
    if (delay === 0 && !tx.events.some((event) => event.kind === 'outbox')) tx.emit({ kind: 'outbox' });
}

export const withdrawMessage = ({ db }, about) =>
    db.deleteFrom('outbox').where('about', '=', about).where(IS_PENDING).execute();

/** Like withdrawing them, but they stay on record as not sent. */
export const dropMessages = ({ db }, about) =>
    db.updateTable('outbox').set({ state: 'dropped' }).where('about', '=', about).where(IS_PENDING).execute();

async function claim(store, channel) {
    const due = store.db
        .selectFrom('outbox')
        .select('id')
        .where('channel', '=', channel)
        .where(IS_PENDING)
        .where('dueAt', '<=', store.now);
    const ids = (await due.orderBy('dueAt').limit(AT_ONCE).execute()).map((row) => row.id);
    if (ids.length === 0) return [];
    const lease = store.db
        .updateTable('outbox')
        .set((eb) => ({ dueAt: store.now + LEASE, attempts: eb('attempts', '+', 1) }));
    return lease
        .where(store.anyOf('id', ids))
        .where(IS_PENDING)
        .where('dueAt', '<=', store.now)
        .returningAll()
        .execute();
}

/**
 * An area may word the messages of a topic as they leave: `composers[topic](context, message)` returns the
 * `recipient`, `subject` or `text` to use in place of the stored ones, or null to drop the message.
 */
async function compose(context, message) {
    const composer = context.areas.map((area) => area.composers?.[message.topic]).find(Boolean);
    const changes = composer ? await composer(context, message) : {};
    return changes && { ...message, ...changes };
}

async function attempt(context, send, message) {
    const { store, log } = context;
    if (!send) return { state: 'unconfigured' };
    try {
        const composed = await compose(context, message);
        if (!composed) return { state: 'dropped' };
        await send({ to: composed.recipient, subject: composed.subject, text: composed.text });
        return { state: 'sent', recipient: composed.recipient };
    } catch (error) {
        log.warn(
            { channel: message.channel, code: error.code ?? error.cause?.code, attempts: message.attempts },
            'A message could not be sent',
        );
        return error.isFinal ? { state: 'failed' } : { dueAt: store.now + backOff(message.attempts) };
    }
}

/** Forgetting that a message went out would send it again, so this waits for a database that is away. */
async function recordOutcome(store, message, outcome, signal) {
    // A reset link is a secret, so it does not outstay its delivery.
    const text = outcome.state && message.topic === 'reset' ? '' : message.text;
    const update = store.db
        .updateTable('outbox')
        .set({ ...outcome, text })
        .where('id', '=', message.id);
    for (;;) {
        try {
            return await update.execute();
        } catch (error) {
            if (signal?.aborted || !isStorageTrouble(error)) throw error;
            await sleep(SECOND / 2);
        }
    }
}

async function deliver(context, message, signal) {
    const { store, senders } = context;
    const held = store.db.updateTable('outbox').where('id', '=', message.id);
    let renewal, abandon;
    const renewing = setInterval(() => {
        // A lease that lapses risks a second copy, never a loss.
        renewal = held
            .set({ dueAt: store.now + LEASE })
            .execute()
            .catch(() => {});
    }, RENEW_EVERY);
    const abandoned = new Promise((resolve) => {
        abandon = () => setTimeout(() => resolve({ dueAt: store.now }), GRACE).unref();
    });
    if (signal?.aborted) abandon();
    signal?.addEventListener('abort', abandon);
    const outcome = await Promise.race([attempt(context, senders[message.channel], message), abandoned]);
    signal?.removeEventListener('abort', abandon);
    clearInterval(renewing);
    await renewal;
    await recordOutcome(store, message, outcome, signal);
}

/** Sends what is due on one channel, until nothing is left or `signal` aborts. */
export async function sendDueMessages(context, channel, signal) {
    while (!signal?.aborted) {
        const messages = await claim(context.store, channel);
        if (messages.length === 0) return;
        await Promise.all(messages.map((message) => deliver(context, message, signal)));
        await yieldToOthers();
    }
}
