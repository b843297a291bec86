// The rows of a list of trips, as this product, MileIQ and Everlance export it, or as a person keeps it.
import { importedTripSchema } from '#rules/schemas/imports.js';
import { check, shape, timeZone } from '#rules/schemas/fields.js';
import { MINUTE, plusDays } from '#rules/time.js';
import { readTime } from '../drives/times.js';
import { checkRow, dateReader, distanceColumns, readClock, readDistance } from '../spreadsheets/cells.js';

const DISTANCES = distanceColumns('distance', ['Distance', 'Trip distance', 'Mileage']);

export const TRIP_LIST = {
    columns: {
        date: ['Date', 'Start date', 'Trip date'],
        startTime: ['Start time', 'Time started', 'Time'],
        endDate: ['End date'],
        endTime: ['End time', 'Time ended'],
        timeZone: ['Time zone', 'TZ'],
        ...DISTANCES,
        distanceKm: [...DISTANCES.distanceKm, 'Kilometres', 'Total kilometres'],
        distanceMi: [...DISTANCES.distanceMi, 'Miles', 'Total miles'],
        vehicle: ['Vehicle', 'Car'],
        plate: ['Plate'],
        startName: ['From', 'Start', 'Origin', 'Start location'],
        endName: ['To', 'Stop', 'Destination', 'End location'],
        category: ['Category', 'Type', 'Classification'],
        purpose: ['Purpose', 'Reason'],
        notes: ['Notes', 'Note'],
        tolls: ['Tolls', 'Toll'],
        parking: ['Parking'],
    },
    required: ['date', Object.keys(DISTANCES)],
};

// Driving for charity or for care has rates of its own, and is not business.
const CATEGORIES = new Map([
    ...['business', 'work'].map((word) => [word, 'business']),
    ...['personal', 'private', 'charity', 'medical', 'moving'].map((word) => [word, 'personal']),
    ...['commute', 'commuting'].map((word) => [word, 'commute']),
    ...['unclassified', 'uncategorized', 'unmarked'].map((word) => [word, null]),
]);
const MONEY = { prefersWhole: true };
const zoneSchema = shape({ timeZone: timeZone() });

/** Everlance has its category under Purpose, and MileIQ has commutes there. */
function readMark({ category, purpose, notes }) {
    const [said, implied] = [category, purpose].map((word) =>
        CATEGORIES.get(word?.normalize('NFKC').toLowerCase().replace(/\.$/, '')),
    );
    const isWord = implied !== undefined;
    return {
        category:
            category && said === undefined
                ? { problem: `${category} is not business, personal or commute` }
                : { value: implied === 'commute' ? implied : (said ?? implied ?? null) },
        purpose: { value: [!isWord && purpose, notes].filter(Boolean).join(' · ') },
    };
}

/** An end that has no date of its own is the first such time after the start. */
function readTimes(cells, readDate, zone) {
    const readings = [
        readDate(cells.date),
        readClock(cells.startTime, cells.date),
        readDate(cells.endDate),
        readClock(cells.endTime, cells.endDate),
    ];
    const [date, clock, endDate, endClock] = readings.map(({ value }) => value);
    const problem = readings.find((reading) => reading.problem)?.problem ?? (date ? null : 'it is missing');
    if (problem) return { problem };
    const at = (day, time) => readTime(`${day}T${time}`, 'Date', zone);
    if (![date, endDate ?? date].every((day) => /^(19[7-9]|20[0-8])/.test(day)))
        return { problem: 'the year is out of range' };
    if (!clock) return { value: { startTs: at(date, '12:00:00'), isTimed: false } };
    const lastDay = endDate ?? (endClock && endClock < clock ? plusDays(date, 1) : date);
    return { value: { startTs: at(date, clock), endTs: at(lastDay, endClock ?? clock), isTimed: true } };
}

/** Returns the function that says how often it has been given that key before. */
function counter() {
    const counts = new Map();
    return (...parts) => {
        const key = parts.join();
        counts.set(key, (counts.get(key) ?? 0) + 1);
        return counts.get(key) - 1;
    };
}

/** Returns `readEntry(row)`. Trips with no time follow each other from noon, in the order of the file. */
export async function tripListReader(rows, { findVehicle, units, dateOrder }) {
    const readDate = await dateReader(
        rows.flatMap(({ cells }) => [cells.date, cells.endDate]),
        dateOrder,
    );
    const countBefore = counter();

    function placeUntimed({ vehicleId, distanceKm }, noon) {
        const startTs = noon + countBefore(vehicleId, noon) * 2 * MINUTE;
        return { startTs, endTs: startTs + MINUTE, twinsBefore: countBefore(vehicleId, noon, distanceKm) };
    }

    return (row) => {
        const { cells, number } = row;
        if (row.isTotal && !readDate(cells.date).value) return null;
        const vehicle = findVehicle(cells);
        const namedZone = cells.timeZone && check(zoneSchema, cells).value?.timeZone;
        const times = readTimes(cells, readDate, namedZone ?? vehicle.value?.timeZone);
        const { value, fields } = checkRow(importedTripSchema, cells, {
            vehicleId: { ...vehicle, value: vehicle.value?.id },
            date: { problem: times.problem },
            distanceKm: readDistance(row, 'distance', units, { refusesDoubt: true }),
            tolls: number('tolls', MONEY),
            parking: number('parking', MONEY),
            ...readMark(cells),
        });
        if (fields) return { fields };
        const { date, timeZone: zone, ...trip } = value;
        const { isTimed, startTs } = times.value;
        return {
            vehicle: vehicle.value,
            trip: { ...trip, ...times.value, ...(!isTimed && placeUntimed(trip, startTs)) },
        };
    };
}
