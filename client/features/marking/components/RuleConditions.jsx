import { router } from 'expo-router';
import { useState } from 'react';
import Button from '@/components/Button';
import Card from '@/components/Card';
import Choice from '@/components/Choice';
import DateField from '@/components/DateField';
import FieldFrame from '@/components/FieldFrame';
import Grid from '@/components/Grid';
import Toggle from '@/components/Toggle';
import VehicleChooser from '@/components/VehicleChooser';
import { useFleet } from '@/services/fleet';
import { DAY_NAMES } from '../utils/markingText';
import LandmarkSheet from './LandmarkSheet';

const DAYS = DAY_NAMES.map((name, day) => [day, name]);
const ENDS = { from: 'From', to: 'To' };

/** The fields of a rule that say which trips it takes. */
export default function RuleConditions({ form: { values, errors, field, set }, accountId }) {
    const [pickedEnd, setPickedEnd] = useState(null);
    const vehicles = (useFleet((state) => state.vehicles) ?? []).filter((vehicle) => vehicle.accountId === accountId);

    function choose(place) {
        set({ [pickedEnd]: place });
        setPickedEnd(null);
    }
    function addLandmark() {
        setPickedEnd(null);
        router.push('/landmarks/new');
    }

    return (
        <>
            <Card>
                <Grid>
                    {Object.entries(ENDS).map(([end, label]) => (
                        <FieldFrame key={end} label={label} error={errors[end]}>
                            <Button
                                icon="location-outline"
                                title={values[end]?.name ?? 'Anywhere'}
                                label={`${label}: ${values[end]?.name ?? 'anywhere'}`}
                                onPress={() => setPickedEnd(end)}
                            />
                        </FieldFrame>
                    ))}
                </Grid>
                {(values.from || values.to) && <Toggle label="The way back too" {...field('bothWays')} />}
            </Card>
            <Card>
                <Toggle
                    label="Only at certain hours"
                    hint="By when the trip starts. Equal times mean all day."
                    {...field('hasHours')}
                />
                {values.hasHours && (
                    <>
                        <Grid>
                            <DateField isCompact mode="time" label="Start" {...field('start')} />
                            <DateField isCompact mode="time" label="End" {...field('end')} />
                        </Grid>
                        <Choice label="Days" options={DAYS} {...field('days')} />
                    </>
                )}
            </Card>
            <Card>
                <Toggle label="Only certain vehicles" {...field('hasVehicles')} />
                {values.hasVehicles && <VehicleChooser label="Vehicles" vehicles={vehicles} {...field('vehicleIds')} />}
            </Card>
            {pickedEnd && (
                <LandmarkSheet
                    title={ENDS[pickedEnd]}
                    onChoose={choose}
                    onAdd={addLandmark}
                    onClose={() => setPickedEnd(null)}
                />
            )}
        </>
    );
}
