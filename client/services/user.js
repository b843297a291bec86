// The signed-in user as the server last gave them, with their own unanswered changes laid on top.
import { isSame } from '@/utils/changes';
import { perform } from './actions';
import { read } from './api';
import { reload } from './queries';
import { onSessionEnd, useSession } from './session';

// These give typed text its meaning, so another window must not change them under a form that is being filled in.
const MEANINGS = ['units', 'accountId'];
const pending = new Set();
let [latest, holds, readings, lastSave] = [null, 0, 0, Promise.resolve()];

function show(ownChanges = {}) {
    const { user: shown } = useSession.getState();
    if (!shown || !latest) return;
    const held = MEANINGS.filter((name) => holds > 0 && name in shown && !(name in ownChanges));
    const user = Object.assign({}, latest, ...held.map((name) => ({ [name]: shown[name] })), ...pending);
    if (isSame(user, shown)) return;
    useSession.setState({ user });
    if (user.accountId !== shown.accountId) reload();
}

/** Never rejects. Of two readings at once, or a reading and a save, the later one counts. */
export async function loadUser() {
    const reading = ++readings;
    const user = await read('/me').catch(() => null);
    if (!user || reading !== readings) return;
    latest = user;
    show();
}

/** Shows the changes at once, saves them after any before them, and takes them back if that fails. */
export function saveUser(changes, body = changes) {
    latest ??= useSession.getState().user;
    pending.add(changes);
    show();

    async function save() {
        if (!pending.has(changes)) return;
        try {
            const saved = await perform('Save settings', 'PATCH', '/me', body, { reloads: false });
            if (pending.has(changes)) [latest, readings] = [saved, readings + 1];
        } finally {
            pending.delete(changes);
            show(changes);
        }
    }
    return (lastSave = lastSave.then(save, save));
}

/** Returns the function that lets go. */
export function holdSettings() {
    holds += 1;
    return () => {
        holds -= 1;
        show();
    };
}

onSessionEnd(() => {
    pending.clear();
    [latest, readings] = [null, readings + 1];
});
