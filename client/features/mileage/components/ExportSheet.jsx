import Label from '@/components/Label';
import Sheet from '@/components/Sheet';
import TaskButton from '@/components/TaskButton';
import { request } from '@/services/api';
import { saveCsv } from '@/services/files';
import { formatDate } from '@/utils/dates';

const PATIENCE = 10 * 60000;
const FILES = [
    { rows: 'vehicles', name: 'mileage-totals', title: 'Totals by vehicle', icon: 'car-sport-outline' },
    { rows: 'trips', name: 'mileage', title: 'Log of every trip', icon: 'list-outline' },
];

export default function ExportSheet({ from, to, onClose }) {
    async function save({ rows, name }) {
        const params = { from, to, rows, format: 'csv' };
        const bytes = await request('GET', '/reports/mileage', {
            params,
            responseType: 'arraybuffer',
            timeout: PATIENCE,
        });
        await saveCsv(`${name}-${from}-to-${to}.csv`, bytes);
        onClose();
    }

    return (
        <Sheet title="Export mileage" onClose={onClose}>
            <Label dim>{`${formatDate(from)} to ${formatDate(to)}, as a file for a spreadsheet.`}</Label>
            {FILES.map((file) => (
                <TaskButton key={file.rows} tall icon={file.icon} title={file.title} task={() => save(file)} />
            ))}
        </Sheet>
    );
}
