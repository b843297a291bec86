import { StyleSheet, View } from 'react-native';
import { colors } from '@/constants/theme';
import { MapLine, MapPin } from './drawing';

const DOT = 6;

/** A pin as `layOut` placed it. One that stands aside has a line to where it belongs. */
export default function LaidOutPin({ lat, lon, standsAt, glides, ...pin }) {
    return (
        <>
            {standsAt && (
                <>
                    <MapLine points={[{ lat, lon }, standsAt]} color={colors.text} width={1.5} opacity={0.8} />
                    <MapPin lat={lat} lon={lon} side={DOT}>
                        <View style={styles.dot} />
                    </MapPin>
                </>
            )}
            <MapPin {...pin} {...(standsAt ?? { lat, lon })} glides={glides && !standsAt} />
        </>
    );
}

const styles = StyleSheet.create({
    dot: { width: DOT, height: DOT, borderRadius: DOT / 2, backgroundColor: colors.text },
});
