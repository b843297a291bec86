import { format } from 'date-fns/format';
import { parseISO } from 'date-fns/parseISO';
import { useState } from 'react';
import { toDateString } from '#rules/time.js';
import DateField from '@/components/DateField';
import Grid from '@/components/Grid';
import Label from '@/components/Label';
import { colors } from '@/constants/theme';
import { serverNow } from '@/services/serverClock';

const EARLIEST = Date.UTC(2000, 0);

/**
 * A past moment, as a day and a time in the viewer's zone. Typing passes through moments that are incomplete or yet to
 * come; those stay in the fields as typed, and are not taken.
 */
export default function MomentFields({ time, onChange }) {
    const [typed, setTyped] = useState(null);
    const shown =
        typed?.over === time ? typed : { day: toDateString(time), clock: format(time, 'HH:mm'), isAhead: false };

    function type(change) {
        const { day, clock } = { ...shown, ...change };
        const moment = day && clock ? parseISO(`${day}T${clock}`).getTime() : 0;
        const isTaken = moment >= EARLIEST && moment <= serverNow();
        setTyped({ day, clock, isAhead: moment > serverNow(), over: isTaken ? moment : time });
        if (isTaken) onChange(moment);
    }

    return (
        <>
            <Grid>
                <DateField hideLabel isCompact label="Day" value={shown.day} onChange={(day) => type({ day })} />
                <DateField
                    hideLabel
                    isCompact
                    label="Time"
                    mode="time"
                    value={shown.clock}
                    onChange={(clock) => type({ clock })}
                />
            </Grid>
            {shown.isAhead && (
                <Label kind="caption" role="status" color={colors.warning}>
                    That time has not come yet.
                </Label>
            )}
        </>
    );
}
