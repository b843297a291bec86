import { router, useLocalSearchParams } from 'expo-router';
import { useEffect } from 'react';
import Button from '@/components/Button';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import Split from '@/components/Split';
import WhereCard from '@/features/tracking/components/WhereCard';
import { useReloadOnReport } from '@/hooks/useReloadOnReport';
import { useResource } from '@/hooks/useResource';
import { onEvent } from '@/services/events';
import LoanActions from './LoanActions';
import LoanHistory from './LoanHistory';
import LoanSummary from './LoanSummary';

const isWaiting = (loan) => loan.disableHeld || loan.reminders.some(({ state }) => state === 'pending');
const whileWaiting = ({ state }) => Boolean(state.data) && isWaiting(state.data) && 3000;

export default function LoanScreen() {
    const path = `/loans/${useLocalSearchParams().id}`;
    const query = useResource(path, undefined, { refetchInterval: whileWaiting });
    const { data: loan, refetch } = query;
    const vehicleId = loan?.vehicleId;
    useReloadOnReport(vehicleId, refetch);
    useEffect(
        () => onEvent('command', (command) => command.vehicleId === vehicleId && refetch()),
        [vehicleId, refetch],
    );

    const edit = loan && !loan.closedAt && (
        <Button iconOnly icon="create-outline" title="Edit loan" onPress={() => router.push(`${path}/edit`)} />
    );
    return (
        <Screen
            title={loan?.borrowerName ?? 'Account'}
            note={loan && [loan.nickname, loan.plate].filter(Boolean).join(' · ')}
            parent="/lender"
            actions={edit}
            onRefresh={refetch}
        >
            <Loaded query={query}>
                {() => (
                    <Split
                        first={
                            <>
                                <LoanSummary loan={loan} />
                                {!loan.closedAt && <LoanActions loan={loan} />}
                                {!loan.closedAt && <WhereCard vehicleId={vehicleId} />}
                            </>
                        }
                        second={<LoanHistory loan={loan} />}
                    />
                )}
            </Loaded>
        </Screen>
    );
}
