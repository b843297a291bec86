import { choice, flag, integer, money, number, required, shape, text, timeZone } from './fields.js';

/** What every import takes, and `more` fields of its own. */
export const importQuery = (more) =>
    shape({
        preview: flag('preview').default(false),
        columns: text('columns', 3000),
        units: choice('units', ['km', 'mi']),
        dateOrder: choice('dateOrder', ['monthFirst', 'dayFirst']),
        timeZone: timeZone(),
        limit: integer('limit', 0, 10000),
        ...more,
    });

export const historyQueryFields = { vehicleId: text('vehicleId'), fileName: text('fileName', 255) };

/** A row of a list of trips. Its times are judged by their reader. */
export const importedTripSchema = shape({
    vehicleId: text('Vehicle'),
    date: text('Date'),
    timeZone: timeZone(),
    distanceKm: required(number('Distance', 0, 5000, '0 and 5,000 km (3,106 mi)')),
    startName: text('From', 200),
    endName: text('To', 200),
    category: text('Category'),
    purpose: text('Purpose', 200),
    tolls: money('Tolls', 0),
    parking: money('Parking', 0),
});
