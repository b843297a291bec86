import { hasControl } from '#rules/commands.js';
import { judgeDevice } from '#rules/devices.js';
import { pointKey } from '#rules/points.js';
import { deviceEditSchema, replacementSchema } from '#rules/schemas/devices.js';
import { setAlarm } from '#rules/status.js';
import { readPoints } from '../points/points.js';
import { refuseFields, Refusal } from '../refusal.js';
import { changeVehicle } from '../state/change.js';
import { getVehicle } from '../state/queries.js';
import { checkActivations } from './activation.js';
import { chooseKind, readDevice } from './kinds.js';
import { registerPhone, renewSetupCode, takesSetupCode } from './phones.js';
import { replaceDevice } from './replacing.js';

const POINTS_JUDGED = 1000;

async function describeDevice(store, vehicle) {
    const device = await readDevice(store, vehicle.deviceSerial);
    // A vehicle's first device may bring older points with it; a replacement is judged by its own alone.
    const after = device.linkedAt > vehicle.createdAt ? pointKey(device.linkedAt) : 0;
    const points = await readPoints(store, vehicle.id, { after, limit: POINTS_JUDGED, newestFirst: true });
    return {
        serial: device.id,
        kind: device.kind,
        takesSetupCode: takesSetupCode(device),
        awaitsSetup: device.setupSecret != null,
        ...judgeDevice(device.kind ?? 'wired', points.reverse()),
    };
}

function clearAlarm(tx, vehicle) {
    if (hasControl(vehicle.controls, 'disarm')) throw new Refusal('This vehicle’s alarm is ended with Disarm');
    if (vehicle.status.alarm !== 'triggered') return;
    setAlarm(vehicle, 'disarmed', Math.max(tx.now, vehicle.asOf.trigger ?? 0));
    vehicle.status.alarm = null;
}

export function deviceRoutes(api, { store, settings }) {
    const managed = (summary, body) => ({ needs: 'manage', schema: { summary, ...(body && { body }) } });

    api.get('/vehicles/:id/device', { needs: 'see' }, ({ subject }) => describeDevice(store, subject));

    api.put(
        '/vehicles/:id/device/kind',
        managed('Change the device’s kind', deviceEditSchema),
        async ({ subject, body }) => {
            await changeVehicle(store, subject.id, (tx, vehicle) => chooseKind(tx, vehicle, body.kind));
            return getVehicle(store, subject.id);
        },
    );

    api.post(
        '/vehicles/:id/device',
        managed('Replace the device', replacementSchema),
        async ({ user, subject, body }) => {
            const [fields] = await checkActivations(store, user, [body]);
            if (fields) throw refuseFields(fields);
            await changeVehicle(store, subject.id, (tx, vehicle) => replaceDevice(tx, vehicle, user, body));
            return getVehicle(store, subject.id);
        },
    );

    api.post('/phones', managed('Register a phone, to link like any device'), ({ account }) =>
        store.write((tx) => registerPhone(tx, account.id)),
    );

    api.get('/vehicles/:id/phone', managed('The secret of a phone that has yet to report'), async ({ subject }) => ({
        secret: (await readDevice(store, subject.deviceSerial)).setupSecret,
        publicUrl: settings.publicUrl ?? null,
    }));

    api.post(
        '/vehicles/:id/phone',
        managed('Give the phone a new secret; the old one stops working'),
        async ({ subject }) => {
            await changeVehicle(store, subject.id, async (tx, vehicle) =>
                renewSetupCode(tx, await readDevice(tx, vehicle.deviceSerial)),
            );
            return {};
        },
    );

    api.delete(
        '/vehicles/:id/alarm',
        { needs: 'drive', schema: { summary: 'Clear the alarm of a device that cannot be disarmed' } },
        async ({ subject }) => {
            await changeVehicle(store, subject.id, clearAlarm);
            return {};
        },
    );
}
