import { LANGUAGES } from '@poker/words';
import { afterAll, beforeAll, expect, test } from 'vitest';
import { createClub, createTournament, startTestServer } from '../../testing';

let server;
beforeAll(async () => {
  server = await startTestServer();
});
afterAll(() => server.stop());

async function clubIn(language) {
  const club = await createClub(server);
  const { clubId } = club;
  async function call(path, body) {
    const type = typeof body === 'string' ? 'application/octet-stream' : 'application/json';
    const reply = await fetch(`${server.url}/api${path}`, {
      method: body ? 'POST' : 'GET',
      headers: { authorization: `Bearer ${club.host.token}`, 'accept-language': language, 'content-type': type },
      body: typeof body === 'string' ? body : JSON.stringify(body),
    });
    return reply.json();
  }
  const league = { name: 'Herbst', seasonStart: '2026-01-01', seasonEnd: '2026-12-01', pointsTable: [10.5, -1.5] };
  const { id: leagueId } = await club.host.api('POST /clubs/:clubId/leagues', { clubId, body: league });
  const bring = (nights) => call(`/clubs/${clubId}/imports`, { label: 'Sheet', leagueId, nights, totals: [] });
  return { club, clubId, leagueId, call, bring };
}

const RESULTS = [
  { name: 'Jörg; "Ass"', place: 1, winnings: 101250, bounties: 500, spent: 4000, knockouts: 2, points: null },
  { name: 'Mai', place: 2, winnings: 0, bounties: 0, spent: 2000, knockouts: 0, points: null },
];
const NIGHT = {
  source: '',
  name: 'Finale',
  startsAt: '2026-10-03T17:00:00Z',
  buyIn: 2000,
  currency: 'EUR',
  results: RESULTS,
};

test.each(Object.keys(LANGUAGES).concat('de-CH'))('exports and pasted lines in %s read back', async (language) => {
  const { club, clubId, leagueId, call, bring } = await clubIn(language);
  const readBack = async (path) =>
    club.host.api('POST /files/results', { body: new TextEncoder().encode((await call(path)).csv) });
  await bring([NIGHT]);

  expect(await readBack(`/clubs/${clubId}/results-export`)).toMatchObject({
    tournaments: [{ name: 'Finale', date: '2026-10-03', buyIn: 2000, currency: 'EUR', results: RESULTS }],
    doubts: [],
  });
  expect((await readBack(`/leagues/${leagueId}/standings-export`)).totals).toEqual([
    { name: 'Jörg; "Ass"', points: 10.5 },
    { name: 'Mai', points: -1.5 },
  ]);
  const { tournamentId, finishInOrder } = await createTournament(club);
  await finishInOrder([await club.addGuest('Vik'), club.host.playerId]);
  expect((await readBack(`/tournaments/${tournamentId}/cash-up-export`)).tournaments[0].results).toMatchObject([
    { name: 'Vik', place: 1, winnings: 1400, spent: 1000 },
    { name: 'Host', place: 2, winnings: 600 },
  ]);

  expect((await call('/files/results', '1. Jo - 40 € (7 pts)\n2. Vik')).tournaments).toMatchObject([
    { results: [{ name: 'Jo', place: 1, winnings: 4000, points: 7 }, {}] },
  ]);
  expect((await call('/files/structure', '100/200 (200 ante), 15 min')).levels).toEqual([
    { smallBlind: 100, bigBlind: 200, ante: 200, minutes: 15, isBreak: false },
  ]);
});

test('a German reader gets German, laid out for a German spreadsheet', async () => {
  const { clubId, call, bring } = await clubIn('de');
  await bring([NIGHT]);
  const { fileName, csv } = await call(`/clubs/${clubId}/results-export`);
  expect(fileName).toBe('Friday-Club-Ergebnisse.csv');
  expect(csv).toContain('Datum;Turnier;Platz;Spieler;Gewinn;');
  expect(csv).toContain(';1012,50;5,00;20,00;40,00;EUR;2');
  expect((await call('/files/results', 'Platz;Spieler;Gewinn\n1;Jo;-5')).message).toBe(
    'In Zeile 2 steht „-5“, der Wert darf aber nicht negativ sein.',
  );
});

test('a name that one language made up is known in another', async () => {
  const { bring } = await clubIn('de');
  const week = (name, startsAt) => ({ ...NIGHT, source: name, name, startsAt, isDateGuessed: true });
  await bring([week('Week 3', '2026-03-01T18:00:00Z')]);
  expect(await bring([week('Woche 3', '2026-04-01T18:00:00Z')])).toMatchObject({ nights: 0, skipped: 1 });
});
