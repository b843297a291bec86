// Keeps a signed-in app in step with its server.
import NetInfo from '@react-native-community/netinfo';
import { AppState } from 'react-native';
import { read } from './api';
import { shareAmongTabs } from './browserTabs';
import { setReachable, useConnection } from './connection';
import { onEvent, openEventStream } from './events';
import { applyTables, loadFleet, noteStreamLost, restoreFleet } from './fleet';
import { reload } from './queries';
import { noteServerTime } from './serverClock';
import { serverUrl, useSession } from './session';
import { loadUser } from './user';

const GATHER = 300;

export const loadConfig = () =>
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
export function startSync(token) {
    // Left alone, NetInfo would probe a host of Google's.
    NetInfo.configure({
        reachabilityUrl: `${serverUrl()}/api/health`,
        reachabilityTest: async (response) => response.ok,
        reachabilityShouldRun: () => false,
    });
    restoreFleet();
    let wasLost = false;

    const stops = [
        onEvent('tables', applyTables),
        onEvent('clock', ({ now }) => noteServerTime(now)),
        onEvent('vehicles', debounced(loadFleet)),
        onEvent('changed', debounced(reload)),
        onEvent('changed', debounced(loadUser)),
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

    const foreground = AppState.addEventListener('change', (state) => state === 'active' && stream.reconnect());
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
