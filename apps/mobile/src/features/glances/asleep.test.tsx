import { API_VERSION, API_VERSION_HEADER } from '@poker/rules';
import { packFollowed } from '@poker/rules/glance';
import { act } from 'expo-router/testing-library';
import { AppState } from 'react-native';
import { signOut, useSession } from '../../data';
import { countdownsShown } from '../../testing/countdowns';
import { hub } from '../../testing/hub';
import { addActivity, drawActivity, lockScreen } from '../../testing/live-activities';
import { scheduled } from '../../testing/notifications';
import { deliverPush } from '../../testing/tasks';
import { watch } from '../../testing/watch';
import { formatTime } from '../../ui';
import { hearGlancePushes } from '.';
import {
  AT_THE_START,
  banner,
  change,
  expectGlances,
  FRIDAY,
  IS_IOS,
  MINUTE,
  minuteOf,
  NOTHING,
  openApp,
  PAUSED,
  pass,
  RUNNING,
  reports,
  START,
} from './testing/phone';

const IN_A_PAUSE = {
  watch: 'Table 2 · Seat 5: L1 12:30',
  lockScreen: ['Level 1 · Paused | 100 / 200 | 12:30 | Next 200 / 400 | Table 2 · Seat 5 · Friday Night'],
  countdown: ['Paused 12:30 · Level 1 · 100 / 200'],
  alerts: [],
};

beforeAll(hearGlancePushes);
beforeEach(() => AppState.addEventListener.mockClear());

async function become(state) {
  AppState.currentState = state;
  act(() => {
    if (state === 'background') hub.setConnected(false);
    const { calls, results } = AppState.addEventListener.mock;
    const listening = calls.filter((_, at) => results[at].value.remove.mock.calls.length === 0);
    for (const [, listener] of listening) listener(state);
  });
  await pass();
}

async function pocket(tournaments) {
  await openApp(tournaments);
  await become('background');
}

const packed = (changes) => packFollowed(changes && { ...FRIDAY, seat: 'Table 2 · Seat 5', ...changes });
const pushOf = (changes) => {
  return { kind: 'glance', userId: useSession.getState().userId, sentAtMs: Date.now(), followed: packed(changes) };
};

/** No timer runs before the phone is looked at: whatever is not done when the task ends is not done. */
async function push(changes, minute, more = {}) {
  jest.setSystemTime(START + minute * MINUTE);
  await act(() => deliverPush({ ...pushOf(changes), ...more }));
}

const goOffline = () => fetch.mockRejectedValue(new TypeError('Offline'));

test('a pause, a resumption with a new seat, and the finish each rebuild everything, with no connection', async () => {
  await pocket();
  goOffline();
  await push(PAUSED, 7.5);
  expectGlances(IN_A_PAUSE);

  await push({ clock: { ...RUNNING.clock, endsAtMs: START + 25 * MINUTE }, seat: 'Table 1 · Seat 9' }, 12.5);
  expectGlances({
    watch: 'Table 1 · Seat 9: L1 25, L2 45, L3 65, L3 00:00',
    lockScreen: ['Level 1 | 100 / 200 | until 25 | Next 200 / 400 | Table 1 · Seat 9 · Friday Night'],
    countdown: ['Level 1 · 100 / 200 until 25'],
    alerts: ['25: Level 2 · 200 / 400', '45: Level 3 · 400 / 800'],
  });

  await push(null, 14);
  expectGlances(NOTHING);
});

test('a start reaches a phone that showed nothing, and on an iPhone takes over the activity that Apple started', async () => {
  await pocket([{ ...FRIDAY, status: 'scheduled' }]);
  expectGlances(NOTHING);
  if (IS_IOS) addActivity({ title: 'From the server' }).giveToken('ab');
  await push(RUNNING, 0.1);
  expectGlances(AT_THE_START);
  expect(reports.at(-1)).toMatchObject({ tournamentId: 'friday', activityToken: IS_IOS ? 'ab' : null });
});

