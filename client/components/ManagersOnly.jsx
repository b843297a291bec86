import EmptyState from './EmptyState';
import Screen from './Screen';

/** Stands in for a manager's screen that someone else has opened by its address. */
export default function ManagersOnly(screen) {
    return (
        <Screen {...screen}>
            <EmptyState
                icon="lock-closed"
                title="For managers"
                text="Ask a manager to do this, or to change your role."
            />
        </Screen>
    );
}
