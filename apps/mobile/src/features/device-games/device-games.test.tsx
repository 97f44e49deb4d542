import { router } from 'expo-router';
import { act, fireEvent, screen } from 'expo-router/testing-library';
import { Share } from 'react-native';
import { renderApp } from '../../testing/render-app';
import { alerts, expectGlances, NOTHING, pass } from '../glances/testing/phone';
import { QuickGameScreen } from '../quick-game';
import { RunScreen } from '../run';
import { WelcomeScreen } from '../welcome';
import { GamesScreen } from './later';

const ROUTES = {
  index: () => null,
  'sign-in': () => null,
  welcome: WelcomeScreen,
  'quick-game': QuickGameScreen,
  'games/index': GamesScreen,
  'tournaments/[tournamentId]/run': RunScreen,
};

async function press(name, role = 'button') {
  fireEvent.press(await screen.findByRole(role, { name }));
  await pass(500);
}

test('with no account, a game runs to its settle-up, is on the lock screen meanwhile, and asks no server', async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({ action: 'sharedAction' });
  await renderApp(ROUTES, { isSignedIn: false });
  await press('Quick game');
  fireEvent.changeText(await screen.findByLabelText('Who is playing?'), 'Ann, Bob, Cy');
  await press('Is out', 'radio');
  await press('Settled at the end', 'radio');
  await press('Start');
  expect(await screen.findByText('Level 1 · 3 left')).toBeOnTheScreen();
  expect(alerts()[0]).toMatch(/Level 2/);

  await press('Pause');
  expect(alerts()).toEqual([]);
  for (const name of ['Cy', 'Bob']) {
    await press(`Out: ${name}`);
  }
  expectGlances(NOTHING);
  await press('Settle up');
  await press('Share as text');
  expect(share.mock.calls[0][0].message).toMatch(/Bob → Ann: .20\nCy → Ann: .20\n\nWon and lost\nAnn: \+.40/);
  expect(fetch.mock.calls.filter(([address]) => /tournaments|glances|clubs/.test(address))).toEqual([]);

  act(() => router.navigate('/games'));
  expect(await screen.findByText(/Won by Ann/)).toBeOnTheScreen();
});
