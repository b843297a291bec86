import { router, useLocalSearchParams } from 'expo-router';
import { check } from '#rules/schemas/fields.js';
import { timelineQuery } from '#rules/schemas/tracking.js';
import { useNow } from '@/hooks/useNow';
import { dateIn, formatDay } from '@/utils/dates';
import { zoneNote } from '@/utils/zones';

const EARLIEST = '2000-01-01';
const REFRESH_TODAY = 20000;

export const isShowable = (date, today) => !check(timelineQuery, { date }).fields && date >= EARLIEST && date <= today;

/** The day that the address names, or else today in the zone. */
export function useDate(timeZone) {
    const { date: asked } = useLocalSearchParams();
    const today = dateIn(useNow(), timeZone);
    const date = isShowable(asked, today) ? asked : today;
    const zone = zoneNote(Date.parse(`${date}T12:00Z`), timeZone);
    return {
        date,
        today,
        note: [formatDay(date, today), zone && `times in ${zone}`].filter(Boolean).join(' · '),
        setDate: (next) => router.setParams({ date: next, at: undefined }),
        refetchInterval: date === today && REFRESH_TODAY,
    };
}
