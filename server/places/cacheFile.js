import { execFile } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { existsSync } from 'node:fs';
import { mkdir, rename, rm } from 'node:fs/promises';
import { dirname } from 'node:path';
import { fileURLToPath } from 'node:url';
import { promisify } from 'node:util';

async function build(path, script, args, signal) {
    if (existsSync(path)) return path;
    await mkdir(dirname(path), { recursive: true });
    // Each process builds under its own name and renames, so that none ever opens a half-written file.
    const draft = `${path}.${randomUUID()}.draft`;
    signal.throwIfAborted();
    const run = promisify(execFile)(process.execPath, [fileURLToPath(script), draft, ...args], { signal });
    const ended = new Promise((resolve) => run.child.once('close', resolve));
    try {
        await run;
        await rename(draft, path);
        return path;
    } finally {
        await ended;
        await rm(draft, { force: true });
    }
}

/**
 * A file that `node SCRIPT PATH ARGS` derives from other data. A child process builds it, since that takes a few hundred
 * megabytes which the server would not give back. `ready` resolves to the path, and tries again after a failure.
 */
export function cacheFile(path, script, ...args) {
    const closing = new AbortController();
    let building;
    return {
        ready() {
            building ??= build(path, script, args, closing.signal).catch((error) => {
                building = undefined;
                throw error;
            });
            return building;
        },
        async close() {
            closing.abort();
            await Promise.allSettled([building]);
        },
    };
}
