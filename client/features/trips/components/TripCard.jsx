import { router } from 'expo-router';
import { StyleSheet } from 'react-native';
import { formatDuration } from '#rules/time.js';
import { countOf } from '#rules/units.js';
import Card from '@/components/Card';
import Icon from '@/components/Icon';
import Label from '@/components/Label';
import Pill from '@/components/Pill';
import Row from '@/components/Row';
import Touchable from '@/components/Touchable';
import { colors, space } from '@/constants/theme';
import SwipeToMark from '@/features/marking/components/SwipeToMark';
import { useUnits } from '@/services/session';
import { distanceOf, isMarkable, placesOf, timesOf, topSpeedOf } from '../utils/tripText';
import TripMark from './TripMark';
import TripPills from './TripPills';

function factsOf(trip, units) {
    const duration = formatDuration(trip.lastTs - trip.startTs);
    if (trip.excluded) return `Not counted · ${duration}`;
    const top = topSpeedOf(trip, units);
    const isCalm = trip.source === 'tracked' && trip.events === 0;
    return [duration, top && `Top ${top}`, isCalm && 'No events'].filter(Boolean).join(' · ');
}

/** A long press starts a selection, and while there is one a tap adds to it. */
export default function TripCard({ trip, timeZone, marker, selection }) {
    const units = useUnits();
    const canMark = Boolean(marker) && isMarkable(trip);
    const isSelecting = canMark && selection.chosen.length > 0;
    const isSelected = selection.has(trip);
    const toggle = () => selection.toggle(trip);
    const pressing = isSelecting
        ? { role: 'checkbox', 'aria-checked': isSelected, onPress: toggle }
        : { role: 'link', onPress: () => router.push(`/trips/${trip.id}`) };
    return (
        <SwipeToMark enabled={canMark && !isSelecting} onMark={(category) => marker.markOne(trip, category)}>
            <Card isActive={trip.underWay || isSelected} style={[styles.card, trip.excluded && styles.uncounted]}>
                <Touchable style={styles.summary} onLongPress={canMark ? toggle : undefined} {...pressing}>
                    <Row gap={space.small}>
                        {isSelecting && (
                            <Icon name={isSelected ? 'checkbox' : 'square-outline'} color={colors.accentText} />
                        )}
                        <Label kind="strong" dim={trip.excluded} style={styles.times}>
                            {timesOf(trip, timeZone)}
                        </Label>
                        <Label kind="strong" dim={trip.excluded}>
                            {distanceOf(trip, units)}
                        </Label>
                    </Row>
                    <Label dim={trip.excluded}>{placesOf(trip, units)}</Label>
                    <Row wrap gap={6} rowGap={space.tight}>
                        <Label kind="caption" dim>
                            {factsOf(trip, units)}
                        </Label>
                        {trip.events > 0 && (
                            <Pill icon="warning" color={colors.warning} text={countOf(trip.events, 'event')} />
                        )}
                        <TripPills trip={trip} />
                    </Row>
                    {trip.purpose ? (
                        <Label kind="caption" lines={2}>
                            {trip.purpose}
                        </Label>
                    ) : null}
                </Touchable>
                <TripMark trip={trip} marker={marker} />
            </Card>
        </SwipeToMark>
    );
}

const styles = StyleSheet.create({
    card: { gap: 0, paddingTop: space.gap, paddingBottom: space.small },
    uncounted: { backgroundColor: 'transparent', borderStyle: 'dashed', borderColor: colors.fillStrong },
    summary: { gap: space.tight, paddingBottom: space.tight },
    times: { flex: 1 },
});
