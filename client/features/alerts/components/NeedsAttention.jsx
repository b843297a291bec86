import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { CONCERNS, concernsOf } from '#rules/attention.js';
import { countOf, formatNumber } from '#rules/units.js';
import Button from '@/components/Button';
import Card from '@/components/Card';
import Grid from '@/components/Grid';
import Label from '@/components/Label';
import Row from '@/components/Row';
import { space } from '@/constants/theme';
import { useFleetBeat } from '@/hooks/useFleetBeat';
import { useLayout } from '@/hooks/useLayout';
import { statusOf, useFleet } from '@/services/fleet';
import ConcernRow from './ConcernRow';

const FIRST_ROWS = { narrow: 3, wide: 2 };
const MORE_AT_ONCE = 24;

/** The vehicles that need someone, most urgent first, and by name among equals. */
function needingAttention(vehicles, now) {
    const entries = [];
    for (const vehicle of vehicles) {
        const status = statusOf(vehicle.id);
        const concerns = concernsOf(status, vehicle.deviceKind, now);
        if (concerns.length) entries.push({ vehicle, status, concerns });
    }
    return entries.sort((a, b) => CONCERNS.indexOf(a.concerns[0]) - CONCERNS.indexOf(b.concerns[0]));
}

/** Takes no room while all is well. */
export default function NeedsAttention({ groupId }) {
    const vehicles = useFleet((fleet) => fleet.vehicles) ?? [];
    const now = useFleetBeat();
    const { cardColumns } = useLayout();
    const [extra, setExtra] = useState(0);

    const entries = needingAttention(
        groupId ? vehicles.filter(({ groupIds }) => groupIds.includes(groupId)) : vehicles,
        now,
    );
    if (entries.length === 0) return null;
    const shown = entries.slice(0, FIRST_ROWS[cardColumns > 1 ? 'wide' : 'narrow'] * cardColumns + extra);
    const hidden = entries.length - shown.length;

    return (
        <Card role="region" aria-label="Needs attention" style={styles.card}>
            <Row spread style={styles.heading}>
                <Label kind="section">Needs attention</Label>
                <Label kind="caption" dim>
                    {countOf(entries.length, 'vehicle')}
                </Label>
            </Row>
            <Grid columns={cardColumns}>
                {shown.map((entry) => (
                    <ConcernRow key={entry.vehicle.id} {...entry} now={now} />
                ))}
            </Grid>
            {(hidden > 0 || extra > 0) && (
                <Row>
                    {hidden > 0 && (
                        <Button
                            kind="link"
                            title={`Show ${formatNumber(Math.min(hidden, MORE_AT_ONCE))} more`}
                            onPress={() => setExtra(extra + MORE_AT_ONCE)}
                        />
                    )}
                    {extra > 0 && <Button kind="link" title="Show fewer" onPress={() => setExtra(0)} />}
                </Row>
            )}
        </Card>
    );
}

const styles = StyleSheet.create({
    card: { padding: space.small, gap: space.tight },
    heading: { paddingHorizontal: space.small, paddingVertical: space.tight },
});
