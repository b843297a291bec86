import { useState } from 'react';
import { plusDays } from '#rules/time.js';
import Button from '@/components/Button';
import Column from '@/components/Column';
import DateField from '@/components/DateField';
import Row from '@/components/Row';
import { space } from '@/constants/theme';
import { isShowable } from '../hooks/useDate';

/** A date that is half typed, or yet to come, stays in the field and is not taken. */
export default function DateStepper({ date, today, setDate, style }) {
    const [typed, setTyped] = useState(null);
    const shown = typed ?? date;

    function choose(next) {
        const isTaken = isShowable(next, today);
        setTyped(isTaken ? null : next);
        if (isTaken) setDate(next);
    }

    return (
        <Row top gap={space.small} style={style}>
            <Button iconOnly icon="caret-back" title="Day before" onPress={() => choose(plusDays(date, -1))} />
            <Column grow>
                <DateField
                    hideLabel
                    isCompact
                    label="Date"
                    value={shown}
                    onChange={choose}
                    error={shown > today && 'That day has not come yet'}
                />
            </Column>
            <Button
                iconOnly
                icon="caret-forward"
                title="Day after"
                disabled={date === today}
                onPress={() => choose(plusDays(date, 1))}
            />
        </Row>
    );
}
