import { DEFAULT_SETTINGS, openLedger } from '@poker/rules';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { AppState } from 'react-native';
import app from '../../../app.json';
import { endSession, refresh, signOut } from '../../data';
import { hub } from '../../testing/hub';
import { addActivity, drawActivity, linksOf, lockScreen } from '../../testing/live-activities';
import { permission } from '../../testing/notifications';
import { renderApp } from '../../testing/render-app';
import { watch } from '../../testing/watch';
import { StaffControls } from '../document';
import { useLevelAlerts } from './level-alerts-setting';
import {
  AT_THE_START,
  alerts,
  banner,
  change,
  expectGlances,
  FRIDAY,
  IS_IOS,
  level,
  MINUTE,
  me,
  minuteOf,
  NOTHING,
  openApp,
  PAUSED,
  pass,
  RUNNING,
  START,
} from './testing/phone';

test('a night reaches the watch, lock screen and scheduler: start, pause, level change, seat move and finish', async () => {
  await openApp([{ ...FRIDAY, status: 'scheduled', clock: { state: 'ready', index: 0, remainingMs: 20 * MINUTE } }]);
  expectGlances(NOTHING);

  await change(RUNNING);
  expectGlances(AT_THE_START);

  await change(PAUSED);
  expectGlances({
    watch: 'Table 2 · Seat 5: L1 12:30',
    countdown: ['Paused 12:30 · Level 1 · 100 / 200'],
    lockScreen: ['Level 1 · Paused | 100 / 200 | 12:30 | Next 200 / 400 | Table 2 · Seat 5 · Friday Night'],
    alerts: [],
  });

  await change({ status: 'running', clock: { state: 'running', index: 0, endsAtMs: START + MINUTE } });
  expect(alerts()).toEqual(['1: Level 2 · 200 / 400', '21: Level 3 · 400 / 800']);

  // A level runs out with no event. Its alert stays, since Android may not have rung it yet.
  await pass(MINUTE);
  const inLevelTwo = (seat) => ({
    watch: `${seat}: L2 21, L3 41, L3 00:00`,
    countdown: ['Level 2 · 200 / 400 until 21'],
    lockScreen: [`Level 2 | 200 / 400 | until 21 | Next 400 / 800 | ${seat} · Friday Night`],
    alerts: ['1: Level 2 · 200 / 400', '21: Level 3 · 400 / 800'],
  });
  expectGlances(inLevelTwo('Table 2 · Seat 5'));

  await change({ entries: [me({ tableNo: 1, seatNo: 9 })] });
  expectGlances(inLevelTwo('Table 1 · Seat 9'));

  await change({ status: 'finished', entries: [me({ state: 'finished' })] });
  expectGlances(NOTHING);
});

test.each([
  ['signing out', signOut],
  ['signing out with no connection', () => fetch.mockRejectedValue(new TypeError('Offline')) && signOut()],
  ['an expired session', () => endSession('expired')],
])('%s clears everything', async (_, leave) => {
  await openApp();
  expectGlances(AT_THE_START);
  await act(leave);
  await pass();
  expectGlances(NOTHING);
});

test('a knockout clears everything, and a rebuy brings it back', async () => {
  await openApp();
  await change({ entries: [me({ state: 'eliminated' })] });
  expectGlances(NOTHING);
  await change({ status: 'running' });
  await change({ entries: [me()] });
  expectGlances(AT_THE_START);
});

test('a member who had not registered gets everything on being checked in at the door', async () => {
  await openApp([{ ...FRIDAY, entries: [] }]);
  expectGlances(NOTHING);
  await change({ entries: [me()] });
  expectGlances(AT_THE_START);
});

test('a night that opens with a break, and has one-minute levels, ends by holding its last', async () => {
  const blindStructure = [{ ...level(0), isBreak: true }, level(200)].map((one) => ({ ...one, minutes: 1 }));
  await openApp([{ ...FRIDAY, blindStructure, clock: { ...RUNNING.clock, endsAtMs: START + MINUTE } }]);
  expectGlances({
    watch: 'Table 2 · Seat 5: Break 1, L1 2, L1 00:00',
    countdown: ['Break until 1'],
    lockScreen: ['Break | Next 100 / 200 | until 1 | Table 2 · Seat 5 · Friday Night'],
    alerts: ['1: Level 1 · 100 / 200'],
  });
  await pass(2 * MINUTE);
  expectGlances({
    watch: 'Table 2 · Seat 5: L1 00:00',
    countdown: ['Last level 00:00 · Level 1 · 100 / 200'],
    lockScreen: ['Level 1 · Last level | 100 / 200 | 00:00 | Table 2 · Seat 5 · Friday Night'],
    alerts: [],
  });
});

test('of two live tournaments, the other takes over after a knockout', async () => {
  const side = {
    ...FRIDAY,
    ...PAUSED,
    id: 'side',
    name: 'Side event',
    entries: [me({ state: 'registered', seatNo: 1 })],
  };
  await openApp([FRIDAY, side]);
  expectGlances(AT_THE_START);
  await change({ entries: [me({ state: 'eliminated' })] });
  expectGlances({
    watch: 'Table 2 · Seat 1: L1 12:30',
    countdown: ['Paused 12:30 · Level 1 · 100 / 200'],
    lockScreen: [expect.stringMatching(/Side event$/)],
    alerts: [],
  });
  const link = `${app.expo.scheme}://tournaments/side/clock`;
  const regions = { banner: link, compactLeading: link, compactTrailing: link, minimal: link, expandedBottom: link };
  expect(lockScreen.activities.map(linksOf)).toEqual(IS_IOS ? [regions] : []);
});

