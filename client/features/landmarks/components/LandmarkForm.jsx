import { router, useLocalSearchParams } from 'expo-router';
import { LANDMARK_RADIUS_M } from '#rules/landmarks.js';
import { check, parseNumber } from '#rules/schemas/fields.js';
import { circleQuery, landmarkSchema } from '#rules/schemas/landmarks.js';
import { formatAddress } from '#rules/units.js';
import Field from '@/components/Field';
import FormScreen from '@/components/FormScreen';
import TaskButton from '@/components/TaskButton';
import CircleFields from '@/features/geofences/components/CircleFields';
import { radiusAsTyped } from '@/features/geofences/utils/radius';
import { typedRadius } from '@/features/geofences/utils/typedRadius';
import { useForm } from '@/hooks/useForm';
import { usePlace } from '@/hooks/usePlaceName';
import { perform } from '@/services/actions';
import { showToast } from '@/services/overlays';
import { useUnits } from '@/services/session';
import { goBack } from '@/utils/navigation';
import { LANDMARK_SIZES } from '../utils/sizes';
import PastMatches from './PastMatches';

const { least, most } = LANDMARK_RADIUS_M;

/** A new landmark starts at the `lat` and `lon` in the address, if they are a position. */
function startFrom(params) {
    const { value } = check(circleQuery, params);
    return { name: String(params.name ?? ''), lat: value?.lat ?? null, lon: value?.lon ?? null };
}

/** Edits `landmark`, or adds one. */
export default function LandmarkForm({ landmark }) {
    const [units, params] = [useUnits(), useLocalSearchParams()];
    const sizes = LANDMARK_SIZES[units];
    const path = landmark ? `/landmarks/${landmark.id}` : '/landmarks';
    const { name, lat, lon } = landmark ?? startFrom(params);
    const shownRadius = landmark ? radiusAsTyped(landmark.radiusM, units) : sizes.first;
    // Rounding for the field must not move a circle that the user left alone.
    const metresOf = (typed) => (landmark && typed === shownRadius ? landmark.radiusM : typedRadius(typed, units));
    const form = useForm({
        schema: landmarkSchema,
        initial: { name, lat, lon, radiusM: shownRadius },
        toBody: (typed) => ({ ...typed, radiusM: metresOf(typed.radiusM) }),
        saves: { label: 'Save landmark', method: landmark ? 'PATCH' : 'POST', path },
        onSaved(saved) {
            goBack(path);
            const visits = { label: 'See visits', onPress: () => router.push(`/landmarks/${saved.id}`) };
            if (!landmark) showToast({ text: `Added ${saved.name}`, actions: [visits] });
        },
    });
    const { values } = form;
    const place = usePlace(values);
    const drawnM = Math.round(Math.min(most, Math.max(least, parseNumber(metresOf(values.radiusM)) || 0)));

    function suggestName(found) {
        if (!values.name && ['place', 'address'].includes(found.kind)) form.set({ name: found.name.split(',')[0] });
    }

    async function remove() {
        form.abandon();
        await perform('Delete landmark', 'DELETE', path);
        router.dismissTo('/landmarks');
    }

    const question = {
        title: `Delete ${name}?`,
        message: 'Its stops and trips are kept, and go back to being named by address.',
        action: 'Delete',
        isDangerous: true,
    };
    return (
        <FormScreen
            title={landmark ? 'Edit landmark' : 'New landmark'}
            note={formatAddress(place, units)}
            parent={path}
            form={form}
            action="Save landmark"
            footer={
                landmark && (
                    <TaskButton
                        kind="danger"
                        icon="trash-outline"
                        title="Delete landmark"
                        question={question}
                        task={remove}
                    />
                )
            }
        >
            <Field label="Name" icon="flag-outline" {...form.field('name')} />
            <CircleFields form={form} label="Map of the landmark" radiusM={drawnM} sizes={sizes} onPick={suggestName} />
            {values.lat !== null && (
                <PastMatches
                    circle={{ lat: values.lat, lon: values.lon, radiusM: drawnM }}
                    within={
                        place?.landmarkId && place.landmarkId !== landmark?.id && !form.isSending ? place.name : null
                    }
                />
            )}
        </FormScreen>
    );
}
