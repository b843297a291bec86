const FLAGS = ['trusted', 'locked', 'trunkOpen', 'starterDisabled'];
const VALUES = [
    'ts',
    'event',
    'lat',
    'lon',
    'speedKph',
    'heading',
    'hdop',
    'accuracyM',
    'voltage',
    'cabinTempC',
    'engine',
    'alarm',
];
const POINT = { table: 'points', columns: ['vehicleId', 'key', 'limitKph', ...VALUES, ...FLAGS] };

export const putPoint = (tx, point) => tx.put(POINT, point);

export function toTelemetry(row) {
    const point = { id: String(row.key), vehicleId: row.vehicleId };
    for (const field of VALUES) point[field] = row[field];
    for (const flag of FLAGS) point[flag] = row[flag] == null ? null : Boolean(row[flag]);
    return point;
}

export const pointsOf = ({ db }, vehicleId) => db.selectFrom('points').where('vehicleId', '=', vehicleId);

export async function storedKeys(tx, vehicleId, keys) {
    await tx.flush();
    return (await pointsOf(tx, vehicleId).select('key').where(tx.anyOf('key', keys)).execute()).map((row) => row.key);
}

/** Writes changed verdicts, as `[key, isTrusted]`, on points that are already stored. */
export async function markTrusted(tx, vehicleId, verdicts) {
    await tx.flush();
    for (const trusted of [false, true]) {
        const keys = verdicts.filter((verdict) => verdict[1] === trusted).map(([key]) => key);
        if (keys.length)
            await tx.db
                .updateTable('points')
                .set({ trusted: Number(trusted) })
                .where('vehicleId', '=', vehicleId)
                .where(tx.anyOf('key', keys))
                .execute();
    }
}
