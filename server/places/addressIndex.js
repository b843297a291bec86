// Writes what search and naming need from a source of streets. It takes long, so never in the server's own process.
import { around } from 'geokdbush';
import KDBush from 'kdbush';
import {
    grow,
    overlaps,
    projectBounds,
    tileBox,
    tileKey,
    tilesUnder,
    tilesWithin,
    unproject,
} from '../streets/mercator.js';
import { isNamedRoad, isSettlement, isSuburb, readFeatures } from '../streets/vectorTile.js';
import { HOUSE_GRID } from './addresses.js';
import { wordsOf } from './searchTerms.js';
import { createStreetNames, SUBURB_REACH_KM } from './streetNames.js';

export const ADDRESS_ZOOM = 15;

const SETTLEMENT_ZOOM = 13;
const TOWN_REACH_KM = 15;
// Working through a block at a time keeps its roads in the cache.
const BLOCK_ZOOM = 11;

// Roads that the data also lists as points, and things that are named but that nobody drives to.
const NOT_DESTINATIONS = new Set(
    `motorway trunk primary secondary tertiary residential unclassified service footway cycleway pedestrian crossing
    bus_stop stop platform administrative information tree bench waste_basket post_box telephone toilets
    drinking_water bicycle_parking elevator`.split(/\s+/),
);

const SCHEMA = `
    drop table if exists spots;
    drop table if exists spotWords;
    drop table if exists houses;
    create table spots (id integer primary key, kind text, name text, locality text, lat real, lon real);
    create virtual table spotWords using fts5(name, content='', detail=none, prefix='1 2 3');
    create table houses (streetId integer, number text, lat real, lon real, cell integer);`;

const INDEXES = `
    create index housesOfStreet on houses (streetId);
    create index housesInCell on houses (cell);
    insert into spotWords (spotWords) values ('optimize');`;

/** A layer's features. Each stands at its middle, and a line on its middle segment. */
function* positioned({ tile, address }, layer, wanted) {
    for (const { props, geom, bbox } of readFeatures(tile, layer, 1, wanted)) {
        const half = Math.floor(geom[0].length / 2);
        const [from, to] =
            layer === 'roads'
                ? [geom[0].at(half - 1), geom[0][half]]
                : [
                      { x: bbox.minX, y: bbox.minY },
                      { x: bbox.maxX, y: bbox.maxY },
                  ];
        const [x, y] = [(from.x + to.x) / 2, (from.y + to.y) / 2];
        // Tiles repeat what lies just beyond their edges.
        if (x < 0 || x >= 1 || y < 0 || y >= 1) continue;
        const position = unproject({ x: address.x + x, y: address.y + y }, 2 ** address.z);
        const size = Math.hypot(bbox.maxX - bbox.minX, bbox.maxY - bbox.minY);
        yield { props, size, ...position };
    }
}

async function* readTiles(source, addresses) {
    for (const address of addresses) {
        const tile = await source.tile(address);
        if (tile) yield { tile, address };
    }
}

async function readSettlements(source) {
    const settlements = [];
    for await (const sheet of readTiles(
        source,
        tilesWithin(source.bounds, Math.min(SETTLEMENT_ZOOM, source.maxZoom)),
    )) {
        for (const { props, lat, lon } of positioned(sheet, 'places', isSettlement))
            settlements.push({ kind: isSuburb(props) ? 'suburb' : 'town', name: props.name, lat, lon });
    }
    return settlements;
}

/** Returns `(position) => index` of the suburb or else the town that it belongs to, if any. */
function settlementFinder(settlements) {
    const index = new KDBush(settlements.length);
    for (const { lon, lat } of settlements) index.add(lon, lat);
    index.finish();
    const nearest = ({ lon, lat }, kind, km) =>
        around(index, lon, lat, 1, km, (id) => settlements[id].kind === kind)[0];
    return (position) => nearest(position, 'suburb', SUBURB_REACH_KM) ?? nearest(position, 'town', TOWN_REACH_KM);
}

/** Gathers the things that search can find. A street is one spot in each suburb that it passes through. */
function spotCollector(settlements) {
    const settlementAt = settlementFinder(settlements);
    const spots = new Map(settlements.map((settlement, id) => [id, { id, ...settlement, locality: null }]));
    function add(kind, name, { lat, lon, size }, block) {
        const settlement = settlementAt({ lat, lon });
        const key = `${kind} ${settlement ?? tileKey(block)} ${name}`;
        const locality = settlements[settlement]?.name ?? null;
        if (!spots.has(key)) spots.set(key, { id: spots.size, kind, name, locality, lat, lon, size });
        const spot = spots.get(key);
        if (size > spot.size) Object.assign(spot, { lat, lon, size });
        return spot.id;
    }
    return { add, all: () => [...spots.values()] };
}

function writeSpots(db, spots) {
    const addSpot = db.prepare('insert into spots values (@id, @kind, @name, @locality, @lat, @lon)');
    const addWords = db.prepare('insert into spotWords (rowid, name) values (?, ?)');
    for (const spot of spots) {
        addSpot.run(spot);
        addWords.run(spot.id, wordsOf(spot.name).join(' '));
    }
}

function tilesOfBlock(source, block) {
    const zoom = Math.min(ADDRESS_ZOOM, source.maxZoom);
    const bounds = projectBounds(source.bounds, 2 ** zoom);
    const inside = grow(tileBox(block, 2 ** (zoom - block.z)), -0.5);
    return tilesUnder(inside, zoom, 1).filter((tile) => overlaps(tileBox(tile, 1), bounds));
}

/** Returns how many `streets`, `houseNumbers` and named `places` there are. */
export async function writeAddressIndex(source, db) {
    db.exec(`begin; ${SCHEMA}`);
    const spots = spotCollector(await readSettlements(source));
    const { nearestStreet } = createStreetNames(source);
    const addHouse = db.prepare('insert into houses values (?, ?, ?, ?, ?)');
    let houseNumbers = 0;

    async function readSheet(sheet, block) {
        for (const road of positioned(sheet, 'roads', isNamedRoad)) spots.add('street', road.props.name, road, block);
        for (const poi of positioned(sheet, 'pois', ({ name, kind }) => name && !NOT_DESTINATIONS.has(kind)))
            spots.add('place', poi.props.name, poi, block);
        for (const house of positioned(sheet, 'buildings', (props) => props.addr_housenumber)) {
            // The data gives a number without its street.
            const street = await nearestStreet(house);
            if (!street) continue;
            const streetId = spots.add('street', street, { ...house, size: 0 }, block);
            for (const number of String(house.props.addr_housenumber).replaceAll(' ', '').split(/[;,]/)) {
                addHouse.run(streetId, number.toUpperCase(), house.lat, house.lon, HOUSE_GRID.cellAt(house));
                houseNumbers += 1;
            }
        }
    }

    for (const block of tilesWithin(source.bounds, Math.min(BLOCK_ZOOM, source.maxZoom))) {
        for await (const sheet of readTiles(source, tilesOfBlock(source, block))) await readSheet(sheet, block);
    }
    const all = spots.all();
    writeSpots(db, all);
    db.exec(`${INDEXES} commit;`);
    const namesOf = (kind) => new Set(all.filter((spot) => spot.kind === kind).map(({ name }) => name));
    return { streets: namesOf('street').size, houseNumbers, places: namesOf('place').size };
}
