import { list, shape } from '#rules/schemas/fields.js';
import { groupName } from '#rules/schemas/people.js';
import { newVehicleSchema } from '#rules/schemas/vehicles.js';
import { inChunks } from '../chunks.js';
import { openGroups } from '../groups/groups.js';
import { checkRow, distanceColumns, readDistance, readSerial } from '../spreadsheets/cells.js';
import { importRoute } from '../spreadsheets/importRoute.js';
import { importReview } from './importReview.js';
import { linkVehicles } from './linking.js';

const ODOMETERS = distanceColumns('odometer', ['Odometer', 'Mileage', 'Current odometer', 'Odometer reading', 'Odo']);
const LAYOUT = {
    columns: {
        deviceSerial: ['Serial', 'Device', 'S/N'],
        activationCode: ['Activation code', 'Code', 'Activation'],
        nickname: ['Nickname', 'Name', 'Vehicle', 'Vehicle name'],
        make: ['Make', 'Manufacturer', 'Brand'],
        model: ['Model'],
        year: ['Year', 'Model year'],
        plate: ['Plate', 'License plate', 'Licence plate', 'Number plate', 'Registration', 'Reg', 'Rego'],
        ...ODOMETERS,
        timeZone: ['Time zone', 'TZ'],
        runtimeMin: ['Runtime', 'Runtime (minutes)'],
        groups: ['Groups', 'Group'],
    },
    required: ['deviceSerial', 'activationCode', 'nickname', 'make', 'model', 'year', Object.keys(ODOMETERS)],
};
const MOST_GROUPS_A_ROW = 10;
const GROUPS_AT_ONCE = 50;
const WHOLE = { prefersWhole: true };
const { groupIds, odometerAt, ...TYPED } = newVehicleSchema.fields;
const rowSchema = shape({ ...TYPED, groups: list('Groups', groupName(), MOST_GROUPS_A_ROW) });

function readVehicle(row, { units, timeZone }) {
    const { cells, number } = row;
    if (row.isTotal && !cells.activationCode) return null;
    const groups = cells.groups?.split(/[,;|]/).filter((name) => name.trim()) ?? [];
    return checkRow(
        rowSchema,
        { timeZone, ...cells, groups },
        {
            deviceSerial: readSerial(cells.deviceSerial),
            year: number('year', WHOLE),
            odometerKm: readDistance(row, 'odometer', units, WHOLE),
            ...(cells.runtimeMin && { runtimeMin: number('runtimeMin', WHOLE) }),
        },
    );
}

/** The id of each group that the entries name, made if it is new. */
async function groupIdsOf(store, accountId, entries) {
    const idOf = new Map();
    await inChunks(
        [...new Set(entries.flatMap(({ groups }) => groups))],
        (names) =>
            store.write(async (tx) => {
                const groups = await openGroups(tx, accountId);
                for (const name of names) idOf.set(name, (groups.named(name) ?? (await groups.add(name))).id);
            }),
        GROUPS_AT_ONCE,
    );
    return idOf;
}

export function vehicleImportRoute(api, store) {
    importRoute(api, 'vehicles', { needs: 'manage', ...LAYOUT }, async ({ user, account, query }) => ({
        keyField: 'deviceSerial',
        keyName: 'serial',
        readEntry: (row) => readVehicle(row, { units: query.units ?? user.units, timeZone: query.timeZone }),
        ...(await importReview(store, { user, account, query })),
        async add(entries) {
            const idOf = await groupIdsOf(store, account.id, entries);
            for (const entry of entries) entry.groupIds = entry.groups.map((name) => idOf.get(name));
            await linkVehicles(store, { user, account }, entries);
        },
        describe: ({ cells }, entry) => ({
            nickname: cells.nickname ?? null,
            vehicle: entry && { ...entry, activationCode: undefined },
        }),
    }));
}
