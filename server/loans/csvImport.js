import { squeeze } from '#rules/names.js';
import { check } from '#rules/schemas/fields.js';
import { loanSchema } from '#rules/schemas/loans.js';
import { inChunks } from '../chunks.js';
import { dateReader, readSerial } from '../spreadsheets/cells.js';
import { importRoute } from '../spreadsheets/importRoute.js';
import { changeVehicles } from '../state/change.js';
import { ALREADY_FINANCED, openLoan } from './changes.js';
import { lenderOf, openLoans } from './queries.js';

const COLUMNS = {
    deviceSerial: ['serial', 'serialnumber'],
    plate: ['licenseplate', 'licenceplate', 'registration'],
    nickname: ['vehicle'],
    borrowerName: ['borrower', 'customer'],
    borrowerPhone: ['phone', 'mobile'],
    borrowerEmail: ['email'],
    amountDue: ['amount'],
    installment: ['regularpayment', 'payment'],
    nextDueDate: ['duedate', 'nextdue'],
    frequency: ['repeats'],
};
// A row names its vehicle by the first of these that it fills in.
const NAMES = { deviceSerial: 'serial', plate: 'plate', nickname: 'name' };
const REQUIRED = [Object.keys(NAMES), 'borrowerName', 'borrowerPhone', 'amountDue', 'nextDueDate'];
const SPELLINGS = new Map([
    ['everytwoweeks', 'biweekly'],
    ['every2weeks', 'biweekly'],
]);

/** Returns the function that finds the one vehicle that a row means, or says why there is none. */
async function vehicleFinder(store, orgId) {
    const vehicles = await store.db
        .selectFrom('vehicles')
        .select(['id', ...Object.keys(NAMES)])
        .where('accountId', '=', orgId)
        .execute();
    const byName = new Map();
    for (const vehicle of vehicles) {
        for (const column of Object.keys(NAMES).filter((name) => vehicle[name])) {
            const key = `${column} ${squeeze(vehicle[column])}`;
            byName.set(key, byName.has(key) ? 'several' : vehicle);
        }
    }
    return (cells) => {
        const column = Object.keys(NAMES).find((name) => cells[name]);
        if (!column) return { problem: 'Give the vehicle’s serial, plate or name' };
        const { value, problem } = column === 'deviceSerial' ? readSerial(cells[column]) : { value: cells[column] };
        if (problem) return { problem };
        const found = byName.get(`${column} ${squeeze(value)}`);
        if (found === 'several')
            return { problem: `Several vehicles have the ${NAMES[column]} ${value}; give the serial` };
        return found
            ? { value: found }
            : { problem: `None of your organization’s vehicles has the ${NAMES[column]} ${value}` };
    };
}

function readLoan({ cells, number }, { findVehicle, readDate }) {
    const read = {
        vehicleId: findVehicle(cells),
        amountDue: number('amountDue', { prefersWhole: true }),
        installment: number('installment', { prefersWhole: true }),
        nextDueDate: readDate(cells.nextDueDate),
    };
    const faulty = Object.entries(read).filter(([, { problem }]) => problem);
    if (faulty.length) return { fields: Object.fromEntries(faulty.map(([field, { problem }]) => [field, problem])) };
    const frequency = cells.frequency && squeeze(cells.frequency);
    return check(loanSchema, {
        ...cells,
        vehicleId: read.vehicleId.value.id,
        amountDue: read.amountDue.value,
        installment: read.installment.value,
        nextDueDate: read.nextDueDate.value,
        frequency: SPELLINGS.get(frequency) ?? frequency,
    });
}

async function faultsOf(store, orgId, entries) {
    const loans = await openLoans(store).select('vehicleId').where('orgId', '=', orgId).execute();
    const financed = new Set(loans.map((loan) => loan.vehicleId));
    return entries.map(({ vehicleId }) => (financed.has(vehicleId) ? ALREADY_FINANCED : null));
}

function addLoans(store, lender, entries) {
    return inChunks(entries, (chunk) => {
        const entryOf = new Map(chunk.map((entry) => [entry.vehicleId, entry]));
        return changeVehicles(store, [...entryOf.keys()], async (tx, vehicles) => {
            for (const vehicle of vehicles) await openLoan(tx, vehicle, lender, entryOf.get(vehicle.id));
        });
    });
}

export function loanImportRoute(api, store) {
    importRoute(
        api,
        'loans',
        { needs: 'lend', columns: COLUMNS, required: REQUIRED },
        async ({ user: { orgId } }, table) => {
            const findVehicle = await vehicleFinder(store, orgId);
            const readDate = await dateReader(table.map(({ cells }) => cells.nextDueDate));
            return {
                keyField: 'vehicleId',
                keyName: 'vehicle',
                readEntry: (row) => readLoan(row, { findVehicle, readDate }),
                faultsOf: (entries) => faultsOf(store, orgId, entries),
                add: async (entries) => addLoans(store, await lenderOf(store, orgId), entries),
                describe: ({ cells }, entry) => ({ borrowerName: cells.borrowerName ?? null, loan: entry ?? null }),
            };
        },
    );
}
