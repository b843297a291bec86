import { StyleSheet } from 'react-native';
import BaseMap from '@/components/map/BaseMap';
import { MapCircle } from '@/components/map/drawing';
import { colors, radius } from '@/constants/theme';

/** A map within a page, with circles that are `{id, lat, lon, radiusM}`. */
export default function CirclesMap({ circles, children, ...map }) {
    return (
        <BaseMap isInForm style={styles.map} {...map}>
            {circles.map(({ id, lat, lon, radiusM }) => (
                <MapCircle key={id} lat={lat} lon={lon} radiusM={radiusM} color={colors.accentText} />
            ))}
            {children}
        </BaseMap>
    );
}

const styles = StyleSheet.create({
    map: { height: 300, borderRadius: radius.card, borderWidth: 1, borderColor: colors.line },
});
