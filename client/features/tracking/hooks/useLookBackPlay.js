import { useIsFocused } from 'expo-router';
import { useEffect, useEffectEvent, useState } from 'react';
import { MINUTE, SECOND } from '#rules/time.js';
import { serverNow } from '@/services/serverClock';

const STEP_MS = 250;
// Minutes of the past for each second of play.
const PACES = [1, 5, 15];

/** Plays a look back up to the present. Each step waits for the one before, so a slow link slows it and skips nothing. */
export function useLookBackPlay({ time, isLoading, error, moveTo }) {
    const [isPlaying, setIsPlaying] = useState(false);
    const [pace, setPace] = useState(PACES[0]);
    const isFocused = useIsFocused();
    if (isPlaying && (error || !isFocused)) setIsPlaying(false);

    const step = useEffectEvent(() => {
        if (isLoading) return;
        const next = time + (pace * MINUTE * STEP_MS) / SECOND;
        moveTo(Math.min(next, serverNow()));
        if (next >= serverNow()) setIsPlaying(false);
    });
    useEffect(() => {
        if (!isPlaying) return undefined;
        const timer = setInterval(() => step(), STEP_MS);
        return () => clearInterval(timer);
    }, [isPlaying]);

    return { isPlaying, setIsPlaying, pace, nextPace: () => setPace(PACES[(PACES.indexOf(pace) + 1) % PACES.length]) };
}
