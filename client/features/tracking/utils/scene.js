// Decides which pins and clusters a view of the fleet shows. Phone and web draw the same result.
import Supercluster from 'supercluster';
import { boundsOf } from '#rules/geo.js';
import { widened } from '@/components/map/projection';

export const VEHICLE_SIDE = 36;
const FOLLOWED_SIDE = 44;
const RADIUS_PX = { roomy: 40, crowded: 76 };
const CROWDED_FROM = 150;
const BEYOND_VIEW = 0.15;
// Closer than this, about 30 m, no zoom can pull vehicles apart.
const ONE_SPOT_DEGREES = 0.0003;

const NO_COUNTS = { moving: 0, idling: 0, parked: 0, offline: 0, alarm: 0 };
const COUNTING = {
    map: ({ activity }) => ({ ...NO_COUNTS, [activity]: 1 }),
    reduce(sum, counts) {
        for (const activity in NO_COUNTS) sum[activity] += counts[activity];
    },
};

const alone = ({ id, lat, lon, activity }, side = VEHICLE_SIDE) => ({
    key: id,
    vehicleId: id,
    lat,
    lon,
    activity,
    side,
});

function together(index, { properties, geometry }) {
    const { cluster_id: id, point_count: count } = properties;
    const [lon, lat] = geometry.coordinates;
    // Its own id changes with the data; one member's names it steadily from one beat to the next.
    const [{ properties: first }] = index.getLeaves(id, 1);
    return {
        key: `around ${first.id}`,
        lat,
        lon,
        count,
        side: 34 + 6 * String(count).length,
        states: Object.keys(NO_COUNTS)
            .map((activity) => ({ activity, count: properties[activity] }))
            .filter((state) => state.count > 0),
        members: () => index.getLeaves(id, Infinity).map((leaf) => leaf.properties),
    };
}

function cluster(places, view, radius) {
    const zoom = Math.floor(view.zoom);
    const { west, south, east, north } = widened(view, BEYOND_VIEW);
    const features = places.map((place) => ({ geometry: { coordinates: [place.lon, place.lat] }, properties: place }));
    // One level is all that a view needs, and costs a fraction of the whole pyramid.
    const index = new Supercluster({ minZoom: zoom, maxZoom: zoom, radius, extent: 256, ...COUNTING }).load(features);
    return index
        .getClusters([west, south, east, north], zoom)
        .map((feature) => (feature.properties.cluster ? together(index, feature) : alone(feature.properties)));
}

/**
 * `places` are `{id, lat, lon, activity}`. A marker has a `vehicleId`, or a `count`, its `states` and `members()`.
 * The chosen vehicle stands alone and comes first; alarms come next, and are clustered only with one another.
 */
export function buildScene(places, view, chosenId) {
    const radius = RADIUS_PX[places.length >= CROWDED_FROM ? 'crowded' : 'roomy'];
    const rest = places.filter(({ id }) => id !== chosenId);
    const alarms = rest.filter(({ activity }) => activity === 'alarm');
    const calm = rest.filter(({ activity }) => activity !== 'alarm');
    return [
        ...places.filter(({ id }) => id === chosenId).map((place) => alone(place, FOLLOWED_SIDE)),
        ...cluster(alarms, view, radius),
        ...cluster(calm, view, radius),
    ];
}

export function isOneSpot(places) {
    const { west, south, east, north } = boundsOf(places);
    return Math.max(east - west, north - south) < ONE_SPOT_DEGREES;
}
