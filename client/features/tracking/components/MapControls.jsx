import { StyleSheet } from 'react-native';
import Button from '@/components/Button';
import Column from '@/components/Column';
import OfflineBanner from '@/components/OfflineBanner';
import Row from '@/components/Row';
import TaskButton from '@/components/TaskButton';
import { size, space } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';
import { useIsOffline } from '@/services/connection';
import { useLive } from '../services/live';
import { locate } from '../services/locate';
import LiveToggle from './LiveToggle';
import LocateProgress from './LocateProgress';
import LookBackPanel from './LookBackPanel';
import MapLinks from './MapLinks';
import ScopeNotice from './ScopeNotice';

/** Live and Locate now act on `vehicleIds`, or on the whole fleet when there are none. */
export default function MapControls({ vehicleIds, onWiden, lookBack }) {
    const { isWide } = useLayout();
    const isTight = useLive(({ session }) => session != null) && !isWide;
    const disabled = useIsOffline() || vehicleIds?.length === 0;
    if (lookBack.time != null)
        return (
            <Column style={styles.panels}>
                <LookBackPanel lookBack={lookBack} />
            </Column>
        );
    return (
        <>
            <Row wrap gap={space.small} style={styles.seeThrough}>
                <LiveToggle vehicleIds={vehicleIds} disabled={disabled} />
                <TaskButton
                    iconOnly={isTight}
                    kind="floating"
                    icon="locate"
                    title="Locate now"
                    disabled={disabled}
                    task={() => locate(vehicleIds)}
                />
                <Button
                    iconOnly={!isWide}
                    kind="floating"
                    icon="time-outline"
                    title="Look back"
                    onPress={lookBack.open}
                />
                {isWide && <MapLinks />}
            </Row>
            <Column gap={space.small} style={styles.panels}>
                <OfflineBanner />
                <ScopeNotice vehicleIds={vehicleIds} onWiden={onWiden} />
                <LocateProgress />
            </Column>
        </>
    );
}

const styles = StyleSheet.create({
    panels: { maxWidth: size.panel + 60 },
    seeThrough: { pointerEvents: 'box-none' },
});
