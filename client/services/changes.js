// What another window or another person saves reaches the screens that are open here.
import { onEvent } from './events';
import { queries, reloadsSoFar } from './queries';
import { loadUser } from './user';

const GATHER = 300;
const ABOUT_THE_USER = ['me', 'members', 'invitations', 'account', 'accounts', 'organization'];
const ONE_VEHICLE = /^\/vehicles\/([0-9a-f-]{36})/;

function touches({ kind, vehicleId }, path) {
    if (kind === 'alerts') return path.startsWith('/alerts');
    const shown = ONE_VEHICLE.exec(path)?.[1];
    // Rules and geofences can be copied from one vehicle to others.
    return !vehicleId || !shown || shown === vehicleId || /\/(rules|geofences)$/.test(path);
}

/** Returns the function that stops it. */
export function followChanges() {
    let [heard, timer] = [[], null];

    function refresh() {
        if (heard.some(({ kind }) => ABOUT_THE_USER.includes(kind))) loadUser();
        // This window's own save is followed by a reload of everything, which need not be done again.
        const unseen = heard.filter(({ reloads }) => reloads === reloadsSoFar());
        queries.invalidateQueries({
            predicate: ({ queryKey: [path] }) => unseen.some((change) => touches(change, path)),
        });
        [heard, timer] = [[], null];
    }

    const stop = onEvent('changed', (change) => {
        heard.push({ ...change, reloads: reloadsSoFar() });
        timer ??= setTimeout(refresh, GATHER);
    });
    return () => {
        stop();
        clearTimeout(timer);
    };
}
