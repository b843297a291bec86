import { FREQUENCIES, LOAN_STATES } from '../loans.js';
import {
    choice,
    date,
    dateDone,
    email,
    flag,
    integer,
    money,
    partial,
    phone,
    required,
    shape,
    text,
    timeZone,
} from './fields.js';

const loan = {
    borrowerName: required(text('Borrower name')),
    borrowerPhone: required(phone('Borrower phone')),
    borrowerEmail: email('Borrower e-mail'),
    amountDue: required(money('Amount due')),
    installment: money('Regular payment'),
    nextDueDate: required(date('Next due date')),
    frequency: required(choice('Frequency', FREQUENCIES)),
};

export const loanSchema = shape({
    vehicleId: required(text('Vehicle')),
    ...loan,
    frequency: loan.frequency.default('monthly'),
});
export const loanEditSchema = partial({ ...loan, reason: text('Reason', 200) });
export const paymentSchema = shape({
    amount: required(money('Amount')),
    paidAt: dateDone('Date paid'),
    confirm: flag('confirm'),
    paymentsSeen: integer('paymentsSeen', 0, 1e6),
});
export const voidSchema = shape({ reason: required(text('Reason', 200)) });
export const portfolioQuery = shape({
    state: choice('state', [...LOAN_STATES, 'held', 'closed']),
    sort: required(choice('sort', ['due', 'borrower', 'vehicle', 'amount'])).default('due'),
    descending: flag('descending'),
    q: text('Search'),
    limit: integer('limit', 1, 20000),
    offset: required(integer('offset', 0, 1e6)).default(0),
});

const terms = {
    reminderStage1Days: required(integer('Stage 1', -30, 30)),
    reminderStage2Days: required(integer('Stage 2', -30, 30)),
    overdueGraceDays: required(integer('Grace days', 0, 90)),
};

export const termsEditSchema = partial(terms);
export const termsSchema = shape({
    ...terms,
    reminderStage2Days: terms.reminderStage2Days.test(
        'order',
        'Stage 2 must come after stage 1',
        (days, { parent }) => !(days <= parent.reminderStage1Days),
    ),
    overdueGraceDays: terms.overdueGraceDays.test(
        'order',
        'Grace must not end before stage 2',
        (days, { parent }) => !(days < parent.reminderStage2Days),
    ),
});

export const organizationSchema = shape({ name: required(text('Name')), timeZone: required(timeZone()) });
