// The keys of the columns that sort are the server's.
import { formatDistance, formatMoney } from '#rules/units.js';
import Pill from '@/components/Pill';
import Titled from '@/components/Titled';
import { formatDate } from '@/utils/dates';
import { costRateOf, expectedOf, intervalOf, remainderOf, STATE_LOOKS } from '../utils/serviceText';
import MarkDoneButton from './MarkDoneButton';

const VEHICLE = {
    key: 'vehicle',
    title: 'Vehicle',
    flex: 3,
    render: ({ vehicle }) => <Titled lines={1} title={vehicle.nickname} note={vehicle.plate} />,
};

export const itemColumns = (units, onDone) => [
    VEHICLE,
    {
        key: 'name',
        title: 'Item',
        flex: 3,
        render: (item) => <Titled kind="body" lines={1} title={item.name} note={intervalOf(item, units)} />,
    },
    {
        key: 'lastDoneAt',
        title: 'Last done',
        flex: 2,
        render: (item) => (
            <Titled
                kind="body"
                title={item.isDateAssumed ? 'No date' : formatDate(item.lastDoneAt)}
                note={formatDistance(item.lastDoneKm, units, 0)}
            />
        ),
    },
    { key: 'urgency', title: 'Urgency', width: 112, render: (item) => <Pill {...STATE_LOOKS[item.state]} /> },
    {
        key: 'left',
        title: 'Left',
        flex: 4,
        sorts: false,
        render: (item) => <Titled kind="body" title={remainderOf(item, units)} note={expectedOf(item)} />,
    },
    {
        key: 'done',
        title: 'Done',
        width: 64,
        sorts: false,
        hasControls: true,
        render: (item) => <MarkDoneButton item={item} onPress={() => onDone(item)} />,
    },
];

export const costColumns = (units) => [
    VEHICLE,
    { key: 'cost', title: 'Spent', align: 'right', render: ({ cost }) => formatMoney(cost) },
    {
        key: 'distanceKm',
        title: 'Over',
        align: 'right',
        render: ({ distanceKm }) => formatDistance(distanceKm, units, 0),
    },
    { key: 'costPerKm', title: `Per ${units}`, align: 'right', render: (row) => costRateOf(row, units) },
];
