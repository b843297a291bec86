// A fleet's month is millions of cells, and SQLite's driver takes a microsecond to hand over each. So a log reads
// a trip as one piece of text, in which each position stays a key until its name is wanted.
import { sql } from 'kysely';

// What people type holds no control characters.
const SEPARATOR = '\u001f';
// Positions have seven decimals, and whole numbers are the quickest to print.
const PER_DEGREE = 10000000;

const whole = (column) => sql`cast(round(${sql.ref(column)} * ${sql.lit(PER_DEGREE)}) as bigint)`;
const spot = (end) => sql`${whole(`${end}Lat`)} || ' ' || ${whole(`${end}Lon`)}`;

const CELLS = [
    ...['id', 'vehicleId', 'day', 'startTs', 'lastTs', 'source', 'estimated', 'distanceUnknown'].map(sql.ref),
    spot('start'),
    spot('end'),
    ...['tollsCents', 'parkingCents', 'category', 'purpose', 'startName', 'endName'].map(sql.ref),
];

function unpack({ packed, distanceKm }) {
    const cells = packed.split(SEPARATOR).values();
    const text = () => cells.next().value || null;
    const number = () => Number(text());
    return {
        id: text(),
        vehicleId: text(),
        day: text(),
        startTs: number(),
        lastTs: number(),
        source: text(),
        estimated: number(),
        distanceUnknown: number(),
        startSpot: text(),
        endSpot: text(),
        tollsCents: number(),
        parkingCents: number(),
        category: text(),
        purpose: text(),
        startName: text(),
        endName: text(),
        distanceKm,
    };
}

/** For `tripPages`. */
export const AS_LOGGED = {
    select: ['distanceKm', sql`concat(${sql.join(CELLS, sql`, ${sql.lit(SEPARATOR)}, `)})`.as('packed')],
    unpack,
};

export function positionOf(spotText) {
    const [lat, lon] = spotText.split(' ');
    return { lat: lat / PER_DEGREE, lon: lon / PER_DEGREE };
}
