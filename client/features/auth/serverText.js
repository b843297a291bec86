import { Platform } from 'react-native';

const LOCAL = /^http:\/\/([\d.]+|[\w-]+|[\w.-]+\.local)(:\d+)?(\/|$)/;

export const isPlainHttp = (address) => address.trim().startsWith('http://');

/** What a phone's owner can do about a server that does not answer. */
export function adviceFor(address) {
    if (!address) return 'Choose your server first.';
    if (LOCAL.test(address)) {
        const permission = Platform.OS === 'ios' ? ', and that Local Network is allowed for this app in Settings' : '';
        return `Check that this phone is on the server’s network${permission}.`;
    }
    if (Platform.OS === 'ios' && isPlainHttp(address))
        return 'An iPhone allows http:// only on its local network. Use the server’s https:// address.';
    return 'Check your connection and the server’s address.';
}
