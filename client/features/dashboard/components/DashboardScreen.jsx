import { router, useFocusEffect } from 'expo-router';
import { useCallback } from 'react';
import Button from '@/components/Button';
import Grid from '@/components/Grid';
import Notice from '@/components/Notice';
import Screen from '@/components/Screen';
import Section from '@/components/Section';
import Split from '@/components/Split';
import Tile from '@/components/Tile';
import WhereCard from '@/features/tracking/components/WhereCard';
import { modelOf } from '@/utils/vehicleText';
import { clearProblem, enterDashboard, useControls } from '../services/controls';
import ControlTiles from './ControlTiles';
import StatusCard from './StatusCard';
import VoltageChart from './VoltageChart';

const LINKS = [
    ['Trips', 'git-branch', 'trips'],
    ['Service', 'build', 'service'],
    ['Alerts setup', 'notifications', 'rules'],
    ['Geofences', 'scan-circle', 'geofences'],
];

export default function DashboardScreen({ vehicle }) {
    const path = `/vehicles/${vehicle.id}`;
    const problem = useControls((state) => state.problems[vehicle.id]);
    useFocusEffect(useCallback(() => enterDashboard(vehicle), [vehicle]));

    const edit = (
        <Button iconOnly icon="create-outline" title="Edit vehicle" onPress={() => router.push(`${path}/edit`)} />
    );
    return (
        <Screen title={vehicle.nickname} note={modelOf(vehicle)} parent="/vehicles" actions={edit}>
            <Split
                first={
                    <>
                        <StatusCard vehicle={vehicle} />
                        <ControlTiles vehicle={vehicle} />
                        {/* Below the tiles: above them, it would move another command under a finger that tries again. */}
                        {problem ? (
                            <Notice tone="danger" text={problem} onClose={() => clearProblem(vehicle.id)} />
                        ) : null}
                    </>
                }
                second={
                    <>
                        <WhereCard vehicleId={vehicle.id} />
                        <Grid>
                            {LINKS.map(([title, icon, page]) => (
                                <Tile
                                    key={page}
                                    role="link"
                                    title={title}
                                    icon={icon}
                                    onPress={() => router.push(`${path}/${page}`)}
                                />
                            ))}
                        </Grid>
                        <Section title="Battery, last 7 days">
                            <VoltageChart vehicle={vehicle} />
                        </Section>
                    </>
                }
            />
        </Screen>
    );
}
