// Changes that a user asks for. None is lost silently, none is resent by itself, and none can be done twice.
import { COMMAND_TIMEOUT } from '#rules/commands.js';
import { toIso } from '#rules/time.js';
import { request } from './api';
import { confirm, showToast } from './overlays';
import { reload } from './queries';
import { getRandomBytes } from './random';
import { serverNow } from './serverClock';
import { awaitWord, findOutcome, forget, keyOfSame, leftWaiting, remember } from './unanswered';

const LONGEST_RELOAD = 1000;

export const newKey = () => getRandomBytes(16).join('-');

function send({ key, method, path, data, lapses, options }) {
    return request(method, path, {
        ...options,
        data: lapses ? { ...data, notAfter: toIso(serverNow() + COMMAND_TIMEOUT) } : data,
        headers: { 'idempotency-key': key, ...options.headers },
    });
}

async function attempt(action, isRetry) {
    remember(action);
    try {
        const answer = await send(action);
        forget(action);
        return answer;
    } catch (error) {
        if (error.isUnreachable) return followUp(action);
        // A server that failed half-way may have done the work, so the key is kept for the next try.
        if (error.status >= 500) remember({ ...action, isDismissed: true });
        else forget(action);
        // A retried command has a later deadline than the one that arrived.
        const answer = error.keyUsed && isRetry && (await findOutcome(action)).answer;
        if (answer) return answer;
        throw error;
    }
}

async function followUp(action, trouble) {
    const { wantsRetry, done, answer } = await awaitWord(action, trouble);
    if (wantsRetry) return attempt(action, true);
    if (answer) return answer;
    throw done
        ? Object.assign(new Error('This was already done.'), { alreadyDone: true })
        : Object.assign(new Error('No answer came, so this may or may not have been done.'), { isDismissed: true });
}

function showChange({ method }) {
    const reloading = reload();
    // What was just deleted cannot be reloaded, and its screen is about to close.
    if (method === 'DELETE') return null;
    return Promise.race([reloading, new Promise((resolve) => setTimeout(resolve, LONGEST_RELOAD))]);
}

/**
 * Resolves with the server's answer. When none comes it waits on a toast named `label`, until the outcome is found out
 * or the user chooses. Besides those of `request`, the options are:
 * - `asks`: the title of the question to put when the server wants `confirm: true`;
 * - `lapses`: adds a `notAfter`, counted from the user's latest tap;
 * - `reloads`: false when nothing on screen needs reading again.
 */
export async function perform(label, method, path, data, { asks, key, lapses, reloads = true, ...options } = {}) {
    const action = { label, method, path, data, lapses, options };
    action.key = keyOfSame(action) ?? key ?? newKey();
    try {
        const answer = await attempt(action);
        if (reloads) await showChange(action);
        return answer;
    } catch (error) {
        if (error.alreadyDone || error.keyUsed) reload();
        const isConfirmed =
            asks && error.needsConfirm && (await confirm({ title: asks, message: error.message, action: 'Confirm' }));
        if (!isConfirmed) throw error;
        return perform(label, method, path, { ...data, confirm: true }, { key: action.key, reloads, ...options });
    }
}

export function toastError(error) {
    if (!error.isDismissed) showToast({ tone: error.alreadyDone ? 'info' : 'danger', text: error.message });
}

/** Says what was done, with an Undo that runs `undo`. */
export const offerUndo = (text, undo) =>
    showToast({ text, actions: [{ label: 'Undo', onPress: () => undo().catch(toastError) }] });

/** Takes up the actions that had no answer when the app was closed. */
export async function resumeActions() {
    for (const action of await leftWaiting()) {
        const announce = () => {
            showToast({ tone: 'info', text: `${action.label}: the server received it.` });
            reload();
        };
        followUp(action, 'no answer came before the app was closed').then(announce, (error) =>
            error.alreadyDone ? announce() : toastError(error),
        );
    }
}
