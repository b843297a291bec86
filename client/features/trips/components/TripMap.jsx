import { useMemo } from 'react';
import { StyleSheet } from 'react-native';
import { boundsOf } from '#rules/geo.js';
import BaseMap from '@/components/map/BaseMap';
import { MapLine } from '@/components/map/drawing';
import MapDot from '@/components/map/MapDot';
import { colors, radius } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';
import { toStretches } from '../utils/route';

export const EVENT_LOOKS = {
    speed: { label: 'Speeding', icon: 'speedometer', color: colors.dangerText },
    harsh_brake: { label: 'Harsh braking', icon: 'hand-left', color: colors.warning },
    harsh_accel: { label: 'Harsh acceleration', icon: 'flash', color: colors.warning },
};

export default function TripMap({ route, markers, scrubbed, isSmall }) {
    const { isWide, height } = useLayout();
    const stretches = useMemo(() => toStretches(route), [route]);
    const bounds = useMemo(() => boundsOf(route), [route]);
    const at = ({ lat, lon }) => ({ lat, lon });
    return (
        <BaseMap
            label="Map of the route"
            bounds={bounds}
            style={[styles.map, { height: isWide && !isSmall ? Math.max(320, height - 400) : 260 }]}
        >
            {stretches.map(({ points, isGap }) => (
                <MapLine
                    key={points[0].ts}
                    points={points}
                    isDashed={isGap}
                    color={isGap ? colors.warning : colors.accentText}
                />
            ))}
            <MapDot {...at(route[0])} label="Start" icon="play" color={colors.good} />
            <MapDot {...at(route.at(-1))} label="End" icon="flag" color={colors.info} />
            {markers.map((marker) => (
                <MapDot key={marker.type + marker.ts} {...at(marker)} {...EVENT_LOOKS[marker.type]} rank={1} />
            ))}
            {scrubbed && <MapDot {...at(scrubbed)} label="Vehicle" icon="car" color={colors.text} rank={2} />}
        </BaseMap>
    );
}

const styles = StyleSheet.create({
    map: { borderRadius: radius.card, borderWidth: 1, borderColor: colors.line },
});
