import { activityOf } from '#rules/status.js';
import Label from '@/components/Label';
import Row from '@/components/Row';
import { ACTIVITY_LOOKS } from '@/constants/activities';
import { useUnits } from '@/services/session';
import { doing, lastSeen } from '@/utils/vehicleText';

/** What a vehicle is doing, `unless` that is one of the activities shown elsewhere, and when it was last seen. */
export default function ActivityLine({ vehicle, status, now, unless = ['offline'] }) {
    const [activity, units] = [activityOf(status, now, vehicle?.deviceKind), useUnits()];
    return (
        <Row spread wrap gap={0}>
            {!unless.includes(activity) && (
                <Label kind="caption" color={ACTIVITY_LOOKS[activity].color}>
                    {doing(status, now, units, vehicle?.deviceKind)}
                </Label>
            )}
            <Label kind="caption" dim>
                {lastSeen(status, now)}
            </Label>
        </Row>
    );
}
