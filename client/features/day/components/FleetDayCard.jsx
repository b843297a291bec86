import { StyleSheet } from 'react-native';
import Card from '@/components/Card';
import Label from '@/components/Label';
import Row from '@/components/Row';
import Titled from '@/components/Titled';
import { space } from '@/constants/theme';
import DayBar from './DayBar';
import TimeAxis from './TimeAxis';

export default function FleetDayCard({ row: { vehicle, day }, figures, axis, timeZone, onPress }) {
    const { hasDriven, firstStart, lastStop, distance, idling } = figures;
    const hours = day.lastStopTs == null ? `Since ${firstStart}` : `${firstStart} – ${lastStop}`;
    const note = [hasDriven ? hours : 'No driving', day.idleSeconds >= 60 && `idling ${idling}`]
        .filter(Boolean)
        .join(' · ');
    return (
        <Card role="link" style={styles.card} onPress={onPress}>
            <Row top>
                <Titled title={vehicle.nickname} note={note} lines={1} />
                <Label kind="control">{distance}</Label>
            </Row>
            <DayBar parts={day.parts} axis={axis} />
            <TimeAxis axis={axis} timeZone={timeZone} />
        </Card>
    );
}

const styles = StyleSheet.create({
    card: { gap: 6, paddingVertical: space.gap },
});
