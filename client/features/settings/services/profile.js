import { stopLive } from '@/features/tracking/services/live';
import { request } from '@/services/api';
import { endSession } from '@/services/session';

/** The phone forgets its session even when the server cannot be told. */
export async function signOut() {
    await stopLive();
    await request('POST', '/auth/sign-out').catch(() => {});
    endSession();
}
