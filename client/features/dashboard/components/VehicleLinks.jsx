import { router } from 'expo-router';
import Grid from '@/components/Grid';
import Tile from '@/components/Tile';
import { useMay } from '@/hooks/useMay';

const LINKS = [
    { title: 'Day', icon: 'today', page: 'day' },
    { title: 'Trips', icon: 'git-branch', page: 'trips' },
    { title: 'Service', icon: 'build', page: 'service' },
    { title: 'Device', icon: 'hardware-chip', page: 'device' },
    { title: 'Alerts setup', icon: 'notifications', page: 'rules', isForManagers: true },
    { title: 'Geofences', icon: 'scan-circle', page: 'geofences', isForManagers: true },
    { title: 'Share location', icon: 'share-social', page: 'links', isForManagers: true },
];

export default function VehicleLinks({ vehicle }) {
    const mayManage = useMay('manage', vehicle);
    return (
        <Grid fills>
            {LINKS.filter(({ isForManagers }) => mayManage || !isForManagers).map(({ title, icon, page }) => (
                <Tile
                    key={page}
                    role="link"
                    title={title}
                    icon={icon}
                    onPress={() => router.push(`/vehicles/${vehicle.id}/${page}`)}
                />
            ))}
        </Grid>
    );
}
