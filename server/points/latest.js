import { lastKeyAt } from '#rules/points.js';
import { groupBy } from '../groupBy.js';
import { bitOf, has, openBlock } from './block.js';
import { fromRow, merged, reachOf, rowsOf } from './tiers.js';

const joinedTo = (store, vehicleIds, table, key, latest) =>
    store.db
        .selectFrom('vehicles')
        .innerJoin(`${table} as found`, (join) =>
            join.onRef('found.vehicleId', '=', 'vehicles.id').on(`found.${key}`, '=', (eb) =>
                latest(eb.selectFrom(table).whereRef('vehicleId', '=', 'vehicles.id'))
                    .select(key)
                    .orderBy(key, 'desc')
                    .limit(1),
            ),
        )
        .selectAll('found')
        .where(store.anyOf('vehicles.id', vehicleIds));

const lastRows = (store, vehicleIds, upTo, field) =>
    joinedTo(store, vehicleIds, 'points', 'key', (rows) =>
        rows.where('key', '<=', upTo).where(field, ...(field === 'trusted' ? ['=', 1] : ['is not', null])),
    ).execute();

const lastBlocks = (store, vehicleIds, upTo, field) =>
    joinedTo(store, vehicleIds, 'pointBlocks', 'lastKey', (blocks) =>
        blocks
            .where('lastKey', '<=', reachOf(blocks, upTo))
            .where('firstKey', '<=', upTo)
            .where((eb) => eb(eb.parens('holds', '&', bitOf(field)), '>', 0)),
    )
        .select((eb) =>
            eb
                .exists(
                    eb
                        .selectFrom('points')
                        .select('key')
                        .whereRef('vehicleId', '=', 'vehicles.id')
                        .whereRef('key', '>=', 'found.firstKey')
                        .whereRef('key', '<=', 'found.lastKey'),
                )
                .as('hasRows'),
        )
        .execute();

async function lastPacked(store, block, upTo, field) {
    const { vehicleId, firstKey, lastKey } = block;
    const rows = block.hasRows
        ? await rowsOf(store, vehicleId)
              .select('key')
              .where('key', '>=', firstKey)
              .where('key', '<=', lastKey)
              .execute()
        : [];
    const outranked = new Set(rows.map(({ key }) => key));
    const { keys, pointAt } = openBlock(block);
    const index = keys.findLastIndex((key, at) => key <= upTo && !outranked.has(key) && has(pointAt(at), field));
    if (index >= 0) return pointAt(index);
    const [earlier] = await lastBlocks(store, [vehicleId], firstKey - 1, field);
    return earlier ? lastPacked(store, earlier, upTo, field) : null;
}

/** Each vehicle's last point up to a time, or with `field` its last that is `trusted` or reports that field. */
export async function lastPointsAt(store, vehicleIds, time, field = 'ts') {
    const upTo = lastKeyAt(time);
    const latest = new Map(
        (await lastRows(store, vehicleIds, upTo, field)).map((row) => [row.vehicleId, fromRow(row)]),
    );
    for (const block of await lastBlocks(store, vehicleIds, upTo, field)) {
        const keyToBeat = latest.get(block.vehicleId)?.key ?? 0;
        const point = block.lastKey > keyToBeat && (await lastPacked(store, block, upTo, field));
        if (point && point.key > keyToBeat) latest.set(block.vehicleId, point);
    }
    return [...latest.values()];
}

function newestRows(store, vehicleIds, upTo, count) {
    const oldestKey = (eb) =>
        eb
            .selectFrom('points')
            .select('key')
            .whereRef('vehicleId', '=', 'vehicles.id')
            .where('key', '<=', upTo)
            .orderBy('key', 'desc')
            .limit(1)
            .offset(count - 1);
    return store.db
        .selectFrom('vehicles')
        .crossJoin('points as found')
        .selectAll('found')
        .where(store.anyOf('vehicles.id', vehicleIds))
        .whereRef('found.vehicleId', '=', 'vehicles.id')
        .where('found.key', '>=', (eb) => eb.fn.coalesce(oldestKey(eb), eb.lit(0)))
        .where('found.key', '<=', upTo)
        .orderBy('found.key')
        .execute();
}

/**
 * For each vehicle that has any, an unbroken run of its points that ends at a time, oldest first. It takes two queries
 * for all of them, and has `count` points unless it begins with a block or with the history.
 */
export async function runsUpTo(store, vehicleIds, time, count) {
    const upTo = lastKeyAt(time);
    const runs = groupBy((await newestRows(store, vehicleIds, upTo, count)).map(fromRow), (row) => row.vehicleId);
    for (const block of await lastBlocks(store, vehicleIds, upTo, 'ts')) {
        const rows = runs.get(block.vehicleId) ?? [];
        if (rows.length === count && block.lastKey < rows[0].key) continue;
        const { keys, pointAt } = openBlock(block);
        const end = keys.findLastIndex((key) => key <= upTo) + 1;
        const packed = Array.from({ length: Math.min(count, end) }, (_, back) => pointAt(end - 1 - back));
        const run = merged(rows, packed).filter(({ key }) => key >= block.firstKey);
        runs.set(block.vehicleId, run.slice(-count));
    }
    return runs;
}
