import { useIsFocused } from 'expo-router';
import { useCallback, useEffect, useEffectEvent, useState } from 'react';
import { isStop } from '#rules/timeline.js';
import { keyOf, partAt } from '../utils/parts';

const TICK_MS = 50;
// However long the day, its driving plays in about this time, and each stop in a moment.
const PLAY_MS = { driving: 40000, stop: 900 };
const SLOWEST = 30;

const lengthOf = ({ startTs, endTs }) => endTs - startTs;

function stepFrom(parts, at) {
    const part = partAt(parts, at);
    const nextStart = parts.find(({ startTs }) => startTs > at)?.startTs ?? Infinity;
    if (!part) return nextStart;
    const driving = parts.filter(({ kind }) => kind === 'drive').reduce((sum, drive) => sum + lengthOf(drive), 0);
    const pace = part.kind === 'drive' ? driving / PLAY_MS.driving : lengthOf(part) / PLAY_MS.stop;
    return Math.min(nextStart, at + Math.max(SLOWEST, pace) * TICK_MS);
}

/**
 * The moment of the day that is shown, `at`, and its `part`. `isPicked` says that the part was chosen as a whole, and
 * not reached by playing or dragging. With no moment, the whole day is shown.
 */
export function usePlayhead(parts, date, initialAt) {
    const [{ at, isPicked, pickedKey }, setPoint] = useState({ at: initialAt, isPicked: true, pickedKey: null });
    const [isPlaying, setIsPlaying] = useState(false);
    const moves = parts.filter((part) => !isStop(part));
    const end = Math.max(...moves.map(({ endTs }) => endTs));
    const moveTo = (time) => setPoint({ at: time, isPicked: false, pickedKey: null });

    const pick = useCallback((part) => {
        setIsPlaying(false);
        setPoint({ at: part?.startTs ?? null, isPicked: true, pickedKey: part && keyOf(part) });
    }, []);

    const [shownDate, setShownDate] = useState(date);
    if (shownDate !== date) {
        setShownDate(date);
        pick(null);
    }

    const tick = useEffectEvent(() => {
        const next = Math.min(end, stepFrom(parts, at));
        moveTo(next);
        if (next === end) setIsPlaying(false);
    });
    const isRunning = useIsFocused() && isPlaying && moves.length > 0;
    useEffect(() => {
        const timer = isRunning ? setInterval(() => tick(), TICK_MS) : null;
        return () => clearInterval(timer);
    }, [isRunning]);

    return {
        at,
        part: at == null ? null : (parts.find((part) => keyOf(part) === pickedKey) ?? partAt(parts, at)),
        isPicked,
        isPlaying,
        canPlay: moves.length > 0,
        play(isOn) {
            if (isOn) moveTo(at != null && at < end ? Math.max(at, moves[0].startTs) : moves[0].startTs);
            setIsPlaying(isOn);
        },
        scrub(time) {
            setIsPlaying(false);
            moveTo(time);
        },
        pick,
    };
}
