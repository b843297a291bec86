import { handleOf, toTables } from '#rules/tables.js';
import { toWire } from '#rules/wire.js';

/** An event whose JSON comes in parts. */
export const frameParts = (event, parts) => [`event: ${event}\ndata: `, ...parts, '\n\n'];
const frameOf = (event, json) => Buffer.from(frameParts(event, [json]).join(''));
export const eventFrame = (event, data) => frameOf(event, JSON.stringify(toWire(data)));

function toCompact(change) {
    const compact = { ...change, vehicleId: handleOf(change.vehicleId) };
    if ('odometerKm' in change) compact.odometerKm = Math.round(change.odometerKm * 100) / 100;
    return compact;
}

/** How changes of status are written, by the format that a viewer asked for. */
export const STATUS_FRAMES = {
    plain: (changes) => eventFrame('status', changes),
    compact: (changes) => frameOf('tables', JSON.stringify(toTables(changes.map(toCompact)))),
};

/** Adds a change to a map of them by vehicle. */
export const mergeChange = (changes, vehicleId, fields) =>
    changes.set(vehicleId, Object.assign(changes.get(vehicleId) ?? { vehicleId }, fields));
