import Column from '@/components/Column';
import CopyButton from '@/components/CopyButton';
import Label from '@/components/Label';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import { size } from '@/constants/theme';
import { useResource } from '@/hooks/useResource';
import DeliveryNote from './DeliveryNote';
import RuleCard, { RULES } from './RuleCard';

export default function RulesScreen({ vehicle: { id, nickname } }) {
    const rules = useResource(`/vehicles/${id}/rules`, undefined, { gcTime: 0 });
    return (
        <Screen title="Alert rules" note={nickname} parent={`/vehicles/${id}`} width={size.form}>
            <Loaded query={rules}>
                {(saved) => (
                    <Column>
                        {Object.keys(RULES).map((type) => (
                            <RuleCard
                                key={type}
                                vehicleId={id}
                                type={type}
                                rule={saved.find((rule) => rule.type === type)}
                            />
                        ))}
                    </Column>
                )}
            </Loaded>
            <CopyButton
                fromId={id}
                path={`/vehicles/${id}/rules`}
                title="Copy alert rules"
                explanation="The saved rules of this vehicle replace those of the vehicles that you choose."
            />
            <Label kind="caption" dim>
                Tow and service alerts are always on.
            </Label>
            <DeliveryNote />
        </Screen>
    );
}
