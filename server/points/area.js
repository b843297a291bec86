import { packOldPoints } from './packing.js';

export const area = { upkeep: ({ store }, { signal }) => packOldPoints(store, signal) };
