import { check } from '#rules/schemas/fields.js';
import { newVehicleSchema } from '#rules/schemas/vehicles.js';
import { toKm } from '#rules/units.js';
import { readSerial } from '../spreadsheets/cells.js';
import { importRoute } from '../spreadsheets/importRoute.js';
import { checkDevices, linkVehicles } from './linking.js';

const COLUMNS = {
    deviceSerial: ['serial', 'serialnumber'],
    activationCode: ['code'],
    nickname: ['name', 'vehicle'],
    make: [],
    model: [],
    year: [],
    plate: ['licenseplate', 'licenceplate', 'registration'],
    timeZone: [],
    runtimeMin: ['runtime'],
    odometerKm: [],
    odometerMi: ['odometermiles'],
    odometer: ['mileage'],
};
const REQUIRED = [
    'deviceSerial',
    'activationCode',
    'nickname',
    'make',
    'model',
    'year',
    ['odometer', 'odometerKm', 'odometerMi'],
];

function readVehicle({ cells, number }, defaults) {
    const serial = readSerial(cells.deviceSerial);
    if (serial.problem) return { fields: { deviceSerial: serial.problem } };
    const column = ['odometerKm', 'odometerMi', 'odometer'].find((name) => cells[name]) ?? 'odometer';
    const { value: distance, problem } = number(column, { prefersWhole: true });
    if (problem) return { fields: { odometerKm: `Odometer ${problem}` } };
    const units = { odometerKm: 'km', odometerMi: 'mi' }[column] ?? defaults.units;
    const odometerKm = distance == null ? null : toKm(distance, units);
    const whole = (name) => number(name, { prefersWhole: true }).value ?? cells[name];
    return check(newVehicleSchema, {
        timeZone: defaults.timeZone,
        ...cells,
        deviceSerial: serial.value,
        year: whole('year'),
        runtimeMin: whole('runtimeMin'),
        odometerKm,
    });
}

export function vehicleImportRoute(api, store) {
    importRoute(
        api,
        'vehicles',
        { needs: 'manage', columns: COLUMNS, required: REQUIRED },
        ({ user, account, query: { timeZone } }) => ({
            keyField: 'deviceSerial',
            keyName: 'serial',
            readEntry: (row) => readVehicle(row, { units: user.units, timeZone }),
            faultsOf: (entries) => checkDevices(store, user, entries),
            add: (entries) => linkVehicles(store, { user, account }, entries),
            describe: ({ cells }, entry) => ({
                nickname: cells.nickname ?? null,
                vehicle: entry ? { ...entry, activationCode: undefined } : null,
            }),
        }),
    );
}
