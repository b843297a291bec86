import { StyleSheet } from 'react-native';
import { ACTIVITY_LOOKS, countLook } from '@/constants/activities';
import { colors, radius, size } from '@/constants/theme';
import Pill from './Pill';
import Strip from './Strip';
import Touchable from './Touchable';

const LOOKS = { ...ACTIVITY_LOOKS, service: { label: 'Service due', icon: 'build', color: colors.warning } };

/** Counts of vehicles by state, each a filter. Those not in `always` show only when they have something to count. */
export default function FleetPills({ kinds, always, counts, filter, setFilter, lead }) {
    return (
        <Strip gap={6} label="Filter by state">
            {lead}
            {kinds
                .filter((kind) => always.includes(kind) || counts[kind] > 0 || filter === kind)
                .map((kind) => (
                    <Touchable
                        key={kind}
                        isOn={filter === kind}
                        style={styles.target}
                        onPress={() => setFilter(filter === kind ? null : kind)}
                    >
                        <Pill {...LOOKS[kind]} isOn={filter === kind} text={countLook(counts[kind], LOOKS[kind])} />
                    </Touchable>
                ))}
        </Strip>
    );
}

const styles = StyleSheet.create({
    target: { minHeight: size.touch, justifyContent: 'center', borderRadius: radius.round },
});
