import { randomInt } from 'node:crypto';
import { Refusal } from '../refusal.js';
import { digest, newSecret } from '../secrets.js';

// No 0, 1, I, L or O: the code is read off a label. It starts with a letter so that spreadsheets keep it as text.
const LETTERS = 'ABCDEFGHJKMNPQRSTUVWXYZ';
const SYMBOLS = `${LETTERS}23456789`;
const pick = (alphabet) => alphabet[randomInt(alphabet.length)];
const newActivationCode = () => pick(LETTERS) + Array.from({ length: 7 }, () => pick(SYMBOLS)).join('');

const NEW_DEVICE = {
    table: 'devices',
    columns: ['id', 'activationHash', 'secretHash', 'imei', 'kind', 'controls', 'options', 'unlinkedAt'],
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

/** Codes and secrets are returned this once; only their hashes are kept. `options` are read by the device's adapter. */
export function addDevices(
    store,
    {
        count = 1,
        imei = null,
        hasIgnition = true,
        kind = hasIgnition ? null : 'unwired',
        controls = null,
        options = {},
    } = {},
) {
    return store.write(async (tx) => {
        if (imei && (await tx.db.selectFrom('devices').select('id').where('imei', '=', imei).executeTakeFirst())) {
            throw new Refusal(`A device with the IMEI ${imei} is already registered`);
        }
        return (await freeSerials(tx, count)).map((serial) => {
            const device = {
                serial,
                activationCode: newActivationCode(),
                secret: newSecret(),
            };
            tx.put(NEW_DEVICE, {
                id: device.serial,
                activationHash: digest(device.activationCode),
                secretHash: digest(device.secret),
                imei,
                kind,
                controls: controls && JSON.stringify(controls),
                options: JSON.stringify(options),
                unlinkedAt: 0,
            });
            return device;
        });
    });
}

/** Replaces a device's `activationCode` or `secret`. */
export async function reissue(store, serial, credential) {
    const [column, value] =
        credential === 'secret' ? ['secretHash', newSecret()] : ['activationHash', newActivationCode()];
    const found = await store.db
        .updateTable('devices')
        .set({ [column]: digest(value) })
        .where('id', '=', serial)
        .returning('id')
        .executeTakeFirst();
    if (!found) throw new Refusal(`No device has the serial ${serial}`);
    return { serial, [credential]: value };
}

export const devicesWithVehicles = ({ db }) =>
    db.selectFrom('devices').leftJoin('vehicles', 'vehicles.deviceSerial', 'devices.id');

export const listDevices = (store) =>
    devicesWithVehicles(store)
        .select(['devices.id as serial', 'imei', 'nickname as vehicle'])
        .orderBy('serial')
        .execute();
