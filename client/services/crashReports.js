import { Platform } from 'react-native';
import { loadSentry } from './sentryLibrary';

let sentry = null;
let isStarted = false;

/** Tokens are long runs of hex wherever they appear, and queries can hold anything. */
const scrub = (event) =>
    JSON.parse(
        JSON.stringify(event)
            .replace(/\?[\w-]+=[^"\s\\]*/g, '')
            .replace(/[0-9a-f]{48,}/g, '[removed]'),
    );

/** Loads Sentry, in JavaScript only, once the server names a DSN. What it cannot deliver, it drops. */
export async function startCrashReports(dsn) {
    if (!dsn || isStarted) return;
    isStarted = true;
    const { init, Browser, Native } = await loadSentry();
    init({
        dsn,
        enableNative: false,
        autoSessionTracking: false,
        sendClientReports: false,
        // Sentry's own breadcrumbs copy the console and addresses, where secrets can be.
        beforeBreadcrumb: (crumb) => (crumb.category === 'request' ? crumb : null),
        beforeSend: scrub,
        // This one would replace a phone's Promise, while the app runs, with an older one that lacks methods.
        integrations: (usual) => usual.filter(({ name }) => name !== 'ReactNativeErrorHandlers'),
    });
    sentry = Platform.OS === 'web' ? Browser : Native;
    if (!__DEV__)
        globalThis.HermesInternal?.enablePromiseRejectionTracker?.({
            allRejections: true,
            onUnhandled: (id, error) => reportCrash(error),
        });
}

export const noteFailedRequest = (data) => sentry?.addBreadcrumb({ category: 'request', level: 'warning', data });
export const reportCrash = (error) => sentry?.captureException(error);