test('last week’s unfinished game gives way to tonight’s', async () => {
  const clock = { ...RUNNING.clock, endsAtMs: Date.parse('2027-01-01T20:20:00Z') };
  const leftOver = { ...FRIDAY, id: 'old', startsAt: '2027-01-01T20:00:00Z', clock };
  await openApp([{ ...FRIDAY, entries: [me({ state: 'registered' })] }, leftOver]);
  expectGlances(AT_THE_START);
});

test('staff who start the clock with no connection get everything', async () => {
  const settings = { ...DEFAULT_SETTINGS, blindStructure: FRIDAY.blindStructure, currency: 'EUR', buyIn: 0 };
  const { log, floor } = openLedger({ ...settings, payoutPercents: [100] }, { id: 'opening', actorId: null });
  const night = { ...FRIDAY, status: 'scheduled', clock: floor.clock, entries: [], me: { role: 'staff' } };
  const replies = {
    'GET /me/tournaments': { items: [{ ...night, myRole: 'staff' }] },
    'GET /tournaments/friday': night,
    'GET /tournaments/friday/actions': { items: log },
    'POST /tournaments/friday/sync': { status: 503, code: 'unavailable', message: 'Try later.' },
  };
  await renderApp({ index: () => <StaffControls tournamentId="friday" /> }, { replies });
  const start = await screen.findByRole('button', { name: 'Start' });
  jest.setSystemTime(START + MINUTE);
  fireEvent.press(start);
  await pass();
  await pass();
  expectGlances({
    watch: 'No seat: L1 21, L2 41, L3 61, L3 00:00',
    countdown: ['Level 1 · 100 / 200 until 21'],
    lockScreen: ['Level 1 | 100 / 200 | until 21 | Next 200 / 400 | Friday Night'],
    alerts: ['21: Level 2 · 200 / 400', '41: Level 3 · 400 / 800'],
  });
});

test('a phone that is 90 s fast counts down to the same moment', async () => {
  await openApp([FRIDAY], { aheadMs: 90_000 });
  expectGlances({
    watch: 'Table 2 · Seat 5: L1 21.5, L2 41.5, L3 61.5, L3 00:00',
    countdown: ['Level 1 · 100 / 200 until 21.5'],
    lockScreen: [expect.stringContaining('until 21.5')],
    alerts: ['21.5: Level 2 · 200 / 400', '41.5: Level 3 · 400 / 800'],
  });
});

test('level alerts are off until chosen, and choosing them asks permission', async () => {
  useLevelAlerts.setState(useLevelAlerts.getInitialState());
  permission.status = 'undetermined';
  await openApp();
  expect(screen.getByLabelText('Level alerts').props.value ?? screen.getByLabelText('Level alerts').props.on).toBe(
    false,
  );
  for (const isOn of [true, false]) {
    fireEvent(screen.getByLabelText('Level alerts'), 'valueChange', isOn);
    await pass();
    await pass();
    expect(alerts()).toEqual(isOn ? AT_THE_START.alerts : []);
  }
});

test('with notifications blocked, the switch says that nothing will ring', async () => {
  Object.assign(permission, { status: 'denied', canAskAgain: false });
  await openApp();
  expectGlances({ ...AT_THE_START, countdown: [], alerts: [] });
  expect(screen.getByText(/^Nothing rings until/)).toBeTruthy();
});

if (IS_IOS) {
  test('a hub that comes back does not make an old clock fresh until it has been fetched again', async () => {
    await openApp();
    const answer = fetch.getMockImplementation();
    const slowReply = new Promise((resolve) => setTimeout(resolve, 5_000));
    fetch.mockImplementation((...request) => slowReply.then(() => answer(...request)));
    const heardAt = () => minuteOf(JSON.parse(watch.received.at(-1).timeline).heardAtMs);
    act(() => hub.setConnected(false));
    act(() => void refresh());
    jest.setSystemTime(START + 41 * MINUTE);
    act(() => hub.setConnected(true));
    await pass();
    expect(heardAt()).toBe(0);
    await pass(MINUTE);
    await pass();
    expect(heardAt()).toBe(40);
  });

  test('the lock screen goes stale at the level’s end, and then shows its blinds nowhere', async () => {
    await openApp();
    const [activity] = lockScreen.activities;
    expect(minuteOf(activity.staleDate)).toBe(20);
    expect(banner(true)).toEqual([
      'Level 1 has ended. Planned next: | 200 / 400 | to | 40 | 400 / 800 | to | 60 | Table 2 · Seat 5 · Friday Night | As of | 0',
    ]);
    expect(JSON.stringify(drawActivity(activity, { isStale: true }))).not.toMatch(/100 \/|L1/);
  });

  test('a Live Activity that was refused starts on coming to the front, and one swiped away stays away', async () => {
    lockScreen.isAllowed = false;
    AppState.addEventListener.mockClear();
    await openApp();
    expectGlances({ ...AT_THE_START, lockScreen: [] });
    lockScreen.isAllowed = true;
    act(() => {
      for (const [, listener] of [...AppState.addEventListener.mock.calls]) listener('active');
    });
    await pass();
    expectGlances(AT_THE_START);

    await lockScreen.activities[0].end();
    await change(PAUSED);
    expect(banner()).toEqual([]);
  });

  test('Live Activities left by an earlier launch or a push become one', async () => {
    for (const title of ['Last week', 'Pushed']) addActivity({ title });
    await openApp();
    expectGlances(AT_THE_START);
  });

  test('other players’ news costs the watch no message', async () => {
    await openApp();
    const before = watch.received.length;
    await change({ playersLeft: 8 });
    await pass(MINUTE);
    expect(watch.received).toHaveLength(before);
  });
}
