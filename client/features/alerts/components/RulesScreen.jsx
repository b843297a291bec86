import Column from '@/components/Column';
import CopyButton from '@/components/CopyButton';
import Label from '@/components/Label';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import { size } from '@/constants/theme';
import { useMay } from '@/hooks/useMay';
import { useResource } from '@/hooks/useResource';
import { RULE_TEXTS } from '../utils/ruleTexts';
import DeliveryNote from './DeliveryNote';
import RuleCard from './RuleCard';
import RuleSummary from './RuleSummary';

/** A rule that a phone can never set off takes no room, unless it is on. */
function offeredRules(saved, deviceKind) {
    return Object.keys(RULE_TEXTS)
        .map((type) => ({ type, rule: saved.find((rule) => rule.type === type) }))
        .filter(({ type, rule }) => deviceKind !== 'phone' || !RULE_TEXTS[type].needsTracker || rule?.enabled);
}

export default function RulesScreen({ vehicle }) {
    const { id, nickname, deviceKind } = vehicle;
    const rules = useResource(`/vehicles/${id}/rules`, undefined, { gcTime: 0 });
    const mayManage = useMay('manage', vehicle);
    const Rule = mayManage ? RuleCard : RuleSummary;
    return (
        <Screen title="Alert rules" note={nickname} parent={`/vehicles/${id}`} width={size.form}>
            <Loaded query={rules}>
                {(saved) => (
                    <Column>
                        {offeredRules(saved, deviceKind).map(({ type, rule }) => (
                            <Rule key={type} vehicleId={id} type={type} rule={rule} />
                        ))}
                    </Column>
                )}
            </Loaded>
            {mayManage && (
                <CopyButton
                    fromId={id}
                    path={`/vehicles/${id}/rules`}
                    title="Copy alert rules"
                    explanation="The saved rules of this vehicle replace those of the vehicles that you choose."
                />
            )}
            <Label kind="caption" dim>
                {`Tow and service alerts are always on.${mayManage ? '' : ' A manager can change the rest.'}`}
            </Label>
            <DeliveryNote />
        </Screen>
    );
}
