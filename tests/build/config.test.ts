import { execFileSync } from 'node:child_process';

import { describe, expect, test } from '@jest/globals';

import { palette } from '~/constants/theme';

/** What `expo prebuild` would write into the two native projects. */
function introspect() {
  const command = [require.resolve('expo/bin/cli'), 'config', '--type', 'introspect', '--json'];
  const env = { ...process.env, EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' };
  const config = execFileSync(process.execPath, command, { env, encoding: 'utf8' });
  return JSON.parse(config)._internal.modResults;
}

type Element = { $: Record<string, string>; _?: string };

const { android, ios } = introspect();
const valueIn = (elements: Element[], name: string) => elements.find(({ $ }) => $.name === name)?._;

describe('Android', () => {
  const { manifest } = android.manifest;
  const [application] = manifest.application;

  test('asks for the internet, and removes the permissions that the template and libraries add', () => {
    const permissions = manifest['uses-permission'].map(({ $ }: Element) => [
      $['android:name'].replace('android.permission.', ''),
      $['tools:node'] ?? 'keep',
    ]);
    expect(Object.fromEntries(permissions)).toEqual({
      INTERNET: 'keep',
      READ_EXTERNAL_STORAGE: 'remove',
      WRITE_EXTERNAL_STORAGE: 'remove',
      SYSTEM_ALERT_WINDOW: 'remove',
      VIBRATE: 'remove',
    });
  });

  test("keeps the ledger out of the system's cloud backup, and fetches no updates", () => {
    expect(application.$['android:allowBackup']).toBe('false');
    expect(application['meta-data']).toContainEqual({
      $: { 'android:name': 'expo.modules.updates.ENABLED', 'android:value': 'false' },
    });
  });

  test('lets the ledger grow to 512 MB', () => {
    const key = 'AsyncStorage_db_size_in_MB';
    expect(android.gradleProperties.filter((one: { key?: string }) => one.key === key)).toEqual([
      { type: 'property', key, value: '512' },
    ]);
  });

  test('stays light when the phone is dark', () => {
    const { string } = android.strings.resources;
    expect(valueIn(string, 'expo_system_ui_user_interface_style')).toBe('light');
  });

  test('starts on its own splash', () => {
    expect(application.activity[0].$['android:theme']).toBe('@style/Theme.App.SplashScreen');
    expect(valueIn(android.colors.resources.color, 'splashscreen_background')).toBe(palette.brand);
  });
});

describe('iOS', () => {
  const { infoPlist } = ios;

  test('has a scene, without which a build from Xcode 27 cannot launch', () => {
    const scenes = infoPlist.UIApplicationSceneManifest.UISceneConfigurations;
    expect(scenes.UIWindowSceneSessionRoleApplication).toMatchObject([
      { UISceneDelegateClassName: 'EXExpoAppSceneDelegate' },
    ]);
  });

  test('asks for no permission, and fetches no updates', () => {
    expect(Object.keys(infoPlist).filter((key) => key.endsWith('UsageDescription'))).toEqual([]);
    expect(ios.entitlements).toEqual({});
    expect(ios.expoPlist.EXUpdatesEnabled).toBe(false);
  });

  test('names its languages, so that system sheets use them too', () => {
    expect(infoPlist.CFBundleLocalizations).toEqual(['en', 'hi', 'gu']);
  });

  test('declares that it uses only exempt encryption', () => {
    expect(infoPlist.ITSAppUsesNonExemptEncryption).toBe(false);
  });

  test('stays light when the phone is dark', () => {
    expect(infoPlist.UIUserInterfaceStyle).toBe('Light');
  });

  test('starts on its own splash', () => {
    const [{ image }] = ios.splashScreenStoryboard.document.resources;
    expect(image).toMatchObject([{ $: { name: 'SplashScreenLogo' } }]);
  });
});
