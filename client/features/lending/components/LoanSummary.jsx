import { formatMoney } from '#rules/units.js';
import Card from '@/components/Card';
import Column from '@/components/Column';
import Label from '@/components/Label';
import Pill from '@/components/Pill';
import Row from '@/components/Row';
import StatusPills from '@/features/vehicles/components/StatusPills';
import { useNow } from '@/hooks/useNow';
import { useStatus } from '@/hooks/useVehicle';
import { dueText, FREQUENCY_NAMES, STATE_LOOKS } from '../utils/loanText';

export default function LoanSummary({ loan }) {
    const status = useStatus(loan.vehicleId);
    const now = useNow();
    return (
        <Card>
            <Row top spread>
                <Column gap={0}>
                    <Label kind="caption" dim>
                        {dueText(loan)}
                    </Label>
                    <Label kind="figure">{formatMoney(loan.amountDue)}</Label>
                    <Label
                        kind="caption"
                        dim
                    >{`${formatMoney(loan.installment)} ${FREQUENCY_NAMES[loan.frequency].toLowerCase()}`}</Label>
                </Column>
                <Pill {...STATE_LOOKS[loan.state]} />
            </Row>
            <Label selectable>{[loan.borrowerPhone, loan.borrowerEmail].filter(Boolean).join(' · ')}</Label>
            {!loan.closedAt && <StatusPills status={status} now={now} />}
        </Card>
    );
}
