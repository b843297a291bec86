import { RUNTIME_MIN } from '#rules/commands.js';
import { newVehicleSchema } from '#rules/schemas/vehicles.js';
import Field from '@/components/Field';
import FormScreen from '@/components/FormScreen';
import ImportButton from '@/components/ImportButton';
import DistanceChoice from '@/features/settings/components/DistanceChoice';
import { useForm } from '@/hooks/useForm';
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
};

export default function AddVehicleScreen() {
    const units = useUnits();
    const isFirst = useFleet(({ vehicles }) => vehicles?.length === 0);
    const form = useForm({
        schema: newVehicleSchema,
        initial: { ...BLANK, timeZone: deviceTimeZone(), runtimeMin: String(RUNTIME_MIN.usual) },
        toBody: (values) => ({ ...values, odometerKm: typedKm(values.odometerKm, units) }),
        send: async (body) => putVehicle(await perform('Add vehicle', 'POST', '/vehicles', body)),
        onSaved: () => goBack('/vehicles'),
    });
    const importing = <ImportButton href="/vehicles/import" />;
    return (
        <FormScreen title="Add vehicle" parent="/vehicles" actions={importing} form={form} action="Save vehicle">
            <Field
                label="Device serial"
                icon="barcode-outline"
                inputMode="numeric"
                hint="The 12 digits on the device’s label"
                {...form.field('deviceSerial')}
            />
            <Field
                label="Activation code"
                icon="key-outline"
                autoCapitalize="characters"
                {...form.field('activationCode')}
            />
            <VehicleFields form={form} />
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
