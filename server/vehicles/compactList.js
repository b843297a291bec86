import { toFleetTables } from '#rules/fleetTables.js';
import { compareNames } from '#rules/names.js';

/** A piece of the app's list. Each is in order of name, which halves a phone's work of sorting them all. */
export const compactJson = (vehicles) =>
    JSON.stringify([toFleetTables(vehicles.sort((a, b) => compareNames(a.nickname, b.nickname)))]);
