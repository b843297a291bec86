import Notice from '@/components/Notice';
import { useSession } from '@/services/session';
import { useCanMail } from '../hooks/useCanMail';
import { usePush } from '../services/alerts';

/** Says that e-mail has taken over from push. One that `canClose` stays closed on this device. */
export default function PushNotice({ canClose }) {
    const { isDenied } = usePush();
    const { hasSeenPushNotice } = useSession();
    const canMail = useCanMail();
    if (!isDenied || (canClose && hasSeenPushNotice)) return null;

    const text = `Notifications are blocked here, ${canMail ? 'so alerts come by e-mail instead.' : 'and e-mail is off, so alerts show only while the app is open.'}`;
    return (
        <Notice
            icon="notifications-off"
            text={text}
            onClose={canClose && (() => useSession.setState({ hasSeenPushNotice: true }))}
        />
    );
}
