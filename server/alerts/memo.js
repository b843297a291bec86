import { memoPart } from '../state/memo.js';

export const alertsMemo = memoPart('alerts', () => ({ watch: { limitKph: null, afterHours: null, fences: [] } }));

export const speedLimitOf = (vehicle) => alertsMemo(vehicle).watch.limitKph;
