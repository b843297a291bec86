import { sql } from 'kysely';
import { balanceOn, isOverdue, LOAN_STATES, loanState, overdueBefore } from '#rules/loans.js';
import { localDate } from '#rules/time.js';
import { getOrganization } from '../accounts/organizations.js';

/** An organization with its own `today`, by which all of its loans are judged. */
export async function lenderOf(store, orgId) {
    const organization = await getOrganization(store, orgId);
    const today = localDate(store.now, organization.timeZone);
    return { ...organization, today, cutoff: overdueBefore(organization, today) };
}

export const openLoans = ({ db }) => db.selectFrom('loans').where('closedAt', 'is', null);
export const loanOf = (store, vehicle) =>
    openLoans(store).selectAll().where('vehicleId', '=', vehicle.id).executeTakeFirst();

export async function overdueLoanOf(store, vehicle) {
    const loan = await loanOf(store, vehicle);
    const lender = loan && (await lenderOf(store, loan.orgId));
    return loan && isOverdue(loan, lender, lender.today) ? loan : null;
}

function portfolioOf(store, lender) {
    return openLoans(store)
        .innerJoin('vehicles', 'vehicles.id', 'vehicleId')
        .innerJoin('vehicleStates', 'vehicleStates.id', 'vehicleId')
        .where('loans.orgId', '=', lender.id);
}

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
];

function toLoan(row, lender) {
    return {
        ...Object.fromEntries(SHOWN.map((field) => [field, row[field]])),
        amountDue: balanceOn(row, lender.today).owedCents / 100,
        installment: row.installmentCents / 100,
        state: loanState(row, row.starterDisabled, lender.cutoff),
        starterDisabled: Boolean(row.starterDisabled),
    };
}

export async function getLoans(store, lender, ids) {
    const rows = await portfolioOf(store, lender)
        .selectAll('loans')
        .select(['nickname', 'plate', 'starterDisabled'])
        .where(store.anyOf('loans.id', ids))
        .orderBy('nextDueDate')
        .orderBy('loans.id')
        .execute();
    return rows.map((row) => toLoan(row, lender));
}

/** Each open loan's id and state, earliest due first, narrowed by a search of borrower, phone, vehicle and plate. */
export async function surveyLoans(store, lender, search) {
    const haystack = sql`"searchText" || ' ' || lower(nickname) || ' ' || lower(coalesce(plate, ''))`;
    // Written out, so that the index of disabled starters applies, and the wide rows of state are not read.
    const isDisabled = sql`"vehicleId" in (select id from "vehicleStates" where "starterDisabled" = 1)`;
    const query = openLoans(store)
        .$if(Boolean(search), (loans) => loans.innerJoin('vehicles', 'vehicles.id', 'vehicleId'))
        .where('loans.orgId', '=', lender.id)
        .select(['loans.id', 'nextDueDate', 'remindedStage', isDisabled.as('starterDisabled')])
        .orderBy('nextDueDate')
        .orderBy('loans.id');
    const words =
        search
            ?.toLowerCase()
            .replace(/[()]|(?<=\d)[-.](?=\d{3})/g, ' ')
            .split(/\s+/)
            .filter(Boolean) ?? [];
    const rows = await words
        .reduce(
            (narrowed, word) =>
                narrowed.where(sql`${haystack} like ${`%${word.replace(/[\\%_]/g, '\\$&')}%`} escape '\\'`),
            query,
        )
        .execute();
    return rows.map((row) => ({
        id: row.id,
        state: loanState(row, row.starterDisabled, lender.cutoff),
        starterDisabled: row.starterDisabled,
    }));
}

export function countStates(survey) {
    const counts = Object.fromEntries(
        LOAN_STATES.map((state) => [state, survey.filter((loan) => loan.state === state).length]),
    );
    return {
        counts,
        paidButDisabled: survey
            .filter((loan) => loan.starterDisabled && loan.state !== 'disabled')
            .map((loan) => loan.id),
    };
}
