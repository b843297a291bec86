import { StyleSheet, View } from 'react-native';
import Icon from '@/components/Icon';
import { MapPin } from '@/components/map/drawing';
import { colors, mapDisc } from '@/constants/theme';

export default function LandmarkPin({ marker: { landmark, lat, lon, side, name, isNameAbove }, onPress }) {
    return (
        <MapPin
            {...{ lat, lon, side, name, isNameAbove }}
            nameColor={colors.accentText}
            label={`Landmark ${landmark.name}`}
            onPress={() => onPress({ lat, lon, name: landmark.name, landmarkId: landmark.id })}
        >
            <View style={styles.mark}>
                <Icon name="flag" size={11} color={colors.accentText} />
            </View>
        </MapPin>
    );
}

const styles = StyleSheet.create({
    mark: {
        ...mapDisc,
        width: 22,
        height: 22,
        borderWidth: 1,
        borderRadius: 7,
        borderColor: colors.accentText,
        backgroundColor: colors.raised,
    },
});
