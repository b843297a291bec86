import { distanceKm } from '#rules/geo.js';
import { createGrid } from './grid.js';
import { prefixQuery } from './searchTerms.js';

export const HOUSE_GRID = createGrid(1000);

const HOUSE_REACH_M = 60;
const CANDIDATES = 1000;

/** Reads what addressIndex.js wrote. */
export function openAddresses(db) {
    const matchSpots = db.prepare(
        `select * from spots where id in (select rowid from spotWords where spotWords match ? limit ${CANDIDATES})`,
    );
    const housesBeside = db.prepare(`
        with numbered as (
            select number, cast(number as integer) as whole, lat, lon from houses where streetId = @streetId
        )
        select * from (select * from numbered where whole <= @whole order by whole desc, number != @typed limit 1)
        union all
        select * from (select * from numbered where whole > @whole order by whole limit 1)`);
    const housesIn = db.prepare(`
        select number, houses.lat, houses.lon from houses cross join spots on spots.id = streetId
        where cell in (select value from json_each(?)) and name = ?`);

    return {
        /** Streets, places and settlements with a word that starts with each of the words. */
        spotsNamed: (words) => matchSpots.all(words.map(prefixQuery).join(' AND ')),

        /** The street's house of that number or the one before it, and the one after. `whole` is 12 for 12B. */
        housesBeside: (streetId, typed) => housesBeside.all({ streetId, typed, whole: Number.parseInt(typed, 10) }),

        houseNumberAt(position, street) {
            const [nearest] = housesIn
                .all(JSON.stringify(HOUSE_GRID.cellsAround(position, HOUSE_REACH_M)), street)
                .map((house) => ({ ...house, metres: distanceKm(house, position) * 1000 }))
                .filter(({ metres }) => metres <= HOUSE_REACH_M)
                .sort((a, b) => a.metres - b.metres);
            return nearest?.number;
        },
    };
}
