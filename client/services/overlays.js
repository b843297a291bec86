import { create } from 'zustand';
import { onSessionEnd } from './session';

const SHOWN_FOR = 5000;
const MOST_PASSING = 3;
let lastId = 0;

/** `hosts` are the places that can show these; an open sheet covers the screen, so the newest host does. */
export const useOverlays = create(() => ({ toasts: [], question: null, hosts: [], keptClear: null }));

export const dismissToast = (id) =>
    useOverlays.setState(({ toasts }) => ({ toasts: toasts.filter((toast) => toast.id !== id) }));

/** A toast with `stays` is shown until one of its `actions`, each `{label, onPress}`, is chosen. */
export function showToast({ tone = 'good', actions = [], ...toast }) {
    const id = ++lastId;
    useOverlays.setState(({ toasts }) => {
        // One confirmation at a time is enough; the newest is the one that was waited for.
        const crowdedOut = [
            ...toasts.filter(({ stays }) => !stays).slice(0, 1 - MOST_PASSING),
            ...toasts.filter(
                (old) => old.tone === 'good' && (old.actions.length === 0 || (tone === 'good' && actions.length > 0)),
            ),
        ];
        return { toasts: [...toasts.filter((old) => !crowdedOut.includes(old)), { ...toast, id, tone, actions }] };
    });
    if (!toast.stays) setTimeout(() => dismissToast(id), actions.length ? 2 * SHOWN_FOR : SHOWN_FOR);
    return id;
}

/** Asks in a dialog, and resolves with whether the user agreed. */
export function confirm(question) {
    useOverlays.getState().question?.answer(false);
    return new Promise((resolve) => {
        const answer = (agreed) => {
            useOverlays.setState({ question: null });
            resolve(agreed);
        };
        useOverlays.setState({ question: { ...question, answer } });
    });
}

export const confirmDiscard = () =>
    confirm({
        title: 'Discard your changes?',
        message: 'What you typed has not been saved.',
        action: 'Discard',
        isDangerous: true,
    });

onSessionEnd(() => useOverlays.setState({ toasts: [], question: null }));
