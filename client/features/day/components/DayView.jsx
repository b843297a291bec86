import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import EmptyState from '@/components/EmptyState';
import Loaded from '@/components/Loaded';
import { space } from '@/constants/theme';
import MapPanel from '@/features/tracking/components/MapPanel';
import SidePanel from '@/features/tracking/components/SidePanel';
import { useLayout } from '@/hooks/useLayout';
import { usePlayhead } from '../hooks/usePlayhead';
import { axisOf } from '../utils/axis';
import DayMap from './DayMap';
import DayPlayer from './DayPlayer';
import Timeline from './Timeline';

const NO_PARTS = [];
const UNDER_PLAYER = { top: 0, bottom: 104 };
const PHONE_MAP_SHARE = 0.34;

/** A day's map, player and timeline under `head`: side by side on a desktop, and stacked on a phone. */
export default function DayView({ head, query, vehicle, date, initialAt }) {
    const { isWide, height, insets } = useLayout();
    const day = query.data;
    const parts = day?.parts ?? NO_PARTS;
    const playhead = usePlayhead(parts, date, initialAt);
    const axis = useMemo(() => day && axisOf([day]), [day]);

    const player = playhead.canPlay && (
        <DayPlayer day={day} axis={axis} timeZone={vehicle.timeZone} playhead={playhead} />
    );
    const mapIn = (frame) => parts.length > 0 && <DayMap key={date} parts={parts} playhead={playhead} {...frame} />;
    const timeline = (
        <Loaded query={query}>
            {() =>
                parts.length > 0 ? (
                    <Timeline
                        key={date}
                        {...{ day, vehicle, date }}
                        current={playhead.part}
                        isPicked={playhead.isPicked}
                        onPick={playhead.pick}
                    />
                ) : (
                    <EmptyState
                        icon="today"
                        title="Nothing recorded"
                        text="No drive or stop is known for this day. Try another."
                    />
                )
            }
        </Loaded>
    );

    if (isWide)
        return (
            <View style={styles.sideBySide}>
                <SidePanel>
                    {head}
                    {parts.length > 0 && timeline}
                </SidePanel>
                <View style={styles.stage}>
                    {parts.length === 0 && timeline}
                    {mapIn({ style: styles.fill, cover: player ? UNDER_PLAYER : undefined })}
                    {player && <MapPanel style={styles.overMap}>{player}</MapPanel>}
                </View>
            </View>
        );
    return (
        <View style={[styles.fill, { paddingTop: insets.top + space.gap }]}>
            {head}
            {mapIn({ style: { height: height * PHONE_MAP_SHARE } })}
            {player && <View style={styles.underMap}>{player}</View>}
            {timeline}
        </View>
    );
}

const styles = StyleSheet.create({
    fill: { flex: 1 },
    stage: { flex: 1, justifyContent: 'center' },
    sideBySide: { flex: 1, flexDirection: 'row' },
    overMap: { position: 'absolute', left: space.gap, right: space.gap, bottom: space.gap, paddingTop: space.gap - 2 },
    underMap: { paddingHorizontal: space.gutter, paddingVertical: space.small },
});
