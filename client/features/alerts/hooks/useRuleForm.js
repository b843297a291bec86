import { DEFAULT_CHANNELS, USUAL_PARAMS } from '#rules/alerts.js';
import { ruleSchema } from '#rules/schemas/alerts.js';
import { toKm } from '#rules/units.js';
import { useForm } from '@/hooks/useForm';
import { perform } from '@/services/actions';
import { showToast } from '@/services/overlays';
import { useUnits } from '@/services/session';
import { differing } from '@/utils/changes';
import { editedKm, kmAsTyped } from '@/utils/typedUnits';
import { RULE_TEXTS } from '../utils/ruleTexts';

const USUAL_SPEED = { km: 110, mi: 70 };

/** `rule` is what the server has, if anything. An edit sends only what was changed, down to one end of a window. */
export function useRuleForm(vehicleId, type, rule) {
    const units = useUnits();
    const { label } = RULE_TEXTS[type];
    const isSpeed = type === 'speed';
    const params =
        rule?.params ?? (isSpeed ? { limitKph: toKm(USUAL_SPEED[units], units) } : (USUAL_PARAMS[type] ?? {}));
    const fromTyped = (typed) => (isSpeed ? { limitKph: editedKm(typed.limitKph, params.limitKph, units) } : typed);

    function send(body, once, changes) {
        if (!rule) return perform(`Save ${label}`, 'POST', `/vehicles/${vehicleId}/rules`, body);
        return perform(`Save ${label}`, 'PATCH', `/rules/${rule.id}`, {
            ...changes(),
            params: differing(body.params, params),
        });
    }

    return useForm({
        schema: ruleSchema,
        initial: {
            enabled: rule?.enabled ?? false,
            channels: rule?.channels ?? DEFAULT_CHANNELS,
            ...(isSpeed ? { limitKph: kmAsTyped(params.limitKph, units) } : params),
        },
        toBody: ({ enabled, channels, ...typed }) => ({
            type,
            enabled,
            channels,
            params: enabled ? fromTyped(typed) : params,
        }),
        send,
        onSaved: ({ enabled }) => showToast({ text: `${label} alerts are ${enabled ? 'on' : 'off'}` }),
    });
}
