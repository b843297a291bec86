import { countOf } from '#rules/units.js';
import Notice from '@/components/Notice';
import { useVehicle } from '@/hooks/useVehicle';
import { useLive } from '../services/live';

/** Says when Live and Locate now act on less than the fleet. Of a running Live, it says what the server has confirmed. */
export default function ScopeNotice({ vehicleIds, onWiden }) {
    const session = useLive((state) => state.session);
    const recovered = useVehicle(session?.isRecovery && session.vehicleIds[0]);
    if (recovered) return <Notice icon="radio" text={`Recovery mode: Live covers ${recovered.nickname} only`} />;
    const covered = session ? session.vehicleIds : vehicleIds;
    if (!covered?.length || vehicleIds?.length === 0) return null;
    return (
        <Notice
            icon="funnel"
            text={`Live and Locate cover ${countOf(covered.length, 'vehicle')}`}
            actions={[{ label: 'All', onPress: onWiden }]}
        />
    );
}
