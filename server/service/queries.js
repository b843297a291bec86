import { dailyRate, FORECAST_WINDOW_DAYS, serviceOutlook } from '#rules/service.js';
import { localDate, plusDays } from '#rules/time.js';
import { drivingBetween } from '../trips/totals.js';
import { getStandings } from '../state/queries.js';
import { standingOf } from './due.js';

const SHOWN = ['id', 'vehicleId', 'name', 'everyKm', 'everyMonths', 'lastDoneKm', 'lastDoneAt', 'createdAt'];
const STATES = ['due', 'soon', 'fine'];

export const mostUrgentFirst = (a, b) =>
    STATES.indexOf(a.state) - STATES.indexOf(b.state) ||
    b.progress - a.progress ||
    a.createdAt - b.createdAt ||
    (a.id < b.id ? -1 : 1);

function recentDriving(store, vehicleIds) {
    const today = localDate(store.now, 'UTC');
    return drivingBetween(store, vehicleIds, { from: plusDays(today, -FORECAST_WINDOW_DAYS), to: plusDays(today, 1) });
}

/** The service items of some vehicles, each with its outlook. */
export async function listServiceItems(store, vehicleIds) {
    const items = await store.db
        .selectFrom('serviceItems')
        .select(SHOWN)
        .where(store.anyOf('vehicleId', vehicleIds))
        .execute();
    const served = [...new Set(items.map((item) => item.vehicleId))];
    const driving = await recentDriving(store, served);
    const standings = new Map(
        (await getStandings(store, served)).map((vehicle) => {
            const { odometerKm, today } = standingOf(vehicle, store.now);
            return [vehicle.id, { odometerKm, today, kmPerDay: dailyRate(driving.get(vehicle.id), today) }];
        }),
    );
    return items
        .map((item) => Object.assign(item, serviceOutlook(item, standings.get(item.vehicleId))))
        .sort(mostUrgentFirst);
}

export const historyOf = ({ db }, itemId) =>
    db.selectFrom('serviceRecords').where('itemId', '=', itemId).orderBy('position', 'desc');
