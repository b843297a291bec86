// react-native-maps on Android overwrites a child when another is inserted before it, and React Native sorts children
// by zIndex. So the shapes of a map stand in order of rank, and one is only ever added at the end.
import { createContext, useContext, useId, useLayoutEffect } from 'react';

export const ShapeListContext = createContext(null);

/** A shape keeps its `key`, and with it its native view, until its rank or `form` changes or a lower one is added. */
function arrange(drawn, wanted, newKey) {
    const isSame = ({ id, rank, form }) =>
        wanted.has(id) && wanted.get(id).rank === rank && wanted.get(id).form === form;
    const missingFrom = (shapes) => {
        const ids = new Set(shapes.map(({ id }) => id));
        return [...wanted.values()].filter(({ id }) => !ids.has(id));
    };
    const lasting = drawn.filter(isSame);
    const lowestAdded = Math.min(...missingFrom(lasting).map(({ rank }) => rank));
    const kept = lasting.filter(({ rank }) => rank <= lowestAdded);
    const added = missingFrom(kept).sort((a, b) => a.rank - b.rank);
    return [
        ...kept.map(({ id, key }) => ({ ...wanted.get(id), key })),
        ...added.map((shape) => ({ ...shape, key: newKey() })),
    ];
}

export function createShapeList() {
    const [wanted, listeners] = [new Map(), new Set()];
    let [drawn, lastKey, isDue] = [[], 0, false];

    function publish() {
        isDue = false;
        drawn = arrange(drawn, wanted, () => ++lastKey);
        listeners.forEach((listener) => listener());
    }

    return {
        read: () => drawn,
        subscribe(listener) {
            listeners.add(listener);
            return () => listeners.delete(listener);
        },
        /** The changes of one commit are arranged together. */
        set(id, shape) {
            if (shape) wanted.set(id, { ...shape, id });
            else wanted.delete(id);
            if (!isDue) Promise.resolve().then(publish);
            isDue = true;
        },
    };
}

/** Keeps a shape, `{kind, rank, form, props}` or null, on the map for as long as its component is mounted. */
export function useShape(shape) {
    const [list, id] = [useContext(ShapeListContext), useId()];
    useLayoutEffect(() => list.set(id, shape));
    useLayoutEffect(() => () => list.set(id, null), [list, id]);
}
