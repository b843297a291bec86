import { may } from '#rules/access.js';
import { useSession } from '@/services/session';

/** Whether the user may `drive`, `manage` or `lend`: on a vehicle, or without one in the account that they work in. */
export const useMay = (permission, vehicle) =>
    // A user kept on the device from an older version has no accounts until the server has answered.
    useSession(({ user }) => Boolean(user?.accounts) && may(user, permission, vehicle?.accountId));
