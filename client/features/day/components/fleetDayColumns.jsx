import DayBar from './DayBar';
import TimeAxis from './TimeAxis';

export function fleetDayColumns({ axis, timeZone, textOf }) {
    const figure = (key, title, field) => ({
        key,
        title,
        width: 104,
        align: 'right',
        value: ({ day }) => day[field],
        render: (row) => textOf(row)[key],
    });
    return [
        { key: 'name', title: 'Vehicle', width: 170, value: ({ vehicle }) => vehicle.nickname },
        {
            key: 'bar',
            title: 'Through the day',
            head: <TimeAxis axis={axis} timeZone={timeZone} />,
            flex: 1,
            sorts: false,
            render: ({ day }) => <DayBar parts={day.parts} axis={axis} />,
        },
        figure('firstStart', 'First start', 'firstStartTs'),
        figure('lastStop', 'Last stop', 'lastStopTs'),
        figure('distance', 'Distance', 'distanceKm'),
        figure('idling', 'Idling', 'idleSeconds'),
    ];
}
