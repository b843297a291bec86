import { useState } from 'react';
import { differing, isSame } from '@/utils/changes';

/** What a user has typed, laid over a record that may change meanwhile. A field that was left alone follows `initial`. */
export function useDraft(initial) {
    const [edits, setEdits] = useState({});
    // What was just saved stays on show until the record has been read again.
    const [saved, setSaved] = useState(null);
    if (saved && !isSame(saved.over, initial)) setSaved(null);
    const base = { ...initial, ...saved?.values };

    return {
        base,
        values: { ...base, ...edits },
        isEdited: Object.keys(differing(edits, base)).length > 0,
        edit: (changes) => setEdits((current) => ({ ...current, ...changes })),
        /** Drops the edits that still read as in `values`. */
        takeBack: (values) => setEdits((current) => differing(current, values)),
        showSaved: (values) => setSaved({ values, over: initial }),
        clear() {
            setEdits({});
            setSaved(null);
        },
    };
}
