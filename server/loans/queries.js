import { isOverdue, overdueBefore } from '#rules/loans.js';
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

export const aPayment = ({ db }, user, id) =>
    db
        .selectFrom('ledgerEntries')
        .innerJoin('loans', 'loans.id', 'loanId')
        .select(['ledgerEntries.id', 'loanId', 'vehicleId', 'closedAt', 'orgId as within'])
        .where(
            'orgId',
            'in',
            user.accounts.map((account) => account.id),
        )
        .where('ledgerEntries.id', '=', id)
        .where('kind', '=', 'payment');
