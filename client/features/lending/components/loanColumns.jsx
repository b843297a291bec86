import { formatMoney } from '#rules/units.js';
import Pill from '@/components/Pill';
import Titled from '@/components/Titled';
import { formatDate } from '@/utils/dates';
import { lateText, STATE_LOOKS } from '../utils/loanText';
import LoanMarks from './LoanMarks';

/** The keys of those that sort are the server's. */
export const LOAN_COLUMNS = [
    {
        key: 'borrower',
        title: 'Borrower',
        flex: 3,
        render: (loan) => <Titled lines={1} title={loan.borrowerName} note={loan.borrowerPhone} />,
    },
    {
        key: 'vehicle',
        title: 'Vehicle',
        flex: 3,
        render: (loan) => <Titled kind="body" lines={1} title={loan.nickname} note={loan.plate} />,
    },
    {
        key: 'due',
        title: 'Due date',
        width: 130,
        render: (loan) => <Titled kind="body" title={formatDate(loan.nextDueDate)} note={lateText(loan)} />,
    },
    { key: 'amount', title: 'Amount due', width: 120, align: 'right', render: (loan) => formatMoney(loan.amountDue) },
    {
        key: 'state',
        title: 'State',
        flex: 5,
        sorts: false,
        render: (loan) => (
            <>
                <Pill {...STATE_LOOKS[loan.state]} />
                <LoanMarks loan={loan} />
            </>
        ),
    },
];
