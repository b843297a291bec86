import { countOf } from '#rules/units.js';
import { perform, toastError } from '@/services/actions';
import { haptics } from '@/services/haptics';
import { dismissToast, showToast } from '@/services/overlays';
import { onSessionEnd } from '@/services/session';

/** A rule may have years of a fleet's trips to go through. */
export const PATIENT = { timeout: 5 * 60000 };

// What this window has marked, oldest first, so that undoing can go back step by step.
const undoIds = [];
onSessionEnd(() => undoIds.splice(0));

let lastToast = null;

function announce(text, actions) {
    dismissToast(lastToast);
    lastToast = showToast({ text, actions });
}

export async function undoLast() {
    const undoId = undoIds.pop();
    if (!undoId) return;
    try {
        await perform('Undo', 'POST', '/marking/undo', { undoId }, PATIENT);
        announce('Undone', undoIds.length ? [{ label: 'Undo more', onPress: undoLast }] : []);
    } catch (error) {
        toastError(error);
    }
}

export function announceMarking(text, { undoId }, otherActions = []) {
    undoIds.push(undoId);
    haptics.success();
    announce(text, [...otherActions, { label: 'Undo', onPress: undoLast }]);
}

/** `marking` is `{tripIds, category, purpose?, future?}`. */
export async function markTrips(marking, otherActions) {
    const answer = await perform('Mark trips', 'POST', '/trips/mark', marking, PATIENT);
    const outcome = marking.category ? `marked ${marking.category}` : 'unmarked';
    const future = marking.future?.length ? ', and future ones' : '';
    announceMarking(`${countOf(answer.marked, 'trip')} ${outcome}${future}`, answer, otherActions);
}
