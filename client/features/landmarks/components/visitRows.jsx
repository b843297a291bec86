// A landmark's visits as a screen's table or list. Each leads to its place in the vehicle's day.
import { router } from 'expo-router';
import Card from '@/components/Card';
import Label from '@/components/Label';
import ListRow from '@/components/ListRow';
import { dateIn } from '@/utils/dates';
import { arrival, departure, idling, stay, visitDay, visitSpan } from '../utils/visitText';
import Stay from './Stay';

const openDay = ({ vehicleId, startTs, timeZone }) =>
    router.push({ pathname: `/vehicles/${vehicleId}/day`, params: { date: dateIn(startTs, timeZone), at: startTs } });

export function visitTable({ visits, now, ...table }) {
    const columns = [
        {
            key: 'nickname',
            title: 'Vehicle',
            flex: 3,
            render: ({ nickname }) => (
                <Label kind="control" lines={2}>
                    {nickname}
                </Label>
            ),
        },
        { key: 'day', title: 'Day', flex: 2, render: (visit) => visitDay(visit, now) },
        { key: 'arrived', title: 'Arrived', flex: 2, render: arrival },
        { key: 'left', title: 'Left', flex: 3, render: (visit) => departure(visit, now) },
        { key: 'idling', title: 'Idling', width: 110, align: 'right', render: idling },
        {
            key: 'stay',
            title: 'Stayed',
            width: 150,
            align: 'right',
            render: (visit) => <Stay visit={visit} now={now} />,
        },
    ];
    return {
        ...table,
        columns: columns.map((column) => ({ ...column, sorts: false })),
        rows: visits,
        nameOf: (visit) => `${visit.nickname}, ${visitSpan(visit, now)}, ${stay(visit, now)}`,
        onRowPress: openDay,
    };
}

export function visitList({ visits, now, empty, ...list }) {
    function renderItem({ item: visit }) {
        const note = [visitSpan(visit, now), idling(visit) && `Idled for ${idling(visit)}`].filter(Boolean).join('\n');
        return (
            <Card role="link" onPress={() => openDay(visit)}>
                <ListRow title={visit.nickname} note={note} after={<Stay visit={visit} now={now} />} />
            </Card>
        );
    }
    return { ...list, data: visits, renderItem, ListEmptyComponent: empty };
}
