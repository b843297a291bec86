// In WAL mode, `synchronous = FULL` is NORMAL plus one sync of the log after each commit. A transaction makes that
// same sync here, on another thread, so that the server goes on reading requests while the disk works.
import { open } from 'node:fs/promises';

export async function openLogSync(sqlite) {
    // The first read creates the log.
    sqlite.pragma('schema_version');
    const log = sqlite.memory ? null : await open(`${sqlite.pragma('database_list')[0].file}-wal`, 'r+');
    let isTakenOver = false;
    return {
        takeOver() {
            sqlite.exec('pragma synchronous = NORMAL');
            isTakenOver = true;
        },
        /** A statement outside a transaction is synced by SQLite itself. */
        handBack() {
            if (isTakenOver) sqlite.exec('pragma synchronous = FULL');
            isTakenOver = false;
        },
        /** Resolves once everything committed so far is on disk. */
        async sync() {
            try {
                await log?.datasync();
            } catch (error) {
                // The commit cannot be taken back, and a later sync could succeed without having saved it.
                console.error(`The disk could not save a commit: ${error.message}`);
                process.exit(1);
            }
        },
        close: () => log?.close(),
    };
}
