import { ScrollView, StyleSheet } from 'react-native';
import { formatNumber } from '#rules/units.js';
import Button from '@/components/Button';
import Column from '@/components/Column';
import Label from '@/components/Label';
import ProgressBar from '@/components/ProgressBar';
import Row from '@/components/Row';
import { colors, space } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';
import { statusOf, useFleet } from '@/services/fleet';
import { serverNow } from '@/services/serverClock';
import { lastSeen } from '@/utils/vehicleText';
import { dismissLocate, useLocate } from '../services/locate';
import MapPanel from './MapPanel';

const MOST_NAMED = 100;
const MOST_NAMED_WHILE_WAITING = 5;

const seen = ({ vehicleId }) => lastSeen(statusOf(vehicleId), serverNow()).toLowerCase();
const SHORTFALLS = {
    waiting: { title: 'Waiting for', detail: seen },
    noPosition: { title: 'Answered without a new position' },
    refused: { title: 'Refused', detail: ({ error }) => error },
    silent: { title: 'No answer from', detail: seen },
    unknown: { title: 'Not known, because your connection was lost' },
};

function Shortfall({ title, detail, answers }) {
    const byId = useFleet((state) => state.byId);
    if (answers.length === 0) return null;
    return (
        <Column gap={0} role="group" aria-label={title}>
            <Label kind="caption" color={colors.warning}>
                {title}
            </Label>
            {answers.slice(0, MOST_NAMED).map((answer) => (
                <Label key={answer.vehicleId} kind="caption">
                    {[byId.get(answer.vehicleId)?.nickname ?? 'A deleted vehicle', detail?.(answer)]
                        .filter(Boolean)
                        .join(' · ')}
                </Label>
            ))}
            {answers.length > MOST_NAMED && (
                <Label kind="caption" dim>{`and ${formatNumber(answers.length - MOST_NAMED)} more`}</Label>
            )}
        </Column>
    );
}

export default function LocateProgress() {
    const { progress } = useLocate();
    const { isWide } = useLayout();
    if (!progress) return null;
    const { answers, isDone } = progress;
    const missing = answers.filter(({ outcome }) => outcome !== 'located');
    const located = answers.length - missing.length;
    const namesMissing = missing.length > 0 && (isDone || missing.length <= MOST_NAMED_WHILE_WAITING);
    return (
        <MapPanel style={!namesMissing && styles.brief}>
            <Row style={styles.head}>
                <Label kind="control" role="status">
                    {answers.length > 0
                        ? `${formatNumber(located)} of ${formatNumber(answers.length)} located`
                        : 'No vehicle could be asked'}
                </Label>
                <Column grow>
                    <ProgressBar
                        label="Located"
                        share={located / Math.max(1, answers.length)}
                        color={isDone && missing.length ? colors.warning : colors.good}
                    />
                </Column>
                <Button iconOnly kind="link" icon="close" title="Close answers" onPress={dismissLocate} />
            </Row>
            {namesMissing && (
                <ScrollView tabIndex={0} style={{ maxHeight: isWide ? 160 : 78 }} contentContainerStyle={styles.lists}>
                    {Object.entries(SHORTFALLS).map(([kind, words]) => (
                        <Shortfall key={kind} {...words} answers={missing.filter(({ outcome }) => outcome === kind)} />
                    ))}
                </ScrollView>
            )}
        </MapPanel>
    );
}

const styles = StyleSheet.create({
    brief: { paddingBottom: space.tight },
    head: { marginRight: -space.small },
    lists: { gap: space.tight },
});
