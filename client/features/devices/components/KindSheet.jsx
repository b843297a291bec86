import { deviceEditSchema } from '#rules/schemas/devices.js';
import FieldFrame from '@/components/FieldFrame';
import FormSheet from '@/components/FormSheet';
import Icon from '@/components/Icon';
import Label from '@/components/Label';
import ListRow from '@/components/ListRow';
import { colors } from '@/constants/theme';
import { useForm } from '@/hooks/useForm';
import { putVehicle } from '@/services/fleet';
import { showToast } from '@/services/overlays';
import { KIND_TEXTS } from '../utils/deviceTexts';

export default function KindSheet({ vehicle, onClose }) {
    const form = useForm({
        schema: deviceEditSchema,
        initial: { kind: vehicle.deviceKind },
        saves: { label: 'Change the kind', method: 'PUT', path: `/vehicles/${vehicle.id}/device/kind` },
        onSaved(saved) {
            putVehicle(saved);
            showToast({ text: `Now treated as: ${KIND_TEXTS[saved.deviceKind].label}` });
            onClose();
        },
    });
    return (
        <FormSheet title="Kind of device" form={form} action="Save" onClose={onClose}>
            <FieldFrame error={form.errors.kind}>
                {Object.entries(KIND_TEXTS).map(([kind, { label, icon, note }]) => {
                    const isOn = form.values.kind === kind;
                    const mark = (
                        <Icon name={isOn ? 'radio-button-on' : 'radio-button-off'} color={colors.accentText} />
                    );
                    return (
                        <ListRow
                            key={kind}
                            icon={icon}
                            title={label}
                            note={note}
                            isOn={isOn}
                            after={mark}
                            onPress={() => form.set({ kind })}
                        />
                    );
                })}
            </FieldFrame>
            <Label dim>
                Past trips are worked out again, so distances may change. Your marks are kept, and you can change it
                back.
            </Label>
        </FormSheet>
    );
}
