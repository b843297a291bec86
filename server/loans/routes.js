import {
    loanEditSchema,
    loanSchema,
    paymentSchema,
    portfolioQuery,
    termsEditSchema,
    termsSchema,
    voidSchema,
} from '#rules/schemas/loans.js';
import { getOrganization } from '../accounts/organizations.js';
import { sendList } from '../http/longList.js';
import { refuseFields } from '../refusal.js';
import { changeVehicle } from '../state/change.js';
import { changeTerms } from './calendar.js';
import { ALREADY_FINANCED, closeLoan, editLoan, openLoan, recover } from './changes.js';
import { loanImportRoute } from './csvImport.js';
import { getLoan } from './detail.js';
import { changeBook } from './ledger.js';
import { recordPayment, voidPayment } from './payments.js';
import { findLoanIds, getLoans, summarize } from './portfolio.js';
import { lenderOf, loanOf, openLoans } from './queries.js';
import { remindNow } from './reminders.js';
import { cancelHoldByStaff } from './starter.js';

const forStaff = (schema) => ({ needs: 'lend', schema });

function portfolioRoutes(api, store) {
    api.get('/loans', forStaff({ querystring: portfolioQuery }), async ({ account, query }, reply) => {
        const lender = await lenderOf(store, account.id);
        return sendList(reply, await findLoanIds(store, lender, query), (ids) => getLoans(store, lender, ids));
    });
    api.get('/loans/summary', forStaff({ querystring: portfolioQuery }), async ({ account, query }) =>
        summarize(store, await lenderOf(store, account.id), query),
    );
    api.get(
        '/loans/vehicles',
        forStaff({ summary: 'The ids of the vehicles with an open loan' }),
        async ({ account }) => {
            const loans = await openLoans(store).select('vehicleId').where('orgId', '=', account.id).execute();
            return loans.map(({ vehicleId }) => vehicleId);
        },
    );

    api.post('/loans', { ...forStaff({ body: loanSchema }), across: true }, async (request) => {
        const { user, body } = request;
        const [vehicleId] = await request.vehicleIds({ vehicleIds: [body.vehicleId] });
        const id = await changeVehicle(store, vehicleId, async (tx, vehicle) => {
            if (await loanOf(tx, vehicle)) throw refuseFields(ALREADY_FINANCED);
            return openLoan(tx, { vehicle, user, lender: await lenderOf(tx, vehicle.accountId) }, body);
        });
        return getLoan(store, id);
    });
    loanImportRoute(api, store);

    async function saveTerms({ account, body }) {
        await changeTerms(store, account.id, body);
        return getOrganization(store, account.id);
    }
    api.get('/organization', forStaff(), ({ account }) => getOrganization(store, account.id));
    api.put('/organization', forStaff({ body: termsSchema }), saveTerms);
    api.patch('/organization', forStaff({ body: termsEditSchema }), saveTerms);
}

function accountRoutes(api, store) {
    function change({ account, subject }, work) {
        const loan = { id: subject.loanId ?? subject.id, orgId: account.id, vehicleId: subject.vehicleId };
        return changeBook(store, loan, async (tx, book) => (tx.answer = await work(tx, book)));
    }
    const answeringWithLoan = (work) => async (request) => {
        await change(request, (tx, book) => work(tx, book, request));
        return getLoan(store, request.subject.id);
    };

    api.get('/loans/:id', forStaff(), ({ subject }) => getLoan(store, subject.id));
    api.patch(
        '/loans/:id',
        forStaff({ body: loanEditSchema }),
        answeringWithLoan((tx, book, { body, user }) => editLoan(tx, book, body, user)),
    );
    api.delete('/loans/:id', forStaff({ summary: 'Close the loan' }), (request) =>
        change(request, (tx, book) => closeLoan(tx, book, request.user)),
    );
    api.post('/loans/:id/payments', forStaff({ body: paymentSchema }), (request) =>
        change(request, (tx, book) => recordPayment(tx, book, request.body, request.user)),
    );
    api.post('/payments/:id/void', forStaff({ body: voidSchema }), (request) =>
        change(request, (tx, book) => voidPayment(tx, book, { id: request.subject.id, ...request.body }, request.user)),
    );
    api.post('/loans/:id/reminders', forStaff(), answeringWithLoan(remindNow));
    api.delete(
        '/loans/:id/hold',
        forStaff({ summary: 'Cancel a disable that is being held' }),
        answeringWithLoan((tx, book, { user }) => cancelHoldByStaff(tx, book, user)),
    );
    api.post('/loans/:id/recovery', forStaff(), (request) =>
        change(request, (tx, book) => recover(tx, book, request.user)),
    );
}

export function loanRoutes(api, { store }) {
    portfolioRoutes(api, store);
    accountRoutes(api, store);
}
