import { API_VERSION, DEFAULT_SETTINGS, openLedger, recordAll, STRUCTURE_PRESETS, summarise } from '@poker/rules';
import { printAsync } from 'expo-print';
import { fireEvent, screen } from 'expo-router/testing-library';
import { rowStore } from '../../device/row-store';
import { renderApp } from '../../testing/render-app';
import { RunScreen } from './index';

const settings = {
  ...DEFAULT_SETTINGS,
  blindStructure: STRUCTURE_PRESETS[0].blindStructure,
  name: 'Friday',
  capacity: 9,
  leagueId: null,
  currency: 'EUR',
  buyIn: 1000,
  payoutPercents: [100],
};
const players = ['Ann', 'Bob', 'Cy'].map((name) => ({ id: name, name, role: 'player', isGuest: true }));
const { log, floor } = recordAll(
  openLedger(settings, { id: 'opening', actorId: null }),
  players.map(({ id }) => ({ id, atMs: 1, actorId: null, request: { type: 'checkIn', playerId: id } })),
  { nowMs: 1, random: Math.random },
).ledger;
const me = { playerId: 'Ann', role: 'owner' };
const tournament = {
  ...settings,
  ...summarise(floor),
  id: 't',
  clubId: 'c',
  lastActionId: 'Cy',
  entries: [],
  me,
};

test('a knockout takes one tap, and is stored on the phone while the server cannot take it', async () => {
  const replies = {
    'GET /tournaments/t': tournament,
    'GET /tournaments/t/actions': { items: log },
    'GET /clubs/c/players': { items: players },
    'POST /tournaments/t/sync': { status: 503, code: 'unavailable', message: 'Try later.' },
  };
  await renderApp({ 'tournaments/[tournamentId]/run': RunScreen }, { url: '/tournaments/t/run', replies });
  fireEvent.press(await screen.findByRole('button', { name: 'Out: Bob' }));
  expect(await screen.findByText('Bob is out in 3rd')).toBeOnTheScreen();
  expect(await rowStore.read('queue ')).toHaveLength(1);
});

test('the structure goes to the phone’s printer', async () => {
  const replies = {
    'GET /tournaments/t': tournament,
    'GET /tournaments/t/actions': { items: log },
    'GET /clubs/c/players': { items: players },
  };
  await renderApp({ 'tournaments/[tournamentId]/run': RunScreen }, { url: '/tournaments/t/run', replies });
  for (const name of ['Tournament options', /^Tables, chips/, 'Print or save as PDF', 'Print: Blind structure'])
    fireEvent.press(await screen.findByRole('button', { name }));
  expect(printAsync.mock.calls).toMatchObject([[{ html: expect.stringContaining('<td>1</td><td>50 / 100</td>') }]]);
});

test.each([
  [API_VERSION + 1, /This app is older than its server/],
  [API_VERSION - 1, /The server is older than this app/],
])(
  'a server of version %i is not believed, and the screen says which side must update',
  async (apiVersion, message) => {
    const replies = { 'GET /tournaments/t': tournament };
    await renderApp(
      { 'tournaments/[tournamentId]/run': RunScreen },
      { url: '/tournaments/t/run', replies, apiVersion },
    );
    expect(await screen.findByText(/Unsent actions are kept/)).toHaveTextContent(message);
    expect(screen.queryByText('Friday')).toBeNull();
  },
);
