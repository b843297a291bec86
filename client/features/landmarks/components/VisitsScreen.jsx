import { router } from 'expo-router';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { formatAddress } from '#rules/units.js';
import Button from '@/components/Button';
import EmptyState from '@/components/EmptyState';
import Loaded from '@/components/Loaded';
import { boundsOfCircles } from '@/components/map/circles';
import MapDot from '@/components/map/MapDot';
import PeriodPicker from '@/components/PeriodPicker';
import Row from '@/components/Row';
import Screen from '@/components/Screen';
import Split from '@/components/Split';
import TaskButton from '@/components/TaskButton';
import { colors, radius, space } from '@/constants/theme';
import CirclesMap from '@/features/geofences/components/CirclesMap';
import { formatRadius } from '@/features/geofences/utils/radius';
import { useLayout } from '@/hooks/useLayout';
import { useMay } from '@/hooks/useMay';
import { useNow } from '@/hooks/useNow';
import { usePeriod } from '@/hooks/usePeriod';
import { olderThan, usePages, useResource } from '@/hooks/useResource';
import { download } from '@/services/downloads';
import { useFleet } from '@/services/fleet';
import { useUnits } from '@/services/session';
import { dateIn } from '@/utils/dates';
import { openTab } from '@/utils/navigation';
import { KEPT_FRESH } from '../utils/visitText';
import VehicleFilter from './VehicleFilter';
import { visitList, visitTable } from './visitRows';
import VisitTotals from './VisitTotals';

const PERIODS = ['All', '7 days', '30 days'];

export default function VisitsScreen({ landmark }) {
    const { id, accountId, name, lat, lon, radiusM, place } = landmark;
    const path = `/landmarks/${id}`;
    const [units, now, mayManage] = [useUnits(), useNow(), useMay('manage', landmark)];
    const { isWide } = useLayout();
    const [vehicleId, setVehicleId] = useState(null);
    const timeZone = useFleet(({ byId, vehicles }) => (byId.get(vehicleId) ?? vehicles?.[0])?.timeZone);
    const period = usePeriod(PERIODS, dateIn(now, timeZone));
    const filter = { vehicleId, fromDay: period.from, toDay: period.to };
    const options = { ...KEPT_FRESH, enabled: !period.error };
    const pages = usePages(`${path}/visits`, filter, olderThan('startTs'), options);
    const totals = useResource(`${path}/totals`, filter, options);

    const advice =
        vehicleId || period.from
            ? 'Try a longer period, or all vehicles.'
            : 'A visit is a stop of 2 minutes or more inside the circle. If vehicles park outside it, make it larger.';
    const empty = period.error ? null : (
        <Loaded query={pages}>{() => <EmptyState icon="flag" title="No visits" text={advice} />}</Loaded>
    );
    const shown = { visits: pages.data ?? [], now, empty, onEndReached: pages.loadMore };
    const fileName = `visits-${name.replace(/[^\p{L}\p{N}]+/gu, '-')}.csv`;
    const actions = (
        <>
            <TaskButton
                iconOnly={!isWide}
                icon="download-outline"
                title="Export CSV"
                disabled={shown.visits.length === 0}
                task={() => download(fileName, `${path}/visits`, { ...filter, format: 'csv' })}
            />
            {mayManage && (
                <Button
                    iconOnly
                    icon="create-outline"
                    title="Edit landmark"
                    onPress={() => router.push(`${path}/edit`)}
                />
            )}
        </>
    );
    const map = (
        <CirclesMap
            label={`Map of ${name}`}
            circles={[landmark]}
            bounds={boundsOfCircles([landmark])}
            style={styles.map}
        >
            <MapDot lat={lat} lon={lon} label={name} icon="flag" color={colors.accentText} />
        </CirclesMap>
    );
    const summary = (
        <>
            <Row wrap gap={space.small}>
                <VehicleFilter accountId={accountId} value={vehicleId} onChange={setVehicleId} />
                <Button
                    icon="navigate-outline"
                    title="Who is nearest?"
                    onPress={() => openTab({ pathname: '/map', params: { lat, lon, place: name } })}
                />
            </Row>
            <PeriodPicker period={period} />
            <VisitTotals totals={totals.data} />
        </>
    );

    return (
        <Screen
            title={name}
            note={`${formatAddress(place, units)} · ${formatRadius(radiusM, units)}`}
            parent="/landmarks"
            actions={actions}
            onRefresh={() => Promise.all([pages.refetch(), totals.refetch()])}
            {...(isWide ? { table: visitTable(shown) } : { list: visitList(shown) })}
        >
            <Split first={map} second={summary} />
        </Screen>
    );
}

const styles = StyleSheet.create({
    map: { height: 206, borderRadius: radius.card, borderWidth: 1, borderColor: colors.line },
});
