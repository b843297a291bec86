import { loanEditSchema, loanSchema, paymentSchema, portfolioQuery, termsSchema } from '#rules/schemas/loans.js';
import { getOrganization } from '../accounts/organizations.js';
import { sendList } from '../http/longList.js';
import { notFound, Refusal } from '../refusal.js';
import { startLive } from '../live/live.js';
import { changeVehicle } from '../state/change.js';
import { closeLoan, editLoan, openLoan, recordPayment } from './changes.js';
import { loanImportRoute } from './csvImport.js';
import { loanHistory } from './history.js';
import { countStates, getLoans, lenderOf, loanOf, overdueLoanOf, surveyLoans } from './queries.js';
import { remind } from './reminders.js';
import { cancelHold, logAction } from './starter.js';

export function loanRoutes(api, { store }) {
    async function getLoan(orgId, id) {
        const [loan] = await getLoans(store, await lenderOf(store, orgId), [id]);
        if (!loan) throw notFound();
        return { ...loan, ...(await loanHistory(store, loan)) };
    }

    const changeLoan = ({ subject, body }, work) =>
        changeVehicle(store, subject.vehicleId, async (tx, vehicle) => {
            const loan = await loanOf(tx, vehicle);
            if (loan?.id !== subject.id) throw notFound();
            return work(tx, { vehicle, loan, lender: await lenderOf(tx, loan.orgId) }, body);
        });

    const answeringWithLoan = (work) => async (request) => {
        await changeLoan(request, (tx, account, body) => work(tx, account, body, request.user));
        return getLoan(request.user.orgId, request.subject.id);
    };

    api.get(
        '/loans',
        { needs: 'lend', schema: { querystring: portfolioQuery } },
        async ({ user, query: { state, q, limit, offset } }, reply) => {
            const lender = await lenderOf(store, user.orgId);
            const matching = (await surveyLoans(store, lender, q)).filter((loan) => !state || loan.state === state);
            const page = matching.slice(offset, limit ? offset + limit : undefined).map((loan) => loan.id);
            return sendList(reply, page, (ids) => getLoans(store, lender, ids));
        },
    );

    api.get('/loans/summary', { needs: 'lend', schema: { querystring: portfolioQuery } }, async ({ user, query }) =>
        countStates(await surveyLoans(store, await lenderOf(store, user.orgId), query.q)),
    );

    api.post('/loans', { needs: 'lend', schema: { body: loanSchema } }, async (request) => {
        const { user, body } = request;
        const [vehicleId] = await request.vehicleIds({ vehicleIds: [body.vehicleId] });
        return getLoan(
            user.orgId,
            await changeVehicle(store, vehicleId, async (tx, vehicle) =>
                openLoan(tx, vehicle, await lenderOf(tx, user.orgId), body),
            ),
        );
    });

    loanImportRoute(api, store);

    api.get('/loans/:id', { needs: 'lend' }, ({ user, subject }) => getLoan(user.orgId, subject.id));
    api.patch('/loans/:id', { needs: 'lend', schema: { body: loanEditSchema } }, answeringWithLoan(editLoan));
    api.delete('/loans/:id', { needs: 'lend', schema: { summary: 'Close the loan' } }, (request) =>
        changeLoan(request, closeLoan),
    );
    api.post('/loans/:id/payments', { needs: 'lend', schema: { body: paymentSchema } }, (request) =>
        changeLoan(request, recordPayment),
    );
    api.post(
        '/loans/:id/reminders',
        { needs: 'lend' },
        answeringWithLoan((tx, { lender, loan }) => remind(tx, lender, loan)),
    );

    api.delete(
        '/loans/:id/hold',
        { needs: 'lend', schema: { summary: 'Cancel a disable that is being held' } },
        answeringWithLoan(async (tx, { vehicle, loan }, body, user) => {
            const cancelled = await cancelHold(tx, vehicle, `by ${user.email}`);
            if (cancelled.length === 0) throw new Refusal('No disable is being held');
            await logAction(tx, loan, user, 'cancel');
        }),
    );

    api.post('/loans/:id/recovery', { needs: 'lend' }, async (request) => {
        await changeLoan(request, async (tx, { vehicle, loan }) => {
            if (!(await overdueLoanOf(tx, vehicle)))
                throw new Refusal('Recovery mode is for overdue or disabled accounts');
            await logAction(tx, loan, request.user, 'recovery');
        });
        return startLive(store, request.user, [request.subject.vehicleId]);
    });

    api.get('/organization', { needs: 'lend' }, ({ user }) => getOrganization(store, user.orgId));
    api.put('/organization', { needs: 'lend', schema: { body: termsSchema } }, async ({ user, body }) => {
        await store.db.updateTable('accounts').set(body).where('id', '=', user.orgId).execute();
        return getOrganization(store, user.orgId);
    });
}