test('a pause is not undone by the app’s older copy, asleep or opened offline, but is by the server’s word', async () => {
  await pocket();
  const answer = fetch.getMockImplementation();
  goOffline();
  await push(PAUSED, 1);
  await pass(2 * MINUTE);
  expectGlances(IN_A_PAUSE);
  await become('active');
  await pass(5_000);
  expectGlances(IN_A_PAUSE);

  fetch.mockImplementation(answer);
  await pass(10_000);
  await pass();
  expectGlances(AT_THE_START);
});

test('a push that comes late, or for someone else, changes nothing', async () => {
  await pocket();
  await push(PAUSED, 5);
  await push(RUNNING, 6, { sentAtMs: START + 4 * MINUTE });
  await push(RUNNING, 7, { userId: 'the last owner' });
  expectGlances(IN_A_PAUSE);

  const late = pushOf(RUNNING);
  await become('active');
  await act(signOut);
  await pass();
  await act(() => deliverPush({ ...late, sentAtMs: Date.now() + 1 }));
  expectGlances(NOTHING);
});

test('a push with no room for the levels has them fetched', async () => {
  await pocket();
  const headers = new Map([
    ['x-server-time', String(START + MINUTE)],
    [API_VERSION_HEADER, String(API_VERSION)],
  ]);
  const reply = async (url) => ({
    status: 200,
    headers,
    json: async () => url.endsWith('/me/glances') && { followed: packed(PAUSED) },
  });
  fetch.mockImplementation(reply);
  await push(null, 1, { followed: undefined });
  expectGlances(IN_A_PAUSE);
});

test('each surface says how old its news is', async () => {
  await pocket();
  await push(RUNNING, 3);
  const asOf = `As of ${formatTime(START + 3 * MINUTE)}`;
  expect([...scheduled.values()].map(({ content }) => content.body)).toEqual([
    'Friday Night',
    `Friday Night · ${asOf}`,
  ]);
  if (IS_IOS) {
    expect(banner()).toEqual([expect.stringMatching(/ \| As of \| 3$/)]);
    expect(minuteOf(JSON.parse(watch.received.at(-1).timeline).heardAtMs)).toBe(3);
  } else expect(countdownsShown()).toMatchObject([{ subtitle: asOf }]);
});

test('the server is told what the phone shows, once for each change', async () => {
  await openApp([FRIDAY], { aheadMs: 90_000 });
  const phone = { platform: IS_IOS ? 'ios' : 'android', aheadMs: 90_000, wantsAlerts: true, tournamentId: 'friday' };
  expect(reports.at(-1)).toMatchObject({ ...phone, followed: packed(RUNNING) });
  reports.length = 0;
  await change({ playersLeft: 8 });
  await change(PAUSED);
  await pass(15 * MINUTE);
  expect(reports).toMatchObject([{ ...phone, followed: packed(PAUSED) }]);
});

if (IS_IOS) {
  test('the server is given Apple’s tokens as they come', async () => {
    await openApp();
    lockScreen.giveStartToken('aa');
    await pass();
    expect(reports.at(-1)).toMatchObject({ startToken: 'aa', activityToken: null });
    lockScreen.activities[0].giveToken('bb');
    await pass();
    expect(reports.at(-1)).toMatchObject({ startToken: 'aa', activityToken: 'bb' });
  });

  test('the layout takes the empty card that ends an activity', async () => {
    await openApp();
    expect(drawActivity({ props: {} }, {})).toEqual({ banner: [] });
  });
} else {
  test('Android counts down on the lock screen, and moves through the levels with no push', async () => {
    await pocket([{ ...FRIDAY, name: 'Q&A <night>' }]);
    expect(countdownsShown()).toMatchObject([
      {
        body: 'Next 200 / 400 · Table 2 · Seat 5 · Q&amp;A &lt;night>',
        android: { showChronometer: true, chronometerDirection: 'down', visibility: 1, ongoing: true },
      },
    ]);
    const shownAt = (minute) => {
      jest.setSystemTime(START + minute * MINUTE);
      return countdownsShown().map(({ title }) => title);
    };
    expect([19, 21, 59, 61, 301].map(shownAt)).toEqual([
      ['Level 1 · 100 / 200'],
      ['Level 2 · 200 / 400'],
      ['Level 3 · 400 / 800'],
      ['Last level 00:00 · Level 3 · 400 / 800'],
      [],
    ]);
  });
}
