import { useState } from 'react';
import { invitationSchema } from '#rules/schemas/people.js';
import Button from '@/components/Button';
import Field from '@/components/Field';
import FormSheet from '@/components/FormSheet';
import SecretLink from '@/components/SecretLink';
import Sheet from '@/components/Sheet';
import { useForm } from '@/hooks/useForm';
import { accessAsTyped, typedAccess } from '../utils/access';
import AccessFields from './AccessFields';

const BLANK = { note: '', ...accessAsTyped({ role: 'viewer' }) };

export default function InviteSheet({ account, onClose }) {
    const [invitation, setInvitation] = useState(null);
    const form = useForm({
        schema: invitationSchema,
        initial: BLANK,
        toBody: typedAccess,
        saves: { label: 'Make an invitation', method: 'POST', path: '/invitations' },
        onSaved: setInvitation,
    });

    if (invitation)
        return (
            <Sheet title={invitation.note ? `Link for ${invitation.note}` : 'Invitation link'} onClose={onClose}>
                <SecretLink url={invitation.url} note={`It makes one person a ${invitation.role}, within 7 days.`} />
                <Button title="Done" onPress={onClose} />
            </Sheet>
        );
    return (
        <FormSheet title="Invite someone" form={form} action="Make the link" onClose={onClose}>
            <Field label="Who it is for (optional)" icon="person-outline" {...form.field('note')} />
            <AccessFields account={account} form={form} />
        </FormSheet>
    );
}
