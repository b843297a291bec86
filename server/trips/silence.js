// A phone that sleeps, or a tracker in a basement, sends no point that could end its trip. Time does.
import { sql } from 'kysely';
import { isSendingBacklog } from '#rules/status.js';
import { patienceOf, unsettledOf } from '#rules/trips/fold.js';
import { SILENCE } from '#rules/trips/hops.js';
import { inChunks } from '../chunks.js';
import { changeVehicles } from '../state/change.js';
import { getNews } from '../state/queries.js';
import { currentMemo } from './rebuild.js';
import { showStops } from './records.js';
import { accountFor } from './tripRows.js';

const VEHICLES_AT_ONCE = 10;

async function endTripsOf(tx, vehicle) {
    const memo = currentMemo(tx, vehicle);
    const ended = await tx.db
        .updateTable('trips')
        .set({ closed: 1 })
        .where('vehicleId', '=', vehicle.id)
        .where(sql`closed = 0`)
        .where('lastTs', '<=', tx.now - patienceOf(memo.fold))
        .returningAll()
        .execute();
    if (ended.length === 0) return;
    for (const trip of memo.trips) if (ended.some(({ id }) => id === trip.id)) trip.closed = 1;
    await showStops(tx, vehicle, unsettledOf(memo.fold, { now: tx.now, mayBeOver: true }).stops);
    await accountFor(tx, vehicle, ended, ended);
}

export async function endSilentTrips(store) {
    const silent = await store.db
        .selectFrom('trips')
        .select('vehicleId')
        .where(sql`closed = 0`)
        .where('lastTs', '<=', store.now - SILENCE)
        .execute();
    const endAll = async (tx, vehicles) => {
        for (const vehicle of vehicles) await endTripsOf(tx, vehicle);
    };
    const news = await inChunks([...new Set(silent.map(({ vehicleId }) => vehicleId))], (ids) => getNews(store, ids));
    const ids = news.filter((vehicle) => !isSendingBacklog(vehicle, store.now)).map(({ id }) => id);
    await inChunks(ids, (chunk) => changeVehicles(store, chunk, endAll), VEHICLES_AT_ONCE);
}
