import { readFileSync } from 'node:fs';
import { readDriveFile } from '../server/drives/driveFile.js';

export const DATA = new URL('../../shared/data/', import.meta.url);

export const percent = (share) => `${(100 * share).toFixed(2)}%`;

/** The entries of a folder's index, or those of one kind, each with its `fixes`. */
export function readLogs(folder, kind) {
    const read = (file) => readFileSync(new URL(`${folder}/${file}`, DATA));
    return JSON.parse(read('index.json'))
        .filter((log) => kind === undefined || log.kind === kind)
        .map((log) => ({ ...log, fixes: readDriveFile(log.file, read(log.file)).fixes }));
}

/** What a device that reports at an interval would have sent, the last fix included. */
export function thinned(fixes, interval) {
    let dueAt = -Infinity;
    return fixes.filter(({ ts }, index) => {
        if (ts < dueAt) return index === fixes.length - 1;
        dueAt = ts + interval;
        return true;
    });
}
