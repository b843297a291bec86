// Items as they are shown: their stored cycle, against the odometer and the date of this moment.
import { dailyRate, FORECAST_WINDOW_DAYS, mostUrgentFirst, serviceOutlook } from '#rules/service.js';
import { localDate, plusDays } from '#rules/time.js';
import { getStandings } from '../state/queries.js';
import { drivingBetween } from '../trips/totals.js';

export const standingOf = ({ status, timeZone }, now) => ({
    odometerKm: status.odometerKm,
    today: localDate(now, timeZone),
});

/** Each vehicle's recent kilometres a day, or null, by its id. */
export async function dailyRates(store, vehicles) {
    const today = localDate(store.now, 'UTC');
    const window = { from: plusDays(today, -FORECAST_WINDOW_DAYS), to: plusDays(today, 1) };
    const driving = await drivingBetween(
        store,
        vehicles.map(({ id }) => id),
        window,
    );
    return new Map(
        vehicles.map(({ id, timeZone }) => [id, dailyRate(driving.get(id), localDate(store.now, timeZone))]),
    );
}

export async function withOutlooks(store, rows) {
    const vehicles = await getStandings(store, [...new Set(rows.map(({ vehicleId }) => vehicleId))]);
    const rates = await dailyRates(store, vehicles);
    const standings = new Map(
        vehicles.map((vehicle) => [vehicle.id, { ...standingOf(vehicle, store.now), kmPerDay: rates.get(vehicle.id) }]),
    );
    return rows
        .filter(({ vehicleId }) => standings.has(vehicleId))
        .map((item) => ({
            ...item,
            isKmEstimated: Boolean(item.isKmEstimated),
            isDateAssumed: Boolean(item.isDateAssumed),
            ...serviceOutlook(item, standings.get(item.vehicleId)),
        }));
}

export async function listServiceItems(store, vehicleId) {
    const rows = await store.db.selectFrom('serviceItems').selectAll().where('vehicleId', '=', vehicleId).execute();
    return (await withOutlooks(store, rows)).sort(mostUrgentFirst);
}
