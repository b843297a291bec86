import { DEFAULT_CHANNELS } from '#rules/alerts.js';
import { RADIUS_M } from '#rules/geofences.js';
import { geofenceSchema } from '#rules/schemas/alerts.js';
import { parseNumber } from '#rules/schemas/fields.js';
import CopyButton from '@/components/CopyButton';
import Field from '@/components/Field';
import FormScreen from '@/components/FormScreen';
import TaskButton from '@/components/TaskButton';
import Toggle from '@/components/Toggle';
import ChannelChoice from '@/features/alerts/components/ChannelChoice';
import VehiclePin from '@/features/tracking/components/VehiclePin';
import { useForm } from '@/hooks/useForm';
import { perform } from '@/services/actions';
import { statusOf } from '@/services/fleet';
import { useUnits } from '@/services/session';
import { goBack } from '@/utils/navigation';
import { RADIUS_UNITS, radiusAsTyped } from '../utils/radius';
import { typedRadius } from '../utils/typedRadius';
import CircleFields from './CircleFields';

const USUAL = { name: '', onEnter: true, onExit: true, channels: DEFAULT_CHANNELS };

/** Edits `fence`, or adds one, at first around the vehicle itself. */
export default function GeofenceForm({ vehicle, fence }) {
    const units = useUnits();
    const sizes = RADIUS_UNITS[units];
    const parent = `/vehicles/${vehicle.id}/geofences`;
    const [method, path] = fence ? ['PATCH', `/geofences/${fence.id}`] : ['POST', parent];
    const { name, lat, lon, radiusM, onEnter, onExit, channels } = fence ?? { ...statusOf(vehicle.id), ...USUAL };
    const shownRadius = fence ? radiusAsTyped(radiusM, units) : sizes.usual[0][0];
    // Rounding for the field must not move a circle that the user left alone.
    const metresOf = (typed) => (fence && typed === shownRadius ? radiusM : typedRadius(typed, units));
    const form = useForm({
        schema: geofenceSchema,
        initial: { name, lat, lon, radiusM: shownRadius, onEnter, onExit, channels },
        toBody: (typed) => ({ ...typed, radiusM: metresOf(typed.radiusM) }),
        saves: { label: 'Save geofence', method, path },
        onSaved: () => goBack(parent),
    });
    const { values, field } = form;
    const drawnM = Math.min(RADIUS_M.most, Math.max(RADIUS_M.least, parseNumber(metresOf(values.radiusM)) || 0));

    async function remove() {
        form.abandon();
        await perform('Delete geofence', 'DELETE', path);
        goBack(parent);
    }

    const question = {
        title: `Delete ${name}?`,
        message: 'Alerts that it already raised stay in your inbox.',
        action: 'Delete',
        isDangerous: true,
    };
    return (
        <FormScreen
            title={fence ? 'Edit geofence' : 'New geofence'}
            note={vehicle.nickname}
            parent={parent}
            form={form}
            action="Save geofence"
            footer={
                fence && (
                    <>
                        {!form.isEdited && (
                            <CopyButton
                                fromId={vehicle.id}
                                path={path}
                                title={`Copy ${name}`}
                                explanation="Each vehicle gets its own copy, in place of any geofence of this name."
                            />
                        )}
                        <TaskButton
                            kind="danger"
                            icon="trash-outline"
                            title="Delete geofence"
                            question={question}
                            task={remove}
                        />
                    </>
                )
            }
        >
            <Field label="Name" icon="pricetag-outline" {...field('name')} />
            <CircleFields form={form} label="Map of geofences" radiusM={drawnM} sizes={sizes}>
                <VehiclePin vehicleId={vehicle.id} />
            </CircleFields>
            <Toggle label="Alert on entry" {...field('onEnter')} />
            <Toggle label="Alert on exit" {...field('onExit')} />
            <ChannelChoice {...field('channels')} />
        </FormScreen>
    );
}
