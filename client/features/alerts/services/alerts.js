import { router } from 'expo-router';
import { create } from 'zustand';
import { alertPath } from '#rules/alerts.js';
import { request } from '@/services/api';
import { onEvent } from '@/services/events';
import { reload } from '@/services/queries';
import { PushChannel } from './PushChannel';

const GATHER = 400;
let reloadTimer = null;

export const usePush = create(() => ({ isDenied: false }));

/** A fleet can raise many alerts in one moment; one reload serves them all. */
function reloadInbox() {
    reloadTimer ??= setTimeout(() => {
        reloadTimer = null;
        reload(/^\/alerts/);
    }, GATHER);
}

// These are bookkeeping. If one is lost, an e-mail stands in for the push, or the alert stays unread.
const tell = (path, data) => request('POST', path, { data }).catch(() => {});

export function openAlert(alert) {
    tell(`/alerts/${alert.id}/read`).then(reloadInbox);
    router.push(alertPath(alert));
}

export async function registerForPush() {
    const token = await PushChannel.register();
    usePush.setState({ isDenied: token == null });
    await tell('/devices', { token });
}

/** Returns the function that stops it. */
export function startAlerts() {
    registerForPush();
    const stops = [
        onEvent('alert', reloadInbox),
        PushChannel.onOpen(openAlert),
        PushChannel.onMessage((alert, wasShown) => {
            if (wasShown) tell(`/alerts/${alert.id}/delivered`);
            reloadInbox();
        }),
    ];
    return () => stops.forEach((stop) => stop());
}
