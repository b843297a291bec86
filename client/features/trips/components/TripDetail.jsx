import { useMemo, useState } from 'react';
import { formatSpeed } from '#rules/units.js';
import ListRow from '@/components/ListRow';
import Section from '@/components/Section';
import Split from '@/components/Split';
import { useMay } from '@/hooks/useMay';
import { useUnits } from '@/services/session';
import { formatClock } from '@/utils/dates';
import { lineOf, nearestIndex } from '../utils/route';
import { isMarkable } from '../utils/tripText';
import Corrections from './Corrections';
import PurposeCard from './PurposeCard';
import SpeedChart from './SpeedChart';
import TripFigures from './TripFigures';
import TripMap, { EVENT_LOOKS } from './TripMap';
import TripStops from './TripStops';

/** `show(trip)` puts another trip on the screen, after a join or a split. */
export default function TripDetail({ trip, vehicle, show }) {
    const { timeZone } = vehicle;
    const units = useUnits();
    const mayEdit = useMay('drive', vehicle);
    const [index, setIndex] = useState(null);
    const route = useMemo(() => lineOf(trip), [trip]);
    const markers = trip.markers.filter(({ lat }) => lat != null);
    const hasSpeeds = trip.route.length > 1 && trip.maxSpeedKph > 0;

    const events = trip.markers.map(({ type, ts, speedKph }) => {
        const { label, ...look } = EVENT_LOOKS[type];
        return (
            <ListRow
                key={type + ts}
                {...look}
                title={label}
                note={formatClock(ts, timeZone)}
                value={speedKph != null && formatSpeed(speedKph, units)}
                onPress={() => setIndex(nearestIndex(route, ts))}
            />
        );
    });

    return (
        <Split
            first={
                <>
                    {route.length > 0 && <TripMap route={route} markers={markers} scrubbed={route[index]} />}
                    {hasSpeeds && <SpeedChart route={route} timeZone={timeZone} index={index} onScrub={setIndex} />}
                    {route.length === 0 && <TripFigures trip={trip} />}
                </>
            }
            second={
                <>
                    {route.length > 0 && <TripFigures trip={trip} />}
                    {isMarkable(trip) && <PurposeCard trip={trip} mayEdit={mayEdit} />}
                    {events.length > 0 && <Section title="Events">{events}</Section>}
                    {trip.stops.length > 0 && (
                        <TripStops trip={trip} timeZone={timeZone} mayEdit={mayEdit} show={show} />
                    )}
                    {mayEdit && <Corrections trip={trip} vehicle={vehicle} show={show} />}
                </>
            }
        />
    );
}
