import { speedUnit } from '#rules/units.js';
import Button from '@/components/Button';
import Card from '@/components/Card';
import Choice from '@/components/Choice';
import DateField from '@/components/DateField';
import Field from '@/components/Field';
import Grid from '@/components/Grid';
import Notice from '@/components/Notice';
import Toggle from '@/components/Toggle';
import { useLeaveGuard } from '@/hooks/useLeaveGuard';
import { useUnits } from '@/services/session';
import { useRuleForm } from '../hooks/useRuleForm';
import { DAY_NAMES, RULE_TEXTS } from '../utils/ruleTexts';
import ChannelChoice from './ChannelChoice';

function RuleFields({ type, field }) {
    const units = useUnits();
    const { limit } = RULE_TEXTS[type];
    return (
        <>
            {limit && (
                <Field
                    isCompact
                    label={limit.label}
                    unit={limit.unit ?? speedUnit(units)}
                    inputMode="decimal"
                    {...field(limit.name)}
                    value={String(field(limit.name).value)}
                />
            )}
            {type === 'after_hours' && (
                <>
                    <Grid>
                        <DateField isCompact mode="time" label="Start" {...field('start')} />
                        <DateField isCompact mode="time" label="End" {...field('end')} />
                    </Grid>
                    <Choice label="Days on which it starts" options={[...DAY_NAMES.entries()]} {...field('days')} />
                </>
            )}
            <ChannelChoice {...field('channels')} />
        </>
    );
}

export default function RuleCard({ vehicleId, type, rule }) {
    const { label, hint } = RULE_TEXTS[type];
    const form = useRuleForm(vehicleId, type, rule);
    useLeaveGuard(form.isEdited);
    const { values, errors } = form;

    return (
        <Card>
            <Toggle
                label={label}
                hint={hint}
                value={values.enabled}
                onChange={(enabled) => form.setAndSave({ enabled })}
            />
            {values.enabled && <RuleFields type={type} field={form.field} />}
            {errors.form && <Notice tone={form.tone} text={errors.form} />}
            {(form.isEdited || form.isSending) && (
                <Button
                    kind="primary"
                    title="Save"
                    label={`Save ${label}`}
                    isBusy={form.isSending}
                    onPress={form.submit}
                />
            )}
        </Card>
    );
}
