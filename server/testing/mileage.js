// Drives between fixed places, and the files that they end up in.
import Papa from 'papaparse';
import { extractText } from 'unpdf';
import { offset } from '#rules/geo.js';
import { DAY, HOUR, MINUTE, toIso } from '#rules/time.js';
import { toKm } from '#rules/units.js';

export const HOME = { lat: 40, lon: -75 };
export const PLACES = {
    Depot: offset(HOME, 12, 0),
    Acme: offset(HOME, 9, 70),
    Office: offset(HOME, 8, 140),
    School: offset(HOME, 4, 210),
    Gym: offset(HOME, 3, 280),
};

const STEPS = 10;

/** Ten minutes in a straight line, with the ignition. */
export function drive(ts, from, to) {
    const events = { 0: 'ignition_on', [STEPS]: 'ignition_off' };
    return Array.from({ length: STEPS + 1 }, (_, step) => ({
        ts: ts + step * MINUTE,
        lat: from.lat + ((to.lat - from.lat) * step) / STEPS,
        lon: from.lon + ((to.lon - from.lon) * step) / STEPS,
        speedKph: step === STEPS ? 0 : 45,
        event: events[step] ?? 'none',
    }));
}

/** Ten trips a day, to each of the five places and home again, never parking on the same spot as the day before. */
export function routine(midnight, days) {
    return Array.from({ length: days }, (_, day) =>
        Object.values(PLACES).flatMap((place, index) => {
            const [ts, spot] = [midnight + day * DAY + (7 + 2 * index) * HOUR, offset(place, 0.06, day * 77)];
            return [...drive(ts, HOME, spot), ...drive(ts + HOUR, spot, HOME)];
        }),
    );
}

/** The body that adds a business trip by hand. */
export function entered(start, miles, more) {
    const times = { startTs: start, endTs: toIso(Date.parse(start) + 2 * HOUR) };
    return { ...times, distanceKm: toKm(miles, 'mi'), category: 'business', purpose: 'Job', ...more };
}

export const csvRows = (text) => Papa.parse(text, { header: true, skipEmptyLines: true }).data;

export const pdfText = async (bytes) => (await extractText(new Uint8Array(bytes))).text.join(' ').replace(/\s+/g, ' ');
