export const loadSentry = () => import('sentry-expo');
