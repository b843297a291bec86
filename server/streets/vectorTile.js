import { VectorTile } from '@mapbox/vector-tile';
import Pbf from 'pbf';

export const GEOMETRY = { point: 1, line: 2, polygon: 3 };

const ROAD_KINDS = new Set(['highway', 'major_road', 'minor_road']);
const SUBURB_KINDS = new Set(['neighbourhood', 'macrohood']);

export const isNamedRoad = ({ name, kind }) => Boolean(name) && ROAD_KINDS.has(kind);
export const isSuburb = ({ name, kind }) => Boolean(name) && SUBURB_KINDS.has(kind);

/** A suburb or an inhabited place. A "locality" of that detail is a name with no people. */
export const isSettlement = (props) =>
    isSuburb(props) || (Boolean(props.name) && props.kind === 'locality' && props.kind_detail !== 'locality');

export const parseTile = (bytes) => new VectorTile(new Pbf(bytes));

function boundsOf(parts) {
    const box = { minX: Infinity, minY: Infinity, maxX: -Infinity, maxY: -Infinity };
    for (const part of parts) {
        for (const { x, y } of part) {
            box.minX = Math.min(box.minX, x);
            box.minY = Math.min(box.minY, y);
            box.maxX = Math.max(box.maxX, x);
            box.maxY = Math.max(box.maxY, y);
        }
    }
    return box;
}

/** A layer's features in the shape that protomaps-leaflet paints, scaled so that the tile is `size` units wide. */
export function* readFeatures(tile, layerName, size, wanted = () => true) {
    const layer = tile.layers[layerName];
    if (!layer) return;
    const scale = size / layer.extent;
    for (let i = 0; i < layer.length; i++) {
        const feature = layer.feature(i);
        if (!wanted(feature.properties)) continue;
        const geom = feature.loadGeometry();
        for (const part of geom) {
            for (const point of part) {
                point.x *= scale;
                point.y *= scale;
            }
        }
        yield { props: feature.properties, geomType: feature.type, geom, bbox: boundsOf(geom) };
    }
}
