// Alerts as the watchers hand them over. A `cause` is unique within its vehicle, so that none is filed twice.

export const alertAt = (type, { ts, lat, lon }, details) => ({
    type,
    cause: `${type} ${ts}`,
    ts,
    details: { ...details, lat, lon },
});

export const speedAlert = ({ ts, speedKph, limitKph }, { fix }) =>
    alertAt('speed', { ...fix, ts }, { speedKph, limitKph });

/** Null for a direction that the fence does not alert on. */
export function crossingAlert(fence, crossing) {
    if (!(crossing.inside ? fence.onEnter : fence.onExit)) return null;
    const alert = alertAt(crossing.inside ? 'geofence_enter' : 'geofence_exit', crossing, { name: fence.name });
    return { ...alert, cause: `${fence.id} ${crossing.ts}`, channels: fence.channels };
}

/** Takes a step of `followFence` or `followStay`. */
export function moveSide(vehicle, fence, { side, crossing }) {
    fence.side = side;
    const alert = crossing && crossingAlert(fence, crossing);
    if (alert) vehicle.alerts.push(alert);
}
