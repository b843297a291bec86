import { isPending } from '#rules/commands.js';
import { perform } from './actions';
import { read } from './api';
import { onEvent } from './events';
import { serverNow } from './serverClock';

const POLL_EVERY = 2000;
const LAST_POLL_AFTER = 4000;
const UNHEARD = { state: 'timeout', error: 'The connection was lost before the vehicle confirmed. Check its status.' };

/** Resolves with the command as the server took it. It lapses 30 s after the tap, wherever it is held up. */
export const sendCommand = (label, vehicleId, type, options) =>
    perform(label, 'POST', `/vehicles/${vehicleId}/commands`, { type }, { lapses: true, ...options });

/** Resolves with a command once it has ended. The stream usually tells first; polling covers for it. */
export function outcomeOf(command) {
    if (!isPending(command) || command.held) return Promise.resolve(command);
    return new Promise((resolve) => {
        const hear = (latest) => {
            if (latest.id !== command.id || isPending(latest)) return;
            clearInterval(polling);
            stopListening();
            resolve(latest);
        };
        const giveUp = (error) =>
            (error.isRefusal || serverNow() > command.expiresAt + LAST_POLL_AFTER) && hear({ ...command, ...UNHEARD });
        const poll = () => read(`/commands/${command.id}`).then(hear, giveUp);
        const polling = setInterval(poll, POLL_EVERY);
        const stopListening = onEvent('command', hear);
        // A quick device may have answered before the command itself got back.
        poll();
    });
}
