import { useQuery } from '@tanstack/react-query';
import { useLocalSearchParams } from 'expo-router';
import { StyleSheet, View } from 'react-native';
import Backdrop from '@/components/Backdrop';
import EmptyState from '@/components/EmptyState';
import Loaded from '@/components/Loaded';
import { read } from '@/services/api';
import SharedMap from './SharedMap';

const ASKS_EVERY = 5000;
const hasEnded = ({ error }) => error?.status === 404;

/** What a tracking link opens, with no sign-in. */
export default function SharedScreen() {
    const { '#': token } = useLocalSearchParams();
    const query = useQuery({
        queryKey: ['/shared', token],
        queryFn: () =>
            read('/shared', undefined, { headers: { authorization: `Bearer ${encodeURIComponent(token)}` } }),
        refetchInterval: ({ state }) => !hasEnded(state) && ASKS_EVERY,
        refetchOnWindowFocus: true,
    });
    return (
        <Backdrop title="Shared location">
            <View style={styles.page}>
                {hasEnded(query) ? (
                    <EmptyState
                        icon="time"
                        title="This link has ended"
                        text="Ask the person who sent it for a new one."
                    />
                ) : (
                    <Loaded query={query}>{(shared) => <SharedMap {...shared} isCutOff={query.isError} />}</Loaded>
                )}
            </View>
        </Backdrop>
    );
}

const styles = StyleSheet.create({
    page: { flex: 1, justifyContent: 'center' },
});
