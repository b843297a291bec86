import { isIdling } from '#rules/tripOrigin.js';
import Column from '@/components/Column';
import Label from '@/components/Label';
import Row from '@/components/Row';
import { space } from '@/constants/theme';
import { formatDay } from '@/utils/dates';
import { distanceOf, endOf, startOf, timesOf, topSpeedOf } from '../utils/tripText';
import TripMark from './TripMark';
import TripPills from './TripPills';

// Below this, as on a tablet, the figures that matter least make way.
const ROOM_FOR_ALL = 1240;

const twoLines = (text, note, isDim, alignItems) => (
    <Column gap={0} style={{ alignItems }}>
        <Label dim={isDim}>{text}</Label>
        {note ? (
            <Label kind="caption" dim>
                {note}
            </Label>
        ) : null}
    </Column>
);

export function tripColumns({ units, timeZone, today, marker, windowWidth }) {
    const figure = (key, title, width, render) => ({ key, title, width, render, align: 'right' });
    const driving = [
        figure('maxSpeedKph', 'Top speed', 100, (trip) => topSpeedOf(trip, units) ?? '–'),
        figure('events', 'Events', 76, (trip) => (trip.source === 'tracked' ? String(trip.events) : '–')),
    ];
    return [
        {
            key: 'startTs',
            title: 'When',
            width: 150,
            render: (trip) => twoLines(formatDay(trip.day, today), timesOf(trip, timeZone), trip.excluded),
        },
        { key: 'from', title: 'From', value: (trip) => startOf(trip, units) },
        { key: 'to', title: 'To', value: (trip) => (isIdling(trip) ? null : endOf(trip, units)) },
        figure('distanceKm', 'Distance', 96, (trip) =>
            twoLines(distanceOf(trip, units), trip.excluded && 'Not counted', trip.excluded, 'flex-end'),
        ),
        ...(windowWidth >= ROOM_FOR_ALL ? driving : []),
        {
            key: 'category',
            title: 'Category',
            width: marker ? 304 : 110,
            hasControls: true,
            render: (trip) => <TripMark trip={trip} marker={marker} />,
        },
        {
            key: 'purpose',
            title: 'Purpose',
            flex: 1.2,
            render: (trip) => (
                <Row wrap gap={6} rowGap={2} style={{ flex: 1, paddingVertical: space.tight }}>
                    {trip.purpose ? <Label lines={2}>{trip.purpose}</Label> : null}
                    <TripPills trip={trip} />
                </Row>
            ),
        },
    ];
}
