import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { distanceKm } from '#rules/geo.js';
import { formatAge } from '#rules/time.js';
import { formatDistance } from '#rules/units.js';
import Column from '@/components/Column';
import Icon from '@/components/Icon';
import IconDisc from '@/components/IconDisc';
import Label from '@/components/Label';
import Row from '@/components/Row';
import Touchable from '@/components/Touchable';
import { ACTIVITY_LOOKS } from '@/constants/activities';
import { colors, radius, size, space, tint } from '@/constants/theme';
import { usePlaceName } from '@/hooks/usePlaceName';
import { useUnits } from '@/services/session';
import { doing, fixAge, NO_FIX } from '@/utils/vehicleText';
import { useSighting } from '../hooks/useSighting';

const ROW_HEIGHT = 68;
const ONE_LINE = { lines: 1, maxFontSizeMultiplier: 1.2 };

/** With a `spot`, it says how far away the vehicle is, and always how old that news is. */
function FleetRow({ vehicleId, past, spot, showsPlate, isChosen, isTicked, onPress, onTick }) {
    const { vehicle, status, now, activity } = useSighting(vehicleId, past);
    const [units, place] = [useUnits(), usePlaceName(status, vehicleId)];
    if (!vehicle) return null;

    const { icon, color } = ACTIVITY_LOOKS[activity];
    const hasFix = status.lat != null;
    const age = !spot && activity !== 'offline' && fixAge(status, now);
    const unplaced = past ? 'No position yet' : NO_FIX;
    const where = hasFix ? [place, age && `fix ${age}`].filter(Boolean).join(' · ') : unplaced;
    return (
        <Row gap={0} style={[styles.row, isChosen && styles.chosen]}>
            <Touchable isOn={isChosen} style={styles.main} onPress={() => onPress(vehicleId)}>
                <IconDisc icon={icon} color={color} size={36} />
                <Column grow gap={0}>
                    <Row gap={space.small}>
                        <Label kind="control" {...ONE_LINE} style={styles.name}>
                            {vehicle.nickname}
                        </Label>
                        {showsPlate && vehicle.plate ? (
                            <Label kind="tag" dim {...ONE_LINE} style={styles.plate}>
                                {vehicle.plate}
                            </Label>
                        ) : null}
                    </Row>
                    <Label kind="caption" {...ONE_LINE} color={color}>
                        {doing(status, now, units, vehicle.deviceKind)}
                    </Label>
                    <Label kind="caption" {...ONE_LINE} dim>
                        {where || ' '}
                    </Label>
                </Column>
                {spot && hasFix && (
                    <Column gap={0} style={styles.away}>
                        <Label kind="control" {...ONE_LINE}>
                            {formatDistance(distanceKm(spot, status), units)}
                        </Label>
                        <Label kind="caption" dim {...ONE_LINE}>
                            {formatAge(now - status.fixAt)}
                        </Label>
                    </Column>
                )}
            </Touchable>
            {onTick && (
                <Touchable
                    label={`Choose ${vehicle.nickname}`}
                    isOn={isTicked}
                    style={styles.tick}
                    onPress={() => onTick(vehicleId)}
                >
                    <Icon
                        name={isTicked ? 'checkmark-circle' : 'ellipse-outline'}
                        color={isTicked ? colors.accentText : colors.dim}
                    />
                </Touchable>
            )}
        </Row>
    );
}

export default memo(FleetRow);

const styles = StyleSheet.create({
    row: { height: ROW_HEIGHT, borderRadius: radius.tile },
    name: { flexShrink: 1 },
    plate: { flexShrink: 0 },
    away: { alignItems: 'flex-end', paddingRight: space.tight },
    chosen: { backgroundColor: tint(colors.accent) },
    main: {
        flex: 1,
        alignSelf: 'stretch',
        flexDirection: 'row',
        alignItems: 'center',
        gap: space.gap,
        paddingLeft: space.small,
        borderRadius: radius.tile,
    },
    tick: {
        width: size.touch,
        height: size.touch,
        alignItems: 'center',
        justifyContent: 'center',
        borderRadius: radius.round,
    },
});
