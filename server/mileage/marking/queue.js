import { sql } from 'kysely';
import { MOST_MARKED_AT_ONCE } from '#rules/marking.js';
import { createRouteFinder, MOST_ROUTES } from '#rules/markingQueue.js';
import { formatPlace } from '#rules/units.js';
import { landmarksAt, namePlaces } from '../../landmarks/naming.js';
import { ENDS, OUTLINE, tripPages } from '../tripPages.js';
import { vehicleIdsOf } from './markings.js';
import { WENT_SOMEWHERE } from './marks.js';

const LACKING = { category: sql`category is null`, purpose: sql`category = 'business' and purpose is null` };

async function addPage(store, finder, trips) {
    const owners = store.db.selectFrom('vehicles').select(['id', 'accountId']);
    const vehicles = await owners.where(store.anyOf('id', vehicleIdsOf(trips))).execute();
    const accountOf = new Map(vehicles.map(({ id, accountId }) => [id, accountId]));
    for (const trip of trips) trip.accountId = accountOf.get(trip.vehicleId);
    const ends = trips.flatMap(({ accountId, startLat, startLon, endLat, endLon }) => [
        { accountId, lat: startLat, lon: startLon },
        { accountId, lat: endLat, lon: endLon },
    ]);
    const landmarks = await landmarksAt(store, ends);
    trips.forEach((trip, index) => finder.add(trip, landmarks[2 * index], landmarks[2 * index + 1]));
}

async function describeRoutes(context, routes, units) {
    const ends = routes.flatMap(({ from, to, trips: [{ vehicleId }] }) =>
        [from, to].map((place) => ({ ...place, vehicleId })),
    );
    const names = await namePlaces(context, ends);
    const named = (place, index) => ({ ...place, name: place.name ?? formatPlace(names[index], units) });
    return routes.map(({ from, to, trips, ...route }, index) => {
        const days = trips.map(({ day }) => day).sort();
        return {
            ...route,
            id: trips[0].id,
            from: named(from, 2 * index),
            to: named(to, 2 * index + 1),
            firstDay: days[0],
            lastDay: days.at(-1),
            vehicleIds: vehicleIdsOf(trips),
            tripIds: trips.toSorted((a, b) => a.startTs - b.startTs).map(({ id }) => id),
        };
    });
}

/** The trips that lack a category or a purpose, by route: as many as can be marked at once. */
export async function markingQueue(context, vehicleIds, { lacks, ...range }, units) {
    const finder = createRouteFinder();
    const wanted = sql`${LACKING[lacks ?? 'category']} and ${WENT_SOMEWHERE}`;
    let found = 0;
    for await (const page of tripPages(context.store, vehicleIds, range, {
        select: [...OUTLINE, ...ENDS],
        where: wanted,
    })) {
        await addPage(context.store, finder, page.slice(0, MOST_MARKED_AT_ONCE - found));
        found += page.length;
        if (found > MOST_MARKED_AT_ONCE) break;
    }
    const routes = finder.list();
    return {
        trips: Math.min(found, MOST_MARKED_AT_ONCE),
        distanceKm: routes.reduce((km, route) => km + route.distanceKm, 0),
        isPartial: found > MOST_MARKED_AT_ONCE,
        routeCount: routes.length,
        routes: await describeRoutes(context, routes.slice(0, MOST_ROUTES), units),
    };
}
