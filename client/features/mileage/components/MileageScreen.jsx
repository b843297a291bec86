import { router, useFocusEffect } from 'expo-router';
import { useCallback, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Button from '@/components/Button';
import Column from '@/components/Column';
import Loaded from '@/components/Loaded';
import NoVehicles from '@/components/NoVehicles';
import Screen from '@/components/Screen';
import Section from '@/components/Section';
import ImportTripsButton from '@/features/trips/components/ImportTripsButton';
import { useLayout } from '@/hooks/useLayout';
import { useFleet } from '@/services/fleet';
import { reload } from '@/services/queries';
import { useUnits } from '@/services/session';
import { useFleetReport } from '../hooks/useFleetReport';
import { RECENT_PERIODS, useReportChoice } from '../hooks/useReportChoice';
import { addUp, vehicleTable } from '../utils/totals';
import ExportSheet from './ExportSheet';
import MileageLinks from './MileageLinks';
import MileageRow from './MileageRow';
import MileageSummary from './MileageSummary';
import ReportFilters from './ReportFilters';

const HEADER = { note: 'Trips and service', title: 'Mileage' };
const refresh = () => reload(/^\/reports/);
const keyOf = (row) => row.vehicleId;

export default function MileageScreen() {
    const units = useUnits();
    const { isWide } = useLayout();
    const [isExporting, setIsExporting] = useState(false);
    const choice = useReportChoice(RECENT_PERIODS);
    const { whole, rows } = useFleetReport('/reports/mileage', choice);
    const total = useMemo(() => whole.data && addUp(whole.data), [whole.data]);
    const longestKm = useMemo(() => rows.reduce((most, row) => Math.max(most, row.distanceKm), 0), [rows]);
    useFocusEffect(useCallback(() => void refresh(), []));
    if (useFleet(({ vehicles }) => vehicles?.length === 0))
        return (
            <Screen {...HEADER}>
                <NoVehicles icon="speedometer" promise="has its distance, tax log and service here" />
            </Screen>
        );

    const openTrips = ({ vehicleId }) =>
        router.push(choice.linkTo(`/vehicles/${vehicleId}/trips`, { vehicleId: null, groupId: null }));
    const table = { ...vehicleTable(rows.length > 1 ? total : null, units), rows, keyOf, onRowPress: openTrips };
    const list = {
        data: rows,
        keyExtractor: keyOf,
        renderItem: ({ item }) => <MileageRow row={item} longestKm={longestKm} onPress={() => openTrips(item)} />,
    };
    return (
        <Screen
            {...HEADER}
            onRefresh={refresh}
            {...(isWide ? { table } : { list })}
            actions={
                <>
                    <ImportTripsButton iconOnly={!isWide} />
                    <Button
                        icon="download-outline"
                        title={isWide ? 'Export CSV' : 'Export'}
                        label="Export CSV"
                        disabled={!choice.isValid}
                        onPress={() => setIsExporting(true)}
                    />
                </>
            }
        >
            <ReportFilters choice={choice} />
            <Column style={isWide && styles.beside}>
                <View style={isWide && styles.links}>
                    <MileageLinks total={total} linkTo={choice.linkTo} />
                </View>
                <Column grow={isWide}>
                    {choice.isValid && (
                        <Loaded query={whole}>{() => <MileageSummary total={total} query={choice.query} />}</Loaded>
                    )}
                </Column>
            </Column>
            {rows.length > 0 && <Section title="By vehicle" />}
            {isExporting && <ExportSheet query={choice.query} onClose={() => setIsExporting(false)} />}
        </Screen>
    );
}

const styles = StyleSheet.create({
    beside: { flexDirection: 'row-reverse' },
    links: { width: '30%', minWidth: 280 },
});
