import { format } from 'date-fns/format';
import { parseISO } from 'date-fns/parseISO';
import { plusDays, toDateString } from '#rules/time.js';

const formatters = new Map();

// Plain Intl, since the offsets that the server's date helpers rely on are missing from phones' engines.
function inZone(locale, options, timeZone) {
    const key = [locale, Object.keys(options), timeZone].join();
    if (!formatters.has(key)) formatters.set(key, new Intl.DateTimeFormat(locale, { ...options, timeZone }));
    return formatters.get(key);
}

export const deviceLocale = () => Intl.DateTimeFormat().resolvedOptions().locale;
export const deviceTimeZone = () => Intl.DateTimeFormat().resolvedOptions().timeZone;
export const formatClock = (time, timeZone) =>
    inZone(undefined, { hour: 'numeric', minute: '2-digit' }, timeZone).format(time);
export const dateIn = (time, timeZone) =>
    inZone('en-CA', { year: 'numeric', month: '2-digit', day: '2-digit' }, timeZone).format(time);

export const formatDate = (date) => format(parseISO(date), 'd MMM yyyy');
export const formatMoment = (time) => `${formatDate(toDateString(time))}, ${formatClock(time)}`;

export function formatDay(date, today) {
    if (date === today) return 'Today';
    return date === plusDays(today, -1) ? 'Yesterday' : format(parseISO(date), 'EEE d MMM yyyy');
}

export function formatCountdown(ms) {
    const seconds = Math.max(0, Math.ceil(ms / 1000));
    return `${Math.floor(seconds / 60)}:${String(seconds % 60).padStart(2, '0')}`;
}
