// A fixture holds the rows that a release stored, and what that release answered from them.
import assert from 'node:assert/strict';
import { readFile } from 'node:fs/promises';
import { migrate } from '../db/migrations/index.js';
import { openEngine } from '../db/store.js';
import { testServer } from './testServer.js';

// Positions are kept to a centimetre, and so are the distances between them.
const CENTIMETRES_IN_KM = 5e-5;

/** Today's server, started on the database of a released version. */
export async function upgradedServer(t, version) {
    const released = JSON.parse(await readFile(new URL(`../db/migrations/${version}.fixture.json`, import.meta.url)));
    async function prepare(settings) {
        const engine = openEngine(settings, () => {});
        await migrate(engine, released.lastMigration);
        for (const [table, rows] of Object.entries(released.tables))
            await engine.db.insertInto(table).values(rows).execute();
        await engine.close();
    }
    return { released, world: await testServer(t, { now: released.now, lasting: true, prepare }) };
}

function narrowed(actual, expected) {
    if (typeof actual === 'number' && typeof expected === 'number' && Math.abs(actual - expected) < CENTIMETRES_IN_KM)
        return expected;
    if (actual === null || expected === null || typeof actual !== 'object' || typeof expected !== 'object')
        return actual;
    if (Array.isArray(actual)) return actual.map((item, index) => narrowed(item, expected[index]));
    return Object.fromEntries(Object.keys(expected).map((field) => [field, narrowed(actual[field], expected[field])]));
}

/** An answer may have gained fields since a release, at any depth. */
export const assertStillAnswers = (actual, released, message) =>
    assert.deepEqual({ [message]: narrowed(actual, released) }, { [message]: released });
