// Live belongs to the app, not to the map: it goes on while other screens are open.
import { activateKeepAwakeAsync, deactivateKeepAwake } from 'expo-keep-awake';
import { AppState, Platform } from 'react-native';
import { create } from 'zustand';
import { LIVE } from '#rules/commands.js';
import { perform } from '@/services/actions';
import { read, request } from '@/services/api';
import { useConnection } from '@/services/connection';
import { showToast } from '@/services/overlays';
import { serverNow } from '@/services/serverClock';
import { onSessionEnd } from '@/services/session';

const IS_WEB = Platform.OS === 'web';
// Lets the request outlive a page that is being closed.
const PARTING = IS_WEB ? { adapter: 'fetch', fetchOptions: { keepalive: true } } : {};
const QUIET = { reloads: false };
const CHECK_EVERY = 500;

// Sessions that were turned off here while the server could not be told.
const unended = new Set();

/**
 * `session` is `{id, expiresAt, vehicleIds, isRecovery}`, where no ids means every vehicle. Its ids are those that the
 * server has confirmed; `wantedIds` are those that it should cover.
 */
export const useLive = create(() => ({ session: null, wantedIds: undefined }));

const forget = () => useLive.setState({ session: null });
const say = (text) => showToast({ tone: 'info', text });
const amend = (id, changes) =>
    useLive.setState(({ session }) => ({ session: session?.id === id ? { ...session, ...changes } : session }));

async function endOnServer(id) {
    unended.delete(id);
    await request('DELETE', `/live/${id}`, PARTING).catch((error) => error.isUnreachable && unended.add(id));
}

export async function stopLive() {
    const { session } = useLive.getState();
    if (!session) return;
    forget();
    await endOnServer(session.id);
    if (unended.has(session.id)) say('Live will end on the server as soon as it can be reached');
}

function begin(session) {
    stopLive();
    useLive.setState({ session, wantedIds: session.vehicleIds });
}

/** Takes over a recovery session that the server has begun, in place of any other. */
export const adoptLive = (session, vehicleIds) => begin({ ...session, vehicleIds, isRecovery: true });

export const startLive = async (vehicleIds) =>
    begin({ ...(await perform('Live', 'POST', '/live', { vehicleIds }, QUIET)), vehicleIds, isRecovery: false });

export const aimLive = (wantedIds) => useLive.setState({ wantedIds });

export async function renewLive() {
    const path = `/live/${useLive.getState().session.id}/renew`;
    const { id, expiresAt } = await perform('Renew Live', 'POST', path, {}, QUIET);
    amend(id, { expiresAt });
}

function noteEnd({ id, isRecovery }) {
    if (useLive.getState().session?.id !== id) return;
    forget();
    say(isRecovery ? 'Recovery mode has ended' : 'Live tracking has ended');
}

/** Tells the server what it has not heard yet. Whatever fails is tried again at the next check. */
async function catchServerUp() {
    if (!useConnection.getState().isReachable) return;
    await Promise.all([...unended].map(endOnServer));
    const { session, wantedIds } = useLive.getState();
    if (!session || session.isRecovery || session.vehicleIds?.join() === wantedIds?.join()) return;
    await request('PUT', `/live/${session.id}`, { data: { vehicleIds: wantedIds } }).then(
        () => amend(session.id, { vehicleIds: wantedIds }),
        () => {},
    );
}

/** The server ends a session early when its loan is paid or its user's access is taken away. */
function askIfEnded() {
    const { session } = useLive.getState();
    if (session) read(`/live/${session.id}`).catch((error) => error.status === 404 && noteEnd(session));
}

// A browser may refuse the wake lock; Live works without it.
const keepAwake = (isOn) => (isOn ? activateKeepAwakeAsync : deactivateKeepAwake)('live').catch(() => {});

/** A hidden browser tab goes on watching, and ends Live only when it is closed. */
function watchPage() {
    // The browser takes the wake lock from a hidden tab.
    const changes = AppState.addEventListener(
        'change',
        (state) => state === 'active' && useLive.getState().session && keepAwake(true),
    );
    window.addEventListener('pagehide', stopLive);
    return () => {
        changes.remove();
        window.removeEventListener('pagehide', stopLive);
    };
}

/** A phone in a pocket watches nothing, so Live ends, and says so on return. */
function watchPhone() {
    let wasCutShort = false;
    const changes = AppState.addEventListener('change', (state) => {
        if (state === 'background' && useLive.getState().session) {
            wasCutShort = true;
            stopLive();
        } else if (state === 'active' && wasCutShort) {
            wasCutShort = false;
            say('Live ended when you left the app');
        }
    });
    return () => changes.remove();
}

/** Keeps the screen awake during Live, and the server in step with it. Returns the function that stops this. */
export function superviseLive() {
    let catchingUp = null;
    const checks = setInterval(() => {
        const { session } = useLive.getState();
        if (session && session.expiresAt <= serverNow()) noteEnd(session);
        catchingUp ??= catchServerUp().finally(() => (catchingUp = null));
    }, CHECK_EVERY);
    const questions = setInterval(askIfEnded, LIVE.interval);
    const stopWatching = IS_WEB ? watchPage() : watchPhone();
    const unsubscribe = useLive.subscribe(({ session }, previous) => {
        if (Boolean(session) !== Boolean(previous.session)) keepAwake(Boolean(session));
    });
    return () => {
        clearInterval(checks);
        clearInterval(questions);
        stopWatching();
        unsubscribe();
    };
}

onSessionEnd(() => {
    forget();
    unended.clear();
});
