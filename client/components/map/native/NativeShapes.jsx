import { memo, useState, useSyncExternalStore } from 'react';
import { PixelRatio, Platform } from 'react-native';
import { Circle, Polyline } from 'react-native-maps';
import { tint } from '@/constants/theme';
import NativePin from './NativePin';
import { toCoordinate } from './regions';

// Android measures dashes in pixels, iOS in points.
const DASHES = [2, 9].map((length) => (Platform.OS === 'android' ? length * PixelRatio.get() : length));

function NativeLine({ points, color, width = 4, opacity = 1, isDashed }) {
    const alpha = Math.round(opacity * 255)
        .toString(16)
        .padStart(2, '0');
    return (
        <Polyline
            coordinates={points.map(toCoordinate)}
            strokeColor={opacity < 1 ? color + alpha : color}
            strokeWidth={width}
            lineDashPattern={isDashed ? DASHES : undefined}
        />
    );
}

function NativeCircle({ lat, lon, radiusM, color }) {
    return (
        <Circle
            center={toCoordinate({ lat, lon })}
            radius={radiusM}
            strokeColor={color}
            strokeWidth={2}
            fillColor={tint(color)}
        />
    );
}

const KINDS = { pin: memo(NativePin), line: memo(NativeLine), circle: memo(NativeCircle) };

/** A paused map on Android loses count of its children, so while `isHeld` they stay as they were. */
export default function NativeShapes({ list, isHeld }) {
    const latest = useSyncExternalStore(list.subscribe, list.read);
    const [held, setHeld] = useState(null);
    if (isHeld !== (held != null)) setHeld(isHeld ? latest : null);
    return (held ?? latest).map(({ key, kind, rank, props }) => {
        const Shape = KINDS[kind];
        return <Shape key={key} rank={rank} {...props} />;
    });
}
