import { StyleSheet } from 'react-native';
import { formatPeriod } from '#rules/taxLogText.js';
import { countOf, formatDistance } from '#rules/units.js';
import Card from '@/components/Card';
import Checkbox from '@/components/Checkbox';
import Column from '@/components/Column';
import Icon from '@/components/Icon';
import Label from '@/components/Label';
import Row from '@/components/Row';
import Touchable from '@/components/Touchable';
import { colors, space } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';
import { useVehicle } from '@/hooks/useVehicle';
import { useUnits } from '@/services/session';
import { routeName } from '../utils/markingText';
import CategoryButtons from './CategoryButtons';
import SwipeToMark from './SwipeToMark';

function promptOf({ tripIds }, marksFuture) {
    if (tripIds.length === 1) return 'Mark this trip';
    return marksFuture ? 'Mark all, and future ones' : 'Mark these trips';
}

export default function RouteCard({ route, marksFuture, isCurrent, isSelected, busyWith, onSelect, onOpen, onMark }) {
    const units = useUnits();
    const { isWide } = useLayout();
    const { vehicleIds, tripIds, distanceKm, firstDay, lastDay } = route;
    const vehicle = useVehicle(vehicleIds[0]);
    const vehicles = vehicleIds.length === 1 ? vehicle?.nickname : countOf(vehicleIds.length, 'vehicle');
    const distance = distanceKm > 0 ? formatDistance(distanceKm, units) : 'Unknown distance';
    const name = routeName(route);
    const keepInView = (card) => void card?.scrollIntoView({ block: 'nearest' });
    return (
        <SwipeToMark enabled={!isWide && !busyWith} onMark={onMark}>
            <Card
                ref={isCurrent ? keepInView : null}
                role="group"
                aria-label={name}
                isActive={isCurrent}
                style={[styles.card, isWide && styles.wide]}
            >
                <Row gap={space.tight} style={[styles.head, isWide && styles.grow]}>
                    <Checkbox label={`Select ${name}`} value={isSelected} onChange={onSelect} />
                    <Touchable label={`Show the trips: ${name}`} style={styles.opener} onPress={onOpen}>
                        <Column grow gap={0}>
                            <Label kind="strong" lines={3}>
                                {name}
                            </Label>
                            <Label>{`${countOf(tripIds.length, 'trip')} · ${distance}`}</Label>
                            <Label kind="caption" dim lines={2}>
                                {[formatPeriod(firstDay, lastDay), vehicles].filter(Boolean).join(' · ')}
                            </Label>
                        </Column>
                        <Icon name="chevron-forward" size={16} color={colors.dim} />
                    </Touchable>
                </Row>
                <Column gap={space.tight} style={isWide && styles.buttons}>
                    <Label kind="caption" dim>
                        {promptOf(route, marksFuture)}
                    </Label>
                    <CategoryButtons busyWith={busyWith} onMark={onMark} />
                </Column>
            </Card>
        </SwipeToMark>
    );
}

const styles = StyleSheet.create({
    card: { gap: space.small, paddingVertical: space.gap },
    wide: { flexDirection: 'row', alignItems: 'center', gap: space.gutter },
    head: { marginLeft: -space.gap },
    grow: { flex: 1 },
    opener: { flex: 1, flexDirection: 'row', alignItems: 'center', gap: space.small },
    buttons: { width: 350 },
});
