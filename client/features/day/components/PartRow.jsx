import { router } from 'expo-router';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { isStop } from '#rules/timeline.js';
import Button from '@/components/Button';
import Icon from '@/components/Icon';
import Row from '@/components/Row';
import Titled from '@/components/Titled';
import Touchable from '@/components/Touchable';
import { colors, radius, size, space, tint } from '@/constants/theme';
import { openDirections } from '@/features/tracking/services/directions';
import { useMay } from '@/hooks/useMay';
import { useUnits } from '@/services/session';
import { lookOf, noteOf, titleOf } from '../utils/parts';
import StopNumber, { STOP_SIDE } from './StopNumber';

function actionsOf(part, mayName) {
    const link = (title, path) => ({ title, onPress: () => router.push(path) });
    if (!isStop(part)) return [link('Open trip', `/trips/${part.tripId}`)];
    return [
        part.landmarkId && link('All visits', `/landmarks/${part.landmarkId}`),
        !part.landmarkId && mayName && link('Name this stop', `/landmarks/new?lat=${part.lat}&lon=${part.lon}`),
        { title: 'Directions', onPress: () => openDirections(part) },
    ].filter(Boolean);
}

/** One part of the timeline. When `isOpen` it offers what can be done with it. */
function PartRow({ part, vehicle, date, isOn, isOpen, onPick }) {
    const [units, mayName] = [useUnits(), useMay('manage', vehicle)];
    const { icon, color } = lookOf(part);
    const rail = <View style={[styles.rail, { backgroundColor: color }]} />;
    return (
        <View style={[styles.row, isOn && styles.on]}>
            <Touchable isOn={isOn} style={styles.main} onPress={() => onPick(isOpen ? null : part)}>
                <View style={styles.mark}>
                    {isStop(part) ? (
                        <StopNumber stop={part} isOn={isOn} />
                    ) : (
                        <>
                            {rail}
                            <Icon name={icon} size={14} color={color} />
                            {rail}
                        </>
                    )}
                </View>
                <Row style={styles.words}>
                    <Titled
                        kind={isStop(part) ? 'control' : 'body'}
                        lines={2}
                        title={titleOf(part, units)}
                        note={noteOf(part, date, vehicle.timeZone)}
                    />
                </Row>
            </Touchable>
            {isOpen && (
                <Row wrap gap={space.small} style={styles.actions}>
                    {actionsOf(part, mayName).map((action) => (
                        <Button key={action.title} kind="link" {...action} />
                    ))}
                </Row>
            )}
        </View>
    );
}

export default memo(PartRow);

const styles = StyleSheet.create({
    row: { borderRadius: radius.tile },
    on: { backgroundColor: tint(colors.accent) },
    main: {
        minHeight: size.touch,
        flexDirection: 'row',
        gap: space.gap,
        paddingHorizontal: space.small,
        borderRadius: radius.tile,
    },
    mark: { width: STOP_SIDE, alignItems: 'center', justifyContent: 'center', gap: 3 },
    rail: { flex: 1, width: 2, borderRadius: 1, opacity: 0.5 },
    words: { flex: 1, paddingVertical: 7 },
    actions: { marginLeft: STOP_SIDE + space.gap, marginTop: -space.tight },
});
