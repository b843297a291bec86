import { formatMoney } from '#rules/units.js';
import FileImport from '@/components/imports/FileImport';
import Label from '@/components/Label';
import { useFleet } from '@/services/fleet';
import { formatDate } from '@/utils/dates';
import { FREQUENCY_NAMES } from '../utils/loanText';

export default function ImportLoansScreen() {
    const byId = useFleet((state) => state.byId);
    const noteOf = ({ loan, assumed }) =>
        [
            byId.get(loan.vehicleId)?.nickname,
            loan.borrowerPhone,
            `${formatMoney(loan.amountDue)} due ${formatDate(loan.nextDueDate)}`,
            `then ${formatMoney(loan.installment)} ${FREQUENCY_NAMES[loan.frequency].toLowerCase()}${assumed.length ? ' (assumed)' : ''}`,
        ].join(' · ');
    return (
        <FileImport
            hasDates
            noun="loan"
            parent="/lender"
            headings="Serial,Borrower name,Borrower phone,Borrower e-mail,Amount due,Regular payment,Next due date,Repeats"
            nameOf={(row) => row.borrowerName}
            noteOf={noteOf}
        >
            <Label>
                One loan a row, with the Serial, Plate or Nickname of a vehicle that you have added, and Borrower name,
                Borrower phone, Amount due and Next due date. Borrower e-mail, Regular payment and Repeats are optional.
                Borrowers who are due or overdue get their reminders once imported.
            </Label>
        </FileImport>
    );
}
