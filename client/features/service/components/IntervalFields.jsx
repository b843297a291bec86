import { SERVICE_PRESETS } from '#rules/service.js';
import Choice from '@/components/Choice';
import Field from '@/components/Field';
import Grid from '@/components/Grid';
import { useUnits } from '@/services/session';
import { asTyped } from '@/utils/typedUnits';

export default function IntervalFields({ form, offersPresets }) {
    const units = useUnits();

    function applyPreset(name) {
        const preset = SERVICE_PRESETS.find((candidate) => candidate.name === name);
        form.set({ name, everyKm: asTyped(preset[units]), everyMonths: asTyped(preset.months) });
    }

    return (
        <>
            {offersPresets && (
                <Choice
                    label="Common items"
                    options={SERVICE_PRESETS.map(({ name }) => [name, name])}
                    value={form.values.name}
                    onChange={applyPreset}
                />
            )}
            <Field label="Name" icon="build-outline" {...form.field('name')} />
            <Grid>
                <Field label="Every (distance)" unit={units} inputMode="decimal" {...form.field('everyKm')} />
                <Field label="Or every (months)" unit="months" inputMode="numeric" {...form.field('everyMonths')} />
            </Grid>
        </>
    );
}
