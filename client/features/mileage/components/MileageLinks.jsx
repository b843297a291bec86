import { router } from 'expo-router';
import { unmarkedKmOf } from '#rules/marking.js';
import { countOf, formatDistance } from '#rules/units.js';
import Button from '@/components/Button';
import Card from '@/components/Card';
import Column from '@/components/Column';
import Grid from '@/components/Grid';
import ProgressBar from '@/components/ProgressBar';
import Row from '@/components/Row';
import Tile from '@/components/Tile';
import Titled from '@/components/Titled';
import { colors } from '@/constants/theme';
import { useFleetBeat } from '@/hooks/useFleetBeat';
import { useFleetFilter } from '@/hooks/useFleetFilter';
import { useLayout } from '@/hooks/useLayout';
import { useMay } from '@/hooks/useMay';
import { useFleet } from '@/services/fleet';
import { useUnits } from '@/services/session';

/** What there is to do: mark trips, print the tax log, see to service. `total` is null until the report is in. */
export default function MileageLinks({ total, linkTo }) {
    const units = useUnits();
    const { isWide } = useLayout();
    const mayMark = useMay('drive');
    const vehicles = useFleet((state) => state.vehicles);
    const due = useFleetFilter(vehicles, useFleetBeat()).counts.service;
    const unmarkedKm = total ? unmarkedKmOf(total) : 0;
    const link = (href) => ({ role: 'link', onPress: () => router.push(href) });
    return (
        <Column>
            {mayMark && unmarkedKm > 0 && (
                <Card isActive>
                    <Row>
                        <Titled kind="value" title={formatDistance(unmarkedKm, units, 1)} note="Not marked yet" />
                        <Button kind="primary" title="Mark trips" onPress={() => router.push(linkTo('/marking'))} />
                    </Row>
                    <ProgressBar label="Share marked" share={1 - unmarkedKm / total.distanceKm} />
                </Card>
            )}
            {mayMark && unmarkedKm === 0 && (
                <Tile
                    title="Marking rules"
                    note={total?.distanceKm ? 'Every trip is marked' : 'They mark trips for you'}
                    icon="flash"
                    {...link('/marking/rules')}
                />
            )}
            <Grid columns={isWide ? 1 : 2}>
                <Tile
                    title="Tax log"
                    note="PDF and CSV"
                    icon="document-text"
                    color={colors.info}
                    {...link(linkTo('/tax', { period: null, from: null, to: null }))}
                />
                <Tile
                    title="Service"
                    label="Service, all vehicles"
                    note={due ? `${countOf(due, 'vehicle')} due` : 'Nothing is due'}
                    icon="build"
                    color={due ? colors.warning : colors.good}
                    {...link('/service')}
                />
            </Grid>
        </Column>
    );
}
