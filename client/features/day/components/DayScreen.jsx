import { useLocalSearchParams } from 'expo-router';
import { StyleSheet } from 'react-native';
import Backdrop from '@/components/Backdrop';
import Column from '@/components/Column';
import Header from '@/components/Header';
import OfflineBanner from '@/components/OfflineBanner';
import { space } from '@/constants/theme';
import { useResource } from '@/hooks/useResource';
import { useDate } from '../hooks/useDate';
import DateStepper from './DateStepper';
import DayView from './DayView';

export default function DayScreen({ vehicle }) {
    const { id, nickname, timeZone } = vehicle;
    const { refetchInterval, note, ...dating } = useDate(timeZone);
    const { at } = useLocalSearchParams();
    const query = useResource(`/vehicles/${id}/timeline`, { date: dating.date }, { refetchInterval });
    const head = (
        <Column gap={space.small} style={styles.head}>
            <Header title={nickname} note={note} parent={`/vehicles/${id}`} />
            <DateStepper {...dating} />
            <OfflineBanner />
        </Column>
    );
    return (
        <Backdrop title={`${nickname}’s day`}>
            <DayView
                head={head}
                query={query}
                vehicle={vehicle}
                date={dating.date}
                initialAt={/^\d{1,14}$/.test(at) ? Number(at) : null}
            />
        </Backdrop>
    );
}

const styles = StyleSheet.create({
    head: { paddingHorizontal: space.gutter, paddingBottom: space.gap },
});
