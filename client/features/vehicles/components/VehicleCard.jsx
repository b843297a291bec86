import { router } from 'expo-router';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { activityOf } from '#rules/status.js';
import Card from '@/components/Card';
import Column from '@/components/Column';
import IconDisc from '@/components/IconDisc';
import Label from '@/components/Label';
import Row from '@/components/Row';
import { ACTIVITY_LOOKS } from '@/constants/activities';
import { colors, space, tint } from '@/constants/theme';
import { useNow } from '@/hooks/useNow';
import { useStatus } from '@/hooks/useVehicle';
import { modelOf } from '@/utils/vehicleText';
import ActivityLine from './ActivityLine';
import PlaceLine from './PlaceLine';
import StatusPills from './StatusPills';

function VehicleCard({ vehicle }) {
    const [status, now] = [useStatus(vehicle.id), useNow()];
    const activity = activityOf(status, now, vehicle.deviceKind);
    const { icon, color } = ACTIVITY_LOOKS[activity];
    return (
        <Card
            role="link"
            isActive={status.engine === 'running' && activity !== 'offline'}
            style={[styles.card, activity === 'alarm' && styles.alarm]}
            onPress={() => router.push(`/vehicles/${vehicle.id}`)}
        >
            <Row>
                <IconDisc icon={icon} color={color} size={44} />
                <Column grow gap={0}>
                    <Label kind="strong" lines={1}>
                        {vehicle.nickname}
                    </Label>
                    <Label kind="caption" dim lines={1}>
                        {modelOf(vehicle)}
                    </Label>
                </Column>
            </Row>
            <StatusPills vehicle={vehicle} status={status} now={now} />
            <Column gap={space.tight}>
                <PlaceLine vehicleId={vehicle.id} status={status} now={now} />
                <ActivityLine vehicle={vehicle} status={status} now={now} />
            </Column>
        </Card>
    );
}

export default memo(VehicleCard);

const styles = StyleSheet.create({
    card: { flexGrow: 1, justifyContent: 'space-between' },
    alarm: {
        borderColor: colors.danger,
        backgroundColor: tint(colors.danger),
        boxShadow: `0 0 14px ${colors.danger}80`,
    },
});
