import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';

/** Waits for a fresh copy of a form's record. `children` gives the whole screen. */
export default function LoadedForm({ title, query, children }) {
    if (query.data && query.isFetchedAfterMount) return children(query.data);
    return (
        <Screen title={title} parent="/lender">
            <Loaded query={{ ...query, data: null }} />
        </Screen>
    );
}
