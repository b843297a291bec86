export const loadSentry = async () => require('sentry-expo');
