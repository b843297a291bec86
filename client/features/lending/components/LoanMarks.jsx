import Pill from '@/components/Pill';
import Row from '@/components/Row';
import { colors, space } from '@/constants/theme';
import { isStillDisabled } from '../utils/loanText';

/** What an account needs looking at for, beyond its state. */
export default function LoanMarks({ loan }) {
    const marks = [
        isStillDisabled(loan) && ['warning', 'Still disabled'],
        loan.disableHeld && ['hourglass', 'Disable held'],
        loan.noticeUndelivered && !loan.closedAt && ['chatbubble-ellipses', 'Notice undelivered'],
    ].filter(Boolean);
    if (marks.length === 0) return null;
    return (
        <Row wrap gap={space.tight} style={{ flexShrink: 1 }}>
            {marks.map(([icon, text]) => (
                <Pill key={text} icon={icon} color={colors.warning} text={text} />
            ))}
        </Row>
    );
}
