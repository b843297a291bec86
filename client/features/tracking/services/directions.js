import { Linking, Platform } from 'react-native';
import { showToast } from '@/services/overlays';

const ADDRESSES = {
    ios: (at) => `https://maps.apple.com/?daddr=${at}`,
    android: (at) => `geo:${at}?q=${at}`,
    desktop: (at) => `https://www.google.com/maps/dir/?api=1&destination=${at}`,
};

function systemOf() {
    if (Platform.OS !== 'web') return Platform.OS;
    if (/iPhone|iPad|Macintosh/.test(navigator.userAgent)) return 'ios';
    return /Android/.test(navigator.userAgent) ? 'android' : 'desktop';
}

/** Hands a place, and nothing else, to the person's own maps app. */
export const openDirections = ({ lat, lon }) =>
    Linking.openURL(ADDRESSES[systemOf()](`${lat.toFixed(6)},${lon.toFixed(6)}`)).catch(() =>
        showToast({ tone: 'warning', text: 'No maps app on this device can give directions' }),
    );
