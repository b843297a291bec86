// Push with no vendor: messages come over the server's own event stream, so they reach an open app only.
import { AppState } from 'react-native';
import { onEvent } from '@/services/events';
import { showToast } from '@/services/overlays';
import { getRandomBytes } from '@/services/random';

// Absent on phones and on pages that are not secure, where the banner is all there is.
const system = globalThis.Notification;
const openers = new Set();

/** Returns whether anyone could have seen it: a banner in a hidden window does not count. */
function present(alert) {
    const open = () => openers.forEach((handler) => handler(alert));
    const isUrgent = alert.type === 'alarm' || alert.type === 'tow';
    showToast({
        tone: isUrgent ? 'danger' : 'info',
        icon: 'notifications',
        text: alert.message,
        actions: [{ label: 'View', onPress: open }],
    });
    if (system?.permission !== 'granted' || document.hasFocus()) return AppState.currentState !== 'background';
    // Chrome on Android allows none of these from a page.
    if (/Android/.test(navigator.userAgent)) return false;
    const notification = new system(alert.nickname, {
        body: alert.summary,
        tag: alert.id,
        requireInteraction: isUrgent,
    });
    notification.onclick = () => {
        window.focus();
        open();
    };
    return true;
}

export const PushChannel = {
    /** Resolves with this device's token, or with null when notifications are denied. */
    register: async () => (system?.permission === 'denied' ? null : `stream:${getRandomBytes(12).join('-')}`),

    /** Shows each message, then calls `handler(alert, wasShown)`. Returns the function that stops it. */
    onMessage: (handler) => onEvent('push', (alert) => handler(alert, present(alert))),

    onOpen(handler) {
        openers.add(handler);
        return () => openers.delete(handler);
    },
};

export const canAskForNotifications = () => system?.permission === 'default';
export const askForNotifications = () => system.requestPermission();
