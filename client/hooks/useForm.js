import { useState } from 'react';
import { check } from '#rules/schemas/fields.js';
import { haptics } from '@/services/haptics';

/**
 * A form checked by the same schema as its route. `toBody` turns typed values into what `send` sends, under the same
 * names, so that errors from either side land beside their fields.
 */
export function useForm({ schema, initial, toBody = (values) => values, send, onSaved }) {
    const [values, setValues] = useState(initial);
    const [errors, setErrors] = useState({});
    const [phase, setPhase] = useState('clean');

    function set(changes) {
        setValues((current) => ({ ...current, ...changes }));
        setErrors(({ form, ...current }) =>
            Object.fromEntries(Object.entries(current).filter(([name]) => !(name in changes))),
        );
        setPhase((current) => (current === 'sending' ? current : 'edited'));
    }

    function refuse(fields = {}, message) {
        const named = Object.fromEntries(Object.entries(fields).map(([path, text]) => [path.split('.').at(-1), text]));
        const stray = Object.keys(named).find((name) => !(name in values));
        setErrors({ ...named, form: stray ? named[stray] : Object.keys(named).length ? null : message });
        setPhase('edited');
        haptics.error();
    }

    async function save(typed) {
        const body = toBody(typed);
        const { fields } = check(schema, body);
        if (fields) return refuse(fields);
        setErrors({});
        setPhase('sending');
        let answer;
        try {
            answer = await send(body);
        } catch (error) {
            return refuse(error.isDismissed ? {} : error.fields, error.isDismissed ? 'Not saved.' : error.message);
        }
        setPhase('clean');
        onSaved?.(answer);
    }

    const submit = () => phase === 'sending' || save(values);

    /** For a switch, which must not look on before it is. */
    function setAndSave(changes) {
        if (phase === 'sending') return;
        set(changes);
        save({ ...values, ...changes });
    }

    const field = (name) => ({
        value: values[name],
        error: errors[name],
        onChange: (value) => set({ [name]: value }),
        onSubmit: submit,
    });
    return {
        values,
        errors,
        set,
        setAndSave,
        field,
        submit,
        abandon: () => setPhase('clean'),
        isSending: phase === 'sending',
        isEdited: phase === 'edited',
    };
}
