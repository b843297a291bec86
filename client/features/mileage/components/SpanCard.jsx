import { router } from 'expo-router';
import { formatPeriod } from '#rules/taxLogText.js';
import { formatDistance } from '#rules/units.js';
import Button from '@/components/Button';
import Card from '@/components/Card';
import Grid from '@/components/Grid';
import IconDisc from '@/components/IconDisc';
import Label from '@/components/Label';
import ProgressBar from '@/components/ProgressBar';
import Row from '@/components/Row';
import Stat from '@/components/Stat';
import Titled from '@/components/Titled';
import { colors } from '@/constants/theme';
import { useUnits } from '@/services/session';
import { dateIn } from '@/utils/dates';
import SuspectRow from './SuspectRow';

const VERDICTS = {
    agrees: { title: () => 'They agree', advice: 'A dashboard differs from GPS by up to 4%.' },
    missing: {
        title: (distance) => `${distance} missing`,
        advice: 'Nothing that was tracked explains it. The device may have been off or left behind.',
    },
    over: {
        title: (distance) => `${distance} too many`,
        advice: 'A trip may have been made in another vehicle. Open it and leave it out.',
    },
    backwards: {
        title: () => 'The odometer went back',
        advice: 'One of the two readings is wrong, or the odometer was replaced.',
    },
};

/** What the odometer and the trips each say of the time between two readings. */
export default function SpanCard({ span, vehicle, mayEdit, onAddTrip }) {
    const units = useUnits();
    const { verdict, odometerKm, trackedKm, missingKm, suspects } = span;
    const show = (km) => formatDistance(km, units, 0);
    const difference = show(Math.abs(missingKm));
    const [from, to] = [span.startTs, span.endTs].map((time) => dateIn(time, vehicle.timeZone));
    const color = verdict === 'agrees' ? colors.good : colors.warning;
    const seeTrips = () =>
        router.push({ pathname: `/vehicles/${vehicle.id}/trips`, params: { period: 'Custom', from, to } });
    return (
        <Card>
            <Row>
                <IconDisc icon={verdict === 'agrees' ? 'checkmark' : 'alert'} color={color} />
                <Titled
                    kind="heading"
                    title={VERDICTS[verdict].title(difference)}
                    note={`${formatPeriod(from, to)}\n${show(span.startKm)} to ${show(span.endKm)}`}
                />
            </Row>
            <Row spread wrap>
                <Stat label="Odometer" value={show(odometerKm)} />
                <Stat label="In trips" value={show(trackedKm)} />
                <Stat label="Difference" value={difference} />
            </Row>
            {odometerKm > 0 && <ProgressBar label="Share that is in trips" share={trackedKm / odometerKm} />}
            <Label dim>
                {suspects.length ? 'These are not counted, and may explain the difference.' : VERDICTS[verdict].advice}
            </Label>
            {suspects.map((trip) => (
                <SuspectRow key={trip.id} trip={trip} mayEdit={mayEdit} />
            ))}
            {verdict !== 'agrees' && (
                <Grid>
                    <Button title="See the trips" onPress={seeTrips} />
                    {mayEdit && verdict === 'missing' && <Button icon="add" title="Add a trip" onPress={onAddTrip} />}
                </Grid>
            )}
        </Card>
    );
}
