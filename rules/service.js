import { DAY, daysBetween, plusDays, plusMonths } from './time.js';

export const FORECAST_WINDOW_DAYS = 60;
const FORECAST_NEEDS = { days: 7, drivingDays: 3 };
const FORECAST_HORIZON_DAYS = 3650;
const SOON = { share: 0.9, days: 14 };
export const UPCOMING_DAYS = 30;
const UNDATED = 1e6;
// Miles stored as kilometres add up with a rounding error, which must not decide whether an item is due.
const ROUNDING_KM = 1e-6;

/** Common intervals, in round figures for either unit. */
export const SERVICE_PRESETS = [
    { name: 'Oil change', km: 8000, mi: 5000, months: 6 },
    { name: 'Tire rotation', km: 10000, mi: 6000, months: null },
    { name: 'Brake inspection', km: 20000, mi: 12000, months: 12 },
    { name: 'Air filter', km: 25000, mi: 15000, months: 12 },
    { name: 'Brake fluid', km: null, mi: null, months: 24 },
    { name: 'Annual inspection', km: null, mi: null, months: 12 },
];

export const workKey = (name) =>
    name
        .normalize()
        .toLowerCase()
        .replace(/[\s-]+/g, '');
export const isSameWork = (a, b) => workKey(a) === workKey(b);

/** The odometer value from which an item is due, or null. */
export const dueFromKm = (item) => (item.everyKm == null ? null : item.startKm + item.everyKm - ROUNDING_KM);

/** Kilometres a day over recent driving, or null when there is too little to go on. */
export function dailyRate({ firstDay, drivingDays, distanceKm } = {}, today) {
    const days = firstDay ? daysBetween(firstDay, today) + 1 : 0;
    return days >= FORECAST_NEEDS.days && drivingDays >= FORECAST_NEEDS.drivingDays ? distanceKm / days : null;
}

function forecast(kmLeft, dueDate, kmPerDay, today) {
    if (!kmPerDay) return null;
    const days = kmLeft == null ? Infinity : Math.ceil(kmLeft / kmPerDay);
    const reachedOn = days <= FORECAST_HORIZON_DAYS ? plusDays(today, days) : null;
    return [reachedOn, dueDate].filter(Boolean).sort()[0] ?? null;
}

function byDistance({ everyKm, startKm }, odometerKm) {
    if (everyKm == null) return { dueKm: null, kmLeft: null, share: 0, isDue: false };
    const dueKm = startKm + everyKm;
    const kmLeft = Math.min(everyKm, dueKm - odometerKm);
    return { dueKm, kmLeft, share: 1 - kmLeft / everyKm, isDue: odometerKm >= dueFromKm({ everyKm, startKm }) };
}

function byTime({ everyMonths, lastDoneAt }, today) {
    if (everyMonths == null) return { dueDate: null, daysLeft: null, share: 0, isDue: false };
    const dueDate = plusMonths(lastDoneAt, everyMonths);
    const daysLeft = daysBetween(today, dueDate);
    return { dueDate, daysLeft, share: 1 - daysLeft / daysBetween(lastDoneAt, dueDate), isDue: daysLeft <= 0 };
}

const dayNumber = (date) => Date.parse(date) / DAY;

/** The highest `urgency` of an item that is expected in the next 30 days. */
export const upcomingUntil = (today) => dayNumber(today) + UPCOMING_DAYS;

export const mostUrgentFirst = (a, b) => a.urgency - b.urgency || (a.id < b.id ? -1 : 1);

/**
 * `urgency` sorts items, lowest first. For one that is due it is minus the share of its interval used;
 * for the rest, the number of the day on which it is expected.
 */
export function serviceOutlook(item, { odometerKm, today, kmPerDay }) {
    const { dueKm, kmLeft, ...distance } = byDistance(item, odometerKm);
    const { dueDate, daysLeft, ...time } = byTime(item, today);
    const due = distance.isDue || time.isDue;
    const share = Math.max(0, distance.share, time.share);
    const forecastDate = due ? null : forecast(kmLeft, dueDate, kmPerDay, today);
    const expected = forecastDate ?? dueDate;
    const soonDay = dayNumber(today) + SOON.days;
    // With no driving to go on, an item that is nearly used up still belongs among those that are coming.
    const guessedDay = !kmPerDay && distance.share >= SOON.share ? soonDay : UNDATED;
    const expectedDay = Math.min(expected ? dayNumber(expected) : UNDATED, guessedDay);
    const isSoon = share >= SOON.share || expectedDay <= soonDay;
    return {
        due,
        state: due ? 'due' : isSoon ? 'soon' : 'fine',
        progress: Math.min(1, share),
        urgency: due ? -share : expectedDay - share,
        dueKm,
        kmLeft,
        dueDate,
        daysLeft,
        forecastDate,
    };
}
