import { memberSchema } from '#rules/schemas/people.js';
import FormSheet from '@/components/FormSheet';
import TaskButton from '@/components/TaskButton';
import { useForm } from '@/hooks/useForm';
import { perform } from '@/services/actions';
import { accessAsTyped, typedAccess } from '../utils/access';
import AccessFields from './AccessFields';

export default function MemberSheet({ account, member, onClose }) {
    const [path, name] = [`/members/${member.id}`, member.name ?? member.email];
    const form = useForm({
        schema: memberSchema,
        initial: accessAsTyped(member),
        toBody: typedAccess,
        saves: { label: 'Save access', method: 'PATCH', path },
        onSaved: onClose,
    });
    const question = {
        title: `Remove ${name}?`,
        message: 'They lose access at once, and the links that they made end. What they recorded stays.',
        action: 'Remove',
        isDangerous: true,
    };
    const remove = () => perform(`Remove ${name}`, 'DELETE', path).then(onClose);
    const footer = (
        <TaskButton
            kind="danger"
            icon="person-remove-outline"
            title="Remove this person"
            question={question}
            task={remove}
        />
    );
    return (
        <FormSheet title={name} form={form} action="Save" footer={footer} onClose={onClose}>
            <AccessFields account={account} form={form} />
        </FormSheet>
    );
}
