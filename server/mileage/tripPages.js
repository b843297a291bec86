import { sql } from 'kysely';
import { nextStep } from '../chunks.js';
import { withinDays } from '../trips/totals.js';

const VEHICLES_A_QUERY = 100;
const TRIPS_A_PAGE = 400;

export const OUTLINE = ['id', 'vehicleId', 'day', 'startTs', 'distanceKm', 'distanceUnknown'];
export const ENDS = ['startLat', 'startLon', 'startName', 'endLat', 'endLon', 'endName'];
export const MARK = ['category', 'purpose', 'markedBy', 'markRuleId'];

/**
 * The counted trips of any number of vehicles between two dates, in pages that each take a moment to read. They come
 * vehicle by vehicle, oldest first. What is selected must give each trip's `OUTLINE`.
 */
export async function* tripPages(store, vehicleIds, { from, to }, { select, where = sql`true` }) {
    const counted = store.db.selectFrom('trips').select(select).where('excluded', '=', 0).where(where);
    const ordered = withinDays(counted, from, to).orderBy('vehicleId').orderBy('startTs').orderBy('id');

    for (let first = 0; first < vehicleIds.length; first += VEHICLES_A_QUERY) {
        const ids = vehicleIds.slice(first, first + VEHICLES_A_QUERY);
        const firstPage = ordered.where(store.anyOf('vehicleId', ids)).limit(TRIPS_A_PAGE);
        let query = firstPage;
        while (query) {
            await nextStep();
            const page = await query.execute();
            if (page.length) yield page;
            query = page.length === TRIPS_A_PAGE ? firstPage.where(follows(page.at(-1))) : null;
        }
    }
}

const follows = ({ vehicleId, startTs, id }) => sql`("vehicleId", "startTs", id) > (${vehicleId}, ${startTs}, ${id})`;
