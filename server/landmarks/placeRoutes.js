import { placeNamesSchema, placeSearchQuery } from '#rules/schemas/landmarks.js';
import { visibleVehicles } from '../access/sight.js';
import { listLandmarks } from './landmarks.js';
import { namePlaces } from './naming.js';

const MOST_RESULTS = 8;
const MOST_LANDMARK_RESULTS = 5;

const toResult = ({ id, name, lat, lon, radiusM }) => ({ name, lat, lon, kind: 'landmark', landmarkId: id, radiusM });

export function placeRoutes(api, context) {
    const { store, places } = context;

    api.get(
        '/places/search',
        { needs: 'see', schema: { querystring: placeSearchQuery } },
        async ({ account, query: { q, lat, lon } }) => {
            const landmarks = await listLandmarks(store, account.id, { q, limit: MOST_LANDMARK_RESULTS });
            const found = await places.search(q, { near: { lat, lon }, limit: MOST_RESULTS - landmarks.length });
            const others = landmarks.length ? found.filter(({ approximate }) => !approximate) : found;
            return [...landmarks.map(toResult), ...others];
        },
    );

    api.post(
        '/places/names',
        { needs: 'see', quiet: true, schema: { body: placeNamesSchema } },
        async ({ user, account, body: { points } }) => {
            const vehicles = await visibleVehicles(store, user)
                .select(['vehicles.id as vehicleId', 'vehicles.accountId'])
                .where(store.anyOf('vehicles.id', points.map(({ vehicleId }) => vehicleId).filter(Boolean)))
                .execute();
            const visible = new Map(vehicles.map((vehicle) => [vehicle.vehicleId, vehicle]));
            // A vehicle that was just deleted or hidden must not cost the other rows their names.
            const whose = (vehicleId) => visible.get(vehicleId) ?? { accountId: account.id };
            return namePlaces(
                context,
                points.map(({ lat, lon, vehicleId }) => ({ lat, lon, ...whose(vehicleId) })),
            );
        },
    );
}
