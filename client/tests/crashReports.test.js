import { reportCrash, startCrashReports } from '@/services/crashReports';

test('Sentry reports with no native module, leaves Promise alone, and sends no token', async () => {
    const sent = new Promise((resolve) => {
        globalThis.fetch = async (url, { body }) => {
            resolve(body);
            return { status: 200, headers: new Map() };
        };
    });
    const ownPromise = Promise;
    globalThis.__DEV__ = false;
    await startCrashReports('http://key@127.0.0.1/1');
    reportCrash(new Error(`Broke with ${'a1'.repeat(32)}`));
    expect(await sent).toContain('Broke with [removed]');
    expect(Promise).toBe(ownPromise);
});
