import { router } from 'expo-router';
import { memo } from 'react';
import { formatMoney } from '#rules/units.js';
import Card from '@/components/Card';
import Column from '@/components/Column';
import Label from '@/components/Label';
import Pill from '@/components/Pill';
import Row from '@/components/Row';
import { space } from '@/constants/theme';
import { dueText, STATE_LOOKS } from '../utils/loanText';
import LoanMarks from './LoanMarks';

function LoanRow({ loan }) {
    return (
        <Card role="link" onPress={() => router.push(`/loans/${loan.id}`)}>
            <Row>
                <Column grow gap={0}>
                    <Label kind="strong" lines={1}>
                        {loan.borrowerName}
                    </Label>
                    <Label kind="caption" dim lines={1}>
                        {[loan.nickname, loan.plate].filter(Boolean).join(' · ')}
                    </Label>
                    <Label kind="caption" dim>
                        {dueText(loan)}
                    </Label>
                </Column>
                <Column gap={space.tight} style={{ alignItems: 'flex-end' }}>
                    <Label kind="strong">{formatMoney(loan.amountDue)}</Label>
                    <Pill {...STATE_LOOKS[loan.state]} />
                </Column>
            </Row>
            <LoanMarks loan={loan} />
        </Card>
    );
}

export default memo(LoanRow);
