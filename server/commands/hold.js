// What is known of whether a vehicle is parked, which decides when a held disable goes out.
import { COMMAND_TIMEOUT } from '#rules/commands.js';
import { awaitNewReport, forgetFuture, NO_EVIDENCE, notePoint } from '#rules/starterHold.js';
import { memoPart } from '../state/memo.js';

const REQUEST_PREFIX = 'report-';

export const evidenceOf = memoPart('hold', () => ({ ...NO_EVIDENCE }));

export function watchParking(tx, vehicle, points) {
    const evidence = evidenceOf(vehicle);
    forgetFuture(evidence, tx.now);
    for (const point of points) notePoint(evidence, point, tx.now);
    if (vehicle.hasQueued) tx.emit({ kind: 'wake', vehicleId: vehicle.id });
}

export function noteConnection(tx, vehicle) {
    awaitNewReport(evidenceOf(vehicle)).connectedAt = tx.now;
}

/** A `locate` of the server's own. A hold may last for weeks, so these are not stored. */
export function askForReport(tx, vehicle) {
    evidenceOf(vehicle).askedAt = tx.now;
    return { id: REQUEST_PREFIX + tx.now, type: 'locate', params: {}, expiresAt: tx.now + COMMAND_TIMEOUT };
}

export const isReportRequest = (id) => id.startsWith(REQUEST_PREFIX);
