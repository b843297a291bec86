import { randomInt } from 'node:crypto';
import { Refusal } from '../refusal.js';
import { digest, newSecret } from '../secrets.js';

// No 0, 1, I, L or O: the code is read off a label. It starts with a letter so that spreadsheets keep it as text.
const LETTERS = 'ABCDEFGHJKMNPQRSTUVWXYZ';
const SYMBOLS = `${LETTERS}23456789`;
const pick = (alphabet) => alphabet[randomInt(alphabet.length)];
const newActivationCode = () => pick(LETTERS) + Array.from({ length: 7 }, () => pick(SYMBOLS)).join('');

const IDENTIFIERS = { imei: 'IMEI', traccarId: 'Traccar identifier' };
const NEW_DEVICE = {
    table: 'devices',
    columns: [
        'id',
        'activationHash',
        'secretHash',
        'setupSecret',
        'imei',
        'traccarId',
        'kind',
        'controls',
        'options',
        'registeredBy',
        'registeredAt',
        'unlinkedAt',
    ],
};

/** Random serials clash in about one large order in two hundred, so each is checked. */
async function freeSerials(tx, count) {
    const serials = new Set();
    while (serials.size < count) {
        while (serials.size < count) serials.add(String(randomInt(1e11, 1e12)));
        const taken = await tx.db
            .selectFrom('devices')
            .select('id')
            .where(tx.anyOf('id', [...serials]))
            .execute();
        for (const { id } of taken) serials.delete(id);
    }
    return [...serials];
}

async function refuseKnown(tx, details) {
    for (const [column, name] of Object.entries(IDENTIFIERS)) {
        const value = details[column];
        if (value && (await tx.db.selectFrom('devices').select('id').where(column, '=', value).executeTakeFirst()))
            throw new Refusal(`A device with the ${name} ${value} is already registered`);
    }
}

/**
 * Codes and secrets are returned this once, and only their hashes are kept. The exception is a phone `registeredBy` an
 * account, whose secret stays readable for its QR code until it first reports. `options` are for the device's adapter.
 */
export async function putDevices(tx, { count = 1, hasIgnition = true, controls, options = {}, ...details }) {
    await refuseKnown(tx, details);
    const kind = details.kind ?? (hasIgnition ? null : 'unwired');
    const commands = kind === 'phone' ? [] : controls;
    return (await freeSerials(tx, count)).map((serial) => {
        const [activationCode, secret] = [newActivationCode(), newSecret()];
        tx.put(NEW_DEVICE, {
            id: serial,
            activationHash: digest(activationCode),
            secretHash: digest(secret),
            setupSecret: details.registeredBy ? secret : null,
            imei: details.imei ?? null,
            traccarId: details.traccarId ?? null,
            kind,
            controls: commands ? JSON.stringify(commands) : null,
            options: JSON.stringify(options),
            registeredBy: details.registeredBy ?? null,
            registeredAt: tx.now,
            unlinkedAt: 0,
        });
        return { serial, activationCode, secret };
    });
}

export const addDevices = (store, details = {}) => store.write((tx) => putDevices(tx, details));

/** Replaces a device's `activationCode` or `secret`. */
export async function reissue(store, serial, credential) {
    const value = credential === 'secret' ? newSecret() : newActivationCode();
    const found = await store.db
        .updateTable('devices')
        .set(
            credential === 'secret'
                ? { secretHash: digest(value), setupSecret: null }
                : { activationHash: digest(value) },
        )
        .where('id', '=', serial)
        .returning('id')
        .executeTakeFirst();
    if (!found) throw new Refusal(`No device has the serial ${serial}`);
    return { serial, [credential]: value };
}

export const forgetSetupSecret = ({ db }, serial, secret) =>
    db
        .updateTable('devices')
        .set({ setupSecret: null })
        .where('id', '=', serial)
        .where('setupSecret', '=', secret)
        .execute();

export const devicesWithVehicles = ({ db }) =>
    db.selectFrom('devices').leftJoin('vehicles', 'vehicles.deviceSerial', 'devices.id');

export const listDevices = (store) =>
    devicesWithVehicles(store)
        .select(['devices.id as serial', 'kind', 'imei', 'traccarId', 'nickname as vehicle'])
        .orderBy('serial')
        .execute();
