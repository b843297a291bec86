const { withAndroidManifest } = require('expo/config-plugins');

const BACKDROP = '#16161e';
const ACCENT = '#8947ca';
const ID = process.env.APP_ID ?? 'app.vehicleremotestart';
const MAPS_KEY = process.env.GOOGLE_MAPS_API_KEY;

/** Runs only when an Android project is made, so Expo Go, iOS and the web need no key. */
const requireMapsKey = (config) =>
    withAndroidManifest(config, (withManifest) => {
        if (MAPS_KEY) return withManifest;
        throw new Error(
            'Set GOOGLE_MAPS_API_KEY: without one, the Android app crashes on its first map. See docs/phone.md',
        );
    });

module.exports = {
    name: 'Vehicle Remote Start',
    slug: 'vehicle-remote-start',
    scheme: 'vrs',
    version: require('./package.json').version,
    userInterfaceStyle: 'dark',
    backgroundColor: BACKDROP,
    primaryColor: ACCENT,
    icon: './assets/icon.png',
    ios: {
        bundleIdentifier: ID,
        supportsTablet: true,
        infoPlist: {
            NSLocalNetworkUsageDescription: 'Your vehicles’ server may be on this network.',
            NSAppTransportSecurity: { NSAllowsLocalNetworking: true },
        },
    },
    android: {
        package: ID,
        // The session, which can unlock a car, stays out of the phone's cloud backup.
        allowBackup: false,
        adaptiveIcon: {
            foregroundImage: './assets/mark.png',
            monochromeImage: './assets/mark.png',
            backgroundColor: ACCENT,
        },
    },
    web: { output: 'single', favicon: './assets/icon.png', themeColor: BACKDROP },
    plugins: [
        ['expo-router', { sitemap: false }],
        ['expo-splash-screen', { image: './assets/splash.png', imageWidth: 120, backgroundColor: BACKDROP }],
        // Android cannot allow plain HTTP for local addresses alone. The app warns when one is chosen.
        ['expo-build-properties', { android: { usesCleartextTraffic: true } }],
        ['react-native-maps', { androidGoogleMapsApiKey: MAPS_KEY }],
        requireMapsKey,
    ],
    extra: { serverUrl: process.env.EXPO_PUBLIC_SERVER_URL },
};
