// A session that was signed out with no connection is ended on its server as soon as that can be reached.
import AsyncStorage from '@react-native-async-storage/async-storage';
import axios from 'axios';

const PREFIX = 'unrevoked ';
const PATIENCE = 3000;
const TRY_EVERY = 10000;

const tell = (url, token, timeout) =>
    axios.post(`${url}/api/auth/sign-out`, {}, { headers: { authorization: `Bearer ${token}` }, timeout }).then(
        () => true,
        ({ response }) => response?.status === 401,
    );

export async function revoke(url, token) {
    if (!(await tell(url, token, PATIENCE))) await AsyncStorage.setItem(PREFIX + token, url);
}

async function revokeLeftOver() {
    const names = (await AsyncStorage.getAllKeys()).filter((name) => name.startsWith(PREFIX));
    for (const name of names) {
        const url = await AsyncStorage.getItem(name);
        if (url && (await tell(url, name.slice(PREFIX.length), TRY_EVERY))) await AsyncStorage.removeItem(name);
    }
}

/** Returns the function that stops it. */
export function keepRevoking() {
    revokeLeftOver();
    const timer = setInterval(revokeLeftOver, TRY_EVERY);
    return () => clearInterval(timer);
}
