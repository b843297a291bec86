import { useState } from 'react';
import { formatMoney } from '#rules/units.js';
import Grid from '@/components/Grid';
import Notice from '@/components/Notice';
import Tile from '@/components/Tile';
import { colors } from '@/constants/theme';
import { adoptLive } from '@/features/tracking/services/live';
import { useTask } from '@/hooks/useTask';
import { perform } from '@/services/actions';
import { read } from '@/services/api';
import { useIsOffline } from '@/services/connection';
import { showToast } from '@/services/overlays';
import { openTab } from '@/utils/navigation';
import { disableStarter, enableStarter } from '../services/starter';
import { isBehind, isStillDisabled } from '../utils/loanText';
import PaymentSheet from './PaymentSheet';
import StarterNotices from './StarterNotices';

export default function LoanActions({ loan }) {
    const path = `/loans/${loan.id}`;
    const isOffline = useIsOffline();
    const [isPaying, setIsPaying] = useState(false);
    const [{ running, problem }, setProgress] = useState({});
    const [run, isBusy] = useTask(
        (title, task) => {
            setProgress({ running: title });
            return task();
        },
        (error) => setProgress({ problem: !error.isDismissed && error.message }),
    );

    async function remind() {
        await perform('Send reminder', 'POST', `${path}/reminders`);
        showToast({ text: 'Reminder queued. Its delivery shows under Reminders.' });
    }

    async function recover() {
        adoptLive(await perform('Recovery mode', 'POST', `${path}/recovery`), [loan.vehicleId]);
        openTab(`/map?follow=${loan.vehicleId}`);
    }

    function afterPayment({ amount }) {
        setIsPaying(false);
        showToast({ text: `${formatMoney(amount)} recorded` });
        run(
            'Re-enable',
            async () => isStillDisabled(await read(path)) && enableStarter(loan, 'The account is no longer overdue. '),
        );
    }

    const onlyOverdue = !isBehind(loan) && 'Overdue accounts only';
    const tiles = [
        ['Record payment', 'cash', colors.good, () => setIsPaying(true)],
        ['Send reminder now', 'chatbubble', colors.info, remind],
        [
            'Disable starter',
            'ban',
            colors.dangerText,
            () => disableStarter(loan),
            onlyOverdue || (loan.starterDisabled && 'Already done') || (loan.disableHeld && 'Waiting'),
        ],
        ['Re-enable', 'key', colors.good, () => enableStarter(loan)],
        ['Recovery mode', 'radio', colors.warning, recover, onlyOverdue],
    ];
    const cancelHold = () => run('Cancel', () => perform('Cancel the disable', 'DELETE', `${path}/hold`));

    return (
        <>
            <StarterNotices loan={loan} onCancel={cancelHold} />
            {problem ? <Notice tone="danger" text={problem} onClose={() => setProgress({})} /> : null}
            <Grid>
                {tiles.map(([title, icon, color, task, unavailable]) => {
                    const isRunning = isBusy && running === title;
                    return (
                        <Tile
                            key={title}
                            guarded
                            title={title}
                            icon={icon}
                            color={color}
                            note={unavailable}
                            disabled={isOffline || Boolean(unavailable)}
                            isBusy={isRunning}
                            onPress={() => isRunning || run(title, task)}
                        />
                    );
                })}
            </Grid>
            {isPaying && <PaymentSheet loan={loan} onSaved={afterPayment} onClose={() => setIsPaying(false)} />}
        </>
    );
}
