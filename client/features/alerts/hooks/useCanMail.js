import { useSession } from '@/services/session';

export const useCanMail = () =>
    useSession(({ config, user }) => config?.channels.email && user?.channels.includes('email'));
