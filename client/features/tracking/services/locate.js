import { create } from 'zustand';
import { isPending } from '#rules/commands.js';
import { perform } from '@/services/actions';
import { useConnection } from '@/services/connection';
import { onEvent } from '@/services/events';
import { statusOf, useFleet } from '@/services/fleet';
import { haptics } from '@/services/haptics';
import { serverNow } from '@/services/serverClock';
import { onSessionEnd } from '@/services/session';
import { locateOutcome } from '../utils/locateOutcome';

const COUNT_EVERY = 200;
const LAST_WORD = 3000;
let stopFollowing = () => {};

/** `progress` is `{answers, isDone}`, with one `{vehicleId, outcome, error}` for each vehicle that was asked. */
export const useLocate = create(() => ({ progress: null }));

export function dismissLocate() {
    stopFollowing();
    useLocate.setState({ progress: null });
}

/** Notes each command's end as it is heard, and whether any could have been missed. */
function listen() {
    const news = { ends: new Map(), lastAt: 0, wasCutOff: false };
    const stops = [
        onEvent('lost', () => (news.wasCutOff = true)),
        useConnection.subscribe(({ isReachable }) => (news.wasCutOff ||= !isReachable)),
        onEvent('command', (command) => {
            if (command.type !== 'locate' || isPending(command)) return;
            news.ends.set(command.id, command);
            news.lastAt = serverNow();
        }),
    ];
    return [news, () => stops.forEach((stop) => stop())];
}

function progressOf(commands, fixesBefore, { ends, lastAt, wasCutOff }) {
    const { byId } = useFleet.getState();
    const known = commands.filter(({ vehicleId }) => byId.has(vehicleId)).map((sent) => ends.get(sent.id) ?? sent);
    const lastExpected = known.filter(isPending).reduce((latest, { expiresAt }) => Math.max(latest, expiresAt), lastAt);
    const isOver = serverNow() > lastExpected + LAST_WORD;
    const answers = known.map((command) => {
        const { vehicleId, error } = command;
        const fixes = { fixBefore: fixesBefore.get(vehicleId), fixAt: statusOf(vehicleId).fixAt };
        return { vehicleId, error, outcome: locateOutcome(command, { ...fixes, isOver, wasCutOff }) };
    });
    return { answers, isDone: answers.every(({ outcome }) => outcome !== 'waiting') };
}

/** Asks the vehicles, or all of them, where they are, and follows their answers. */
export async function locate(vehicleIds) {
    dismissLocate();
    const fixesBefore = new Map(useFleet.getState().vehicles.map(({ id }) => [id, statusOf(id).fixAt]));
    // Listening starts first, since devices can answer before the request itself returns.
    const [news, stopListening] = listen();
    const commands = await perform('Locate now', 'POST', '/locate', { vehicleIds }, { reloads: false }).catch(
        (error) => {
            stopListening();
            throw error;
        },
    );

    function count() {
        const progress = progressOf(commands, fixesBefore, news);
        useLocate.setState({ progress });
        if (!progress.isDone) return;
        stopFollowing();
        (progress.answers.every(({ outcome }) => outcome === 'located') ? haptics.success : haptics.error)();
    }

    const timer = setInterval(count, COUNT_EVERY);
    stopFollowing = () => {
        clearInterval(timer);
        stopListening();
    };
    count();
}

onSessionEnd(dismissLocate);
