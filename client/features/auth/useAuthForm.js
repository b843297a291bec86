import { Platform } from 'react-native';
import { useForm } from '@/hooks/useForm';
import { request } from '@/services/api';
import { serverUrl, useSession } from '@/services/session';
import { adviceFor } from './serverText';

const enter = ({ token, user }) => useSession.setState({ token, user });

function advise(error) {
    if (error.status || Platform.OS === 'web') throw error;
    throw new Error(`Can’t reach the server. ${adviceFor(serverUrl())}`);
}

/** Unlike other forms, these show a lost connection in line. Unless told otherwise, the answer signs the user in. */
export const useAuthForm = (path, schema, initial, options) =>
    useForm({
        schema,
        initial,
        send: (data) => request('POST', path, { data }).catch(advise),
        onSaved: enter,
        ...options,
    });
