// Stand-ins for what only a phone has.
jest.mock('react-native-worklets', () => require('react-native-worklets/lib/module/mock'));
jest.mock('@react-native-async-storage/async-storage', () =>
    require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock('@react-native-community/netinfo', () => require('@react-native-community/netinfo/jest/netinfo-mock'));
jest.mock('@react-native-community/datetimepicker', () => ({
    __esModule: true,
    default: 'DateTimePicker',
    DateTimePickerAndroid: { open: jest.fn() },
}));
jest.mock('expo-crypto', () => ({ getRandomBytes: (size) => require('node:crypto').randomBytes(size) }));
jest.mock('expo-screen-orientation', () => ({ lockAsync: jest.fn(), OrientationLock: {} }));
jest.mock('expo-keep-awake', () => ({
    activateKeepAwakeAsync: jest.fn(async () => {}),
    deactivateKeepAwake: jest.fn(async () => {}),
}));
jest.mock('expo-haptics', () => ({
    impactAsync: jest.fn(async () => {}),
    notificationAsync: jest.fn(async () => {}),
    ImpactFeedbackStyle: { Light: 'light' },
    NotificationFeedbackType: { Success: 'success', Error: 'error' },
}));
jest.mock('expo-document-picker', () => ({ getDocumentAsync: jest.fn() }));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn(async () => {}) }));
jest.mock('expo-file-system', () => ({
    Paths: { cache: 'cache' },
    File: jest.fn((folder, name) => ({ uri: `${folder}/${name}`, create: jest.fn(), write: jest.fn() })),
}));

jest.mock('react-native-maps', () => require('./strictMaps'));

// The tests talk to a real server, through Node's HTTP in place of the phone's.
jest.mock('axios', () => jest.requireActual('../../node_modules/axios/dist/node/axios.cjs'));
jest.mock('expo/fetch', () => ({
    fetch: (url, options) =>
        new Promise((resolve, reject) => {
            const request = require('node:http').get(url, { headers: options.headers }, (response) => {
                const pieces = response[Symbol.asyncIterator]();
                resolve({
                    status: response.statusCode,
                    ok: response.statusCode === 200,
                    body: { getReader: () => ({ read: () => pieces.next() }) },
                });
            });
            request.on('error', reject);
            options.signal.addEventListener('abort', () => request.destroy());
        }),
}));
