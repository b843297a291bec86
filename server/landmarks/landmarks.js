import { randomUUID } from 'node:crypto';
import { lonNear } from '#rules/geo.js';
import { MOST_LANDMARKS } from '#rules/landmarks.js';
import { formatNumber } from '#rules/units.js';
import { wordsOf } from '../places/searchTerms.js';
import { notFound, Refusal } from '../refusal.js';
import { cellOf } from './cells.js';

const SHOWN = ['id', 'accountId', 'name', 'lat', 'lon', 'radiusM', 'createdAt'];
const LANDMARKS = { table: 'landmarks', columns: [...SHOWN, 'importId', 'words', 'sortKey', 'cell'] };

export const NO_ROOM = `An account may have at most ${formatNumber(MOST_LANDMARKS)} landmarks`;

export const toLandmark = (row) => Object.fromEntries(SHOWN.map((column) => [column, row[column]]));

/** Puts Store 2 before Store 10. */
export const sortKeyOf = (name) =>
    wordsOf(name)
        .join(' ')
        .replace(/\d+/g, (digits) => digits.padStart(8, '0'));

const toRow = (landmark) => ({
    ...landmark,
    words: ` ${wordsOf(landmark.name).join(' ')}`,
    sortKey: sortKeyOf(landmark.name),
    cell: cellOf(landmark),
});

export const landmarksOf = ({ db }, accountId) => db.selectFrom('landmarks').where('accountId', '=', accountId);

export async function countLandmarks(store, accountId) {
    const { count } = await landmarksOf(store, accountId)
        .select((eb) => eb.fn.countAll().as('count'))
        .executeTakeFirst();
    return Number(count);
}

/** A map's box may cross the antimeridian, or lie on another copy of the world. */
function withinBox(query, { west, south, east, north }) {
    if ([west, south, east, north].some((side) => side == null)) return query;
    const from = lonNear(west, 0);
    const to = from + east - west;
    return query
        .where((eb) => eb.between('lat', south, north))
        .where((eb) => eb.or([eb.between('lon', from, to), eb('lon', '<=', to - 360)]));
}

/** By name. With `q`, those with a word that starts with each word typed. */
export async function listLandmarks(store, accountId, { q, limit, offset = 0, ...box }) {
    const words = wordsOf(q ?? '');
    if (q && words.length === 0) return [];
    return words
        .reduce((query, word) => query.where('words', 'like', `% ${word}%`), landmarksOf(store, accountId))
        .$call((query) => withinBox(query, box))
        .select(SHOWN)
        .orderBy('sortKey')
        .orderBy('id')
        .limit(limit)
        .offset(offset)
        .execute();
}

export async function withAddresses(places, landmarks) {
    const described = await places.describe(landmarks);
    return landmarks.map((landmark, index) => ({ ...landmark, place: described[index] }));
}

export const deleteLandmarks = (tx, ids) => tx.db.deleteFrom('landmarks').where(tx.anyOf('id', ids)).execute();

export async function addLandmarks(tx, accountId, entries, importId = null) {
    // The lock keeps two requests from sharing the last room.
    await tx.locking(tx.db.selectFrom('accounts').select('id').where('id', '=', accountId), 'accounts').execute();
    if ((await countLandmarks(tx, accountId)) + entries.length > MOST_LANDMARKS) throw new Refusal(NO_ROOM);
    return entries.map(({ name, lat, lon, radiusM }) => {
        const landmark = { id: randomUUID(), accountId, name, lat, lon, radiusM, createdAt: tx.now };
        tx.put(LANDMARKS, { ...toRow(landmark), importId });
        return landmark;
    });
}

export async function changeLandmark(tx, id, changes) {
    const stored = await tx
        .locking(tx.db.selectFrom('landmarks').select(SHOWN).where('id', '=', id), 'landmarks')
        .executeTakeFirst();
    if (!stored) throw notFound();
    const landmark = { ...stored, ...changes };
    await tx.db.updateTable('landmarks').set(toRow(landmark)).where('id', '=', id).execute();
    return landmark;
}
