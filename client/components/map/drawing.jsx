// The map as react-native-maps draws it. drawing.web.jsx gives the web the same four components with the same props.
// Here a shape draws nothing where it stands: it joins its map's list, which keeps the order that Android needs.
import { useShape } from './native/shapeList';
import { PIN_SIDE } from './tiles';

export { default as MapCanvas } from './native/NativeCanvas';

/**
 * Its children are centred on the place, in a square of `side`, with `name` and `note` beneath. Android draws a picture
 * of them, taken again when `label` or `look` changes. A higher `rank`, from 0, lies on top; keep it for the few.
 */
export function MapPin({ side = PIN_SIDE, rank = 0, ...pin }) {
    const form = [side, pin.name, pin.note, pin.isNameAbove, Boolean(pin.onPress)].join();
    useShape({ kind: 'pin', rank: Math.max(0, rank), form, props: { ...pin, side } });
    return null;
}

export function MapLine(line) {
    // Android cannot take a dash pattern off a line.
    useShape(line.points.length > 1 ? { kind: 'line', rank: 0, form: Boolean(line.isDashed), props: line } : null);
    return null;
}

export function MapCircle(circle) {
    useShape({ kind: 'circle', rank: 0, form: null, props: circle });
    return null;
}
