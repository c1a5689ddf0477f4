import { execFileSync } from 'node:child_process';
import { readdirSync, readFileSync } from 'node:fs';

const printed = (cli: string, ...args: string[]) =>
  JSON.parse(
    execFileSync(process.execPath, [require.resolve(cli), ...args, '--json'], {
      encoding: 'utf8',
      maxBuffer: 2 ** 26,
      env: { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
    }),
  );

describe('patches', () => {
  const patchOf = (name: string) => {
    const { version } = JSON.parse(readFileSync(`node_modules/${name}/package.json`, 'utf8'));
    return readFileSync(`patches/${name}+${version}.patch`, 'utf8');
  };

  test.each([
    ['expo-video-thumbnails', 'MediaMetadataRetriever.OPTION_CLOSEST\n'],
    ['expo-audio', 'setHandleAudioBecomingNoisy(true)'],
    ['expo-video', 'setHandleAudioBecomingNoisy(true)'],
    ['react-native-audio-api', 'Pass over a broken packet'],
    ['mediabunny', "Expo's knows no UTF-16"],
  ])('%s is patched in the installed version', (name, mended) => {
    const [, file] = /^\+\+\+ b\/(.*)$/m.exec(patchOf(name));
    expect(patchOf(name)).toContain(mended);
    expect(readFileSync(file, 'utf8')).toContain(mended);
  });

  test('the frame grabber is released by hand, as Android 7 to 9 cannot close it with `use`', () => {
    const [, file] = /^\+\+\+ b\/(.*)$/m.exec(patchOf('expo-video-thumbnails'));
    expect(readFileSync(file, 'utf8')).not.toMatch(/MediaMetadataRetriever\(\)\s*\.use|retriever\.use/);
  });

  test('every module with patched Android code is built from source', () => {
    const patched = readdirSync('patches')
      .map((file) => file.split('+')[0])
      .filter((name) => patchOf(name).includes('/android/'));
    const { configuration } = printed(
      'expo-modules-autolinking/bin/expo-modules-autolinking',
      'resolve',
      '-p',
      'android',
    );
    expect(configuration.buildFromSource.sort()).toEqual(patched.sort());
  });
});

describe('what the config plugins write', () => {
  let ios, android;
  beforeAll(() => {
    ({ ios, android } = printed('expo/bin/cli', 'config', '--type', 'introspect')._internal.modResults);
  });

  test('iOS asks for photos and the local network only, and allows plain HTTP only there', () => {
    const asked = Object.keys(ios.infoPlist).filter((key) => key.endsWith('UsageDescription'));
    expect(asked.sort()).toEqual([
      'NSLocalNetworkUsageDescription',
      'NSPhotoLibraryAddUsageDescription',
      'NSPhotoLibraryUsageDescription',
    ]);
    expect(ios.infoPlist.UIBackgroundModes).toBeUndefined();
    const plain = { NSIncludesSubdomains: true, NSExceptionAllowsInsecureHTTPLoads: true };
    expect(ios.infoPlist.NSAppTransportSecurity).toEqual({
      NSAllowsArbitraryLoads: false,
      NSAllowsLocalNetworking: true,
      NSExceptionDomains: { 'home.arpa': plain, localhost: plain },
    });
  });

  test('iOS has the scene life cycle, without which a build by Xcode 27 ends at launch', () => {
    const { UIWindowSceneSessionRoleApplication } =
      ios.infoPlist.UIApplicationSceneManifest.UISceneConfigurations;
    expect(UIWindowSceneSessionRoleApplication).toHaveLength(1);
  });

  test("Android opens on the app's own splash", () => {
    expect(android.colors.resources.color).toContainEqual({
      $: { name: 'splashscreen_background' },
      _: '#7c3aed',
    });
  });

  test('a backup of an iPhone holds the records with their videos', () => {
    expect(ios.infoPlist.RCTAsyncStorageExcludeFromBackup).toBe(false);
  });

  test('Android has no camera, microphone, service or backup', () => {
    const { application, 'uses-permission': permissions } = android.manifest.manifest;
    const names = (isRemoved: boolean) =>
      permissions
        .filter(({ $ }) => ($['tools:node'] === 'remove') === isRemoved)
        .map(({ $ }) => $['android:name'].replace('android.permission.', ''))
        .sort();
    expect(names(true)).toEqual(['CAMERA', 'RECORD_AUDIO', 'SYSTEM_ALERT_WINDOW']);
    expect(names(false)).toEqual([
      'INTERNET',
      'MODIFY_AUDIO_SETTINGS',
      'READ_EXTERNAL_STORAGE',
      'VIBRATE',
      'WRITE_EXTERNAL_STORAGE',
    ]);
    expect(application[0].service).toBeUndefined();
    expect(application[0].$).toMatchObject({
      'android:allowBackup': 'false',
      'android:usesCleartextTraffic': 'true',
    });
  });

  test('Android has room for years of records', () => {
    expect(android.gradleProperties).toContainEqual({
      type: 'property',
      key: 'AsyncStorage_db_size_in_MB',
      value: '500',
    });
  });
});
