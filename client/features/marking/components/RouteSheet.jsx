import { router } from 'expo-router';
import { FlatList, StyleSheet } from 'react-native';
import { MOST_LISTED } from '#rules/marking.js';
import { originOf } from '#rules/tripOrigin.js';
import Checkbox from '@/components/Checkbox';
import Column from '@/components/Column';
import Label from '@/components/Label';
import ListRow from '@/components/ListRow';
import Loaded from '@/components/Loaded';
import Row from '@/components/Row';
import Sheet from '@/components/Sheet';
import TripMap from '@/features/trips/components/TripMap';
import { distanceOf } from '@/features/trips/utils/tripText';
import { useResource } from '@/hooks/useResource';
import { request } from '@/services/api';
import { useFleet } from '@/services/fleet';
import { useUnits } from '@/services/session';
import { formatClock, formatDay, dateIn } from '@/utils/dates';
import { serverNow } from '@/services/serverClock';
import { useSelection } from '../hooks/useSelection';
import { routeName } from '../utils/markingText';
import CategoryButtons from './CategoryButtons';

/** A route's trips, for marking the exceptions before the rest. */
export default function RouteSheet({ route, onMark, onClose }) {
    const units = useUnits();
    const vehicleById = useFleet((state) => state.byId);
    const data = { tripIds: route.tripIds.slice(-MOST_LISTED) };
    const query = useResource('/marking/trips', data, { queryFn: () => request('POST', '/marking/trips', { data }) });
    const selection = useSelection(query.data ?? []);

    function open(trip) {
        onClose();
        router.push(`/trips/${trip.id}`);
    }

    function renderItem({ item: trip }) {
        const { nickname, timeZone } = vehicleById.get(trip.vehicleId) ?? {};
        const title = `${formatDay(trip.day, dateIn(serverNow(), timeZone))}, ${formatClock(trip.startTs, timeZone)}`;
        return (
            <Row gap={0}>
                <Checkbox
                    label={`Select ${title}`}
                    value={selection.has(trip)}
                    onChange={() => selection.toggle(trip)}
                />
                <Column grow>
                    <ListRow
                        title={title}
                        note={[nickname, originOf(trip)].filter(Boolean).join(' · ')}
                        value={distanceOf(trip, units)}
                        onPress={() => open(trip)}
                    />
                </Column>
            </Row>
        );
    }

    // An address alone may not say which place this is.
    const ends = [route.from, route.to].map((place, ts) => ({ ...place, ts, gap: true }));
    const needsMap = ends.every(({ lat }) => lat != null) && ends.some(({ landmarkId }) => !landmarkId);
    const map = needsMap ? <TripMap isSmall route={ends} markers={[]} /> : null;
    const latest = route.tripIds.length > MOST_LISTED ? ` These are the latest ${MOST_LISTED}.` : '';
    return (
        <Sheet title={routeName(route)} scrolls={false} onClose={onClose}>
            <Label dim>{`Select the trips that differ from the rest, and mark those first.${latest}`}</Label>
            <Loaded query={query}>
                {(trips) => (
                    <FlatList
                        style={styles.list}
                        data={trips}
                        extraData={selection}
                        renderItem={renderItem}
                        ListHeaderComponent={map}
                    />
                )}
            </Loaded>
            <CategoryButtons
                disabled={selection.ids.length === 0}
                onMark={(category) => onMark(selection.ids, category)}
            />
        </Sheet>
    );
}

const styles = StyleSheet.create({
    list: { flex: 1 },
});
