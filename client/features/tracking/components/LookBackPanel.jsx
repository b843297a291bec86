import { addDays } from 'date-fns/addDays';
import { startOfDay } from 'date-fns/startOfDay';
import { ActivityIndicator } from 'react-native';
import { MINUTE } from '#rules/time.js';
import Button from '@/components/Button';
import Column from '@/components/Column';
import Label from '@/components/Label';
import Notice from '@/components/Notice';
import Row from '@/components/Row';
import Slider from '@/components/Slider';
import { colors, space } from '@/constants/theme';
import { serverNow } from '@/services/serverClock';
import { formatClock, formatMoment } from '@/utils/dates';
import { useLookBackPlay } from '../hooks/useLookBackPlay';
import MapPanel from './MapPanel';
import MomentFields from './MomentFields';
import PlayButton from './PlayButton';

/** Picks a moment, in the viewer's own time zone, since one moment serves vehicles of every zone. */
export default function LookBackPanel({ lookBack }) {
    const { time, isLoading, error, moveTo, retry, close } = lookBack;
    const { isPlaying, setIsPlaying, pace, nextPace } = useLookBackPlay(lookBack);
    const dayStart = startOfDay(time).getTime();

    function choose(moment) {
        setIsPlaying(false);
        moveTo(Math.min(moment, serverNow()));
    }

    return (
        <MapPanel>
            <Row spread>
                <Label kind="control">{formatMoment(time)}</Label>
                {isLoading && !isPlaying && <ActivityIndicator aria-label="Loading" color={colors.accentText} />}
                <Button kind="link" title="Back to now" onPress={close} />
            </Row>
            <Column gap={space.small}>
                <MomentFields time={time} onChange={choose} />
                <Row>
                    <PlayButton isPlaying={isPlaying} onChange={setIsPlaying} />
                    <Column grow>
                        <Slider
                            label="Through the day"
                            valueText={formatClock(time)}
                            min={0}
                            max={(addDays(dayStart, 1) - dayStart) / MINUTE - 1}
                            step={1}
                            value={Math.floor((time - dayStart) / MINUTE)}
                            onChange={(minutes) => choose(dayStart + minutes * MINUTE)}
                        />
                    </Column>
                    <Button
                        kind="link"
                        title={`${pace} min/s`}
                        label={`Speed of play: ${pace} min/s`}
                        onPress={nextPace}
                    />
                </Row>
                {error && (
                    <Notice
                        tone="danger"
                        text={`That moment could not be loaded. ${error.message}`}
                        actions={[{ label: 'Try again', onPress: retry }]}
                    />
                )}
            </Column>
        </MapPanel>
    );
}
