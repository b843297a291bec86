import { formatMoney } from '#rules/units.js';
import CsvImport from '@/components/CsvImport';
import Label from '@/components/Label';
import { useFleet } from '@/services/fleet';
import { formatDate } from '@/utils/dates';
import { FREQUENCY_NAMES } from '../utils/loanText';

export default function ImportLoansScreen() {
    const byId = useFleet((state) => state.byId);
    const noteOf = ({ loan }) =>
        [
            byId.get(loan.vehicleId)?.nickname,
            loan.borrowerPhone,
            `${formatMoney(loan.amountDue)} due ${formatDate(loan.nextDueDate)}`,
            FREQUENCY_NAMES[loan.frequency],
        ].join(' · ');
    return (
        <CsvImport
            noun="loan"
            parent="/lender"
            headings="Serial,Borrower name,Borrower phone,Borrower e-mail,Amount due,Regular payment,Next due date,Repeats"
            nameOf={(row) => row.borrowerName}
            noteOf={noteOf}
        >
            {() => (
                <Label>
                    One loan a row, with the Serial, Plate or Nickname of a vehicle that you have added, and Borrower
                    name, Borrower phone, Amount due and Next due date. Borrower e-mail, Regular payment and Repeats are
                    optional. Borrowers who are due or overdue get their reminders once imported.
                </Label>
            )}
        </CsvImport>
    );
}
