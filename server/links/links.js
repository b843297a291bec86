// A tracking link shows where one vehicle is now to whoever holds it.
import { randomUUID } from 'node:crypto';
import { may } from '#rules/access.js';
import { HOUR } from '#rules/time.js';
import { notFound, Refusal } from '../refusal.js';
import { digest, newSecret } from '../secrets.js';
import { getStatuses } from '../state/queries.js';

const MOST_PER_VEHICLE = 20;

const stillOpen = ({ db, now }) =>
    db
        .selectFrom('trackingLinks as links')
        .innerJoin('vehicles', (join) =>
            join.onRef('vehicles.id', '=', 'vehicleId').onRef('vehicles.accountId', '=', 'links.accountId'),
        )
        .select(['vehicleId', 'nickname', 'expiresAt'])
        .where('expiresAt', '>', now);

/** The open links of a `vehicleId` or an `accountId`, newest first. */
export const listLinks = (store, column, id) =>
    stillOpen(store)
        .innerJoin('users', 'users.id', 'userId')
        .select(['links.id', 'links.createdAt', 'email as createdBy'])
        .where(`links.${column}`, '=', id)
        .orderBy('links.createdAt', 'desc')
        .limit(1000)
        .execute();

export async function createLink(tx, { vehicle, userId, hours }, publicUrl) {
    if ((await listLinks(tx, 'vehicleId', vehicle.id)).length >= MOST_PER_VEHICLE)
        throw new Refusal(`A vehicle may have at most ${MOST_PER_VEHICLE} open links. End one first.`);
    const token = newSecret();
    const link = {
        id: randomUUID(),
        vehicleId: vehicle.id,
        createdAt: tx.now,
        expiresAt: tx.now + Math.round(hours * HOUR),
    };
    await tx.db
        .insertInto('trackingLinks')
        .values({ ...link, accountId: vehicle.accountId, userId, tokenHash: digest(token) })
        .execute();
    return { ...link, token, url: `${publicUrl}/shared#${token}` };
}

/** All that a link gives away, field by field. */
export async function sharedView(store, token = '') {
    const link = await stillOpen(store).where('tokenHash', '=', digest(token)).executeTakeFirst();
    const [status] = link ? await getStatuses(store, [link.vehicleId]) : [];
    if (!status) throw notFound();
    const { lat, lon, heading, fixAt } = status;
    return { nickname: link.nickname, lat, lon, heading, fixAt, expiresAt: link.expiresAt };
}

/** Otherwise a dismissed manager could go on watching by a link that they had kept. */
export async function endLinksOf(tx, { user, accountId }) {
    if (may(user, 'manage', accountId)) return;
    await tx.db.deleteFrom('trackingLinks').where('accountId', '=', accountId).where('userId', '=', user.id).execute();
}
