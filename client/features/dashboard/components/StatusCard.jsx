import { hasControl } from '#rules/commands.js';
import { statusAt } from '#rules/status.js';
import { formatDistance, formatTemperature, formatVoltage } from '#rules/units.js';
import Card from '@/components/Card';
import Label from '@/components/Label';
import Row from '@/components/Row';
import Stat from '@/components/Stat';
import { colors } from '@/constants/theme';
import ActivityLine from '@/features/vehicles/components/ActivityLine';
import StatusPills from '@/features/vehicles/components/StatusPills';
import { useNow } from '@/hooks/useNow';
import { useStatus } from '@/hooks/useVehicle';
import { useSession, useUnits } from '@/services/session';
import Countdown from './Countdown';
import FirstReport from './FirstReport';

export default function StatusCard({ vehicle }) {
    const [now, units] = [useNow(1000), useUnits()];
    const status = statusAt(useStatus(vehicle.id), now);
    const tempUnits = useSession((state) => state.user?.tempUnits ?? 'C');
    return (
        <Card isActive={status.engine === 'running'}>
            {status.alarm === 'triggered' && (
                <Label kind="strong" color={colors.dangerText}>
                    The alarm went off.{hasControl(vehicle.controls, 'disarm') && ' Disarm clears it.'}
                </Label>
            )}
            <StatusPills vehicle={vehicle} isFull status={status} now={now} />
            {status.runtimeEndsAt != null && (
                <Countdown startedAt={status.runtimeStartedAt} endsAt={status.runtimeEndsAt} />
            )}
            <Row spread wrap>
                {vehicle.deviceKind !== 'phone' && (
                    <>
                        <Stat
                            label="Cabin"
                            value={status.cabinTempC == null ? null : formatTemperature(status.cabinTempC, tempUnits)}
                        />
                        <Stat label="Battery" value={status.voltage == null ? null : formatVoltage(status.voltage)} />
                    </>
                )}
                <Stat label="Odometer" value={formatDistance(status.odometerKm, units, 0)} />
            </Row>
            {status.updatedAt == null ? (
                <FirstReport vehicle={vehicle} />
            ) : (
                <ActivityLine vehicle={vehicle} status={status} now={now} unless={['offline', 'alarm']} />
            )}
        </Card>
    );
}
