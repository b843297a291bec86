import { formatDuration, SECOND } from '#rules/time.js';
import { formatNumber } from '#rules/units.js';
import Card from '@/components/Card';
import Row from '@/components/Row';
import Stat from '@/components/Stat';

function figuresOf({ visits, vehicles, seconds, hasMore }) {
    const orMore = (text) => (hasMore ? `${text}+` : text);
    return {
        visits: orMore(formatNumber(visits)),
        vehicles: orMore(formatNumber(vehicles)),
        average: visits ? formatDuration((seconds * SECOND) / visits) : null,
        total: visits ? orMore(formatDuration(seconds * SECOND)) : null,
    };
}

export default function VisitTotals({ totals }) {
    const figures = totals ? figuresOf(totals) : {};
    return (
        <Card>
            <Row wrap spread>
                <Stat label="Visits" value={figures.visits} />
                <Stat label="Vehicles" value={figures.vehicles} />
                <Stat label="On average" value={figures.average} />
                <Stat label="In all" value={figures.total} />
            </Row>
        </Card>
    );
}
