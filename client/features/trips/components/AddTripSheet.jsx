import { CATEGORY_NAMES } from '#rules/marking.js';
import { addedTripSchema } from '#rules/schemas/trips.js';
import { plusDays, toIso } from '#rules/time.js';
import Choice from '@/components/Choice';
import DateField from '@/components/DateField';
import Field from '@/components/Field';
import FormSheet from '@/components/FormSheet';
import Grid from '@/components/Grid';
import { useForm } from '@/hooks/useForm';
import { offerUndo, perform } from '@/services/actions';
import { serverNow } from '@/services/serverClock';
import { useUnits } from '@/services/session';
import { dateIn } from '@/utils/dates';
import { typedKm } from '@/utils/typedUnits';
import { clockIn, timeAt } from '@/utils/wallClock';
import { setExcluded } from '../services/corrections';

const endsNextDay = ({ date, startTs, endTs }) => Boolean(date && endTs) && endTs < startTs;

/** Adds a trip by hand, on `day` at first. One that `replaces` a tracked trip has that one left out. */
export default function AddTripSheet({ vehicle: { id, timeZone }, day, replaces, onAdded, onClose }) {
    const units = useUnits();
    const form = useForm({
        schema: addedTripSchema,
        // The two times are typed as clocks, under the names that their errors come back with.
        initial: {
            date: replaces?.day ?? day ?? dateIn(serverNow(), timeZone),
            startTs: replaces ? clockIn(replaces.startTs, timeZone) : '',
            endTs: replaces ? clockIn(replaces.lastTs, timeZone) : '',
            distanceKm: '',
            startName: '',
            endName: '',
            category: replaces?.category ?? null,
            purpose: replaces?.purpose ?? '',
        },
        toBody: ({ date, ...values }) => ({
            ...values,
            startTs: toIso(timeAt(date, values.startTs, timeZone)),
            endTs: toIso(timeAt(endsNextDay({ date, ...values }) ? plusDays(date, 1) : date, values.endTs, timeZone)),
            distanceKm: typedKm(values.distanceKm, units),
        }),
        async send(body, once) {
            if (replaces) await setExcluded(replaces, true);
            return perform('Add trip', 'POST', `/vehicles/${id}/trips`, body, once);
        },
        onSaved(trip) {
            onClose();
            onAdded?.(trip);
            offerUndo('Trip added', async () => {
                await perform('Delete trip', 'DELETE', `/trips/${trip.id}`);
                if (replaces) onAdded(await setExcluded(replaces, false));
            });
        },
    });
    const { values, field } = form;
    return (
        <FormSheet title="Add a trip" form={form} action="Save trip" onClose={onClose}>
            <Grid>
                <DateField isCompact label="Date" {...field('date')} />
                <Field isCompact label="Distance" unit={units} inputMode="decimal" {...field('distanceKm')} />
                <DateField isCompact mode="time" label="Start" {...field('startTs')} />
                <DateField
                    isCompact
                    mode="time"
                    label="End"
                    hint={endsNextDay(values) && 'On the next day'}
                    {...field('endTs')}
                />
                <Field isCompact label="Starting place" {...field('startName')} />
                <Field isCompact label="Destination" {...field('endName')} />
            </Grid>
            <Choice label="Category" options={Object.entries(CATEGORY_NAMES)} {...field('category')} />
            <Field isCompact label="Purpose" {...field('purpose')} />
        </FormSheet>
    );
}
