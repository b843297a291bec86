// Phones that managers register in the app, and the settings that Traccar Client takes from a QR code or a link.
import { MOST_PHONES } from '#rules/devices.js';
import { HOUR } from '#rules/time.js';
import { Refusal } from '../refusal.js';
import { digest, newSecret } from '../secrets.js';
import { putDevices } from './registry.js';

const UNUSED_KEPT_FOR = HOUR;

/** Nobody holds such a phone's activation code, so one without a vehicle is of no further use. */
function dropUnused(tx, accountId) {
    const linked = tx.db.selectFrom('vehicles').select('vehicles.id').whereRef('deviceSerial', '=', 'devices.id');
    return tx.db
        .deleteFrom('devices')
        .where('registeredBy', '=', accountId)
        .where((eb) => eb.or([eb('unlinkedAt', '>', 0), eb('registeredAt', '<', tx.now - UNUSED_KEPT_FOR)]))
        .where((eb) => eb.not(eb.exists(linked)))
        .execute();
}

export async function registerPhone(tx, accountId) {
    await tx.locking(tx.db.selectFrom('accounts').select('id').where('id', '=', accountId), 'accounts').execute();
    await dropUnused(tx, accountId);
    const phones = await tx.db.selectFrom('devices').select('id').where('registeredBy', '=', accountId).execute();
    if (phones.length >= MOST_PHONES)
        throw new Refusal(`An account may add at most ${MOST_PHONES} phones. The server’s operator can register more.`);
    const [{ serial, activationCode }] = await putDevices(tx, { kind: 'phone', registeredBy: accountId });
    return { deviceSerial: serial, activationCode };
}

/** A tracker that was only relabelled as a phone keeps its secret, since nobody could put a new one into it. */
export const takesSetupCode = ({ kind, registeredBy, isKindGuessed, options }) =>
    registeredBy != null || (kind === 'phone' && (Boolean(isKindGuessed) || !JSON.parse(options).asTracker));

export async function renewSetupCode(tx, device) {
    if (!takesSetupCode(device)) throw new Refusal('Only a phone can be given a new setup code');
    const secret = newSecret();
    await tx.db
        .updateTable('devices')
        .set({ secretHash: digest(secret), setupSecret: secret })
        .where('id', '=', device.id)
        .execute();
}
