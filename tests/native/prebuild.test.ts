import { cpSync, mkdtempSync, readFileSync, rmSync, symlinkSync } from 'node:fs';
import { createRequire } from 'node:module';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { afterAll, beforeAll, describe, expect, test } from 'vitest';
import { EXPO_ENV, ROOT, run } from '../../scripts/run';

// The readers that the config plugins themselves use.
const require = createRequire(join(ROOT, 'apps/mobile/package.json'));
const { XcodeProject } = require('@bacons/xcode');
const { AndroidConfig } = require('expo/config-plugins');
const plist = require('@expo/plist').default;

const { expo } = require('./app.json');
const APP_ID = expo.ios.bundleIdentifier;

// Prebuild writes into the project, so it gets a copy.
const project = mkdtempSync(join(tmpdir(), 'poker-prebuild-'));
const readPlist = (path) => plist.parse(readFileSync(join(project, 'ios', path), 'utf8'));

let targets;
let manifest;

beforeAll(async () => {
  for (const part of ['app.json', 'app.config.js', 'package.json', 'assets', 'targets'])
    cpSync(join(ROOT, 'apps/mobile', part), join(project, part), { recursive: true });
  symlinkSync(join(ROOT, 'node_modules'), join(project, 'node_modules'), 'junction');
  const env = { ...EXPO_ENV, CI: '1', EXPO_PUBLIC_SERVER_URL: 'https://club.test' };
  await run('npx expo prebuild --no-install', { cwd: project, env });

  const xcode = XcodeProject.open(join(project, 'ios/PokerCompanion.xcodeproj/project.pbxproj'));
  targets = Object.fromEntries(xcode.rootObject.props.targets.map(({ props }) => [props.name, props]));
  const manifestPath = join(project, 'android/app/src/main/AndroidManifest.xml');
  ({ manifest } = await AndroidConfig.Manifest.readAndroidManifestAsync(manifestPath));
});
afterAll(() => rmSync(project, { recursive: true }));

const embeddedIn = (name) =>
  targets[name].buildPhases
    .filter(({ props }) => props.isa === 'PBXCopyFilesBuildPhase')
    .flatMap(({ props }) => props.files.map((file) => file.props.fileRef.props.path));
const releaseSettings = (name) =>
  targets[name].buildConfigurationList.props.buildConfigurations.find(({ props }) => props.name === 'Release').props
    .buildSettings;

