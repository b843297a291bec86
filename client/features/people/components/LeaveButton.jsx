import TaskButton from '@/components/TaskButton';
import { perform } from '@/services/actions';
import { showToast } from '@/services/overlays';
import { useSession } from '@/services/session';
import { loadUser } from '@/services/user';
import { openTab } from '@/utils/navigation';

export default function LeaveButton({ account }) {
    const userId = useSession((state) => state.user?.id);
    const question = {
        title: `Leave ${account.name}?`,
        message: 'You lose its vehicles at once, and need a new invitation to come back.',
        action: 'Leave',
        isDangerous: true,
    };

    async function leave() {
        await perform('Leave', 'DELETE', `/members/${userId}`, undefined, { account: account.id, reloads: false });
        openTab('/vehicles');
        showToast({ text: `You left ${account.name}` });
        await loadUser();
    }

    return <TaskButton kind="danger" icon="exit-outline" title="Leave" question={question} task={leave} />;
}
