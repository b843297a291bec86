// The compact form of the list of vehicles, for apps on a phone's data plan. Times stay milliseconds.
import { fromTables, toTables } from './tables.js';

// A millionth of a degree is 11 cm.
const rounded = (value, scale) => (value == null ? value : Math.round(value * scale) / scale);

/** Leaves out what no list shows. A status is tied to its vehicle by `row`, which unlike an id costs nothing. */
export function toFleetTables(list) {
    const vehicles = list.map(({ status, ownerId, createdAt, deviceSerial, odometerKm, ...vehicle }, row) => ({
        ...vehicle,
        row,
    }));
    const statuses = list.map(({ status: { vehicleId, ...status } }, row) => ({
        ...status,
        lat: rounded(status.lat, 1e6),
        lon: rounded(status.lon, 1e6),
        odometerKm: rounded(status.odometerKm, 100),
        row,
    }));
    return { vehicles: toTables(vehicles), statuses: toTables(statuses) };
}

/** Gives a `{vehicle, status}` for each. */
export function fromFleetTables({ vehicles, statuses }) {
    const statusByRow = new Map(fromTables(statuses).map((status) => [status.row, status]));
    return fromTables(vehicles).map((vehicle) => ({ vehicle, status: statusByRow.get(vehicle.row) }));
}
