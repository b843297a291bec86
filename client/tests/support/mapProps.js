// Which props react-native-maps has on each platform, read from the notes in its own source. iOS means Apple's map.
import { readFileSync } from 'node:fs';
import path from 'node:path';
import { Platform } from 'react-native';

const SOURCE = path.join(__dirname, '../../node_modules/react-native-maps/src');
const OF_ANY_VIEW = ['children', 'style', 'testID', 'accessibilityLabel'];
// Noted as Google's only, but ios/AirMaps/RNMapsMapView.mm hands both to Apple's map.
const NOTED_WRONGLY = ['rotateEnabled', 'pitchEnabled'];
const LACKS = {
    ios: /@platform iOS: (Not supported|Google Maps only)/,
    android: /@platform Android: Not supported/,
};
const known = new Map();

function propsOf(component) {
    const source = readFileSync(path.join(SOURCE, `${component}.tsx`), 'utf8');
    const noted = [...source.matchAll(/\/\*\*((?:(?!\*\/)[^])*)\*\/\s+(\w+)\??:/g)];
    const supported = noted.filter(([, note]) => !LACKS[Platform.OS].test(note)).map(([, , name]) => name);
    return new Set([...supported, ...OF_ANY_VIEW, ...NOTED_WRONGLY]);
}

export function propsLacking(component, props) {
    if (!known.has(component)) known.set(component, propsOf(component));
    return Object.keys(props).filter((name) => props[name] !== undefined && !known.get(component).has(name));
}
