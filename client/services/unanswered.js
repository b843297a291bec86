// Actions that have had no answer. They are kept on the device, so that closing the app loses none without a word.
import AsyncStorage from '@react-native-async-storage/async-storage';
import { MINUTE } from '#rules/time.js';
import { addressOf, read } from './api';
import { dismissToast, showToast } from './overlays';
import { onSessionEnd, useSession } from './session';

const PREFIX = 'unanswered ';
const ASK_EVERY = 3000;
const SAME_WITHIN = 10 * MINUTE;
const actions = new Map();

// A full store must not stop the action itself.
const ignore = () => {};
const isFile = ({ data }) => data instanceof ArrayBuffer || ArrayBuffer.isView(data);
const contentOf = ({ method, path, data, options }) => JSON.stringify([method, path, data, options.params]);
const storedNames = async () => (await AsyncStorage.getAllKeys()).filter((name) => name.startsWith(PREFIX));

export function remember(action) {
    if (isFile(action)) return;
    const kept = { ...action, triedAt: Date.now() };
    actions.set(action.key, kept);
    AsyncStorage.setItem(PREFIX + action.key, JSON.stringify(kept)).catch(ignore);
}

function drop({ key }) {
    actions.delete(key);
    AsyncStorage.removeItem(PREFIX + key).catch(ignore);
}

/** An answered action also overtakes those given up at its address: asking for one of them again is then meant anew. */
export function forget(action) {
    drop(action);
    for (const other of actions.values()) if (other.isDismissed && other.path === action.path) drop(other);
}

const isRecent = ({ triedAt }) => Date.now() - triedAt < SAME_WITHIN;

/** Adding the very same thing again, soon after giving up on its answer, is a retry. */
export function keyOfSame(action) {
    if (action.method !== 'POST' || action.lapses || isFile(action)) return null;
    const isSame = (other) => other.isDismissed && isRecent(other) && contentOf(other) === contentOf(action);
    return [...actions.values()].find(isSame)?.key;
}

export async function leftWaiting() {
    const load = async (name) => JSON.parse(await AsyncStorage.getItem(name));
    const stored = await Promise.all((await storedNames()).map(load));
    const left = stored.filter((action) => action && !actions.has(action.key));
    for (const action of left) {
        if (action.isDismissed && !isRecent(action)) drop(action);
        else actions.set(action.key, action);
    }
    return left.filter((action) => !action.isDismissed);
}

/** Asks whether the server has carried an action out, without sending it. Resolves with `{done, answer}`. */
export const findOutcome = ({ key, method, path, options }) =>
    read('/outcome', { key, method, url: addressOf(path, options.params) }).catch(() => ({ done: false }));

/** Offers Retry and Dismiss while it tries to find out. Resolves with `{wantsRetry}`, or with the outcome once done. */
export function awaitWord(action, trouble = 'can’t reach the server') {
    const { token } = useSession.getState();
    if (!token) return Promise.resolve({ wantsRetry: false });
    return new Promise((resolve) => {
        let [isWaiting, timer] = [true, null];

        function finish(word) {
            isWaiting = false;
            clearTimeout(timer);
            dismissToast(toast);
            resolve(word);
        }

        function dismiss() {
            remember({ ...action, isDismissed: true });
            finish({ wantsRetry: false });
        }

        async function ask() {
            if (useSession.getState().token !== token) return finish({ wantsRetry: false });
            const outcome = await findOutcome(action);
            if (!isWaiting) return;
            if (outcome.done) {
                forget(action);
                finish(outcome);
            } else timer = setTimeout(ask, ASK_EVERY);
        }

        const toast = showToast({
            tone: 'warning',
            text: `${action.label}: ${trouble}. It may or may not have gone through.`,
            stays: true,
            actions: [
                { label: 'Retry', guarded: true, onPress: () => finish({ wantsRetry: true }) },
                { label: 'Dismiss', onPress: dismiss },
            ],
        });
        ask();
    });
}

onSessionEnd(async () => {
    actions.clear();
    const names = await storedNames();
    if (names.length > 0) await AsyncStorage.multiRemove(names);
});
