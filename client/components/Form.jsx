import { space } from '@/constants/theme';
import Button from './Button';
import Column from './Column';
import Notice from './Notice';

/** A form's fields, followed by any error that belongs to none of them, and the button that sends it. */
export default function Form({ form, action, children }) {
    const { form: general, ...fields } = form.errors;
    const hasManyFields = Object.keys(form.values).length > 4;
    const message = general ?? (hasManyFields && Object.keys(fields).length > 0 && 'Check the fields marked above.');
    return (
        <Column gap={space.card}>
            {children}
            {message ? <Notice tone={general ? form.tone : 'danger'} text={message} /> : null}
            <Button tall guarded kind="primary" title={action} isBusy={form.isSending} onPress={form.submit} />
        </Column>
    );
}
