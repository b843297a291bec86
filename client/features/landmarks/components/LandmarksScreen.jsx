import { keepPreviousData } from '@tanstack/react-query';
import { router } from 'expo-router';
import { useState } from 'react';
import { formatAddress } from '#rules/units.js';
import Button from '@/components/Button';
import EmptyState from '@/components/EmptyState';
import Label from '@/components/Label';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import SearchField from '@/components/SearchField';
import { useLayout } from '@/hooks/useLayout';
import { useMay } from '@/hooks/useMay';
import { useNow } from '@/hooks/useNow';
import { byOffset, usePages } from '@/hooks/useResource';
import { useUnits } from '@/services/session';
import { arrival, KEPT_FRESH, visitDay } from '../utils/visitText';
import LandmarkCard from './LandmarkCard';
import Stay from './Stay';
import Suggestions from './Suggestions';

const LONGEST_SEARCH = 100;

const open = ({ id }) => router.push(`/landmarks/${id}`);

function columnsFor(units, now) {
    const ofLastVisit =
        (render) =>
        ({ lastVisit }) =>
            lastVisit && render(lastVisit);
    return [
        {
            key: 'name',
            title: 'Landmark',
            flex: 3,
            render: ({ name }) => (
                <Label kind="control" lines={2}>
                    {name}
                </Label>
            ),
        },
        {
            key: 'address',
            title: 'Address',
            flex: 3,
            render: ({ place }) => (
                <Label dim lines={2}>
                    {formatAddress(place, units)}
                </Label>
            ),
        },
        {
            key: 'by',
            title: 'Last visit by',
            flex: 2,
            render: ({ lastVisit }) => lastVisit?.nickname ?? <Label dim>No visits yet</Label>,
        },
        {
            key: 'when',
            title: 'Arrived',
            width: 250,
            render: ofLastVisit((visit) => `${visitDay(visit, now)}, ${arrival(visit)}`),
        },
        {
            key: 'stay',
            title: 'Stayed',
            width: 150,
            align: 'right',
            render: ofLastVisit((visit) => <Stay visit={visit} now={now} />),
        },
    ].map((column) => ({ ...column, sorts: false }));
}

export default function LandmarksScreen() {
    const [units, now, mayManage] = [useUnits(), useNow(), useMay('manage')];
    const { isWide } = useLayout();
    const [typed, setTyped] = useState('');
    const q = typed.trim().slice(0, LONGEST_SEARCH);
    const pages = usePages('/landmarks/overview', { q }, byOffset, {
        ...KEPT_FRESH,
        pageSize: 30,
        placeholderData: keepPreviousData,
    });
    const landmarks = pages.data ?? [];

    const nothing = q
        ? { icon: 'search', title: 'No landmark matches', text: 'Try the start of a word in its name.' }
        : {
              icon: 'flag',
              title: 'No landmarks yet',
              text: `${mayManage ? 'Name' : 'A manager can name'} the places that matter, such as customers, the depot or home, to see every visit to them, past ones too.`,
          };
    const empty = <Loaded query={pages}>{() => <EmptyState {...nothing} />}</Loaded>;
    const rows = isWide
        ? {
              table: {
                  columns: columnsFor(units, now),
                  rows: landmarks,
                  onRowPress: open,
                  empty,
                  onEndReached: pages.loadMore,
              },
          }
        : {
              list: {
                  data: landmarks,
                  renderItem: ({ item }) => <LandmarkCard landmark={item} now={now} onPress={open} />,
                  ListEmptyComponent: empty,
                  onEndReached: pages.loadMore,
              },
          };
    const actions = mayManage && (
        <>
            <Button
                iconOnly={!isWide}
                icon="document-text-outline"
                title="Import"
                onPress={() => router.push('/landmarks/import')}
            />
            <Button
                iconOnly={!isWide}
                kind="primary"
                icon="add"
                title="Add landmark"
                onPress={() => router.push('/landmarks/new')}
            />
        </>
    );

    return (
        <Screen title="Landmarks" parent="/map" actions={actions} onRefresh={pages.refetch} {...rows}>
            <SearchField label="Search landmarks" value={typed} onChange={setTyped} />
            {mayManage && !q && <Suggestions />}
        </Screen>
    );
}
