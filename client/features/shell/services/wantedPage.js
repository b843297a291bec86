// Where to go after signing in: the link that was opened while signed out, or the page on which a session ended.
import { addEventListener, getLinkingURL } from 'expo-linking';
import { useSession } from '@/services/session';

const OPEN_TO_ALL = /^\/(sign-in|sign-up|forgot-password|reset-password|invitation|shared)?([/?#]|$)/;
// A site, Expo Go's development address, or the app's own scheme.
const ORIGIN = /^(https?:\/\/[^/]+\/?|exps?:\/\/[^/]+(\/--)?\/?|[\w.-]+:\/*)/;
let [link, lastShown] = [null, null];

function noteLink(url) {
    const path = url?.replace(ORIGIN, '/');
    if (path && !OPEN_TO_ALL.test(path) && !useSession.getState().token) link = path;
}

export function notePageShown(path) {
    const { user } = useSession.getState();
    if (user && !OPEN_TO_ALL.test(path)) [link, lastShown] = [null, { path, userId: user.id }];
}

export const wantedPage = (user) => link ?? (lastShown && lastShown.userId === user.id ? lastShown.path : '/vehicles');

noteLink(getLinkingURL());
addEventListener('url', ({ url }) => noteLink(url));
useSession.subscribe(({ token, endedFor }) => {
    if (!token && !endedFor) lastShown = null;
});
