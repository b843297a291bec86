// What a store build would be given, read by Expo's introspection, which needs no SDK.
import assert from 'node:assert/strict';
import { spawnSync } from 'node:child_process';
import { test } from 'node:test';
import { CLIENT } from '../scripts/setup.js';

const introspect = (key) =>
    spawnSync('npx expo config --type introspect --json', {
        cwd: CLIENT,
        shell: true,
        encoding: 'utf8',
        env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', GOOGLE_MAPS_API_KEY: key },
    });

test('a store build has its splash, its Maps key and its way to a local server, and asks for no location', () => {
    const { ios, android } = JSON.parse(introspect('a-key').stdout)._internal.modResults;
    const {
        application: [application],
        'uses-permission': permissions,
    } = android.manifest.manifest;
    assert.equal(application.$['android:usesCleartextTraffic'], 'true');
    assert.equal(application.$['android:allowBackup'], 'false');
    assert.ok(application['meta-data'].some(({ $ }) => $['android:value'] === 'a-key'));
    assert.match(JSON.stringify(android.styles), /windowSplashScreenAnimatedIcon/);
    assert.deepEqual(ios.infoPlist.NSAppTransportSecurity, { NSAllowsLocalNetworking: true });
    assert.match(ios.infoPlist.NSLocalNetworkUsageDescription, /server/);
    assert.equal(ios.infoPlist.UILaunchStoryboardName, 'SplashScreen');
    assert.doesNotMatch(JSON.stringify([permissions, ios.infoPlist]), /_LOCATION|NSLocation/);
});

test('without a Maps key it fails, and says why', () => {
    const { status, stderr } = introspect('');
    assert.notEqual(status, 0);
    assert.match(stderr, /Set GOOGLE_MAPS_API_KEY/);
});
