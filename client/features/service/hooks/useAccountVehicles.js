import { useFleet } from '@/services/fleet';
import { useSession } from '@/services/session';

/** The vehicles of an account, by default the one that the user works in. */
export function useAccountVehicles(accountId) {
    const wanted = useSession(({ user }) => accountId ?? user?.accountId);
    return (useFleet((state) => state.vehicles) ?? []).filter((vehicle) => vehicle.accountId === wanted);
}
