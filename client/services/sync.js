// Keeps a signed-in app in step with its server.
import NetInfo from '@react-native-community/netinfo';
import { AppState } from 'react-native';
import { resumeActions } from './actions';
import { read } from './api';
import { shareAmongTabs } from './browserTabs';
import { followChanges } from './changes';
import { setReachable, useConnection } from './connection';
import { onEvent, openEventStream } from './events';
import { applyTables, loadFleet, noteStreamLost, restoreFleet, saveFleet } from './fleet';
import { reload } from './queries';
import { noteServerTime } from './serverClock';
import { serverUrl, useSession } from './session';
import { loadUser } from './user';

const GATHER = 300;

const loadConfig = () =>
    read('/config').then(
        (config) => useSession.setState({ config }),
        () => {},
    );

/** An import announces its vehicles many times a second; one reload at the end serves them all. */
function debounced(work) {
    let timer;
    return () => {
        clearTimeout(timer);
        timer = setTimeout(() => useSession.getState().token && work(), GATHER);
    };
}

/** Returns the function that stops it. */
function startSync(token) {
    // Left alone, NetInfo would probe a host of Google's.
    NetInfo.configure({
        reachabilityUrl: `${serverUrl()}/api/health`,
        reachabilityTest: async (response) => response.ok,
        reachabilityShouldRun: () => false,
    });
    restoreFleet();
    resumeActions();
    let wasLost = false;

    const stops = [
        onEvent('tables', applyTables),
        onEvent('clock', ({ now }) => noteServerTime(now)),
        onEvent('vehicles', debounced(loadFleet)),
        onEvent('config', () => [loadConfig, reload].forEach((refresh) => refresh())),
        followChanges(),
        onEvent('lost', () => {
            if (!wasLost) loadFleet();
            wasLost = true;
            noteStreamLost();
        }),
        onEvent('open', () => {
            loadUser();
            loadFleet();
            if (wasLost) [loadConfig, reload].forEach((refresh) => refresh());
            wasLost = true;
        }),
    ];
    const stream = shareAmongTabs(openEventStream(token));

    // iOS is also "inactive" under a share sheet or the notification centre, which the stream outlasts.
    let wasPutAway = AppState.currentState === 'background';
    const foreground = AppState.addEventListener('change', (state) => {
        if (state === 'active' && wasPutAway) stream.reconnect();
        if (state === 'background') saveFleet();
        if (state !== 'inactive') wasPutAway = state === 'background';
    });
    const stopNetwork = NetInfo.addEventListener(({ isConnected }) => {
        const hasNetwork = isConnected !== false;
        if (hasNetwork === useConnection.getState().hasNetwork) return;
        useConnection.setState({ hasNetwork });
        if (!hasNetwork) setReachable(false);
        // Even with no network the server may be on this very computer, so the stream has the last word.
        stream.reconnect();
    });

    return () => [...stops, stream.close, stopNetwork, () => foreground.remove()].forEach((stop) => stop());
}

const DECIDING = ['isRestored', 'token', 'chosenServerUrl'];

/** Keeps in step with the server's settings, and with the rest whenever someone is signed in. */
export function followSession() {
    let [followed, stop] = [{}, null];
    function follow() {
        const session = useSession.getState();
        if (!session.isRestored || DECIDING.every((field) => session[field] === followed[field])) return;
        followed = session;
        stop?.();
        stop = session.token ? startSync(session.token) : null;
        loadConfig();
    }
    follow();
    // After the other listeners, which drop the last user's data.
    useSession.subscribe(() => queueMicrotask(follow));
}
