import TaskButton from '@/components/TaskButton';
import { useNow } from '@/hooks/useNow';
import { formatCountdown } from '@/utils/dates';
import { renewLive, startLive, stopLive, useLive } from '../services/live';

export default function LiveToggle({ vehicleIds, disabled }) {
    const session = useLive((state) => state.session);
    const now = useNow(session ? 500 : undefined);
    return (
        <>
            <TaskButton
                kind={session ? 'primary' : 'floating'}
                icon="radio"
                label="Live"
                title={session ? `Live ${formatCountdown(session.expiresAt - now)}` : 'Live'}
                isOn={Boolean(session)}
                disabled={disabled && !session}
                task={session ? stopLive : () => startLive(vehicleIds)}
            />
            {session && (
                <TaskButton
                    iconOnly
                    kind="floating"
                    icon="refresh"
                    title="Renew for 10 min"
                    disabled={disabled}
                    task={renewLive}
                />
            )}
        </>
    );
}
