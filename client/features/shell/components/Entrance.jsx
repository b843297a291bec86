import { Redirect } from 'expo-router';
import { useSession } from '@/services/session';
import { wantedPage } from '../services/wantedPage';

export default function Entrance() {
    const { token, user } = useSession();
    return <Redirect href={token ? wantedPage(user) : '/sign-in'} />;
}
