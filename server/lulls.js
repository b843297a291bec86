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

/** Returns what is like `setImmediate`, but first lets in those who are waiting to connect. */
export function behindNewcomers() {
    let seen = newcomers;
    function look(run, until) {
        const isConnecting = newcomers > seen;
        seen = newcomers;
        if (isConnecting && performance.now() < until) setImmediate(look, run, until);
        else run();
    }
    return (run) => setImmediate(look, run, performance.now() + LONGEST_WAIT_MS.whileBusy);
}
