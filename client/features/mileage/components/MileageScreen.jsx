import { router, useFocusEffect } from 'expo-router';
import { useCallback, useMemo, useState } from 'react';
import { toDateString } from '#rules/time.js';
import { countOf } from '#rules/units.js';
import Button from '@/components/Button';
import Loaded from '@/components/Loaded';
import PeriodPicker from '@/components/PeriodPicker';
import Screen from '@/components/Screen';
import Section from '@/components/Section';
import Tile from '@/components/Tile';
import { colors, size } from '@/constants/theme';
import { useFleetBeat } from '@/hooks/useFleetBeat';
import { useFleetFilter } from '@/hooks/useFleetFilter';
import { usePeriod } from '@/hooks/usePeriod';
import { useResource } from '@/hooks/useResource';
import { useFleet } from '@/services/fleet';
import { reload } from '@/services/queries';
import ExportSheet from './ExportSheet';
import MileageRow from './MileageRow';
import MileageSummary from './MileageSummary';

const PERIODS = ['30 days', 'This month', 'Last month', 'This year', 'Last year'];
const refresh = () => reload(/^\/reports/);

export default function MileageScreen() {
    const now = useFleetBeat();
    const due = useFleetFilter(
        useFleet((state) => state.vehicles),
        now,
    ).counts.service;
    const period = usePeriod(PERIODS, toDateString(now));
    const { from, to } = period;
    const [isExporting, setIsExporting] = useState(false);
    const report = useResource('/reports/mileage', { from, to }, { enabled: !period.error });
    const rows = useMemo(() => [...(report.data ?? [])].sort((a, b) => b.distanceKm - a.distanceKm), [report.data]);
    useFocusEffect(useCallback(() => void refresh(), []));

    const list = {
        data: rows,
        keyExtractor: (row) => row.vehicleId,
        renderItem: ({ item }) => <MileageRow row={item} longestKm={rows[0].distanceKm} from={from} to={to} />,
    };
    return (
        <Screen
            note="Trips and service"
            title="Mileage"
            width={size.list}
            onRefresh={refresh}
            list={list}
            actions={
                <Button
                    icon="download-outline"
                    title="Export CSV"
                    disabled={Boolean(period.error)}
                    onPress={() => setIsExporting(true)}
                />
            }
        >
            <Tile
                role="link"
                title="Service, all vehicles"
                note={due ? `Due on ${countOf(due, 'vehicle')}` : 'Nothing is due'}
                icon="build"
                color={due ? colors.warning : colors.good}
                onPress={() => router.push('/service')}
            />
            <PeriodPicker period={period} />
            {!period.error && (
                <Loaded query={report}>{() => <MileageSummary rows={rows} from={from} to={to} />}</Loaded>
            )}
            {rows.length > 0 && <Section title="By vehicle" />}
            {isExporting && <ExportSheet from={from} to={to} onClose={() => setIsExporting(false)} />}
        </Screen>
    );
}
