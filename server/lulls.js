// Long work takes its steps in the lulls between requests.
import { setImmediate as nextTurn } from 'node:timers/promises';

const QUIET_TURN_MS = 1;
// Node accepts one connection a turn of the event loop. With work in every turn, a fleet would take minutes to reconnect.
const LONGEST_WAIT_MS = { whileBusy: 25, whileConnecting: 200 };

let newcomers = 0;

export const noteNewcomer = () => (newcomers += 1);

/** Resolves after a turn of the event loop with next to nothing in it, or when it has waited long enough. */
export async function nextLull() {
    const askedAt = performance.now();
    for (;;) {
        const [seen, turnAt] = [newcomers, performance.now()];
        await nextTurn();
        const now = performance.now();
        const isConnecting = newcomers > seen;
        if (!isConnecting && now - turnAt < QUIET_TURN_MS) return;
        if (now - askedAt >= LONGEST_WAIT_MS[isConnecting ? 'whileConnecting' : 'whileBusy']) return;
    }
}

/**
 * A line of work of which each turn of the event loop takes one piece, so that a flood of requests leaves the turns
 * short for commands. Those who are waiting to connect are let in first.
 */
export function createPacedLine() {
    const pieces = [];
    let seen = newcomers;

    const lookSoon = () => setImmediate(look, performance.now() + LONGEST_WAIT_MS.whileConnecting / pieces.length);

    function look(until) {
        const isConnecting = newcomers > seen;
        seen = newcomers;
        if (isConnecting && performance.now() < until) return setImmediate(look, until);
        const piece = pieces.shift();
        if (pieces.length) lookSoon();
        piece();
    }

    return {
        length: () => pieces.length,
        add(piece) {
            if (pieces.push(piece) === 1) lookSoon();
        },
    };
}
