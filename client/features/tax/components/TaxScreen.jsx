import { router } from 'expo-router';
import { useState } from 'react';
import { combineSummaries } from '#rules/taxLog.js';
import { formatPeriod, headlineFigures, thingsToFinish } from '#rules/taxLogText.js';
import Button from '@/components/Button';
import Card from '@/components/Card';
import EmptyState from '@/components/EmptyState';
import ListRow from '@/components/ListRow';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import Section from '@/components/Section';
import ReportFilters from '@/features/mileage/components/ReportFilters';
import { useFleetReport } from '@/features/mileage/hooks/useFleetReport';
import { useReportChoice } from '@/features/mileage/hooks/useReportChoice';
import { useLayout } from '@/hooks/useLayout';
import { serverNow } from '@/services/serverClock';
import TaxSummary from './TaxSummary';

const APRIL = 3;
const keyOf = (row) => row.vehicleId;
const stateOf = (row) => thingsToFinish(row)[0]?.text ?? (row.trips ? 'Ready' : 'No trips');
const headline = (key, title, index) => ({
    key,
    title,
    align: 'right',
    render: (row) => headlineFigures(row)[index][1],
});

const COLUMNS = [
    { key: 'nickname', title: 'Vehicle', flex: 2 },
    { key: 'state', title: 'To finish', flex: 2, value: stateOf },
    headline('businessKm', 'Business', 1),
    headline('businessShare', 'Share', 2),
    headline('total', 'Deduction', 0),
];

/** Until returns are due, the log that is wanted is last year's. */
function periodNames() {
    const isFilingSeason = new Date(serverNow()).getMonth() <= APRIL;
    return [...(isFilingSeason ? ['Last year', 'This year'] : ['This year', 'Last year']), 'Last month', 'This month'];
}

export default function TaxScreen() {
    const { isWide } = useLayout();
    const [periods] = useState(periodNames);
    const choice = useReportChoice(periods);
    const { whole, rows } = useFleetReport('/reports/tax', choice);
    const listed = rows.length > 1 ? rows : [];

    const open = ({ vehicleId }) => router.push(choice.linkTo('/tax', { vehicleId, groupId: null }));
    const renderItem = ({ item }) => (
        <Card role="link" onPress={() => open(item)}>
            <ListRow title={item.nickname} note={stateOf(item)} value={headlineFigures(item)[0][1]} />
        </Card>
    );
    const table = { columns: COLUMNS, rows: listed, keyOf, onRowPress: open };
    const summary = (all) =>
        all.length ? (
            <TaxSummary summary={combineSummaries(all)} choice={choice} />
        ) : (
            <EmptyState icon="car-sport" title="No vehicles" text="A log is kept for each vehicle that you add." />
        );
    return (
        <Screen
            title="Tax log"
            note={choice.isValid && formatPeriod(choice.query.from, choice.query.to)}
            parent="/mileage"
            onRefresh={whole.refetch}
            actions={<Button icon="cash-outline" title="Rates" onPress={() => router.push('/tax/rates')} />}
            {...(isWide ? { table } : { list: { data: listed, keyExtractor: keyOf, renderItem } })}
        >
            <ReportFilters choice={choice} />
            {choice.isValid && <Loaded query={whole}>{summary}</Loaded>}
            {listed.length > 0 && <Section title="By vehicle" />}
        </Screen>
    );
}
