import { StyleSheet } from 'react-native';
import Icon from '@/components/Icon';
import Label from '@/components/Label';
import Row from '@/components/Row';
import { colors, space } from '@/constants/theme';
import { usePlaceName } from '@/hooks/usePlaceName';
import { fixAge, NO_FIX } from '@/utils/vehicleText';

/** Where a vehicle is, and how old that is once it is no longer fresh. */
export default function PlaceLine({ vehicleId, status, now }) {
    const [place, age] = [usePlaceName(status, vehicleId), fixAge(status, now)];
    const hasFix = status.lat != null;
    return (
        <Row gap={space.tight} style={styles.line}>
            <Icon name="location-outline" size={14} color={colors.dim} />
            <Label dim={!hasFix} lines={1} style={styles.place}>
                {hasFix ? place : NO_FIX}
            </Label>
            {age ? <Label kind="caption" dim>{`· ${age}`}</Label> : null}
        </Row>
    );
}

const styles = StyleSheet.create({
    line: { minHeight: space.gutter },
    place: { flexShrink: 1 },
});
