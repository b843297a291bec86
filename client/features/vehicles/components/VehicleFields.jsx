import Choice from '@/components/Choice';
import Field from '@/components/Field';
import Grid from '@/components/Grid';
import PickerField from '@/components/PickerField';
import { useHoldings } from '@/hooks/useGroups';
import { useResource } from '@/hooks/useResource';

const UNCHANGING = { staleTime: 'static' };
const isSame = (a, b) => a.trim().toLowerCase() === b.trim().toLowerCase();

export default function VehicleFields({ form: { field, set, values }, accountId, canStart }) {
    const { data: catalog } = useResource('/catalog', undefined, UNCHANGING);
    const { data: zones } = useResource('/time-zones', undefined, UNCHANGING);
    const models = catalog?.find(({ make }) => isSame(make, values.make))?.models;
    const { groups } = useHoldings(accountId);
    const changeMake = (make) => set(isSame(make, values.make) ? { make } : { make, model: '' });
    return (
        <>
            <Field label="Nickname" icon="pricetag-outline" {...field('nickname')} />
            <PickerField
                label="Make"
                icon="car-outline"
                options={catalog?.map(({ make }) => make)}
                {...field('make')}
                onChange={changeMake}
            />
            <PickerField label="Model" icon="car-sport-outline" options={models} {...field('model')} />
            <Grid>
                <Field label="Year" icon="calendar-outline" inputMode="numeric" {...field('year')} />
                <Field label="Plate (optional)" icon="card-outline" autoCapitalize="characters" {...field('plate')} />
            </Grid>
            <PickerField
                label="Time zone"
                icon="globe-outline"
                autoCapitalize="none"
                hint="Where the vehicle’s days begin, for trips and after-hours alerts"
                options={zones}
                {...field('timeZone')}
            />
            {canStart && (
                <Field
                    label="Runtime"
                    icon="timer-outline"
                    unit="min"
                    inputMode="numeric"
                    hint="How long the engine runs after a remote start: 5 to 30 min"
                    {...field('runtimeMin')}
                />
            )}
            {groups.length > 0 && (
                <Choice label="Groups" options={groups.map(({ id, name }) => [id, name])} {...field('groupIds')} />
            )}
        </>
    );
}
