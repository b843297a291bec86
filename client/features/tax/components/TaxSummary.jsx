import { router } from 'expo-router';
import { deductionRows, distanceRows, headlineFigures, odometerRows } from '#rules/taxLogText.js';
import Button from '@/components/Button';
import Card from '@/components/Card';
import Column from '@/components/Column';
import Grid from '@/components/Grid';
import Label from '@/components/Label';
import Row from '@/components/Row';
import Split from '@/components/Split';
import Stat from '@/components/Stat';
import TaskButton from '@/components/TaskButton';
import { space } from '@/constants/theme';
import { download } from '@/services/downloads';
import FigureList from './FigureList';
import Unfinished from './Unfinished';

export default function TaxSummary({ summary, choice: { query, linkTo } }) {
    const [[title, total], ...figures] = headlineFigures(summary);
    const save = (format) =>
        download(`tax-log-${query.from}-to-${query.to}.${format}`, '/reports/tax', { ...query, format });

    const deduction = (
        <Card>
            <Column gap={0}>
                <Label kind="caption" dim>
                    {summary.nickname ? `${title}, ${summary.nickname}` : title}
                </Label>
                <Label kind="figure">{total}</Label>
            </Column>
            <Row wrap gap={2 * space.gutter} rowGap={space.small}>
                {figures.map(([label, value]) => (
                    <Stat key={label} label={label} value={value} />
                ))}
            </Row>
            {summary.currency && <FigureList rows={deductionRows(summary)} />}
            <Grid>
                <TaskButton kind="primary" icon="document-text-outline" title="Save PDF" task={() => save('pdf')} />
                <TaskButton icon="download-outline" title="Save CSV" task={() => save('csv')} />
            </Grid>
        </Card>
    );
    const distances = (
        <>
            <Card>
                <Label kind="strong">Distance</Label>
                <FigureList rows={distanceRows(summary)} />
            </Card>
            {summary.vehicleId && (
                <Card>
                    <Label kind="strong">Odometer</Label>
                    <FigureList rows={odometerRows(summary)} />
                    <Button
                        title="Compare with trips"
                        onPress={() => router.push(`/vehicles/${summary.vehicleId}/reconcile`)}
                    />
                </Card>
            )}
        </>
    );
    return (
        <>
            <Unfinished summary={summary} linkTo={linkTo} />
            <Split first={deduction} second={distances} />
        </>
    );
}
