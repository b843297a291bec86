// Each correction says what it did, and offers the one that reverses it.
import { toIso } from '#rules/time.js';
import { toWire } from '#rules/wire.js';
import { offerUndo, perform } from '@/services/actions';
import { reload } from '@/services/queries';

export const setExcluded = (trip, excluded) =>
    perform(excluded ? 'Leave trip out' : 'Count trip', 'PATCH', `/trips/${trip.id}`, { excluded });

export async function toggleCounted(trip) {
    await setExcluded(trip, !trip.excluded);
    offerUndo(trip.excluded ? 'Counted as a trip' : 'Trip left out', () => setExcluded(trip, Boolean(trip.excluded)));
}

// The trip on screen may be gone afterwards, so the screen is given its heir by `show` before anything is read again.
async function reshape(label, path, body, show) {
    const trips = [await perform(label, 'POST', path, body, { reloads: false })].flat();
    show(trips[0]);
    reload();
    return trips;
}
const join = (first, second, show) => reshape('Join trips', `/trips/${first.id}/join`, { tripId: second.id }, show);
const split = (trip, at, show) => reshape('Split trip', `/trips/${trip.id}/split`, { at: toIso(at) }, show);

export async function joinTrips(first, second, show) {
    const [joined] = await join(first, second, show);
    offerUndo('Trips joined', () => split(joined, first.lastTs, show));
}

export async function splitTrip(trip, stop, show) {
    const [first, second] = await split(trip, stop.startTs, show);
    offerUndo('Trip split in two', () => join(first, second, show));
}

export async function deleteTrip(trip) {
    const { route, markers, stops, ...details } = trip;
    await perform('Delete trip', 'DELETE', `/trips/${trip.id}`);
    if (trip.source === 'manual')
        offerUndo('Trip deleted', () =>
            perform('Add trip', 'POST', `/vehicles/${trip.vehicleId}/trips`, toWire(details)),
        );
}
