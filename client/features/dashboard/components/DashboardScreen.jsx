import { router, useFocusEffect } from 'expo-router';
import { useCallback } from 'react';
import { CONTROLS, hasControl } from '#rules/commands.js';
import Button from '@/components/Button';
import Screen from '@/components/Screen';
import Section from '@/components/Section';
import Split from '@/components/Split';
import UnclearedAlarm from '@/features/devices/components/UnclearedAlarm';
import WhereCard from '@/features/tracking/components/WhereCard';
import { useLayout } from '@/hooks/useLayout';
import { useMay } from '@/hooks/useMay';
import { modelOf } from '@/utils/vehicleText';
import { enterDashboard } from '../services/controls';
import { COMMAND_LOOKS } from '../utils/commandLooks';
import ControlTiles from './ControlTiles';
import RecentCommands from './RecentCommands';
import StatusCard from './StatusCard';
import VehicleLinks from './VehicleLinks';
import VoltageChart from './VoltageChart';

const TILES = Object.keys(COMMAND_LOOKS).filter((type) => CONTROLS.includes(type));

export default function DashboardScreen({ vehicle }) {
    const [mayDrive, mayManage] = [useMay('drive', vehicle), useMay('manage', vehicle)];
    const { isWide } = useLayout();
    useFocusEffect(useCallback(() => enterDashboard(vehicle.id), [vehicle.id]));

    const types = mayDrive ? TILES.filter((type) => hasControl(vehicle.controls, type)) : [];
    const edit = mayManage && (
        <Button
            iconOnly
            icon="create-outline"
            title="Edit vehicle"
            onPress={() => router.push(`/vehicles/${vehicle.id}/edit`)}
        />
    );
    const links = <VehicleLinks vehicle={vehicle} />;
    const recent = <RecentCommands vehicleId={vehicle.id} />;
    // With no commands beside the map, the links fill their place.
    const leadsWithLinks = isWide && types.length === 0;
    return (
        <Screen title={vehicle.nickname} note={modelOf(vehicle)} parent="/vehicles" actions={edit}>
            <Split
                first={
                    <>
                        <UnclearedAlarm vehicle={vehicle} />
                        <StatusCard vehicle={vehicle} />
                        {types.length > 0 && <ControlTiles vehicle={vehicle} types={types} />}
                        {leadsWithLinks && links}
                        {isWide && recent}
                    </>
                }
                second={
                    <>
                        <WhereCard vehicleId={vehicle.id} />
                        {!leadsWithLinks && links}
                        {!isWide && recent}
                        {vehicle.deviceKind !== 'phone' && (
                            <Section title="Battery, last 7 days">
                                <VoltageChart vehicle={vehicle} />
                            </Section>
                        )}
                    </>
                }
            />
        </Screen>
    );
}
