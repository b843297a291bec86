import { formatPeriod } from '#rules/taxLogText.js';
import Label from '@/components/Label';
import Sheet from '@/components/Sheet';
import TaskButton from '@/components/TaskButton';
import { download } from '@/services/downloads';

const FILES = [
    { rows: 'vehicles', name: 'mileage-totals', title: 'Totals by vehicle', icon: 'car-sport-outline' },
    { rows: 'trips', name: 'mileage', title: 'Log of every trip', icon: 'list-outline' },
];

export default function ExportSheet({ query, onClose }) {
    async function save({ rows, name }) {
        await download(`${name}-${query.from}-to-${query.to}.csv`, '/reports/mileage', {
            ...query,
            rows,
            format: 'csv',
        });
        onClose();
    }

    return (
        <Sheet title="Export mileage" onClose={onClose}>
            <Label dim>{`${formatPeriod(query.from, query.to)}, as a file for a spreadsheet.`}</Label>
            {FILES.map((file) => (
                <TaskButton key={file.rows} tall icon={file.icon} title={file.title} task={() => save(file)} />
            ))}
        </Sheet>
    );
}
