import { useState } from 'react';
import { undoLast } from '../services/marks';
import { useKeys } from './useKeys';

const MOVES = { j: 1, arrowdown: 1, k: -1, arrowup: -1 };

/**
 * The keys that KeyHints lists. They act on the selection, or else on the current item, which is returned. The first
 * press only shows where that is.
 */
export function useMarkingKeys(items, selection, { onMark, onOpen }) {
    const [position, setPosition] = useState(null);
    const index = Math.min(position ?? 0, items.length - 1);
    const current = position == null ? undefined : items[index];
    const withCurrent = (act) => () => (current ? act(current) : setPosition(0));

    function move(step) {
        // Otherwise Enter would press the button that was last clicked.
        document.activeElement.blur();
        setPosition(current ? Math.max(0, index + step) : 0);
    }
    const marking = (category) =>
        selection.chosen.length
            ? () => onMark(selection.chosen, category)
            : withCurrent((item) => onMark([item], category));

    const keys = {
        ...Object.fromEntries(Object.entries(MOVES).map(([key, step]) => [key, () => move(step)])),
        enter: withCurrent(onOpen),
    };
    const markingKeys = {
        b: marking('business'),
        p: marking('personal'),
        c: marking('commute'),
        x: withCurrent(selection.toggle),
        escape: selection.clear,
        z: undoLast,
    };
    useKeys(onMark ? { ...keys, ...markingKeys } : keys, { repeating: Object.keys(MOVES) });
    return current;
}
