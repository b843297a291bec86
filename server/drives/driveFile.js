import { Refusal } from '../refusal.js';
import { readCsv } from './csv.js';
import { readGpx } from './gpx.js';

/**
 * The `fixes` of a CSV or GPX log, with times in milliseconds, and in words what was `skipped`.
 * A fix of a fleet's CSV names its `vehicle`, and one of a GPX file the number of its `track`.
 */
export function readDriveFile(name, bytes, { timeZone } = {}) {
    const { fixes, skipped } = /\.gpx$/i.test(name) ? readGpx(bytes) : readCsv(bytes, timeZone);
    if (fixes.length === 0)
        throw new Refusal(['The file holds no points with times', ...skipped.slice(0, 3)].join('. '));
    return { fixes, skipped };
}
