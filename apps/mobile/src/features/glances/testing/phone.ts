import { act, screen } from 'expo-router/testing-library';
import { AppState, Platform } from 'react-native';
import { countdownsShown } from '../../../testing/countdowns';
import { hub } from '../../../testing/hub';
import { drawActivity, lockScreen } from '../../../testing/live-activities';
import { permission, scheduled } from '../../../testing/notifications';
import { renderApp } from '../../../testing/render-app';
import { watch } from '../../../testing/watch';
import { LevelAlertsSetting } from '..';
import { useLevelAlerts } from '../level-alerts-setting';

export const MINUTE = 60_000;
export const START = Date.parse('2027-01-08T20:00:00Z');
export const IS_IOS = Platform.OS === 'ios';

export const level = (bigBlind) => ({ smallBlind: bigBlind / 2, bigBlind, ante: 0, minutes: 20, isBreak: false });
export const me = (changes) => ({ playerId: 'maya', state: 'checkedIn', tableNo: 2, seatNo: 5, ...changes });
export const RUNNING = { status: 'running', clock: { state: 'running', index: 0, endsAtMs: START + 20 * MINUTE } };
export const PAUSED = { status: 'paused', clock: { state: 'paused', index: 0, remainingMs: 750_000 } };
export const FRIDAY = {
  ...{ id: 'friday', clubId: 'club', name: 'Friday Night', startsAt: '2027-01-08T20:00:00Z', version: 1 },
  ...{ anteType: 'none', blindStructure: [level(200), level(400), level(800)], ...RUNNING },
  ...{ entries: [me()], me: { playerId: 'maya', role: 'player' } },
};

let nights;
/** What the phone has told the server. */
export const reports = [];
export const pass = (ms = 100) => act(() => jest.advanceTimersByTimeAsync(ms));

/** Opens the app on a screen that shows no tournament. */
export async function openApp(tournaments = [FRIDAY], options = {}) {
  nights = structuredClone(tournaments);
  const cardOf = (night) => ({ ...night, myRole: 'player', myEntry: night.entries[0] });
  const replies = {
    'GET /clubs': { items: [{ id: 'club', status: 'active' }] },
    'PUT /me/glances': (body) => reports.push(body),
    'GET /me/tournaments': () => ({ items: nights.filter(({ status }) => status !== 'finished').map(cardOf) }),
    ...Object.fromEntries(nights.map((night) => [`GET /tournaments/${night.id}`, () => structuredClone(night)])),
  };
  await renderApp({ index: LevelAlertsSetting, 'sign-in': () => null }, { replies, ...options });
  await pass();
  act(() => hub.setConnected(true));
  await pass();
  await pass();
}

/** Staff change the first tournament, and the hub says what the server would. */
export async function change({ entries = [], ...figures }) {
  const [night] = nights;
  const fromVersion = night.version++;
  Object.assign(night, figures, entries.length > 0 && { entries });
  const update = { tournamentId: night.id, fromVersion, entries, figures: { ...figures, version: night.version } };
  act(() => {
    hub.publish(`tournament:${night.id}`, { type: 'tournament', ...update });
    if (figures.status) hub.publish('club:club', { type: 'stale', routes: ['GET /me/tournaments'] });
  });
  await pass();
  await pass();
}

export const minuteOf = (time) => (time - START) / MINUTE;
export const alerts = () =>
  [...scheduled.values()].map(({ content, trigger }) => `${minuteOf(trigger.date)}: ${content.title}`);
const wordOf = (part) => (part instanceof Date ? `until ${minuteOf(part)}` : part.date ? minuteOf(part.date) : part);
export const banner = (isStale = false) =>
  lockScreen.activities.map((activity) => drawActivity(activity, { isStale }).banner.map(wordOf).join(' | '));

function onWatch() {
  const message = watch.received.at(-1)?.timeline;
  if (!message) return message;
  const { entries, seat = 'No seat' } = JSON.parse(message);
  return `${seat}: ${entries.map(({ shortTitle, held, endsAtMs }) => `${shortTitle} ${held?.timeLeft ?? minuteOf(endsAtMs)}`).join(', ')}`;
}

const onAndroid = () =>
  countdownsShown().map(
    ({ title, android }) => `${title}${android.timestamp ? ` until ${minuteOf(android.timestamp)}` : ''}`,
  );

/** How old the news is has tests of its own. */
export function expectGlances({ watch, lockScreen, countdown, alerts: wantedAlerts }) {
  const ageless = banner().map((words) => words.replace(/ \| As of .*/, ''));
  const found = { watch: onWatch(), lockScreen: IS_IOS ? ageless : onAndroid(), alerts: alerts() };
  expect(found).toEqual({ alerts: wantedAlerts, ...(IS_IOS ? { watch, lockScreen } : { lockScreen: countdown }) });
}

export const NOTHING = { watch: '', lockScreen: [], countdown: [], alerts: [] };
export const AT_THE_START = {
  watch: 'Table 2 · Seat 5: L1 20, L2 40, L3 60, L3 00:00',
  lockScreen: ['Level 1 | 100 / 200 | until 20 | Next 200 / 400 | Table 2 · Seat 5 · Friday Night'],
  countdown: ['Level 1 · 100 / 200 until 20'],
  alerts: ['20: Level 2 · 200 / 400', '40: Level 3 · 400 / 800'],
};

beforeEach(() => {
  jest.useFakeTimers({ now: START });
  Object.assign(permission, { status: 'granted', canAskAgain: true });
  useLevelAlerts.setState({ isOn: true });
  lockScreen.isAllowed = true;
  AppState.currentState = 'active';
  reports.length = 0;
});
afterEach(async () => {
  await renderApp({ index: () => null, welcome: () => null }, { isSignedIn: false });
  await pass();
  await pass();
  screen.unmount();
});
