import { useFocusEffect } from 'expo-router';
import { useCallback, useState } from 'react';
import { fleetRevision, useFleet } from '@/services/fleet';
import { serverNow } from '@/services/serverClock';

const AGES_EVERY = 15000;

const readBeat = () => ({ revision: fleetRevision(), now: serverNow() });

/** For views of the whole fleet: a time that moves on when any status has changed, less often the larger the fleet. */
export function useFleetBeat() {
    const [beat, setBeat] = useState(readBeat);
    const interval = useFleet(({ vehicles }) => (vehicles?.length > 500 ? 1000 : 200));
    useFocusEffect(
        useCallback(() => {
            const check = () => {
                const next = readBeat();
                setBeat((seen) => (seen.revision === next.revision && next.now - seen.now < AGES_EVERY ? seen : next));
            };
            check();
            const timer = setInterval(check, interval);
            return () => clearInterval(timer);
        }, [interval]),
    );
    return beat.now;
}
