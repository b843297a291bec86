// Node accepts one connection a turn of the event loop. With work in every turn, a fleet would take minutes to reconnect.
import { setImmediate as nextTurn } from 'node:timers/promises';

let newcomers = 0;

export const noteNewcomer = () => (newcomers += 1);

/** Returns a function that lets turns pass while connections keep arriving, for at most `longestMs`. */
export function givingWay(longestMs) {
    let seen = 0;
    return async () => {
        const until = performance.now() + longestMs;
        while (seen < newcomers && performance.now() < until) {
            seen = newcomers;
            await nextTurn();
        }
    };
}
