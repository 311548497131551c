import { execFileSync } from 'node:child_process';

/** Returns the Info.plist and Android manifest that a native build would start from. */
function introspectConfig(apiUrl) {
  const output = execFileSync('npx', ['expo', 'config', '--type', 'introspect', '--json'], {
    env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_DOTENV: '1', EXPO_PUBLIC_API_URL: apiUrl },
    encoding: 'utf8',
    stdio: 'pipe',
  });
  const { ios, android } = JSON.parse(output)._internal.modResults;
  return { infoPlist: ios.infoPlist, manifest: android.manifest.manifest };
}

describe('a release build', () => {
  let config;
  beforeAll(() => {
    config = introspectConfig('https://api.example.com');
  });

  test('requests only the Android permissions that the app uses', () => {
    const permissions = config.manifest['uses-permission']
      .filter(({ $ }) => $['tools:node'] !== 'remove')
      .map(({ $ }) => $['android:name'].replace('android.permission.', ''));

    expect(permissions.sort()).toEqual([
      'ACCESS_COARSE_LOCATION',
      'ACCESS_FINE_LOCATION',
      'INTERNET',
      'MODIFY_AUDIO_SETTINGS',
      'VIBRATE',
    ]);
  });

  test('declares only the iOS usage descriptions that the app needs', () => {
    const keys = Object.keys(config.infoPlist).filter((key) => key.endsWith('UsageDescription'));

    expect(keys.sort()).toEqual([
      'NSCalendarsUsageDescription',
      'NSContactsUsageDescription',
      'NSLocationWhenInUseUsageDescription',
    ]);
  });

  test('turns off the automatic Android backup', () => {
    expect(config.manifest.application[0].$['android:allowBackup']).toBe('false');
  });

  test('allows no cleartext request to the internet on iOS', () => {
    expect(config.infoPlist.NSAppTransportSecurity.NSAllowsArbitraryLoads).toBe(false);
  });
});

test('a release build refuses an API address that is not HTTPS', () => {
  expect(() => introspectConfig('http://api.example.com')).toThrow(
    /EXPO_PUBLIC_API_URL must be an https:\/\/ address/,
  );
});
