import { exp, LineSymbolizer, PolygonSymbolizer } from 'protomaps-leaflet';
import { GEOMETRY } from '../streets/vectorTile.js';

// Low in contrast and saturation, so that pins and trails are the brightest things on the map.
export const COLORS = {
    water: '#0c1124',
    land: '#1f2033',
    park: '#1d2a33',
    campus: '#232339',
    building: '#2b2c45',
    path: '#2c2e45',
    rail: '#383850',
    minorRoad: '#3a3c58',
    majorRoad: '#4c4e72',
    highway: '#62598f',
    countyBorder: '#292a41',
    stateBorder: '#41425f',
    countryBorder: '#55547a',
    halo: '#191a2b',
};

export const TEXT_STYLES = {
    country: { size: 11, weight: 600, color: '#9693b8', spacing: 1, capitals: true },
    state: { size: 10, weight: 500, color: '#8a89aa', spacing: 1, capitals: true },
    city: { size: 14, weight: 600, color: '#dddcee' },
    town: { size: 12, weight: 500, color: '#b9b9d2' },
    village: { size: 11, weight: 500, color: '#9fa0bc' },
    suburb: { size: 10, weight: 600, color: '#a09bc6', spacing: 0.8, capitals: true },
    majorRoad: { size: 11, weight: 500, color: '#bdbed6' },
    minorRoad: { size: 10, weight: 500, color: '#9fa1bd' },
};

const PARKS = [
    'park',
    'wood',
    'forest',
    'nature_reserve',
    'national_park',
    'golf_course',
    'cemetery',
    'grass',
    'pitch',
];
const CAMPUSES = ['school', 'college', 'university', 'hospital', 'industrial', 'commercial', 'aerodrome'];

const ofKind =
    (...kinds) =>
    (props) =>
        kinds.includes(props.kind);
const isSideRoad = (props) => props.kind_detail === 'service';
const isRamp = (props) => props.is_link === true || /_link$/.test(props.kind_detail);

function rule(dataLayer, geometry, symbolizer, { where = () => true, ...zooms }) {
    return {
        dataLayer,
        symbolizer,
        filter: (_z, { geomType, props }) => geomType === geometry && where(props),
        ...zooms,
    };
}

const area = (layer, fill, options = {}) => rule(layer, GEOMETRY.polygon, new PolygonSymbolizer({ fill }), options);

/** `widths` maps zooms to widths in points. A line is not drawn below the first zoom. */
function line(layer, color, widths, where) {
    const stops = Object.entries(widths).map(([zoom, width]) => [Number(zoom), width]);
    const symbolizer = new LineSymbolizer({ color, width: exp(1.5, stops), lineCap: 'round', lineJoin: 'round' });
    return rule(layer, GEOMETRY.line, symbolizer, { where, minzoom: stops[0][0] });
}

export const OVERVIEW_RULES = [
    area('land', COLORS.land),
    area('greatLakes', COLORS.water),
    // The lakes' outlines are coarse. The Census shoreline goes over them, and small ones go once that shows.
    area('usLand', COLORS.land, { minzoom: 6 }),
    area('lakes', COLORS.water, { minzoom: 3, maxzoom: 8 }),
    line('counties', COLORS.countyBorder, { 8: 0.7, 12: 1.2 }),
    line('states', COLORS.stateBorder, { 3: 0.6, 6: 1, 10: 1.5 }),
    line('countries', COLORS.countryBorder, { 1: 0.4, 4: 0.8, 10: 1.8 }),
];

export const STREET_RULES = [
    area('earth', COLORS.land),
    area('landuse', COLORS.campus, { where: ofKind(...CAMPUSES), minzoom: 12 }),
    area('landuse', COLORS.park, { where: ofKind(...PARKS) }),
    area('water', COLORS.water, { where: (props) => props.kind !== 'swimming_pool' }),
    line('water', COLORS.water, { 9: 0.8, 18: 8 }, ofKind('river', 'canal')),
    area('buildings', COLORS.building, { minzoom: 15 }),
    line('boundaries', COLORS.stateBorder, { 6: 1, 10: 1.5 }, ofKind('region')),
    line('boundaries', COLORS.countryBorder, { 4: 0.8, 10: 1.8 }, ofKind('country')),
    line('roads', COLORS.minorRoad, { 10: 1, 18: 40 }, (props) => props.kind_detail === 'runway'),
    line(
        'roads',
        COLORS.path,
        { 16: 0.8, 18: 1.6 },
        (p) => p.kind === 'path' && !/sidewalk|crossing/.test(p.kind_detail),
    ),
    line('roads', COLORS.rail, { 12: 0.6, 18: 2 }, (props) => props.kind === 'rail' && !props.is_tunnel),
    line('roads', COLORS.minorRoad, { 15: 0.7, 18: 5 }, (props) => props.kind === 'minor_road' && isSideRoad(props)),
    line('roads', COLORS.minorRoad, { 12: 0.6, 15: 2.6, 18: 13 }, (p) => p.kind === 'minor_road' && !isSideRoad(p)),
    line('roads', COLORS.majorRoad, { 12: 0.5, 15: 2, 18: 10 }, isRamp),
    line('roads', COLORS.majorRoad, { 6: 0.4, 12: 1.4, 15: 4.5, 18: 17 }, (p) => p.kind === 'major_road' && !isRamp(p)),
    line('roads', COLORS.highway, { 6: 0.8, 12: 2.2, 15: 5.5, 18: 20 }, (p) => p.kind === 'highway' && !isRamp(p)),
];
