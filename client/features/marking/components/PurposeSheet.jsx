import { Platform } from 'react-native';
import { purposeSchema } from '#rules/schemas/marking.js';
import { formatNumber } from '#rules/units.js';
import Button from '@/components/Button';
import Field from '@/components/Field';
import FormSheet from '@/components/FormSheet';
import Label from '@/components/Label';
import { useForm } from '@/hooks/useForm';
import { useLayout } from '@/hooks/useLayout';
import { useKeys } from '../hooks/useKeys';
import PurposeChips from './PurposeChips';

export default function PurposeSheet({ purposes, count, onChoose, onClose }) {
    const { isWide } = useLayout();
    const form = useForm({ schema: purposeSchema, initial: { purpose: '' }, send: ({ purpose }) => onChoose(purpose) });
    const byNumber = purposes.map((purpose, index) => [index + 1, () => onChoose(purpose)]);
    useKeys(Object.fromEntries(byNumber), { isInSheet: true });
    return (
        <FormSheet
            title={count === 1 ? 'What was it for?' : `What were these ${formatNumber(count)} for?`}
            form={form}
            action="Mark as business"
            onClose={onClose}
            footer={<Button kind="link" title="Mark now, add a purpose later" onPress={() => onChoose()} />}
        >
            <Label dim>A tax log needs the purpose of each business trip.</Label>
            <PurposeChips purposes={purposes} isNumbered={isWide && Platform.OS === 'web'} onChoose={onChoose} />
            <Field label="Another purpose" {...form.field('purpose')} />
        </FormSheet>
    );
}
