import { useState } from 'react';
import { StyleSheet } from 'react-native';
import Button from '@/components/Button';
import Column from '@/components/Column';
import GroupFilter from '@/components/GroupFilter';
import PeriodPicker from '@/components/PeriodPicker';
import Row from '@/components/Row';
import Sheet from '@/components/Sheet';
import VehicleChooser from '@/components/VehicleChooser';
import { space } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';
import { useVehicle } from '@/hooks/useVehicle';
import { useFleet } from '@/services/fleet';

/** Shows a `useReportChoice`. */
export default function ReportFilters({ choice: { period, query, narrow } }) {
    const { isWide } = useLayout();
    const [isChoosing, setIsChoosing] = useState(false);
    const vehicles = useFleet((state) => state.vehicles) ?? [];
    const chosen = useVehicle(query.vehicleId);
    const name = query.vehicleId ? (chosen?.nickname ?? 'One vehicle') : 'All vehicles';

    function choose(vehicleId) {
        setIsChoosing(false);
        narrow({ vehicleId });
    }

    const Frame = isWide ? Row : Column;
    return (
        <Frame gap={space.small} {...(isWide && { top: true })}>
            <Column grow={isWide}>
                <PeriodPicker period={period} />
            </Column>
            {(vehicles.length > 1 || Boolean(query.vehicleId)) && (
                <Row gap={space.small}>
                    <Button
                        kind={query.vehicleId ? 'primary' : 'plain'}
                        icon="car-sport-outline"
                        title={name}
                        label={`Vehicle: ${name}`}
                        style={styles.vehicle}
                        onPress={() => setIsChoosing(true)}
                    />
                    <GroupFilter value={query.groupId} onChange={(groupId) => narrow({ groupId })} />
                </Row>
            )}
            {isChoosing && (
                <Sheet title="Show a vehicle" onClose={() => setIsChoosing(false)}>
                    <VehicleChooser label="Vehicle" vehicles={vehicles} value={query.vehicleId} onChange={choose} />
                    <Button title="All vehicles" onPress={() => choose(null)} />
                </Sheet>
            )}
        </Frame>
    );
}

const styles = StyleSheet.create({
    vehicle: { flexShrink: 1, maxWidth: 260 },
});
