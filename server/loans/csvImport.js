import { squeeze } from '#rules/names.js';
import { loanSchema } from '#rules/schemas/loans.js';
import { countOf } from '#rules/units.js';
import { inChunks } from '../chunks.js';
import { checkRow, dateReader } from '../spreadsheets/cells.js';
import { importRoute } from '../spreadsheets/importRoute.js';
import { changeVehicles } from '../state/change.js';
import { VEHICLE_COLUMNS, vehicleFinder } from '../service/vehicleColumns.js';
import { ALREADY_FINANCED, openLoan } from './changes.js';
import { lenderOf, openLoans } from './queries.js';

const COLUMNS = {
    ...VEHICLE_COLUMNS,
    borrowerName: ['Borrower name', 'Borrower', 'Customer'],
    borrowerPhone: ['Borrower phone', 'Phone', 'Mobile'],
    borrowerEmail: ['Borrower e-mail', 'E-mail'],
    amountDue: ['Amount due', 'Amount'],
    installment: ['Regular payment', 'Payment', 'Instalment'],
    nextDueDate: ['Next due date', 'Due date', 'Next due'],
    frequency: ['Repeats'],
};
const REQUIRED = [Object.keys(VEHICLE_COLUMNS), 'borrowerName', 'borrowerPhone', 'amountDue', 'nextDueDate'];
const LOANS_AT_ONCE = 40;
const SPELLINGS = new Map([
    ['everytwoweeks', 'biweekly'],
    ['every2weeks', 'biweekly'],
]);

function readLoan({ cells, number, isTotal }, { findVehicle, readDate }) {
    if (isTotal && !cells.borrowerPhone) return null;
    const vehicle = findVehicle(cells);
    const frequency = cells.frequency && squeeze(cells.frequency);
    return checkRow(
        loanSchema,
        { ...cells, frequency: SPELLINGS.get(frequency) ?? frequency },
        {
            vehicleId: { value: vehicle.value?.id, problem: vehicle.problem },
            amountDue: number('amountDue', { prefersWhole: true }),
            installment: number('installment', { prefersWhole: true }),
            nextDueDate: readDate(cells.nextDueDate),
        },
    );
}

async function borrowersByVehicle(store, entries) {
    const vehicleIds = entries.map(({ vehicleId }) => vehicleId).filter(Boolean);
    const loans = await openLoans(store)
        .select(['vehicleId', 'borrowerName'])
        .where(store.anyOf('vehicleId', vehicleIds))
        .execute();
    return new Map(loans.map((loan) => [loan.vehicleId, loan.borrowerName]));
}

async function review(store, entries) {
    const borrowers = await borrowersByVehicle(store, entries);
    return entries.map(({ vehicleId, borrowerName }) => {
        if (!borrowers.has(vehicleId)) return null;
        return borrowers.get(vehicleId) === borrowerName ? { skipped: 'already yours' } : { fields: ALREADY_FINANCED };
    });
}

async function addLoans(store, { account, user }, entries) {
    const lender = await lenderOf(store, account.id);
    const added = await inChunks(
        entries,
        (chunk) => {
            const entryOf = new Map(chunk.map((entry) => [entry.vehicleId, entry]));
            return changeVehicles(store, [...entryOf.keys()], async (tx, vehicles) => {
                const financed = await borrowersByVehicle(tx, chunk);
                const free = vehicles.filter(({ id }) => !financed.has(id));
                for (const vehicle of free) await openLoan(tx, { vehicle, lender, user }, entryOf.get(vehicle.id));
                return free;
            });
        },
        LOANS_AT_ONCE,
    );
    return { added: added.length };
}

function assumptions(entries) {
    const count = entries.filter(({ installment }) => installment == null).length;
    const note = `No regular payment is given for ${countOf(count, 'loan')}, so the whole amount due will be charged again on every due date. If an amount includes arrears, add a Regular payment column first.`;
    return { notes: count ? [note] : [] };
}

export function loanImportRoute(api, store) {
    importRoute(api, 'loans', { needs: 'lend', columns: COLUMNS, required: REQUIRED }, async (request, table) => {
        const findVehicle = await vehicleFinder(store, request.account.id);
        const readDate = await dateReader(
            table.map(({ cells }) => cells.nextDueDate),
            request.query.dateOrder,
        );
        return {
            keyField: 'vehicleId',
            keyName: 'vehicle',
            readEntry: (row) => readLoan(row, { findVehicle, readDate }),
            review: (entries) => review(store, entries),
            add: (entries) => addLoans(store, request, entries),
            summarize: assumptions,
            describe: ({ cells }, entry) => ({
                borrowerName: cells.borrowerName ?? null,
                loan: entry && { ...entry, installment: entry.installment ?? entry.amountDue },
                assumed: ['installment', 'frequency'].filter((column) => !cells[column]),
            }),
        };
    });
}
