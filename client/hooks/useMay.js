import { may } from '#rules/access.js';
import { useSession } from '@/services/session';

/** Whether the user may `drive`, `manage` or `lend`: on a vehicle, or without one in the account that they work in. */
export const useMay = (permission, vehicle) =>
    // A user kept on the device from an older version has no accounts until the server has answered.
    useSession(({ user }) => Boolean(user?.accounts) && may(user, permission, vehicle?.accountId));

const NONE = [];

/** The `account` that the user works in, and all that they have `inUse`, which is one for most people. */
export function useAccounts() {
    const { accounts = NONE, accountId } = useSession((state) => state.user) ?? {};
    return {
        accounts,
        account: accounts.find(({ id }) => id === accountId),
        inUse: accounts.filter(({ id, inUse }) => inUse || id === accountId),
    };
}