describe('the iOS project', () => {
  test('has the watch app and the Live Activity in the phone app, and the complication in the watch app', () => {
    expect(embeddedIn('PokerCompanion').sort()).toEqual(['ExpoWidgetsTarget.appex', 'Watch.app']);
    expect(embeddedIn('Watch')).toEqual(['WatchComplication.appex']);
    expect(releaseSettings('Watch').INFOPLIST_KEY_WKCompanionAppBundleIdentifier).toBe(APP_ID);
    expect(readPlist('PokerCompanion/Info.plist').NSSupportsLiveActivities).toBe(true);
  });

  test.each([
    ['PokerCompanion', ''],
    ['ExpoWidgetsTarget', '.lockscreen'],
    ['Watch', '.watchkitapp'],
    ['WatchComplication', '.watchkitapp.complication'],
  ])('gives %s its id, the app’s version and the app group', (name, suffix) => {
    const settings = releaseSettings(name);
    expect(settings).toMatchObject({ PRODUCT_BUNDLE_IDENTIFIER: APP_ID + suffix, MARKETING_VERSION: expo.version });
    expect(readPlist(settings.CODE_SIGN_ENTITLEMENTS)['com.apple.security.application-groups']).toEqual([
      `group.${APP_ID}`,
    ]);
  });

  test.each([
    ['Watch', 'watch'],
    ['WatchComplication', 'watch-complication'],
  ])('builds %s for watchOS from its own and the shared Swift', (name, folder) => {
    expect(releaseSettings(name).SDKROOT).toBe('watchos');
    expect(targets[name].fileSystemSynchronizedGroups.map(({ props }) => props.path)).toEqual([folder, '_shared']);
  });

  test('asks only for the camera, the local network and a photograph, in its own words', () => {
    const info = readPlist('PokerCompanion/Info.plist');
    expect(
      Object.entries(info)
        .filter(([key]) => /UsageDescription/.test(key))
        .sort(),
    ).toEqual([
      ['NSCameraUsageDescription', 'Scans players’ passes at the door.'],
      ['NSLocalNetworkUsageDescription', 'Reaches your club’s server on this network.'],
      ['NSPhotoLibraryUsageDescription', 'Chooses your picture, or your club’s logo.'],
    ]);
    expect(Object.keys(readPlist('PokerCompanion/PokerCompanion.entitlements'))).toEqual([
      'aps-environment',
      'com.apple.developer.applesignin',
      'com.apple.developer.associated-domains',
      'com.apple.developer.usernotifications.time-sensitive',
      'com.apple.security.application-groups',
    ]);
  });

  test('starts from a scene, without which iOS 27 ends the app at launch', () => {
    const { UISceneConfigurations } = readPlist('PokerCompanion/Info.plist').UIApplicationSceneManifest;
    const [scene] = UISceneConfigurations.UIWindowSceneSessionRoleApplication;
    expect(scene.UISceneDelegateClassName).toBe('EXExpoAppSceneDelegate');
    const appDelegate = readFileSync(join(project, 'ios/PokerCompanion/AppDelegate.swift'), 'utf8');
    expect(appDelegate).toContain('ExpoReactNativeFactoryProvider');
    expect(appDelegate).not.toContain('startReactNative');
  });

  test('can be woken by a push, and have its Live Activity updated by one', () => {
    expect(readPlist('PokerCompanion/Info.plist')).toMatchObject({
      UIBackgroundModes: ['remote-notification'],
      ExpoWidgets_EnablePushNotifications: true,
      NSSupportsLiveActivitiesFrequentUpdates: true,
    });
  });

  test('allows plain HTTP only on private networks', () => {
    const { NSExceptionDomains, ...rest } = readPlist('PokerCompanion/Info.plist').NSAppTransportSecurity;
    expect(rest).toEqual({ NSAllowsLocalNetworking: true });
    expect(Object.keys(NSExceptionDomains)).toEqual(['10.0.0.0/8', '172.16.0.0/12', '192.168.0.0/16']);
  });

  test('opens its scheme, and its own server’s invitations', () => {
    expect(readPlist('PokerCompanion/Info.plist').CFBundleURLTypes[0].CFBundleURLSchemes).toContain('pokercompanion');
    const entitlements = readPlist('PokerCompanion/PokerCompanion.entitlements');
    expect(entitlements['com.apple.developer.associated-domains']).toEqual(['applinks:club.test']);
  });
});

describe('the Android project', () => {
  const permissions = (isRemoved) =>
    manifest['uses-permission']
      .filter(({ $ }) => ($['tools:node'] === 'remove') === isRemoved)
      .map(({ $ }) => $['android:name'].replace('android.permission.', ''));

  test('asks for what the app uses, and strikes out what libraries would add', () => {
    expect(permissions(false)).toEqual([
      'CAMERA',
      'INTERNET',
      'MODIFY_AUDIO_SETTINGS',
      'SCHEDULE_EXACT_ALARM',
      'VIBRATE',
    ]);
    expect(permissions(true)).toEqual([
      'ACCESS_NOTIFICATION_POLICY',
      'FOREGROUND_SERVICE',
      'READ_EXTERNAL_STORAGE',
      'RECORD_AUDIO',
      'SYSTEM_ALERT_WINDOW',
      'USE_BIOMETRIC',
      'USE_FINGERPRINT',
      'WRITE_EXTERNAL_STORAGE',
      'WRITE_SETTINGS',
    ]);
  });

  test('reaches a laptop over plain HTTP, and keeps club data out of cloud backups', () => {
    expect(manifest.application[0].$).toMatchObject({
      'android:usesCleartextTraffic': 'true',
      'android:allowBackup': 'false',
    });
  });

  test('opens its scheme, and its own server’s invitations', () => {
    const links = manifest.application[0].activity[0]['intent-filter'].flatMap(({ data = [] }) =>
      data.map(({ $ }) => $),
    );
    expect(links).toContainEqual({ 'android:scheme': 'pokercompanion' });
    expect(links).toContainEqual({
      'android:scheme': 'https',
      'android:host': 'club.test',
      'android:pathPrefix': '/join/',
    });
  });
});
