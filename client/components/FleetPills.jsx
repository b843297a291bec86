import { StyleSheet } from 'react-native';
import { formatNumber } from '#rules/units.js';
import { ACTIVITY_LOOKS } from '@/constants/activities';
import { colors, radius, size } from '@/constants/theme';
import Pill from './Pill';
import Strip from './Strip';
import Touchable from './Touchable';

const LOOKS = { ...ACTIVITY_LOOKS, service: { label: 'Service due', icon: 'build', color: colors.warning } };

/** Counts of vehicles by state, each a filter. Those not in `always` show only when they have something to count. */
export default function FleetPills({ kinds, always, counts, filter, setFilter }) {
    return (
        <Strip gap={6} label="Filter by state">
            {kinds
                .filter((kind) => always.includes(kind) || counts[kind] > 0 || filter === kind)
                .map((kind) => (
                    <Touchable
                        key={kind}
                        isOn={filter === kind}
                        hitSlop={4}
                        style={styles.target}
                        onPress={() => setFilter(filter === kind ? null : kind)}
                    >
                        <Pill
                            {...LOOKS[kind]}
                            isOn={filter === kind}
                            text={`${formatNumber(counts[kind])} ${LOOKS[kind].label.toLowerCase()}`}
                        />
                    </Touchable>
                ))}
        </Strip>
    );
}

const styles = StyleSheet.create({
    target: { minHeight: size.touch - 8, justifyContent: 'center', borderRadius: radius.round },
});
