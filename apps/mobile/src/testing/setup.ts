import './hermes';

// Stand-ins for native modules, shared by every test.
process.env.EXPO_PUBLIC_SERVER_URL = 'https://club.test';

jest.mock('@react-native-async-storage/async-storage', () =>
  require('@react-native-async-storage/async-storage/jest/async-storage-mock'),
);
jest.mock('@react-native-community/netinfo', () => require('@react-native-community/netinfo/jest/netinfo-mock'));
jest.mock('react-native-worklets', () => require('react-native-worklets/src/mock'));
jest.mock('expo-font', () => ({ ...jest.requireActual('expo-font'), useFonts: () => [true, null] }));
jest.mock('expo-audio', () => ({
  createAudioPlayer: jest.fn(() => ({ play: jest.fn(), seekTo: jest.fn(), remove: jest.fn() })),
  setAudioModeAsync: jest.fn(async () => undefined),
}));

jest.mock('expo-secure-store', () => {
  const keychain = new Map();
  return {
    keychain,
    AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY: 'after-first-unlock-this-device-only',
    getItemAsync: jest.fn(async (key) => keychain.get(key) ?? null),
    setItemAsync: jest.fn(async (key, value) => void keychain.set(key, value)),
    deleteItemAsync: jest.fn(async (key) => void keychain.delete(key)),
  };
});

jest.mock('expo-brightness', () => {
  const screen = { level: 0.3 };
  return {
    screen,
    getBrightnessAsync: jest.fn(async () => screen.level),
    setBrightnessAsync: jest.fn(async (level) => void Object.assign(screen, { level })),
    restoreSystemBrightnessAsync: jest.fn(async () => void Object.assign(screen, { level: 0.3 })),
  };
});

jest.mock('@poker/client', () => ({ ...jest.requireActual('@poker/client'), Live: require('./hub').StandInLive }));
jest.mock('expo-notifications', () => require('./notifications'));
globalThis.expo.modules.WatchLink = require('./watch').WatchLink;
require('react-native').NativeModules.NotifeeApiModule = require('./countdowns').NotifeeApiModule;
jest.mock('expo-task-manager', () => require('./tasks'));
jest.mock('expo-sqlite', () => require('./sqlite'));
jest.mock('expo-widgets', () => require('./live-activities'));

jest.mock('@react-native-community/datetimepicker', () => ({
  __esModule: true,
  default: 'DateTimePicker',
  DateTimePickerAndroid: { open: jest.fn() },
}));

jest.mock('expo-screen-orientation', () => {
  const screen = { lock: null };
  return {
    screen,
    OrientationLock: { LANDSCAPE: 'landscape' },
    lockAsync: async (lock) => void Object.assign(screen, { lock }),
    unlockAsync: async () => void Object.assign(screen, { lock: null }),
  };
});

// The stand-in that comes with the package leaves every id the same.
jest.mock('expo-crypto', () => ({
  ...jest.requireActual('expo-crypto'),
  getRandomValues: (bytes) => require('node:crypto').randomFillSync(bytes),
}));

jest.mock('expo-print', () => ({
  printAsync: jest.fn(async () => undefined),
  printToFileAsync: jest.fn(async () => ({ uri: 'file:///cache/printed.pdf' })),
}));
