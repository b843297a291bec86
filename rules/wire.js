// Times are milliseconds inside the server and the app, and ISO text between them.
const TIME_FIELDS = new Set([
    ...['at', 'now', 'ts', 'createdAt', 'updatedAt', 'expiresAt'],
    ...['fixAt', 'speedAt', 'stoppedAt', 'runningAt', 'runtimeStartedAt', 'runtimeEndsAt', 'odometerAt', 'linkedAt'],
    ...['startTs', 'lastTs', 'endTs', 'firstStartTs', 'lastStopTs'],
    ...['requestedAt', 'earliestAt', 'sentAt', 'ackAt', 'lastReminderAt', 'voidedAt', 'closedAt'],
]);

function mapTimes(value, isTime, convert) {
    if (Array.isArray(value)) return value.map((item) => mapTimes(item, isTime, convert));
    if (value === null || typeof value !== 'object') return value;
    const mapped = { ...value };
    for (const field in value) {
        const item = value[field];
        if (item !== null && typeof item === 'object') mapped[field] = mapTimes(item, isTime, convert);
        else if (isTime(item) && TIME_FIELDS.has(field)) mapped[field] = convert(item);
    }
    return mapped;
}

const isNumber = (item) => typeof item === 'number';
// A reading's `at` may be a calendar date, which stays text.
const hasClock = (item) => typeof item === 'string' && item[10] === 'T';

export const toWire = (value) => mapTimes(value, isNumber, (time) => new Date(time).toISOString());
export const fromWire = (value) => mapTimes(value, hasClock, Date.parse);
