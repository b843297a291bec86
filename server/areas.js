import { existsSync } from 'node:fs';
import { FLOORS } from './floors.js';

const files = Object.values(FLOORS)
    .flat()
    .map((folder) => new URL(`${folder}/area.js`, import.meta.url));

/**
 * What each area hands to the wiring, all of it optional:
 * - `routes(api, context)` under /api, and the `subjects` that their `:id` may name;
 * - `hooks`, by which a lower floor asks or tells it something through `tx.callAreas`;
 * - `composers`, by topic, which word or drop a message as it is sent;
 * - `jobs(context, signal)`, a list of `{name, every, run}`;
 * - `daily(context, options)` for what the calendar calls for, and `upkeep` likewise for long housekeeping.
 */
export const AREAS = (await Promise.all(files.filter(existsSync).map((file) => import(file)))).map(({ area }) => area);

export const SUBJECTS = Object.assign({}, ...AREAS.map((area) => area.subjects));

export const HOOKS = {};
for (const [name, hook] of AREAS.flatMap((area) => Object.entries(area.hooks ?? {}))) (HOOKS[name] ??= []).push(hook);
