import { sql } from 'kysely';
import { daysBetween, monthStart, plusDays, plusMonths } from '#rules/time.js';
import { inChunks } from '../chunks.js';
import { addUp, sumsOf, totalsBetween } from '../trips/totals.js';

const LONGEST_DAILY_CHART = 62;
const NOTHING = addUp([]);

/** A row for each of a few hundred `vehicles` at most. */
export async function mileageByVehicle(store, vehicles, { from, to }) {
    const ids = vehicles.map(({ id }) => id);
    const rows = await totalsBetween(store, ids, { from, to })
        .select('vehicleId')
        .select(sumsOf)
        .groupBy('vehicleId')
        .execute();
    const sums = new Map(rows.map((row) => [row.vehicleId, row]));
    return vehicles.map(({ id, nickname }) => ({ vehicleId: id, nickname, ...(sums.get(id) ?? NOTHING) }));
}

/** One row for each day of a short range, or each month of a long one, with or without driving. */
export async function mileageOverTime(store, ids, { from, to }) {
    const byDay = daysBetween(from, to) < LONGEST_DAILY_CHART;
    const bucket = sql`substr(period, 1, ${sql.lit(byDay ? 10 : 7)})`;
    const rows = await inChunks(ids, (chunk) =>
        totalsBetween(store, chunk, { from, to, byDay })
            .select(bucket.as('bucket'))
            .select(sumsOf)
            .groupBy(bucket)
            .execute(),
    );
    const periods = [];
    for (
        let date = byDay ? from : monthStart(from);
        date <= to;
        date = byDay ? plusDays(date, 1) : plusMonths(date, 1)
    ) {
        const period = byDay ? date : date.slice(0, 7);
        periods.push({ period, ...addUp(rows.filter((row) => row.bucket === period)) });
    }
    return periods;
}
