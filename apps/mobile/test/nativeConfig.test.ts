import {LANGUAGES} from '@badge/contract';
import {execFileSync} from 'node:child_process';
import {join} from 'node:path';
import {Platform} from 'react-native';

type Node = {$: Record<string, string>};

/** What `expo prebuild` would write, without writing it. */
const config = JSON.parse(
  execFileSync(process.execPath, [require.resolve('expo/bin/cli'), 'config', '--type', 'introspect', '--json'], {
    cwd: join(__dirname, '..'),
    env: {...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1'},
    encoding: 'utf8',
  }),
);
const generated = config._internal.modResults;

const namesOf = (nodes: Node[], removed: boolean) =>
  nodes
    .filter(({$}) => ($['tools:node'] === 'remove') === removed)
    .map(({$}) => $['android:name'].split('.').at(-1))
    .sort();

if (Platform.OS === 'android') {
  const {manifest} = generated.android.manifest;
  const [application] = manifest.application;

  it('asks Android for no microphone, overlay or system settings', () => {
    expect(namesOf(manifest['uses-permission'], true)).toEqual(['RECORD_AUDIO', 'SYSTEM_ALERT_WINDOW', 'WRITE_SETTINGS']);
    expect(namesOf(manifest['uses-permission'], false)).toEqual([
      'CAMERA',
      'INTERNET',
      'MODIFY_AUDIO_SETTINGS',
      'READ_EXTERNAL_STORAGE',
      'SCHEDULE_EXACT_ALARM',
      'USE_BIOMETRIC',
      'USE_FINGERPRINT',
      'VIBRATE',
      'WRITE_EXTERNAL_STORAGE',
    ]);
  });

  it('allows right to left, and neither backup nor plain HTTP', () => {
    expect(application.$).toMatchObject({'android:allowBackup': 'false', 'android:supportsRtl': 'true'});
    expect(application.$['android:usesCleartextTraffic']).toBeUndefined();
  });

  it('keeps its activity when a keyboard-mode reader connects', () => {
    expect(application.activity[0].$['android:configChanges'].split('|')).toEqual(
      expect.arrayContaining(['keyboard', 'keyboardHidden', 'navigation']),
    );
  });

  it("removes Google's metrics transport", () => {
    expect(namesOf([...application.service, ...application.receiver], true)).toEqual([
      'AlarmManagerSchedulerBroadcastReceiver',
      'JobInfoSchedulerService',
      'TransportBackendDiscovery',
    ]);
  });
} else {
  const {infoPlist, entitlements} = generated.ios;

  it('asks iOS for the camera, Face ID and photos, and nothing else', () => {
    const asked = Object.keys(infoPlist).filter(key => key.endsWith('UsageDescription'));
    expect(asked.sort()).toEqual(['NSCameraUsageDescription', 'NSFaceIDUsageDescription', 'NSPhotoLibraryUsageDescription']);
  });

  it('says why in each language, and in French for any other', () => {
    const textsIn = (language: string) => jest.requireActual(`../${config.locales[language]}`).ios;
    expect(infoPlist).toMatchObject({CFBundleDevelopmentRegion: 'fr', ...textsIn('fr')});
    for (const language of LANGUAGES) expect(Object.keys(textsIn(language))).toEqual(Object.keys(textsIn('fr')));
    expect(new Set(LANGUAGES.flatMap(language => Object.values(textsIn(language)))).size).toBe(3 * LANGUAGES.length);
  });

  it('has no push entitlement, background mode or plain HTTP', () => {
    expect(entitlements).toEqual({});
    expect(infoPlist.UIBackgroundModes ?? []).toEqual([]);
    expect(infoPlist.NSAppTransportSecurity.NSAllowsArbitraryLoads).toBe(false);
  });

  it('starts through a scene, which iOS 27 requires', () => {
    const {UIWindowSceneSessionRoleApplication: scenes} = infoPlist.UIApplicationSceneManifest.UISceneConfigurations;
    expect(scenes).toEqual([expect.objectContaining({UISceneDelegateClassName: expect.stringContaining('ExpoAppSceneDelegate')})]);
  });

  it('leaves the writing direction to the language chosen in the app', () => {
    expect(Object.keys(infoPlist).filter(key => key.startsWith('ExpoLocalization'))).toEqual([]);
  });
}
