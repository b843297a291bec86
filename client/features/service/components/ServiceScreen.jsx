import { monthStart, plusMonths } from '#rules/time.js';
import Card from '@/components/Card';
import DistanceChart from '@/components/charts/DistanceChart';
import Loaded from '@/components/Loaded';
import Screen from '@/components/Screen';
import Section from '@/components/Section';
import Split from '@/components/Split';
import OdometerCard from '@/features/odometer/components/OdometerCard';
import ReadingList from '@/features/odometer/components/ReadingList';
import { useLayout } from '@/hooks/useLayout';
import { useNow } from '@/hooks/useNow';
import { useReloadOnReport } from '@/hooks/useReloadOnReport';
import { useResource } from '@/hooks/useResource';
import { reload } from '@/services/queries';
import { dateIn } from '@/utils/dates';
import ServiceHistory from './ServiceHistory';
import ServiceItems from './ServiceItems';

export default function ServiceScreen({ vehicle }) {
    const { id, nickname, timeZone } = vehicle;
    const { isWide } = useLayout();
    const today = dateIn(useNow(), timeZone);
    const odometer = useResource(`/vehicles/${id}/odometer`);
    const months = useResource('/reports/mileage/chart', {
        vehicleId: id,
        from: plusMonths(monthStart(today), -11),
        to: today,
    });
    useReloadOnReport(id, () => reload(/odometer|service-items|reports/));

    const current = <OdometerCard vehicle={vehicle} odometer={odometer.data} />;
    const items = (
        <>
            <ServiceItems vehicle={vehicle} />
            <ServiceHistory vehicle={vehicle} />
        </>
    );
    const history = (
        <>
            <Section title="Distance by month">
                <Card>
                    <Loaded query={months}>{(rows) => <DistanceChart rows={rows} />}</Loaded>
                </Card>
            </Section>
            <Section title="Dashboard readings">
                <Loaded query={odometer}>
                    {({ readings }) => <ReadingList vehicle={vehicle} readings={readings} />}
                </Loaded>
            </Section>
        </>
    );
    return (
        <Screen title="Service" note={nickname} parent={`/vehicles/${id}`} onRefresh={reload}>
            <Split
                first={
                    <>
                        {current}
                        {isWide ? history : items}
                    </>
                }
                second={isWide ? items : history}
            />
        </Screen>
    );
}
