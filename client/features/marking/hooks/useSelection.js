import { useState } from 'react';

/** Which of `items` are selected, by `id`. One that leaves the list leaves the selection. */
export function useSelection(items) {
    const [ids, select] = useState([]);
    const wanted = new Set(ids);
    const chosen = items.filter(({ id }) => wanted.has(id));
    return {
        chosen,
        ids,
        select,
        has: ({ id }) => wanted.has(id),
        toggle: ({ id }) => select(wanted.has(id) ? ids.filter((other) => other !== id) : [...ids, id]),
        selectAll: () => select(items.map(({ id }) => id)),
        clear: () => select([]),
    };
}
