// What `/<kind>/:id` may refer to. Each gives a query for the record, with the account that it lies `within`.
import { visibleVehicles } from './sight.js';

export const aVehicle = (store, user, id) =>
    visibleVehicles(store, user)
        .selectAll('vehicles')
        .select('vehicles.accountId as within')
        .where('vehicles.id', '=', id);

export const ofVehicle = (table) => (store, user, id) =>
    visibleVehicles(store, user)
        .innerJoin(table, `${table}.vehicleId`, 'vehicles.id')
        .selectAll(table)
        .select('vehicles.accountId as within')
        .where(`${table}.id`, '=', id);

export const ofAccount =
    (table, column = 'accountId') =>
    ({ db }, user, id) =>
        db
            .selectFrom(table)
            .selectAll()
            .select(`${column} as within`)
            .where(
                column,
                'in',
                user.accounts.map((account) => account.id),
            )
            .where('id', '=', id);

/** For routes that need only `self`. */
export const ofUser =
    (table) =>
    ({ db }, user, id) =>
        db.selectFrom(table).selectAll().where('userId', '=', user.id).where('id', '=', id);
