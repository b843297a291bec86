import { StyleSheet } from 'react-native';
import { SECOND } from '#rules/time.js';
import { formatDistance } from '#rules/units.js';
import Row from '@/components/Row';
import Stat from '@/components/Stat';
import { space } from '@/constants/theme';
import { useUnits } from '@/services/session';
import { formatSpan } from '../utils/parts';

export default function DayTotals({ day, knowsIdling }) {
    const units = useUnits();
    return (
        <Row wrap gap={space.gutter + space.tight} rowGap={space.tight} style={styles.totals}>
            <Stat label="Distance" value={formatDistance(day.distanceKm, units)} />
            <Stat label="Driving" value={formatSpan(day.drivingSeconds * SECOND)} />
            {knowsIdling && <Stat label="Idling" value={formatSpan(day.idleSeconds * SECOND)} />}
        </Row>
    );
}

const styles = StyleSheet.create({
    totals: { padding: space.small, paddingBottom: space.gap },
});
