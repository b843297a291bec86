import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { serviceEditSchema } from '#rules/schemas/service.js';
import Button from '@/components/Button';
import Column from '@/components/Column';
import Notice from '@/components/Notice';
import Pill from '@/components/Pill';
import Row from '@/components/Row';
import Titled from '@/components/Titled';
import { colors, size, space } from '@/constants/theme';
import { useForm } from '@/hooks/useForm';
import { useLayout } from '@/hooks/useLayout';
import { useVehicle } from '@/hooks/useVehicle';
import { useUnits } from '@/services/session';
import { inKilometres, typedLastDone } from '../utils/serviceForms';
import { remainderOf, STATE_LOOKS } from '../utils/serviceText';
import LastDoneFields from './LastDoneFields';

/** One vehicle's last service. `countUnsaved` is a state setter, told for as long as something typed is unsaved. */
export default function PlanRow({ item, countUnsaved }) {
    const { isWide } = useLayout();
    const units = useUnits();
    const name = useVehicle(item.vehicleId)?.nickname ?? 'Vehicle';
    const form = useForm({
        schema: serviceEditSchema,
        initial: typedLastDone(item, units),
        toBody: inKilometres(units),
        saves: {
            label: `Save ${name}`,
            method: 'PATCH',
            path: `/service-items/${item.id}`,
            asks: 'Is this odometer right?',
        },
    });
    useEffect(() => {
        if (!form.isEdited) return undefined;
        countUnsaved((count) => count + 1);
        return () => countUnsaved((count) => count - 1);
    }, [form.isEdited, countUnsaved]);

    const fields = <LastDoneFields form={form} item={item} of={name} />;
    return (
        <Column gap={space.tight} style={styles.row}>
            <Row>
                <Titled lines={1} title={name} note={remainderOf(item, units)} />
                {isWide && <View style={styles.fields}>{fields}</View>}
                <View style={styles.end}>
                    {form.isEdited || form.isSending ? (
                        <Button
                            kind="primary"
                            title="Save"
                            label={`Save ${name}`}
                            isBusy={form.isSending}
                            onPress={form.submit}
                        />
                    ) : (
                        <Pill {...STATE_LOOKS[item.state]} />
                    )}
                </View>
            </Row>
            {!isWide && fields}
            {form.errors.form ? <Notice tone={form.tone} text={form.errors.form} /> : null}
        </Column>
    );
}

const styles = StyleSheet.create({
    row: { paddingVertical: space.small, borderTopWidth: 1, borderColor: colors.line },
    fields: { width: 360 },
    end: { width: 92, minHeight: size.touch, flexDirection: 'row', alignItems: 'center', justifyContent: 'flex-end' },
});
