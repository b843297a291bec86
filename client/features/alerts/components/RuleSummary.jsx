import { formatSpeed } from '#rules/units.js';
import Card from '@/components/Card';
import ListRow from '@/components/ListRow';
import { useUnits } from '@/services/session';
import { DAY_NAMES, RULE_TEXTS } from '../utils/ruleTexts';

function settingOf({ type, params }, units) {
    if (type === 'speed') return `Above ${formatSpeed(params.limitKph, units)}`;
    if (type === 'after_hours')
        return `${params.start} to ${params.end}, ${DAY_NAMES.filter((name, day) => params.days.includes(day)).join(' ')}`;
    const { limit, hint } = RULE_TEXTS[type];
    return limit ? `${limit.label}: ${params[limit.name]} ${limit.unit}` : hint;
}

/** A rule for someone who may not change it. */
export default function RuleSummary({ type, rule }) {
    const units = useUnits();
    const { label, hint } = RULE_TEXTS[type];
    return (
        <Card>
            <ListRow
                title={label}
                note={rule?.enabled ? settingOf(rule, units) : hint}
                value={rule?.enabled ? 'On' : 'Off'}
            />
        </Card>
    );
}
