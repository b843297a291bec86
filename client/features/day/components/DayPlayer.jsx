import { StyleSheet, View } from 'react-native';
import { formatSpeed } from '#rules/units.js';
import Column from '@/components/Column';
import Label from '@/components/Label';
import Row from '@/components/Row';
import { colors, size, space } from '@/constants/theme';
import PlayButton from '@/features/tracking/components/PlayButton';
import { useWidth } from '@/hooks/useWidth';
import { useUnits } from '@/services/session';
import { formatZonedClock } from '@/utils/zones';
import { shareOf } from '../utils/axis';
import { placeAt, titleOf } from '../utils/parts';
import DayBar from './DayBar';
import TimeAxis from './TimeAxis';

function doingAt({ at, part, isPicked }, units) {
    if (!part) return 'Nothing recorded';
    const place = part.kind === 'drive' && !isPicked ? placeAt(part, at) : null;
    if (!place) return titleOf(part, units);
    if (place.gap) return 'No fix here';
    return place.speedKph == null ? 'Driving' : formatSpeed(place.speedKph, units);
}

/** Play, and the day's bar, which can be dragged along. The timeline gives the same moments to the keyboard. */
export default function DayPlayer({ day, axis, timeZone, playhead }) {
    const { at, isPlaying, play, scrub } = playhead;
    const [[width, onLayout], units] = [useWidth(), useUnits()];

    function drag({ nativeEvent: { locationX } }) {
        scrub(axis.from + Math.max(0, Math.min(1, locationX / width)) * (axis.to - axis.from));
    }

    return (
        <Column gap={2}>
            <Label kind="caption" lines={1} dim={at == null} testID="playhead">
                {at == null
                    ? 'Play the day, or drag along it'
                    : `${formatZonedClock(Math.max(at, day.startTs), timeZone)} · ${doingAt(playhead, units)}`}
            </Label>
            <Row>
                <PlayButton isPlaying={isPlaying} onChange={play} />
                <View
                    style={styles.track}
                    onLayout={onLayout}
                    onStartShouldSetResponder={() => true}
                    onResponderTerminationRequest={() => false}
                    onResponderGrant={drag}
                    onResponderMove={drag}
                >
                    <DayBar parts={day.parts} axis={axis} />
                    <TimeAxis axis={axis} timeZone={timeZone} />
                    {at != null && <View style={[styles.cursor, { left: shareOf(axis, at) * width - 1.5 }]} />}
                </View>
            </Row>
        </Column>
    );
}

const styles = StyleSheet.create({
    track: {
        flex: 1,
        height: size.touch + space.tight,
        justifyContent: 'flex-end',
        gap: 6,
        cursor: 'pointer',
        userSelect: 'none',
    },
    cursor: {
        position: 'absolute',
        top: 1,
        width: 3,
        height: 30,
        borderRadius: 2,
        backgroundColor: colors.text,
        pointerEvents: 'none',
    },
});
