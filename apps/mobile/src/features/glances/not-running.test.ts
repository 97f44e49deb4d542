import { packFollowed } from '@poker/rules/glance';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { keychain } from 'expo-secure-store';
import { permission, scheduled } from '../../testing/notifications';
import { deliverPush } from '../../testing/tasks';

jest.mock('expo-router/entry', () => ({}));

const MINUTE = 60_000;

test('a push that starts the app with no screen finds the session, clock error and alerts’ switch in storage', async () => {
  jest.useFakeTimers({ now: Date.parse('2027-01-08T20:01:30Z') });
  const serverMs = Date.now() - 90_000;
  globalThis.fetch = jest.fn().mockRejectedValue(new TypeError('Offline'));
  permission.status = 'granted';
  keychain.set('poker.token', `header.${btoa(JSON.stringify({ sub: 'maya' }))}.signature`);
  await AsyncStorage.setItem('poker.clockOffsetMs', '-90000');
  await AsyncStorage.setItem('poker.levelAlerts', JSON.stringify({ state: { isOn: true }, version: 0 }));
  require(`../../../${require('../../../package.json').main}`);

  const blindStructure = [100, 200].map((bigBlind) => ({ smallBlind: 50, bigBlind, ante: 0, minutes: 20 }));
  const clock = { state: 'running', index: 0, endsAtMs: serverMs + 5 * MINUTE };
  const followed = packFollowed({ id: 'friday', name: 'Friday', seat: null, anteType: 'none', clock, blindStructure });
  await deliverPush({ kind: 'glance', userId: 'maya', sentAtMs: serverMs, followed });

  expect([...scheduled.values()]).toMatchObject([
    { content: { title: 'Level 2 · 50 / 200' }, trigger: { date: Date.parse('2027-01-08T20:06:30Z') } },
  ]);
});
