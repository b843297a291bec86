// A Live session covers some vehicles for a time.
import { randomUUID } from 'node:crypto';
import { LIVE } from '#rules/commands.js';
import { visibleVehicles } from '../access/sight.js';
import { inChunks } from '../chunks.js';
import { notFound, Refusal } from '../refusal.js';
import { coverage, coveredBy, reschedule, staggered } from './coverage.js';

async function openSession(tx, user, isRecovery) {
    const session = { id: randomUUID(), expiresAt: tx.now + LIVE.duration };
    await tx.db
        .insertInto('liveSessions')
        .values({ ...session, userId: user.id, isRecovery: Number(isRecovery) })
        .execute();
    return session;
}

/** The session may be ended, and its user's sight narrowed, between any two steps. */
function cover(store, user, session, vehicleIds) {
    const nextStart = staggered(store.now, vehicleIds.length);
    return inChunks(vehicleIds, (ids) =>
        store.write(async (tx) => {
            const own = tx.db.selectFrom('liveSessions').select('id').where('id', '=', session.id);
            if (!(await tx.locking(own, 'liveSessions').executeTakeFirst())) throw notFound();
            const seen = await visibleVehicles(tx, user)
                .select('vehicles.id')
                .where(tx.anyOf('vehicles.id', ids))
                .execute();
            await reschedule(
                tx,
                seen.map(({ id }) => id),
                { joins: session.id, nextStart },
            );
        }),
    );
}

const rescheduleAll = (store, vehicleIds, change) =>
    inChunks(vehicleIds, (ids) => store.write((tx) => reschedule(tx, ids, change)));

export async function startLive(store, user, vehicleIds) {
    const session = await store.write((tx) => openSession(tx, user, false));
    await cover(store, user, session, vehicleIds);
    return session;
}

/** Makes a running session cover exactly these vehicles, for the time that it has left. */
export async function changeLive(store, user, { id, expiresAt, isRecovery }, vehicleIds) {
    if (isRecovery) throw new Refusal('Recovery mode covers its own vehicle only');
    const [covered, wanted] = [new Set(await coveredBy(store, id)), new Set(vehicleIds)];
    const joining = vehicleIds.filter((vehicleId) => !covered.has(vehicleId));
    const leaving = [...covered].filter((vehicleId) => !wanted.has(vehicleId));
    await cover(store, user, { id }, joining);
    await rescheduleAll(store, leaving, { leaves: [id] });
    return { id, expiresAt };
}

async function setExpiry(store, id, expiresAt) {
    await store.write((tx) => tx.db.updateTable('liveSessions').set({ expiresAt }).where('id', '=', id).execute());
    const covered = await coveredBy(store, id);
    await rescheduleAll(store, covered, { nextStart: staggered(store.now, covered.length) });
    return { id, expiresAt };
}

export const renewLive = (store, { id }) => setExpiry(store, id, store.now + LIVE.duration);

export async function endLive(store, { id }) {
    await setExpiry(store, id, 0);
    await store.write((tx) => tx.db.deleteFrom('liveSessions').where('id', '=', id).execute());
}

/** Ends the part of the coverage that a query picks, and the sessions that are left with nothing. */
async function withdraw(tx, part) {
    const rows = await part.select(['sessionId', 'liveVehicles.vehicleId']).execute();
    if (rows.length === 0) return;
    const leaves = [...new Set(rows.map((row) => row.sessionId))];
    await reschedule(tx, [...new Set(rows.map((row) => row.vehicleId))], { leaves });
    await tx.db
        .deleteFrom('liveSessions')
        .where(tx.anyOf('id', leaves))
        .where(({ not, exists, selectFrom }) =>
            not(exists(selectFrom('liveVehicles').select('vehicleId').whereRef('sessionId', '=', 'liveSessions.id'))),
        )
        .execute();
}

export function endLiveOutOfSight(tx, { user }) {
    const inSight = visibleVehicles(tx, user)
        .select('vehicles.id')
        .whereRef('vehicles.id', '=', 'liveVehicles.vehicleId');
    const own = coverage(tx).where('liveSessions.userId', '=', user.id);
    return withdraw(
        tx,
        own.where(({ not, exists }) => not(exists(inSight))),
    );
}

/** Recovery mode is Live for one vehicle, begun in the transaction that checked its loan. */
export async function startRecovery(tx, user, vehicleId) {
    const session = await openSession(tx, user, true);
    await reschedule(tx, [vehicleId], { joins: session.id });
    return session;
}

export const endRecovery = (tx, vehicleId) =>
    withdraw(tx, coverage(tx).where('vehicleId', '=', vehicleId).where('isRecovery', '=', 1));
