import { useState } from 'react';
import { required, shape, text } from '#rules/schemas/fields.js';
import Button from '@/components/Button';
import Field from '@/components/Field';
import FormSheet from '@/components/FormSheet';
import { useForm } from '@/hooks/useForm';
import { serverUrl, useSession } from '@/services/session';
import { isPlainHttp } from '../serverText';

const schema = shape({
    address: required(text('Server address', 500)).matches(
        /^https?:\/\/\S+$/,
        '${label} must start with https:// or http://',
    ),
});

export default function ServerChoice() {
    const [isOpen, setIsOpen] = useState(false);
    const form = useForm({
        schema,
        initial: { address: serverUrl() },
        send: ({ address }) => useSession.setState({ chosenServerUrl: address.trim(), config: null }),
        onSaved: () => setIsOpen(false),
    });
    return (
        <>
            <Button icon="server-outline" title={serverUrl() || 'Choose your server'} onPress={() => setIsOpen(true)} />
            {isOpen && (
                <FormSheet title="Your server" form={form} action="Use this server" onClose={() => setIsOpen(false)}>
                    <Field
                        label="Server address"
                        icon="server-outline"
                        inputMode="url"
                        hint={
                            isPlainHttp(form.values.address) &&
                            'http:// is not encrypted. Use it only on a network that you trust.'
                        }
                        autoCapitalize="none"
                        {...form.field('address')}
                    />
                </FormSheet>
            )}
        </>
    );
}
