import { CHANNEL_NAMES } from '@/features/alerts/components/ChannelChoice';
import { formatMoment } from '@/utils/dates';
import Ledger from './Ledger';
import LogSection from './LogSection';

const STAGES = {
    stage1: 'First reminder',
    stage2: 'Second reminder',
    overdue: 'Overdue notice',
    manual: 'Reminder from staff',
};
const DELIVERIES = {
    pending: 'Waiting to send',
    sent: 'Sent',
    failed: 'Refused',
    dropped: 'Not sent: no longer true',
    unconfigured: 'Not sent: not configured',
};
const ACTIONS = {
    disable: 'Disable',
    enable: 'Re-enable',
    cancel: 'Disable cancelled',
    recovery: 'Recovery',
    edit: 'Loan edited',
    close: 'Loan closed',
    device: 'Device replaced',
};
const OUTCOMES = { queued: 'Waiting', sent: 'Sent', acknowledged: 'Confirmed' };

const toReminderRow = ({ id, stage, channel, state, recipient, createdAt }) => ({
    id,
    title: `${STAGES[stage]} by ${CHANNEL_NAMES[channel]}`,
    note: `${formatMoment(createdAt)} · ${DELIVERIES[state]}${state === 'sent' ? ` to ${recipient}` : ''}`,
});

const toActionRow = ({ id, action, userEmail, at, note, state, error }) => ({
    id,
    title: ACTIONS[action],
    note: [formatMoment(at), note ?? error ?? OUTCOMES[state], userEmail].filter(Boolean).join(' · '),
});

export default function LoanHistory({ loan }) {
    return (
        <>
            <Ledger loan={loan} />
            <LogSection title="Reminders" rows={loan.reminders.map(toReminderRow)} />
            <LogSection title="Log" rows={loan.actions.map(toActionRow)} />
        </>
    );
}
