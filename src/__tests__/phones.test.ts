import { execFileSync, spawnSync } from 'node:child_process';

import { phoneSettings } from '../../scripts/phoneSettings';

describe('the native projects that Expo would generate', () => {
  const config = JSON.parse(
    execFileSync(
      process.execPath,
      ['node_modules/expo/bin/cli', 'config', '--type', 'introspect', '--json'],
      {
        encoding: 'utf8',
        env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
      },
    ),
  );
  const { android, ios } = config._internal.modResults;

  test('Android asks for the network, vibration and coarse location only, and backs nothing up', () => {
    const { manifest } = android.manifest;
    const asked = manifest['uses-permission']
      .map(({ $ }) => $)
      .filter((entry) => entry['tools:node'] !== 'remove');
    expect(
      asked.map((entry) => entry['android:name'].replace('android.permission.', '')).sort(),
    ).toEqual(['ACCESS_COARSE_LOCATION', 'INTERNET', 'VIBRATE']);
    expect(manifest.application[0].$['android:allowBackup']).toBe('false');
    expect(android.gradleProperties).toContainEqual(
      expect.objectContaining({ key: 'AsyncStorage_db_size_in_MB' }),
    );
  });

  test('Android measures text by its advances, as React Native does', () => {
    const itemOf = (style: string, name: string) =>
      android.styles.resources.style
        .find(({ $ }) => $.name === style)
        .item.find(({ $ }) => $.name === name)._;
    const textStyle = itemOf('AppTheme', 'android:textViewStyle').replace('@style/', '');
    expect(itemOf(textStyle, 'android:useBoundsForWidth')).toBe('false');
  });

  test('iOS has a scene manifest', () => {
    expect(ios.infoPlist.UIApplicationSceneManifest.UISceneConfigurations).toHaveProperty(
      'UIWindowSceneSessionRoleApplication',
    );
  });

  test('iOS asks for rough location while in use only, and has no notifications', () => {
    expect(
      Object.keys(ios.infoPlist).filter((key) => /UsageDescription|BackgroundModes/.test(key)),
    ).toEqual(['NSLocationWhenInUseUsageDescription', 'NSMotionUsageDescription']);
    expect(ios.infoPlist.NSLocationDefaultAccuracyReduced).toBe(true);
    expect(ios.entitlements).toEqual({});
  });
});

test('a phone is pointed at this computer’s address on the network', () => {
  const loopback = { family: 'IPv4', internal: true, address: '127.0.0.1' };
  const wireless = { family: 'IPv4', internal: false, address: '192.0.2.5' };
  expect(phoneSettings([loopback, wireless], {})).toMatchObject({
    server: {
      PUBLIC_URL: 'http://192.0.2.5:8787',
      EXTRA_REDIRECT_URIS: 'exp://192.0.2.5:8081/--/signed-in',
    },
    expo: { API_URL: 'http://192.0.2.5:8787' },
  });
  expect(() => phoneSettings([loopback], {})).toThrow('PHONE_HOST');
});

test('lint refuses the built-ins that Hermes lacks, in the app but not on the server', async () => {
  const refusals = (file: string) =>
    spawnSync('npx', ['eslint', '--stdin', '--stdin-filename', file], {
      input: 'export const groups = Object.groupBy([1].toSorted(), String);\n',
      encoding: 'utf8',
    }).stdout.match(/Hermes lacks/g);
  expect(refusals('src/core/sample.ts')).toHaveLength(2);
  expect(refusals('server/sample.ts')).toBeNull();
});
