import { randomUUID } from 'node:crypto';
import { distanceKm } from '#rules/geo.js';
import { MOST_LANDMARKS } from '#rules/landmarks.js';
import { landmarkSchema, undoImportQuery } from '#rules/schemas/landmarks.js';
import { countOf } from '#rules/units.js';
import { inChunks } from '../chunks.js';
import { parseCoordinates } from '../places/coordinates.js';
import { checkRow } from '../spreadsheets/cells.js';
import { importRoute } from '../spreadsheets/importRoute.js';
import { addLandmarks, countLandmarks, deleteLandmarks, landmarksOf, NO_ROOM, sortKeyOf } from './landmarks.js';

const METRES_PER_FOOT = 0.3048;
const SAME_PLACE_KM = 0.05;
const SEARCHES_AT_ONCE = 3;

const LAYOUT = {
    columns: {
        name: [
            'Name',
            'Landmark',
            'Landmark name',
            'Customer',
            'Customer name',
            'Company',
            'Site',
            'Site name',
            'Place',
        ],
        lat: ['Latitude'],
        lon: ['Longitude', 'Lng', 'Long'],
        coordinates: ['Coordinates', 'Position', 'Lat/Lon', 'Lat/Lng', 'Lat/Long'],
        address: ['Address', 'Street address', 'Full address', 'Street'],
        town: ['Town', 'City', 'Suburb'],
        radius: ['Radius'],
        radiusM: ['Radius (m)', 'Radius (metres)', 'Radius (meters)'],
        radiusFt: ['Radius (ft)', 'Radius (feet)'],
    },
    required: ['name', ['lat', 'coordinates', 'address'], ['lon', 'coordinates', 'address']],
};

const hasCoordinates = ({ cells }) => Boolean(cells.lat || cells.lon || cells.coordinates);
const addressOf = ({ cells }) => [cells.address, cells.town].filter(Boolean).join(', ');
const asReadings = ({ lat, lon }) => ({ lat: { value: lat }, lon: { value: lon } });
const noPosition = (problem) => ({ ...asReadings({ lat: 0, lon: 0 }), position: { problem } });

/** Only one house that is on the map will do, since an estimate could put the landmark at the neighbour's. */
async function locate(places, address) {
    const houses = (await places.search(address)).filter(({ kind, approximate }) => kind === 'address' && !approximate);
    if (houses.length === 1) return asReadings(houses[0]);
    const trouble =
        houses.length === 0 ? 'is not on the street map' : `could be ${houses[0].name} or ${houses[1].name}`;
    return noPosition(`${address} ${trouble}; give its latitude and longitude`);
}

function readCoordinates({ cells, number }) {
    const readings = { lat: number('lat'), lon: number('lon') };
    const isApart = cells.lat || cells.lon;
    if (readings.lat.value === 0 && readings.lon.value === 0) return noPosition('0, 0 is not a real position');
    if (isApart && !readings.lat.problem && !readings.lon.problem) return readings;
    const position = parseCoordinates(isApart ? `${cells.lat}, ${cells.lon}` : cells.coordinates);
    if (position) return asReadings(position);
    return isApart ? readings : noPosition(`${cells.coordinates} is not a latitude and a longitude`);
}

function readRadius({ cells, number }, units) {
    const column = ['radiusM', 'radiusFt', 'radius'].find((name) => cells[name]);
    if (!column) return { value: undefined };
    const { value, problem } = number(column, { prefersWhole: true });
    const isInFeet = column === 'radiusFt' || (column === 'radius' && units === 'mi');
    return problem ? { problem } : { value: Math.round(isInFeet ? value * METRES_PER_FOOT : value) };
}

async function beginImport({ store, places }, { account, user, query }, rows) {
    const units = query.units ?? user.units;
    const importId = randomUUID();
    const addresses = new Set(rows.filter((row) => !hasCoordinates(row) && row.cells.address).map(addressOf));
    const locateAll = (some) => Promise.all(some.map(async (address) => [address, await locate(places, address)]));
    const located = new Map(await inChunks([...addresses], locateAll, SEARCHES_AT_ONCE));
    const positionOf = (row) =>
        hasCoordinates(row)
            ? readCoordinates(row)
            : (located.get(addressOf(row)) ?? noPosition('Give a latitude and longitude, or an address'));
    let room = MOST_LANDMARKS - (await countLandmarks(store, account.id));

    async function review(entries) {
        const sortKeys = entries.map(({ name }) => sortKeyOf(name));
        const namesakes = await landmarksOf(store, account.id)
            .select(['sortKey', 'lat', 'lon'])
            .where(store.anyOf('sortKey', sortKeys))
            .execute();
        return entries.map((entry, index) => {
            const isSame = (other) => other.sortKey === sortKeys[index] && distanceKm(other, entry) < SAME_PLACE_KM;
            if (namesakes.some(isSame)) return { skipped: 'already yours' };
            room -= 1;
            return room < 0 ? { fields: { row: NO_ROOM } } : null;
        });
    }

    function notes() {
        const unitless = rows.filter(({ cells }) => cells.radius).length;
        const unit = units === 'mi' ? 'feet' : 'metres';
        return unitless ? [`The radius has no unit in ${countOf(unitless, 'row')}, and is read as ${unit}.`] : [];
    }

    return {
        readEntry(row) {
            // One with a position may be a filling station of that name.
            if (row.isTotal && !hasCoordinates(row) && !row.cells.address) return null;
            const readings = { ...positionOf(row), radiusM: readRadius(row, units) };
            const { value, fields } = checkRow(landmarkSchema, { name: row.cells.name }, readings);
            return fields ? { fields } : { value };
        },
        keyOf: ({ name, lat, lon }) => `${name.toLowerCase()} ${lat.toFixed(4)} ${lon.toFixed(4)}`,
        keyName: 'landmark',
        review,
        async add(entries) {
            await inChunks(entries, (some) => store.write((tx) => addLandmarks(tx, account.id, some, importId)));
        },
        describe: ({ cells }, landmark) => ({ name: cells.name ?? null, landmark }),
        summarize: () => ({ notes: notes(), ...(!query.preview && { importId }) }),
    };
}

export function importRoutes(api, context) {
    const { store } = context;
    importRoute(api, 'landmarks', { needs: 'manage', ...LAYOUT }, (request, rows) =>
        beginImport(context, request, rows),
    );

    api.delete(
        '/landmarks/import',
        { needs: 'manage', schema: { querystring: undoImportQuery, summary: 'Delete the landmarks of one import' } },
        async ({ account, query }) => {
            const rows = await landmarksOf(store, account.id)
                .select('id')
                .where('importId', '=', query.importId)
                .execute();
            await inChunks(
                rows.map(({ id }) => id),
                (ids) => store.write((tx) => deleteLandmarks(tx, ids)),
            );
            return { deleted: rows.length };
        },
    );
}
