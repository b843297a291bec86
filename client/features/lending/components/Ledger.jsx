import { useState } from 'react';
import { formatMoney } from '#rules/units.js';
import Button from '@/components/Button';
import Label from '@/components/Label';
import { colors } from '@/constants/theme';
import { formatDate } from '@/utils/dates';
import LogSection from './LogSection';
import VoidSheet from './VoidSheet';

const KINDS = {
    opening: 'Opening amount',
    instalment: 'Instalment',
    payment: 'Payment',
    void: 'Payment voided',
    adjustment: 'Adjustment',
};

export default function Ledger({ loan: { ledger, closedAt } }) {
    const [voiding, setVoiding] = useState(null);
    const voided = new Set(ledger.map(({ voids }) => voids));

    function toRow(entry) {
        const { id, kind, amount, date, dueDate, note, userEmail } = entry;
        const isVoid = voided.has(id);
        const money = formatMoney(Math.abs(amount));
        return {
            id,
            title: dueDate ? `Due date set to ${formatDate(dueDate)}` : `${KINDS[kind]}${isVoid ? ' (void)' : ''}`,
            note: [formatDate(date), note, userEmail].filter(Boolean).join(' · '),
            after: !dueDate && (
                <>
                    {kind === 'payment' && !isVoid && !closedAt && (
                        <Button kind="link" title="Void" label={`Void ${money}`} onPress={() => setVoiding(entry)} />
                    )}
                    <Label kind="control" dim={isVoid || kind === 'void'} color={amount < 0 && !isVoid && colors.good}>
                        {amount < 0 ? `−${money}` : money}
                    </Label>
                </>
            ),
        };
    }

    return (
        <>
            <LogSection title="Ledger" rows={ledger.map(toRow)} />
            {voiding && <VoidSheet entry={voiding} onClose={() => setVoiding(null)} />}
        </>
    );
}
