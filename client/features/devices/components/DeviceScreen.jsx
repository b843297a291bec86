import { formatAge, formatDuration, SECOND } from '#rules/time.js';
import Card from '@/components/Card';
import Grid from '@/components/Grid';
import Label from '@/components/Label';
import ListRow from '@/components/ListRow';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import Stat from '@/components/Stat';
import { size } from '@/constants/theme';
import { useLayout } from '@/hooks/useLayout';
import { useMay } from '@/hooks/useMay';
import { useNow } from '@/hooks/useNow';
import { useResource } from '@/hooks/useResource';
import { useStatus } from '@/hooks/useVehicle';
import { useUnits } from '@/services/session';
import { formatAccuracy, KIND_TEXTS, UNSAID_KIND } from '../utils/deviceTexts';
import DeviceActions from './DeviceActions';
import Findings from './Findings';
import UnclearedAlarm from './UnclearedAlarm';

const REFRESH_EVERY = 30 * SECOND;

function DeviceCard({ vehicleId, device }) {
    const [status, now, units] = [useStatus(vehicleId), useNow(), useUnits()];
    const { isWide } = useLayout();
    const { label, icon, note } = KIND_TEXTS[device.kind] ?? UNSAID_KIND;
    const { intervalSeconds, accuracyM } = device;
    const ageOf = (time) => (time == null ? 'None yet' : formatAge(now - time));
    return (
        <Card>
            <ListRow icon={icon} title={label} note={note} />
            <Grid columns={isWide ? 4 : 2}>
                <Stat label="Last contact" value={ageOf(status.updatedAt)} />
                <Stat label="Last position" value={ageOf(status.fixAt)} />
                <Stat
                    label="Usual interval, driving"
                    value={intervalSeconds && formatDuration(intervalSeconds * SECOND)}
                />
                <Stat label="Usual accuracy" value={accuracyM && formatAccuracy(accuracyM, units)} />
            </Grid>
            <Label kind="caption" dim selectable>
                {`Serial ${device.serial.match(/\d{4}/g).join(' ')}`}
            </Label>
        </Card>
    );
}

export default function DeviceScreen({ vehicle }) {
    const path = `/vehicles/${vehicle.id}`;
    const query = useResource(`${path}/device`, undefined, { refetchInterval: REFRESH_EVERY });
    const mayManage = useMay('manage', vehicle);
    return (
        <Screen title="Device" note={vehicle.nickname} parent={path} width={size.list} onRefresh={query.refetch}>
            <UnclearedAlarm vehicle={vehicle} />
            <Loaded query={query}>
                {(device) => (
                    <>
                        <DeviceCard vehicleId={vehicle.id} device={device} />
                        <Findings device={device} />
                        {mayManage && <DeviceActions vehicle={vehicle} device={device} />}
                    </>
                )}
            </Loaded>
        </Screen>
    );
}
