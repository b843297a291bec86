import { CATEGORY_NAMES } from '#rules/marking.js';
import { markRuleSchema } from '#rules/schemas/marking.js';
import { countOf } from '#rules/units.js';
import Choice from '@/components/Choice';
import Column from '@/components/Column';
import DateField from '@/components/DateField';
import Field from '@/components/Field';
import FormScreen from '@/components/FormScreen';
import Section from '@/components/Section';
import TaskButton from '@/components/TaskButton';
import { useForm } from '@/hooks/useForm';
import { toDateString } from '#rules/time.js';
import { serverNow } from '@/services/serverClock';
import { perform } from '@/services/actions';
import { useSession } from '@/services/session';
import { goBack } from '@/utils/navigation';
import { announceMarking, PATIENT } from '../services/marks';
import RuleConditions from './RuleConditions';
import RulePreview from './RulePreview';

const PARENT = '/marking/rules';
const WORKING_HOURS = { start: '08:00', end: '18:00', days: [1, 2, 3, 4, 5] };
const NEW_RULE = { category: 'business', from: null, to: null, bothWays: true };
const REACHES = [
    [false, 'All past trips'],
    [true, 'From a date'],
];

const toValues = ({ category, purpose, from, to, bothWays, hours, vehicleIds, fromDay }) => ({
    category,
    purpose: purpose ?? '',
    from,
    to,
    bothWays,
    hasHours: Boolean(hours),
    ...(hours ?? WORKING_HOURS),
    hasVehicles: Boolean(vehicleIds),
    vehicleIds: vehicleIds ?? [],
    hasFirstDay: Boolean(fromDay),
    fromDay: fromDay ?? toDateString(serverNow()),
});

const toBody = ({ hasHours, start, end, days, hasVehicles, vehicleIds, hasFirstDay, fromDay, ...others }) => ({
    ...others,
    hours: hasHours ? { start, end, days } : null,
    vehicleIds: hasVehicles ? vehicleIds : null,
    fromDay: hasFirstDay ? fromDay : null,
});

export default function RuleForm({ rule }) {
    const accountId = useSession(({ user }) => rule?.accountId ?? user?.accountId);
    const path = rule ? `/mark-rules/${rule.id}` : '/mark-rules';

    function finish(text, answer) {
        announceMarking(answer.marked ? `${text}, ${countOf(answer.marked, 'trip')} changed` : text, answer);
        goBack(PARENT);
    }
    const form = useForm({
        schema: markRuleSchema,
        initial: toValues(rule ?? NEW_RULE),
        toBody,
        saves: { label: 'Save rule', method: rule ? 'PATCH' : 'POST', path, ...PATIENT },
        onSaved: (answer) => finish('Rule saved', answer),
    });
    async function remove(unmark) {
        form.abandon();
        finish('Rule deleted', await perform('Delete rule', 'DELETE', `${path}?unmark=${unmark}`, undefined, PATIENT));
    }

    const removal = rule && (
        <Column>
            <TaskButton kind="danger" title="Delete, and keep its marks" task={() => remove(false)} />
            <TaskButton kind="danger" title="Delete, and take its marks off" task={() => remove(true)} />
        </Column>
    );
    return (
        <FormScreen
            title={rule ? 'Edit rule' : 'New rule'}
            parent={PARENT}
            form={form}
            action="Save rule"
            footer={removal}
        >
            <Choice label="Mark as" options={Object.entries(CATEGORY_NAMES)} {...form.field('category')} />
            <Field isCompact label="Purpose (optional)" {...form.field('purpose')} />
            <Section title="Which trips">
                <RuleConditions form={form} accountId={accountId} />
            </Section>
            <Section title="Before you save">
                <Choice hideLabel label="How far back" options={REACHES} {...form.field('hasFirstDay')} />
                {form.values.hasFirstDay && <DateField isCompact label="First day" {...form.field('fromDay')} />}
                <RulePreview path={path} body={toBody(form.values)} />
            </Section>
        </FormScreen>
    );
}
