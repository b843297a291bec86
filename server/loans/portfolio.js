// A lender's loans as a list: filtered, searched, sorted and counted by the database.
import { sql } from 'kysely';
import { LOAN_STATES } from '#rules/loans.js';
import { IS_PENDING } from '../commands/lifecycle.js';
import { hasWord, wordsOf } from '../service/wordSearch.js';
import { upToDate } from './ledger.js';
import { loansWithUndeliveredNotice } from './reminders.js';

// Written out, so that the partial indexes apply, and the wide rows of state are not read.
const IS_DISABLED = sql`("closedAt" is null and "vehicleId" in (select id from "vehicleStates" where "starterDisabled" = 1))`;
const IS_HELD = sql`("closedAt" is null
    and "vehicleId" in (select "vehicleId" from commands where ${IS_PENDING} and "expiresAt" is null))`;

/** A stage begins when its reminder goes out; being overdue depends on the date alone. */
const stateBy = ({ cutoff }) => sql`case
    when "closedAt" is not null then 'closed'
    when "nextDueDate" < ${cutoff} then case when ${IS_DISABLED} then 'disabled' else 'overdue' end
    when "remindedStage" = 'overdue' then 'stage2'
    else coalesce("remindedStage", 'current') end`;

const VEHICLE_NAME = sql`coalesce(nickname, "vehicleName", '')`;
const SEARCHED = sql`"searchText" || ' ' || ${VEHICLE_NAME} || ' ' || coalesce(plate, '')`;
const ORDERS = {
    due: 'nextDueDate',
    borrower: 'searchText',
    vehicle: sql`lower(${VEHICLE_NAME})`,
    amount: 'owedCents',
};
const SHOWN = [
    'id',
    'orgId',
    'vehicleId',
    'nickname',
    'plate',
    'borrowerName',
    'borrowerPhone',
    'borrowerEmail',
    'frequency',
    'nextDueDate',
    'lastReminderAt',
    'state',
    'closedAt',
];

const withVehicles = (loans) => loans.leftJoin('vehicles', 'vehicles.id', 'vehicleId');

/** Loans in which every word of `q` is found: in the borrower, phone, e-mail, vehicle or plate. */
function matching({ db }, lender, { q, sort }) {
    const withPlainPhones = (q ?? '').replace(/[()]|(?<=\d)[-.](?=\d{3})/g, ' ');
    return db
        .selectFrom('loans')
        .$if(Boolean(q) || sort === 'vehicle', withVehicles)
        .where('orgId', '=', lender.id)
        .where((eb) => eb.and(wordsOf(withPlainPhones).map((word) => hasWord(SEARCHED, word))));
}

function inState(lender, state) {
    if (!state) return sql`"closedAt" is null`;
    return state === 'held' ? IS_HELD : sql`${stateBy(lender)} = ${state}`;
}

export async function findLoanIds(store, lender, query) {
    const { state, sort, descending, limit, offset } = query;
    const direction = descending ? 'desc' : 'asc';
    const rows = await matching(store, lender, query)
        .select('loans.id')
        .where(inState(lender, state))
        .orderBy(ORDERS[sort], direction)
        .orderBy('loans.id', direction)
        .limit(limit ?? 2 ** 30)
        .offset(offset)
        .execute();
    return rows.map(({ id }) => id);
}

/** In the order of `ids`. */
export async function getLoans(store, lender, ids) {
    const rows = await withVehicles(store.db.selectFrom('loans'))
        .selectAll('loans')
        .select([VEHICLE_NAME.as('nickname'), 'plate', stateBy(lender).as('state')])
        .select([IS_DISABLED.as('isDisabled'), IS_HELD.as('isHeld')])
        .where(store.anyOf('loans.id', ids))
        .execute();
    const byId = new Map((await upToDate(store, lender, rows)).map((row) => [row.id, row]));
    const undelivered = await loansWithUndeliveredNotice(store, ids);
    return ids
        .map((id) => byId.get(id))
        .map((row) => ({
            ...Object.fromEntries(SHOWN.map((field) => [field, row[field]])),
            amountDue: row.owedCents / 100,
            installment: row.installmentCents / 100,
            today: lender.today,
            starterDisabled: Boolean(row.isDisabled),
            disableHeld: Boolean(row.isHeld),
            noticeUndelivered: undelivered.has(row.id),
        }));
}

export async function summarize(store, lender, { q }) {
    const loans = matching(store, lender, { q }).select(stateBy(lender).as('state'));
    const groups = await loans
        .select((eb) => eb.fn.countAll().as('count'))
        .groupBy(sql`1`)
        .execute();
    const countOf = (state) => Number(groups.find((group) => group.state === state)?.count ?? 0);
    const marked = await loans
        .select(['loans.id', IS_HELD.as('isHeld'), IS_DISABLED.as('isDisabled')])
        .where(sql`(${IS_HELD} or ${IS_DISABLED})`)
        .execute();
    return {
        counts: Object.fromEntries(LOAN_STATES.map((state) => [state, countOf(state)])),
        closed: countOf('closed'),
        held: marked.filter(({ isHeld }) => isHeld).length,
        paidButDisabled: marked.filter((loan) => loan.isDisabled && loan.state !== 'disabled').map(({ id }) => id),
    };
}
