import { router, useLocalSearchParams } from 'expo-router';
import { useState } from 'react';
import { isHabit } from '#rules/markingQueue.js';
import { countOf, formatDistance } from '#rules/units.js';
import Button from '@/components/Button';
import Column from '@/components/Column';
import EmptyState from '@/components/EmptyState';
import Label from '@/components/Label';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import Toggle from '@/components/Toggle';
import { colors, space } from '@/constants/theme';
import ReportFilters from '@/features/mileage/components/ReportFilters';
import { RECENT_PERIODS, useReportChoice } from '@/features/mileage/hooks/useReportChoice';
import { useLayout } from '@/hooks/useLayout';
import { useResource } from '@/hooks/useResource';
import { useUnits } from '@/services/session';
import { useMarker } from '../hooks/useMarker';
import { useMarkingKeys } from '../hooks/useMarkingKeys';
import { useSelection } from '../hooks/useSelection';
import KeyHints from './KeyHints';
import RouteCard from './RouteCard';
import RouteSheet from './RouteSheet';
import SelectionBar from './SelectionBar';

const WORDS = {
    category: { title: 'Mark trips', done: 'Nothing to mark', why: 'No trip in this period is waiting for a mark.' },
    purpose: { title: 'Add purposes', done: 'Nothing to add', why: 'No business trip in this period lacks a purpose.' },
};

const tripIdsOf = (routes) => routes.flatMap(({ tripIds }) => tripIds);

function describe({ trips, distanceKm, routeCount, isPartial }, units) {
    if (trips === 0) return null;
    const size = `${countOf(trips, 'trip')} on ${countOf(routeCount, 'route')} · ${formatDistance(distanceKm, units)}`;
    return isPartial ? `The first ${size}` : size;
}

/** The trips that lack a category, or with `?lacks=purpose` the business trips that lack a purpose, by route. */
export default function QueueScreen() {
    const units = useUnits();
    const { isWide } = useLayout();
    const lacks = useLocalSearchParams().lacks === 'purpose' ? 'purpose' : 'category';
    const choice = useReportChoice(RECENT_PERIODS);
    const queue = useResource('/marking/queue', { ...choice.query, lacks }, { enabled: choice.isValid });
    const routes = queue.data?.routes ?? [];
    const [wantsRules, setWantsRules] = useState(true);
    const [opened, setOpened] = useState(null);
    const selection = useSelection(routes);
    const marker = useMarker(selection.clear);
    const marksFuture = (route) => wantsRules && isHabit(route);
    const busyWith = (route) => marker.pending?.tripIds.includes(route.id) && marker.pending.category;

    function markRoutes(chosen, category) {
        if (chosen.some(busyWith)) return;
        const future = chosen.filter(marksFuture).map(({ from, to }) => ({ from, to }));
        marker.mark({ tripIds: tripIdsOf(chosen), category, future });
    }
    function markSome(tripIds, category) {
        setOpened(null);
        marker.mark({ tripIds, category });
    }
    const current = useMarkingKeys(routes, selection, { onMark: markRoutes, onOpen: setOpened });

    const renderItem = ({ item: route }) => (
        <RouteCard
            route={route}
            marksFuture={marksFuture(route)}
            isCurrent={route === current}
            isSelected={selection.has(route)}
            busyWith={busyWith(route)}
            onSelect={() => selection.toggle(route)}
            onOpen={() => setOpened(route)}
            onMark={(category) => markRoutes([route], category)}
        />
    );
    const guide = (
        <Column gap={space.small}>
            <Toggle
                label="Mark future trips too"
                hint="A route driven three times or more becomes a rule."
                value={wantsRules}
                onChange={setWantsRules}
            />
            <KeyHints isWide={isWide} />
        </Column>
    );
    const done = (
        <EmptyState icon="checkmark-done" color={colors.good} title={WORDS[lacks].done} text={WORDS[lacks].why}>
            <Button kind="primary" title="Open the tax log" onPress={() => router.push(choice.linkTo('/tax'))} />
        </EmptyState>
    );
    const hasMore = queue.data && (queue.data.isPartial || queue.data.routeCount > routes.length);
    const foot = (
        <Column style={{ paddingTop: space.gap }}>
            {hasMore && (
                <Label dim center>
                    More routes follow once these are marked.
                </Label>
            )}
            <SelectionBar.Room />
        </Column>
    );
    return (
        <>
            <Screen
                title={WORDS[lacks].title}
                note={queue.data && describe(queue.data, units)}
                parent="/mileage"
                onRefresh={queue.refetch}
                actions={<Button icon="flash-outline" title="Rules" onPress={() => router.push('/marking/rules')} />}
                list={{ data: routes, renderItem, ListFooterComponent: foot }}
            >
                <ReportFilters choice={choice} />
                {choice.isValid && <Loaded query={queue}>{() => (routes.length ? guide : done)}</Loaded>}
            </Screen>
            {selection.chosen.length > 0 && (
                <SelectionBar
                    text={`${countOf(tripIdsOf(selection.chosen).length, 'trip')} selected`}
                    busyWith={marker.pending?.category}
                    onMark={(category) => markRoutes(selection.chosen, category)}
                    onSelectAll={selection.selectAll}
                    onClear={selection.clear}
                />
            )}
            {opened && <RouteSheet route={opened} onMark={markSome} onClose={() => setOpened(null)} />}
            {marker.sheet}
        </>
    );
}
