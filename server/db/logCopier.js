// SQLite commits to a log, and now and then must copy that into the database file, which costs as much again.
// A thread does this beside the writers. Every commit is synced before it returns, so a failed copy loses nothing.
import Database from 'better-sqlite3';
import { Piscina } from 'piscina';
import { MINUTE } from '#rules/time.js';

// Copying more than is `usual` at once holds up the disk for commits. The log reaches the `most` only under the command
// line, or if the thread fails, and then a commit copies it.
export const LOG_PAGES = { usual: 3000, most: 12000 };

let own;

/** Runs on the thread. */
export default function copy(file) {
    try {
        own ??= new Database(file, { fileMustExist: true });
        own.exec('pragma synchronous = FULL; pragma wal_checkpoint(passive)');
    } catch ({ message }) {
        // The driver's own errors lose their message on the way to another thread.
        throw new Error(message);
    }
}

/** `measure()` gives the pages in the `log`, and how many of them are `checkpointed`. */
export function createLogCopier(file, { measure, inTurn }) {
    let thread;
    return {
        async copyIfDue() {
            const { log, checkpointed } = await measure();
            if (log < LOG_PAGES.usual || checkpointed === log) return;
            thread ??= new Piscina({ filename: import.meta.url, minThreads: 0, maxThreads: 1, idleTimeout: MINUTE });
            // Each pass copies what came during the last. The log starts over only after one with no commit beside it.
            await thread.run(file);
            await thread.run(file);
            await inTurn(() => thread.run(file));
        },
        close: () => thread?.destroy(),
    };
}
