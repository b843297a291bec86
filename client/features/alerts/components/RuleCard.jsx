import { DEFAULT_CHANNELS } from '#rules/alerts.js';
import { ruleSchema } from '#rules/schemas/alerts.js';
import { speedUnit, toKm } from '#rules/units.js';
import Button from '@/components/Button';
import Card from '@/components/Card';
import Choice from '@/components/Choice';
import DateField from '@/components/DateField';
import Field from '@/components/Field';
import Grid from '@/components/Grid';
import Notice from '@/components/Notice';
import Toggle from '@/components/Toggle';
import { useForm } from '@/hooks/useForm';
import { useLeaveGuard } from '@/hooks/useLeaveGuard';
import { perform } from '@/services/actions';
import { showToast } from '@/services/overlays';
import { useUnits } from '@/services/session';
import { editedKm, kmAsTyped } from '@/utils/typedUnits';
import ChannelChoice from './ChannelChoice';

export const RULES = {
    alarm: { label: 'Alarm', hint: 'When the security alarm goes off' },
    speed: { label: 'Speeding', hint: 'Above the limit for 30 seconds' },
    after_hours: {
        label: 'After hours',
        hint: 'Driven inside this window, in the vehicle’s time zone',
        params: { start: '22:00', end: '06:00', days: [0, 1, 2, 3, 4, 5, 6] },
    },
    harsh: { label: 'Harsh driving', hint: 'Hard braking or acceleration' },
    command_confirm: { label: 'Command confirmations', hint: 'When the vehicle carries out a command' },
};
const USUAL_LIMIT = { km: 110, mi: 70 };
const DAYS = ['Sun', 'Mon', 'Tue', 'Wed', 'Thu', 'Fri', 'Sat'].map((name, day) => [day, name]);

export default function RuleCard({ vehicleId, type, rule }) {
    const units = useUnits();
    const { label, hint, params: usual } = RULES[type];
    const params = rule?.params ?? (type === 'speed' ? { limitKph: toKm(USUAL_LIMIT[units], units) } : usual);
    const form = useForm({
        schema: ruleSchema,
        initial: {
            enabled: rule?.enabled ?? false,
            channels: rule?.channels ?? DEFAULT_CHANNELS,
            ...params,
            ...(type === 'speed' && { limitKph: kmAsTyped(params.limitKph, units) }),
        },
        toBody: ({ enabled, channels, ...typed }) => ({
            type,
            enabled,
            channels,
            params: !enabled
                ? params
                : type === 'speed'
                  ? { limitKph: editedKm(typed.limitKph, params.limitKph, units) }
                  : typed,
        }),
        send: (body) => perform(`Save ${label}`, 'POST', `/vehicles/${vehicleId}/rules`, body),
        onSaved: ({ enabled }) => showToast({ text: `${label} alerts are ${enabled ? 'on' : 'off'}` }),
    });
    useLeaveGuard(form.isEdited);
    const { field, values, errors } = form;

    return (
        <Card>
            <Toggle
                label={label}
                hint={hint}
                value={values.enabled}
                onChange={(enabled) => form.setAndSave({ enabled })}
            />
            {values.enabled && type === 'speed' && (
                <Field
                    isCompact
                    label="Speed limit"
                    unit={speedUnit(units)}
                    inputMode="numeric"
                    {...field('limitKph')}
                />
            )}
            {values.enabled && type === 'after_hours' && (
                <>
                    <Grid>
                        <DateField isCompact mode="time" label="Start" {...field('start')} />
                        <DateField isCompact mode="time" label="End" {...field('end')} />
                    </Grid>
                    <Choice label="Days on which it starts" options={DAYS} {...field('days')} />
                </>
            )}
            {values.enabled && <ChannelChoice {...field('channels')} />}
            {errors.form && <Notice tone="danger" text={errors.form} />}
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
