import { memoPart } from '../state/memo.js';

/**
 * `watch` is the vehicle's setup as reports are judged by it. `last` and `engine` are the newest fix and engine state.
 * Each watcher adds what it is following, only while it follows something.
 */
export const alertsMemo = memoPart('alerts', () => ({ watch: { fences: [] } }));

export const speedLimitOf = (vehicle) => alertsMemo(vehicle).watch.speed?.limitKph ?? null;
