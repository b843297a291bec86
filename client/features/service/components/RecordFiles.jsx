import { router } from 'expo-router';
import Button from '@/components/Button';
import Row from '@/components/Row';
import TaskButton from '@/components/TaskButton';
import { useMay } from '@/hooks/useMay';
import { download } from '@/services/downloads';

/** Import and export, for one `vehicle` or for the fleet. */
export default function RecordFiles({ vehicle, groupId }) {
    const vehicleId = vehicle?.id;
    const openImport = () => router.push({ pathname: '/service-records/import', params: { vehicleId } });
    const exportFile = () => download('service-records.csv', '/service-records/export', { vehicleId, groupId });
    return (
        <Row gap={0}>
            {useMay('manage', vehicle) && (
                <Button
                    kind="link"
                    icon="cloud-upload-outline"
                    title="Import"
                    label="Import records"
                    onPress={openImport}
                />
            )}
            <TaskButton kind="link" icon="download-outline" title="Export" label="Export records" task={exportFile} />
        </Row>
    );
}
