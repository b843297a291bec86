// SQLite would make a second writer poll for the lock, so this connection and another thread's take turns.
import { setTimeout as sleep } from 'node:timers/promises';
import pLimit from 'p-limit';

// A server that waits for the lock tries again every 25 ms at the slowest, and so cannot miss such a rest.
const GUEST_MS = { works: 15, rests: 30 };

/** For the command line, which cannot be lent a turn. Returns what it awaits after holding the lock for `heldMs`. */
export function restAfterWork() {
    let workedMs = 0;
    return async (heldMs) => {
        workedMs += heldMs;
        if (workedMs < GUEST_MS.works) return;
        workedMs = 0;
        await sleep(GUEST_MS.rests);
    };
}

/** `exclusively(work)` runs work while nothing else uses this thread's connection. */
export function createTurns(exclusively) {
    const inLine = pLimit(1);
    const turns = {
        /** While the other thread has the turn, a promise of its end. */
        lentUntil: null,

        /** Runs a transaction of this thread. It waits without holding the connection, so that reads go on. */
        take: (work) =>
            inLine(async () => {
                await turns.lentUntil;
                return work();
            }),

        /** Runs `work()`, during which the other thread writes. It is not kept waiting for that thread's earlier work. */
        async lend(work) {
            const [done] = await inLine(exclusively, async () => {
                const working = work();
                const until = Promise.allSettled([turns.lentUntil, working]).then(() => {
                    if (turns.lentUntil === until) turns.lentUntil = null;
                });
                turns.lentUntil = until;
                return [working];
            });
            return done;
        },
    };
    return turns;
}
