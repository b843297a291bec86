import { randomUUID } from 'node:crypto';
import { dueFromKm, serviceOutlook } from '#rules/service.js';
import { localDate } from '#rules/time.js';
import { changeFleet } from '../state/change.js';
import { memoPart } from '../state/memo.js';

const serviceMemo = memoPart('service', () => ({ nextServiceKm: null }));

export const standingOf = ({ status, timeZone }, now) => ({
    odometerKm: status.odometerKm,
    today: localDate(now, timeZone),
});

/** Counts each vehicle's due items, alerts once a cycle, and notes the odometer value at which to look again. */
export async function checkService(tx, vehicles) {
    const items = await tx.db
        .selectFrom('serviceItems')
        .selectAll()
        .where(
            tx.anyOf(
                'vehicleId',
                vehicles.map(({ id }) => id),
            ),
        )
        .execute();
    for (const vehicle of vehicles) {
        const standing = standingOf(vehicle, tx.now);
        const own = items.filter((item) => item.vehicleId === vehicle.id);
        const due = own.filter((item) => serviceOutlook(item, standing).due);
        const ahead = own.filter((item) => item.everyKm != null && !due.includes(item)).map(dueFromKm);
        vehicle.status.serviceDue = due.length;
        serviceMemo(vehicle).nextServiceKm = ahead.length ? Math.min(...ahead) : null;
        for (const item of due.filter(({ alerted }) => !alerted)) {
            await tx.db.updateTable('serviceItems').set({ alerted: 1 }).where('id', '=', item.id).execute();
            vehicle.alerts.push({ type: 'service_due', cause: randomUUID(), ts: tx.now, details: { name: item.name } });
        }
    }
}

export async function checkServiceDates(store) {
    const dated = await store.db
        .selectFrom('serviceItems')
        .select('vehicleId')
        .distinct()
        .where('everyMonths', 'is not', null)
        .execute();
    await changeFleet(
        store,
        dated.map((row) => row.vehicleId),
        checkService,
    );
}

/** Looks at the items only when the odometer has reached one, or has gone back from one that was due. */
export function followDriving(tx, vehicle, previousKm) {
    const { odometerKm, serviceDue } = vehicle.status;
    const reachesItem = odometerKm >= (serviceMemo(vehicle).nextServiceKm ?? Infinity);
    if (reachesItem || (serviceDue > 0 && odometerKm < previousKm)) return checkService(tx, [vehicle]);
}
