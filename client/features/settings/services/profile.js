import { stopLive } from '@/features/tracking/services/live';
import { useConnection } from '@/services/connection';
import { revoke } from '@/services/revoking';
import { leaveSession, serverUrl, useSession } from '@/services/session';

/** The phone forgets its session even when the server cannot be told yet. */
export async function signOut() {
    if (useConnection.getState().isReachable) await stopLive();
    await revoke(serverUrl(), useSession.getState().token).finally(leaveSession);
}
