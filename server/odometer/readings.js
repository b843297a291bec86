// Adding and removing dashboard readings, under the vehicle's lock.
import { randomUUID } from 'node:crypto';
import { readingDoubt } from '#rules/odometer.js';
import { endOfDay, MINUTE, timeOn } from '#rules/time.js';
import { formatDistance } from '#rules/units.js';
import { notFound, refuseFields, Refusal } from '../refusal.js';
import { entryTime, listReadings, rebaseOdometer, trackedKmAt } from './odometer.js';

const CLOCK_SLACK = 5 * MINUTE;
const LEAST_DRIVING_KM = 0.1;

export const toReading = ({ id, vehicleId, km, at, replaced }) => ({
    id,
    vehicleId,
    km,
    at,
    replaced: Boolean(replaced),
});

export function askToConfirm(field, doubt) {
    if (doubt) throw refuseFields({ [field]: `${doubt}. Confirm it if it is right.` }, { needsConfirm: true });
}

async function timeOfReading(tx, vehicle, { at, clock, when }, units) {
    if (at == null) return tx.now;
    if (at.includes('T')) return Date.parse(at);
    if (clock) return timeOn(at, clock, vehicle.timeZone);
    const [start, end] = [timeOn(at, '00:00', vehicle.timeZone), endOfDay(at, vehicle.timeZone, tx.now)];
    if (when === 'before' || start > tx.now) return start;
    const drivenKm = (await trackedKmAt(tx, vehicle, end)) - (await trackedKmAt(tx, vehicle, start));
    if (when === 'after' || drivenKm < LEAST_DRIVING_KM) return end;
    const question = `${formatDistance(drivenKm, units)} were driven that day. Was the reading before or after?`;
    throw refuseFields({ when: question }, { needsWhen: true });
}

async function followReadings(tx, vehicle) {
    await rebaseOdometer(tx, vehicle);
    await tx.callAreas('readingsChanged', vehicle);
}

export async function addReading(tx, vehicle, body, units) {
    const time = await timeOfReading(tx, vehicle, body, units);
    if (time > tx.now + CLOCK_SLACK) throw refuseFields({ at: 'Date must not be in the future' });
    const at = Math.min(time, tx.now);
    const readings = await listReadings(tx, vehicle.id);
    const reading = {
        id: randomUUID(),
        vehicleId: vehicle.id,
        km: body.km,
        at,
        replaced: Number(body.replaced ?? false),
        trackedKm: await trackedKmAt(tx, vehicle, at),
        createdAt: entryTime(readings, tx.now),
    };
    if (!body.confirm) askToConfirm('km', readingDoubt(readings, reading, units));
    await tx.db.insertInto('readings').values(reading).execute();
    await followReadings(tx, vehicle);
    return toReading(reading);
}

export async function removeReading(tx, vehicle, id) {
    const readings = await listReadings(tx, vehicle.id);
    if (!readings.some((reading) => reading.id === id)) throw notFound();
    if (readings.length === 1) throw new Refusal('The odometer needs one reading. Add the right one first.');
    if (readings[0].id === id && readings[1].replaced)
        throw new Refusal('The old odometer needs one reading, since earlier service is counted from it.');
    await tx.db.deleteFrom('readings').where('id', '=', id).execute();
    await followReadings(tx, vehicle);
    return {};
}
