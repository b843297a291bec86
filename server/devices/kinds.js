import { kindAfterOsmand } from '#rules/devices.js';
import { Refusal } from '../refusal.js';

export const readDevice = ({ db }, serial) =>
    db.selectFrom('devices').selectAll().where('id', '=', serial).executeTakeFirstOrThrow();

/** Tells a locked vehicle, and the open screens, which device it has now. */
export function fitDevice(tx, vehicle, { id, kind, controls }) {
    Object.assign(vehicle, {
        deviceSerial: id,
        deviceKind: kind,
        hasIgnition: (kind ?? 'wired') === 'wired',
        controls: JSON.parse(controls),
    });
    tx.emit({ kind: 'fleet', accountId: vehicle.accountId });
}

/** A phone takes no commands. What the device was registered with is put by, for when its kind is changed back. */
function controlsFor(kind, device) {
    const { asTracker, ...options } = JSON.parse(device.options);
    const { controls } = asTracker ?? device;
    return kind === 'phone'
        ? { controls: '[]', options: JSON.stringify({ ...options, asTracker: { controls } }) }
        : { controls, options: JSON.stringify(options) };
}

async function storeKind(tx, vehicle, device, { kind, isKindGuessed }) {
    const changes = { kind, isKindGuessed: Number(isKindGuessed), ...controlsFor(kind, device) };
    await tx.db.updateTable('devices').set(changes).where('id', '=', device.id).execute();
    fitDevice(tx, vehicle, { ...device, ...changes });
    if (kind !== (device.kind ?? 'wired')) await tx.callAreas('deviceKindChanged', vehicle, { isKindGuessed });
}

export async function chooseKind(tx, vehicle, kind) {
    if (kind === 'phone' && vehicle.status.starterDisabled)
        throw new Refusal('A phone takes no commands, so have the starter re-enabled first');
    await storeKind(tx, vehicle, await readDevice(tx, vehicle.deviceSerial), { kind, isKindGuessed: false });
}

/** A device that holds a starter disabled must keep the command that frees it. */
export async function guessKind(tx, vehicle, osmandPoint) {
    const device = await readDevice(tx, vehicle.deviceSerial);
    const kind = kindAfterOsmand(device, osmandPoint);
    if (kind !== device.kind && !vehicle.status.starterDisabled)
        await storeKind(tx, vehicle, device, { kind, isKindGuessed: true });
}
