import Notice from '@/components/Notice';
import { formatClock } from '@/utils/dates';
import { isBehind, isStillDisabled } from '../utils/loanText';

const HELD_UNTIL = {
    contact: 'the device is back in touch',
    remote_run: 'the remote run is over',
    ignition_off: 'the ignition is off and the vehicle has stood for 5 min',
    standing: 'the vehicle has stood for 5 min',
    report: 'the device confirms that the ignition is off right now',
};

function holdText({ waitsFor, earliestAt }) {
    if (waitsFor === 'ignition_wire')
        return 'This disable will never be sent: the device has no ignition wire, so it cannot tell that the engine is off.';
    return `Disable held until ${HELD_UNTIL[waitsFor]}${earliestAt ? `, at ${formatClock(earliestAt)} at the earliest` : ''}.`;
}

export default function StarterNotices({ loan, onCancel }) {
    if (loan.hold) {
        const actions = [{ label: 'Cancel it', guarded: true, onPress: onCancel }];
        return <Notice tone="warning" icon="hourglass" text={holdText(loan.hold)} actions={actions} />;
    }
    if (isStillDisabled(loan))
        return (
            <Notice
                tone="warning"
                text="This account is no longer overdue, but its starter is still disabled. Re-enable it."
            />
        );

    const latest = loan.actions.find(({ state }) => state);
    const hasFailed = latest?.action === 'disable' && latest.sentAt != null && latest.error != null;
    if (!hasFailed || loan.starterDisabled || !isBehind(loan)) return null;
    return <Notice tone="danger" text={`The last disable was not confirmed: ${latest.error}.`} />;
}
