// A worker that copies SQLite's log into the database file, so that the server's own thread has little left to do.
import { fdatasyncSync } from 'node:fs';
import { workerData } from 'node:worker_threads';
import Database from 'better-sqlite3';

const EVERY_MS = 100;
const sqlite = new Database(workerData.file);
let synced = 0;

setInterval(() => {
    try {
        const [{ checkpointed }] = sqlite.pragma('wal_checkpoint(passive)');
        // SQLite syncs the file only when a checkpoint catches up, which under load is the server's own, and would stall it.
        if (checkpointed !== synced) fdatasyncSync(workerData.fd);
        synced = checkpointed;
    } catch {
        // The log stays whole, and the server's own writes report whatever is wrong with the disk.
    }
}, EVERY_MS);
