import { router } from 'expo-router';
import { vehicleEditSchema } from '#rules/schemas/vehicles.js';
import Button from '@/components/Button';
import Column from '@/components/Column';
import FormScreen from '@/components/FormScreen';
import ManagersOnly from '@/components/ManagersOnly';
import TaskButton from '@/components/TaskButton';
import { useForm } from '@/hooks/useForm';
import { useMay } from '@/hooks/useMay';
import { useResource } from '@/hooks/useResource';
import { perform } from '@/services/actions';
import { loadFleet, putVehicle } from '@/services/fleet';
import { goBack, openTab } from '@/utils/navigation';
import { typedFields } from '@/utils/typedUnits';
import VehicleFields from './VehicleFields';

export default function EditVehicleScreen({ vehicle }) {
    const path = `/vehicles/${vehicle.id}`;
    const form = useForm({
        schema: vehicleEditSchema,
        initial: { ...typedFields(vehicleEditSchema, vehicle), groupIds: vehicle.groupIds ?? [] },
        saves: { label: 'Save vehicle', method: 'PATCH', path },
        onSaved(saved) {
            putVehicle(saved);
            goBack(path);
        },
    });
    const deviceSerial = useResource(path).data?.deviceSerial;
    if (!useMay('manage', vehicle)) return <ManagersOnly title="Edit vehicle" parent={path} />;

    async function remove() {
        form.abandon();
        await perform('Delete vehicle', 'DELETE', path);
        openTab('/vehicles');
        await loadFleet();
    }

    const question = {
        title: `Delete ${vehicle.nickname}?`,
        message:
            'Its trips, alerts and service records are deleted for good, and its device is freed to be added again.',
        action: 'Delete',
        isDangerous: true,
    };
    return (
        <FormScreen
            title="Edit vehicle"
            note={deviceSerial && `Device ${deviceSerial}`}
            parent={path}
            form={form}
            action="Save vehicle"
            footer={
                <Column>
                    <Button
                        icon="swap-horizontal"
                        title="Replace the device"
                        onPress={() => router.push(`${path}/device`)}
                    />
                    <TaskButton
                        kind="danger"
                        icon="trash-outline"
                        title="Delete vehicle"
                        question={question}
                        task={remove}
                    />
                </Column>
            }
        >
            <VehicleFields
                form={form}
                accountId={vehicle.accountId}
                canStart={vehicle.controls?.includes('start') ?? true}
            />
        </FormScreen>
    );
}
