import { router } from 'expo-router';
import { useRef, useState } from 'react';
import { ownAccountOf } from '#rules/access.js';
import { RUNTIME_MIN } from '#rules/commands.js';
import { newVehicleSchema } from '#rules/schemas/vehicles.js';
import Field from '@/components/Field';
import FormScreen from '@/components/FormScreen';
import ImportButton from '@/components/ImportButton';
import Notice from '@/components/Notice';
import DeviceFields from '@/features/devices/components/DeviceFields';
import { registerPhone } from '@/features/devices/services/devices';
import DistanceChoice from '@/features/settings/components/DistanceChoice';
import { useForm } from '@/hooks/useForm';
import { useAccounts, useMay } from '@/hooks/useMay';
import { perform } from '@/services/actions';
import { putVehicle, useFleet } from '@/services/fleet';
import { useUnits } from '@/services/session';
import { deviceTimeZone } from '@/utils/dates';
import { goBack } from '@/utils/navigation';
import { typedKm } from '@/utils/typedUnits';
import VehicleFields from './VehicleFields';

const BLANK = {
    deviceSerial: '',
    activationCode: '',
    nickname: '',
    make: '',
    model: '',
    year: '',
    plate: '',
    odometerKm: '',
    groupIds: [],
    runtimeMin: String(RUNTIME_MIN.usual),
};
const WITH_PHONE = newVehicleSchema.omit(['deviceSerial', 'activationCode']);

export default function AddVehicleScreen() {
    const units = useUnits();
    const isFirst = useFleet(({ vehicles }) => vehicles?.length === 0);
    const { account, accounts, inUse } = useAccounts();
    const isManager = useMay('manage');
    const accountId = (isManager ? account : ownAccountOf({ accounts }))?.id;
    const [usesPhone, setUsesPhone] = useState(false);
    // Kept, so that saving again sends the same body.
    const phone = useRef(null);

    async function send(body, once) {
        const device = usesPhone ? (phone.current ??= await registerPhone(accountId)) : {};
        return perform('Add vehicle', 'POST', '/vehicles', { ...body, ...device }, { ...once, account: accountId });
    }

    function show(vehicle) {
        putVehicle(vehicle);
        if (usesPhone) router.replace(`/vehicles/${vehicle.id}/phone`);
        else goBack('/vehicles');
    }

    const form = useForm({
        schema: usesPhone ? WITH_PHONE : newVehicleSchema,
        initial: { ...BLANK, timeZone: deviceTimeZone() },
        toBody: (values) => ({ ...values, odometerKm: typedKm(values.odometerKm, units) }),
        send,
        onSaved: show,
    });
    return (
        <FormScreen
            title="Add vehicle"
            note={isManager && inUse.length > 1 && `To ${account.name}`}
            parent="/vehicles"
            actions={isManager && <ImportButton href="/vehicles/import" />}
            form={form}
            action="Save vehicle"
        >
            {account && !isManager && (
                <Notice text={`This vehicle will be your own. ${account.name} will not see it.`} />
            )}
            <DeviceFields form={form} usesPhone={usesPhone} onChoose={setUsesPhone} />
            <VehicleFields form={form} accountId={accountId} canStart={!usesPhone} />
            {isFirst && <DistanceChoice label="I count in" />}
            <Field
                label="Odometer"
                icon="speedometer-outline"
                unit={units}
                inputMode="decimal"
                hint="What the dashboard shows now"
                {...form.field('odometerKm')}
            />
        </FormScreen>
    );
}
