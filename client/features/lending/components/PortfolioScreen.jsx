import { keepPreviousData } from '@tanstack/react-query';
import { router, useFocusEffect } from 'expo-router';
import { useCallback, useState } from 'react';
import { countOf, formatNumber } from '#rules/units.js';
import Button from '@/components/Button';
import Column from '@/components/Column';
import EmptyState from '@/components/EmptyState';
import Filters from '@/components/Filters';
import Loaded from '@/components/Loaded';
import Notice from '@/components/Notice';
import Screen from '@/components/Screen';
import SearchField from '@/components/SearchField';
import { space } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';
import { byOffset, usePages, useResource } from '@/hooks/useResource';
import { reload } from '@/services/queries';
import { useSession } from '@/services/session';
import { STATE_LOOKS } from '../utils/loanText';
import { LOAN_COLUMNS } from './loanColumns';
import LoanRow from './LoanRow';

const MOST_URGENT_FIRST = ['overdue', 'disabled', 'stage2', 'stage1', 'current'];
const STEADY = { placeholderData: keepPreviousData };
const renderItem = ({ item }) => <LoanRow loan={item} />;
const refresh = () => reload(/^\/loans/);

export default function PortfolioScreen() {
    const { isWide } = useLayout();
    const [search, setSearch] = useState('');
    const [state, setState] = useState(null);
    const [sort, setSort] = useState({ key: 'due', isDescending: false });
    const q = search.trim() || undefined;
    const loans = usePages('/loans', { q, state, sort: sort.key, descending: sort.isDescending }, byOffset, STEADY);
    const { counts, held, closed, paidButDisabled = [] } = useResource('/loans/summary', { q }, STEADY).data ?? {};
    const cannotText = useSession((session) => session.config?.channels.sms === false);
    const lender = useResource('/organization').data;
    useFocusEffect(useCallback(() => void refresh(), []));

    const counted = (text, count) => (counts ? `${text} (${formatNumber(count)})` : text);
    const filters = [
        [
            null,
            counted(
                'All',
                Object.values(counts ?? {}).reduce((sum, count) => sum + count, 0),
            ),
        ],
        ...MOST_URGENT_FIRST.map((key) => [key, counted(STATE_LOOKS[key].text, counts?.[key])]),
        ...(held || state === 'held' ? [['held', counted('Disable held', held)]] : []),
        ['closed', counted('Closed', closed)],
    ];
    const table = {
        columns: LOAN_COLUMNS,
        rows: loans.data ?? [],
        nameOf: (loan) => loan.borrowerName,
        sort,
        onSort: setSort,
        onRowPress: (loan) => router.push(`/loans/${loan.id}`),
        onEndReached: loans.loadMore,
    };
    const actions = (
        <>
            <Button iconOnly icon="options-outline" title="Reminder days" onPress={() => router.push('/loans/terms')} />
            <Button
                iconOnly={!isWide}
                kind="primary"
                icon="add"
                title="Add loan"
                onPress={() => router.push('/loans/new')}
            />
        </>
    );
    const empty =
        q || state ? (
            <EmptyState icon="search" title="No account matches" />
        ) : (
            <EmptyState
                icon="wallet"
                title="No loans yet"
                text="Add the financed vehicle under Vehicles, then add its loan here. Both can be imported from a spreadsheet."
            />
        );

    return (
        <Screen
            note={lender?.name ?? 'Lender'}
            title="Portfolio"
            actions={actions}
            onRefresh={refresh}
            {...(isWide ? { table } : { list: { data: loans.data, renderItem, onEndReached: loans.loadMore } })}
        >
            {cannotText && (
                <Notice
                    tone="warning"
                    text="SMS is not configured on this server, so borrowers get no text reminders."
                />
            )}
            {paidButDisabled.length > 0 && (
                <Notice
                    tone="warning"
                    text={`Starter still disabled on ${countOf(paidButDisabled.length, 'account')} no longer overdue`}
                    actions={[{ label: 'Review', onPress: () => router.push(`/loans/${paidButDisabled[0]}`) }]}
                />
            )}
            <Column gap={space.small}>
                <Filters label="Filter by state" options={filters} value={state} onChange={setState} />
                <SearchField label="Search borrower, phone or vehicle" value={search} onChange={setSearch} />
            </Column>
            <Loaded query={loans}>{({ length }) => length === 0 && empty}</Loaded>
        </Screen>
    );
}
