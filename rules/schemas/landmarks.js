import { LANDMARK_RADIUS_M, MOST_LANDMARKS } from '../landmarks.js';
import { choice, date, integer, list, number, partial, required, shape, text, time } from './fields.js';

const { least, most, usual } = LANDMARK_RADIUS_M;

const position = { lat: required(number('Latitude', -90, 90)), lon: required(number('Longitude', -180, 180)) };
const circle = {
    ...position,
    radiusM: required(integer('Radius', least, most, '20 m and 5 km (66 ft and 3.1 mi)')).default(usual),
};
const landmarkFields = { name: required(text('Name', 100)), ...circle };

export const landmarkSchema = shape(landmarkFields);
export const landmarkEditSchema = partial(landmarkFields);

export const landmarksQuery = shape({
    q: text('Search', 100),
    west: number('west', -720, 720),
    south: number('south', -90, 90),
    east: number('east', -720, 720),
    north: number('north', -90, 90),
    limit: required(integer('limit', 1, 1000)).default(100),
    offset: required(integer('offset', 0, MOST_LANDMARKS)).default(0),
});

export const undoImportQuery = shape({ importId: required(text('importId')) });
export const circleQuery = shape(circle);

const visitFilter = {
    vehicleId: text('vehicleId'),
    from: time('from'),
    to: time('to'),
    fromDay: date('From'),
    toDay: date('To'),
};

export const visitFilterQuery = shape(visitFilter);
export const visitsQuery = shape({
    ...visitFilter,
    limit: required(integer('limit', 1, 1000)).default(100),
    before: time('before'),
    beforeId: text('beforeId'),
    format: choice('format', ['json', 'csv']),
});

export const placeSearchQuery = shape({
    q: required(text('Search', 100)),
    lat: number('lat', -90, 90),
    lon: number('lon', -180, 180),
});

export const placeNamesSchema = shape({
    points: required(list('points', shape({ ...position, vehicleId: text('vehicleId') }).required(), 200)),
});
