import { may } from '#rules/access.js';
import { alertSummary, STAFF_TYPES } from '#rules/alerts.js';
import { visibleVehicles } from '../access/sight.js';

const ABOUT_A_TRIP = ['speed', 'harsh', 'after_hours'];

/** The condition for the alerts of one account that a user may see. */
export const isShownIn = (store, user, account) => (eb) => {
    const conditions = [eb('alerts.accountId', '=', account.id)];
    if (account.limited)
        conditions.push(eb('alerts.vehicleId', 'in', visibleVehicles(store, user).select('vehicles.id')));
    if (!may(user, 'lend', account.id)) conditions.push(eb('alerts.type', 'not in', STAFF_TYPES));
    return eb.and(conditions);
};

export const shownAlerts = (store, user) =>
    store.db
        .selectFrom('alerts')
        .where((eb) => eb.or(user.accounts.map((account) => isShownIn(store, user, account)(eb))));

export const anAlert = (store, user, id) => shownAlerts(store, user).select(['id', 'vehicleId']).where('id', '=', id);

/** An alert's trip is looked up when it is read, because late points can merge or split trips. */
export function selectAlerts({ db }) {
    return db
        .selectFrom('alerts')
        .innerJoin('vehicles', 'vehicles.id', 'alerts.vehicleId')
        .select(['alerts.id', 'alerts.vehicleId', 'nickname', 'type', 'details', 'ts'])
        .select((eb) =>
            eb
                .selectFrom('trips')
                .select((trip) =>
                    trip.case().when('lastTs', '>=', trip.ref('alerts.ts')).then(trip.ref('trips.id')).end().as('id'),
                )
                .whereRef('trips.vehicleId', '=', 'alerts.vehicleId')
                .whereRef('startTs', '<=', 'alerts.ts')
                .orderBy('startTs', 'desc')
                .limit(1)
                .as('tripId'),
        );
}

export function toAlert({ id, vehicleId, nickname, type, ts, tripId, unread, ...row }, units) {
    const details = JSON.parse(row.details);
    const summary = alertSummary({ type, details }, units);
    return {
        id,
        vehicleId,
        nickname,
        type,
        ts,
        summary,
        message: `${nickname}: ${summary}`,
        read: !unread,
        tripId: ABOUT_A_TRIP.includes(type) ? tripId : null,
        lat: details.lat ?? null,
        lon: details.lon ?? null,
    };
}
