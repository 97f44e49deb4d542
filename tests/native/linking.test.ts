import { existsSync, readdirSync, readFileSync } from 'node:fs';
import { basename, join } from 'node:path';
import { satisfies } from 'semver';
import { expect, test } from 'vitest';
import { linkedOn } from '../../scripts/linked';
import { ROOT } from '../../scripts/run';

// Audit a library before adding it here: docs/phone-apps.md says how.
const ON_BOTH = `
  @expo/dom-webview @expo/log-box @expo/ui @react-native-async-storage/async-storage
  @react-native-community/datetimepicker @react-native-community/netinfo @react-native-masked-view/masked-view
  expo expo-application expo-asset expo-audio
  expo-brightness expo-camera expo-clipboard expo-constants expo-crypto expo-dev-client expo-dev-launcher expo-dev-menu
  expo-dev-menu-interface expo-document-picker expo-file-system expo-font
  expo-image-manipulator expo-image-picker expo-json-utils expo-keep-awake
  expo-linear-gradient expo-linking expo-localization expo-manifests expo-modules-core expo-notifications
  expo-print expo-router
  expo-screen-orientation expo-secure-store expo-sharing expo-speech expo-splash-screen expo-sqlite expo-system-ui
  expo-task-manager expo-updates-interface expo-web-browser react-native-safe-area-context react-native-screens
  react-native-svg react-native-worklets unimodules-app-loader`;
const AUDITED = {
  ios: `${ON_BOTH} expo-apple-authentication expo-glass-effect expo-modules-jsi expo-widgets watch-link`,
  android: `${ON_BOTH} expo-image-loader expo-status-bar react-native-notify-kit`,
};

const linked = { ios: await linkedOn('ios'), android: await linkedOn('android') };
const read = (path) => readFileSync(path, 'utf8');
const filesIn = (folder, pattern) =>
  readdirSync(folder, { recursive: true })
    .filter((path) => pattern.test(path) && !path.includes('node_modules'))
    .map((path) => join(folder, path));
const matches = (text, pattern) => [...text.matchAll(pattern)].map(([, found]) => found);

const manifestOf = (folder) =>
  existsSync(join(folder, 'package.json')) ? JSON.parse(read(join(folder, 'package.json'))) : {};

test.each(['ios', 'android'])('only audited libraries are linked on %s', (platform) => {
  expect(linked[platform].map(({ name }) => name).sort()).toEqual(AUDITED[platform].trim().split(/\s+/).sort());
});

test('each Android module has code for every method of its spec, without which it cannot compile', () => {
  const methods = linked.android.flatMap(({ name, folder }) => {
    const { codegenConfig } = manifestOf(folder);
    if (!codegenConfig) return [];
    const code = filesIn(join(folder, 'android'), /\.(java|kt)$/)
      .map(read)
      .join();
    return filesIn(join(folder, codegenConfig.jsSrcsDir), /(^|\/)Native\w+\.(ts|js)$/)
      .flatMap((path) => matches(read(path).split('interface Spec')[1]?.split('\n}')[0] ?? '', /^ {2}\+?(\w+)[(:]/gm))
      .filter((method) => method !== 'getConstants')
      .map((method) => ({ name, method, isThere: code.includes(` ${method}(`) }));
  });
  expect(methods.length).toBeGreaterThan(50);
  expect(methods.filter(({ isThere }) => !isThere)).toEqual([]);
});

test('no pod has the name of one of Apple’s frameworks, whose headers it would hide', () => {
  const podspecs = linked.ios.flatMap(({ folder }) => filesIn(folder, /\.podspec$/));
  const frameworks = podspecs.flatMap((path) =>
    matches(matches(read(path), /\.(?:weak_)?frameworks?\s*=(.*)/g).join(), /['"](\w+)['"]/g),
  );
  expect(frameworks).toContain('WatchConnectivity');
  expect(podspecs.map((path) => basename(path, '.podspec')).filter((pod) => frameworks.includes(pod))).toEqual([]);
});

test('each library is at a version that Expo tests with this React Native', () => {
  const tested = JSON.parse(read(join(ROOT, 'node_modules/expo/bundledNativeModules.json')));
  const strays = [...linked.ios, ...linked.android]
    .filter(({ name, folder }) => tested[name] && !satisfies(manifestOf(folder).version, tested[name]))
    .map(({ name }) => name);
  expect(strays).toEqual([]);
});

test('Android’s libraries add only these permissions to the app’s own', () => {
  const { permissions, blockedPermissions } = JSON.parse(read(join(ROOT, 'apps/mobile/app.json'))).expo.android;
  const added = linked.android
    .flatMap(({ folder }) => filesIn(folder, /android\/src\/main\/AndroidManifest\.xml$/))
    .flatMap((path) => matches(read(path), /<uses-permission\s+android:name="([^"]+)"/g))
    .filter((name) => ![...permissions, ...blockedPermissions].includes(name));
  expect([...new Set(added.map((name) => name.replace('android.permission.', '')))].sort()).toEqual([
    'ACCESS_NETWORK_STATE',
    'ACCESS_WIFI_STATE',
    'CAMERA',
    'INTERNET',
    'MODIFY_AUDIO_SETTINGS',
    'POST_NOTIFICATIONS',
    'RECEIVE_BOOT_COMPLETED',
    'VIBRATE',
    'WAKE_LOCK',
  ]);
});
