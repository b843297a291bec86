import { confirmDiscard } from '@/services/overlays';
import Form from './Form';
import Sheet from './Sheet';

export default function FormSheet({ title, form, action, onClose, footer, children }) {
    return (
        <Sheet
            title={title}
            holdsTyping={form.isEdited}
            onClose={async () => (!form.isEdited || (await confirmDiscard())) && onClose()}
        >
            <Form form={form} action={action}>
                {children}
            </Form>
            {footer}
        </Sheet>
    );
}
