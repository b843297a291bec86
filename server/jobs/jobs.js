import { setMaxListeners } from 'node:events';
import { HOUR, SECOND } from '#rules/time.js';
import { sendDueMessages } from '../messages/outbox.js';
import { runCalendarIfSure, runUpkeep } from './daily.js';

/** The server's own clockwork. Every job finds its work in the database, so a restart or a second process is harmless. */
export function createJobs(context) {
    const { store, log, areas } = context;
    const stopping = new AbortController();
    setMaxListeners(0, stopping.signal);
    const timers = [];

    /** Runs never overlap: a call during one waits for it, and shares the next with any others. */
    function job(name, every, work) {
        let latest = Promise.resolve();
        let isWaiting = false;
        let isFailing = false;
        const run = () => {
            if (isWaiting || stopping.signal.aborted) return latest;
            isWaiting = true;
            latest = latest
                .then(async () => {
                    isWaiting = false;
                    await work();
                    if (isFailing) log.info(`The ${name} job works again`);
                    isFailing = false;
                })
                .catch((error) => {
                    // Twice a second for as long as an outage lasts would bury everything else.
                    if (!isFailing || every >= HOUR) log.error(error, `The ${name} job failed; it will run again`);
                    isFailing = true;
                });
            return latest;
        };
        return { every, run };
    }

    const routine = areas
        .flatMap((area) => area.jobs?.(context, stopping.signal) ?? [])
        .map(({ name, every, run }) => job(name, every, run));
    const outboxes = ['email', 'sms'].map((channel) =>
        job(channel, SECOND / 2, () => sendDueMessages(context, channel, stopping.signal)),
    );
    // Hourly, because each vehicle and organization has its own midnight and its own morning.
    const options = { atAnyHour: false, signal: stopping.signal };
    const calendar = job('daily', HOUR, () => runCalendarIfSure(context, options));
    const upkeep = job('upkeep', HOUR, () => runUpkeep(context, options));
    const databaseLog = job('database log', SECOND / 10, store.copyLog);
    const all = [...routine, ...outboxes, calendar, upkeep, databaseLog];

    return {
        start() {
            store.events.on('outbox', () => outboxes.forEach(({ run }) => run()));
            for (const { run, every } of all) {
                timers.push(setInterval(run, every));
                run();
            }
        },
        /** Does at once whatever has come due, short of the daily job. */
        async catchUp() {
            for (const { run } of [...routine, ...outboxes]) await run();
        },
        async stop() {
            stopping.abort();
            timers.forEach(clearInterval);
            await Promise.all(all.map(({ run }) => run()));
        },
    };
}
