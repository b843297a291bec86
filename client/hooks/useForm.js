import { useEffect, useRef, useState } from 'react';
import { check } from '#rules/schemas/fields.js';
import { newKey, perform } from '@/services/actions';
import { haptics } from '@/services/haptics';
import { holdSettings } from '@/services/user';
import { differing } from '@/utils/changes';
import { useDraft } from './useDraft';

const UNKNOWN = 'No answer came, so this may or may not have been saved. Saving again will not do it twice.';
const SAVED_BEFORE = 'This was already saved.';
const SAVED_OTHERWISE = 'Your earlier save went through, without the changes made since. Close this form to see it.';

/** Errors by field name, with any that belongs to no field as `form`. */
function placeErrors(fields = {}, message, values) {
    const named = Object.fromEntries(Object.entries(fields).map(([path, text]) => [path.split('.').at(-1), text]));
    const names = Object.keys(named);
    if (names.length === 0) return { form: message };
    const stray = names.find((name) => !(name in values));
    return { ...named, form: stray ? named[stray] : null };
}

/**
 * A form checked by the same schema as its route. `toBody` turns typed values into the request's body, under the same
 * names, so that errors from either side land beside their fields. Fields that were left alone follow `initial`.
 *
 * `saves` is `{label, method, path}` with any options of `perform`. A PATCH sends only the fields that were changed.
 * In its place, `send(body, once, changes)` may save: it passes `once` on to `perform`, and `changes()` is the edit.
 */
export function useForm({ schema, initial, toBody = (values) => values, saves, send, onSaved }) {
    const draft = useDraft(initial);
    const { values } = draft;
    const [errors, setErrors] = useState({});
    const [tone, setTone] = useState('danger');
    const [phase, setPhase] = useState('open');
    // One key until a save is answered, so that saving again cannot do it twice.
    const key = useRef(null);
    const isUnderWay = useRef(false);
    useEffect(() => (draft.isEdited ? holdSettings() : undefined), [draft.isEdited]);

    function set(changes) {
        draft.edit(changes);
        setErrors(({ form, ...current }) =>
            Object.fromEntries(Object.entries(current).filter(([name]) => !(name in changes))),
        );
        setPhase((current) => (current === 'sending' ? current : 'open'));
    }

    function say(newTone, message, fields) {
        setErrors(placeErrors(fields, message, values));
        setTone(newTone);
        setPhase(newTone === 'info' ? 'closed' : 'open');
        if (newTone === 'danger') haptics.error();
    }

    function explain(error) {
        if (error.alreadyDone) say('info', SAVED_BEFORE);
        else if (error.keyUsed) say('info', SAVED_OTHERWISE);
        else if (error.isDismissed) say('warning', UNKNOWN);
        else say('danger', error.message, error.fields);
    }

    async function deliver(body) {
        key.current ??= newKey();
        const changes = () => differing(body, toBody(draft.base));
        if (send) return send(body, { key: key.current }, changes);
        const { label, method, path, ...options } = saves;
        try {
            const data = method === 'PATCH' ? changes() : body;
            return await perform(label, method, path, data, { ...options, key: key.current });
        } catch (error) {
            // An edit adds nothing, so one that follows an edit that did go through is simply the next.
            if (!error.keyUsed || method === 'POST') throw error;
            key.current = null;
            return deliver(body);
        }
    }

    async function save(typed, onFailure) {
        const body = toBody(typed);
        const { fields } = check(schema, body);
        if (fields) return say('danger', null, fields);
        setErrors({});
        setPhase('sending');
        isUnderWay.current = true;
        let answer;
        try {
            answer = await deliver(body);
        } catch (error) {
            onFailure?.();
            return explain(error);
        } finally {
            isUnderWay.current = false;
        }
        key.current = null;
        draft.takeBack(typed);
        draft.showSaved(typed);
        setPhase('open');
        onSaved?.(answer);
    }

    const submit = () => isUnderWay.current || save(values);

    /** For a switch, which goes back when its save fails. */
    function setAndSave(changes) {
        if (isUnderWay.current) return;
        set(changes);
        save({ ...values, ...changes }, () => {
            draft.takeBack(changes);
            key.current = null;
        });
    }

    function reset() {
        draft.clear();
        setErrors({});
        key.current = null;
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
        tone,
        set,
        setAndSave,
        field,
        submit,
        reset,
        abandon: () => setPhase('closed'),
        isSending: phase === 'sending',
        isEdited: phase === 'open' && draft.isEdited,
    };
}
