import { useRef } from 'react';
import { DEFAULT_CHANNELS } from '#rules/alerts.js';
import { boundsOf } from '#rules/geo.js';
import { RADIUS_M } from '#rules/geofences.js';
import { geofenceSchema } from '#rules/schemas/alerts.js';
import { parseNumber } from '#rules/schemas/fields.js';
import Choice from '@/components/Choice';
import CopyButton from '@/components/CopyButton';
import Field from '@/components/Field';
import FieldFrame from '@/components/FieldFrame';
import FormScreen from '@/components/FormScreen';
import TaskButton from '@/components/TaskButton';
import Toggle from '@/components/Toggle';
import ChannelChoice from '@/features/alerts/components/ChannelChoice';
import { useForm } from '@/hooks/useForm';
import { perform } from '@/services/actions';
import { statusOf } from '@/services/fleet';
import { useUnits } from '@/services/session';
import { goBack } from '@/utils/navigation';
import { RADIUS_UNITS, radiusAsTyped, typedRadius } from '../utils/radius';
import FenceMap, { edgesOf } from './FenceMap';
import PlaceSearch from './PlaceSearch';

const USUAL = { name: '', onEnter: true, onExit: true, channels: DEFAULT_CHANNELS };

/** Edits `fence`, or adds one, at first around the vehicle itself. */
export default function GeofenceForm({ vehicle, fence }) {
    const map = useRef(null);
    const units = useUnits();
    const { unit, hint, usual } = RADIUS_UNITS[units];
    const parent = `/vehicles/${vehicle.id}/geofences`;
    const [method, path] = fence ? ['PATCH', `/geofences/${fence.id}`] : ['POST', parent];
    const { name, lat, lon, radiusM, onEnter, onExit, channels } = fence ?? { ...statusOf(vehicle.id), ...USUAL };
    const shownRadius = fence ? radiusAsTyped(radiusM, units) : usual[0][0];
    // Rounding for the field must not move a circle that the user left alone.
    const metresOf = (typed) => (fence && typed === shownRadius ? radiusM : typedRadius(typed, units));
    const form = useForm({
        schema: geofenceSchema,
        initial: { name, lat, lon, radiusM: shownRadius, onEnter, onExit, channels },
        toBody: (typed) => ({ ...typed, radiusM: metresOf(typed.radiusM) }),
        send: (body) => perform('Save geofence', method, path, body),
        onSaved: () => goBack(parent),
    });
    const { values, field } = form;
    const center = values.lat == null ? null : { lat: values.lat, lon: values.lon };
    const drawnAs = (typed) => Math.min(RADIUS_M.most, parseNumber(metresOf(typed)) || RADIUS_M.least);
    const boundsAround = (place, typed = values.radiusM) => boundsOf(edgesOf({ ...place, radiusM: drawnAs(typed) }));

    function moveTo(place) {
        form.set({ lat: place.lat, lon: place.lon });
        map.current.fit(boundsAround(place));
    }

    function resize(typed) {
        form.set({ radiusM: typed });
        if (center) map.current.fit(boundsAround(center, typed));
    }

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
            <FieldFrame
                label="Centre"
                error={form.errors.lat && 'Choose the centre: search for a place, or tap the map'}
                hint={
                    center
                        ? `${center.lat.toFixed(5)}, ${center.lon.toFixed(5)}. Tap the map to move it.`
                        : 'Search for a place, or tap the map.'
                }
            >
                <PlaceSearch near={center} onPick={moveTo} />
                <FenceMap
                    ref={map}
                    vehicleId={vehicle.id}
                    fences={center ? [{ id: 'edited', ...center, radiusM: drawnAs(values.radiusM) }] : []}
                    initialBounds={center && boundsAround(center)}
                    onPress={form.set}
                />
            </FieldFrame>
            <Field
                label="Radius"
                icon="resize-outline"
                unit={unit}
                inputMode="numeric"
                hint={hint}
                {...field('radiusM')}
            />
            <Choice hideLabel label="Common sizes" options={usual} value={values.radiusM} onChange={resize} />
            <Toggle label="Alert on entry" {...field('onEnter')} />
            <Toggle label="Alert on exit" {...field('onExit')} />
            <ChannelChoice {...field('channels')} />
        </FormScreen>
    );
}
