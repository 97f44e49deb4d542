// For the plural rules that Hermes lacks.
import '../../device/catalogues';
import { nameMatcher } from '@poker/rules';
import { doubtsAbout, identify, toResults, withoutRow } from './finishers';

const result = (name, playerId, place, more) => ({
  name,
  playerId,
  place,
  spent: 2000,
  knockouts: 0,
  bounties: 0,
  ...more,
});
const night = {
  buyIn: 2000,
  results: [
    result('Ana López', 'ana', 1, { spent: 4000, knockouts: 3, points: 12 }),
    result('Deleted player', 'gone-1', 2),
    result('Deleted player', 'gone-2', 3),
  ],
};
const club = nameMatcher([
  { id: 'ben', name: 'Ben', formerNames: ['Benny'], isActive: true },
  { id: 'jo-1', name: 'Jo', isActive: true },
  { id: 'jo-2', name: 'Jo', isActive: true },
]);
const rowsOf = (...rows) => rows.map(([name, playerId], index) => ({ name, playerId, place: index + 1, winnings: 0 }));

test('a corrected row finds its player however it is typed, and their rebuys and knockouts follow them', () => {
  const rows = rowsOf(
    ['benny', 'ana'],
    ['ana lopez', 'gone-1'],
    ['Deleted player', 'gone-2'],
    ['Jo', 'jo-2'],
    [' ', null],
    ['Vik', null],
  );
  expect(toResults(identify(rows, night, club), night, 2500)).toMatchObject([
    { playerId: 'ben', spent: null, knockouts: 0, points: 12 },
    { playerId: 'ana', spent: 5000, knockouts: 3, points: null },
    { playerId: 'gone-2', spent: 2500 },
    { playerId: 'jo-2' },
    { playerId: null, name: 'Vik' },
  ]);
});

test('a name that is put right keeps its row’s figures, and one that two players have is neither', () => {
  const rows = identify(rowsOf(['Anna Lopes', 'ana'], ['Jo', null]), night, club);
  expect(rows[1]).toMatchObject({ playerId: null, namesakes: 2 });
  expect(toResults(rows, night, 2000)[0]).toMatchObject({ playerId: null, spent: 4000, knockouts: 3 });
});

test.each([
  [0, '1 1 3'],
  [1, '1 2 3'],
  [3, '1 2 2'],
])('places close up when row %i of 1, 2, 2, 4 is removed', (index, places) => {
  const rows = ['1', '2', '2', '4'].map((place) => ({ place }));
  expect(withoutRow(rows, index).map(({ place }) => place)).toEqual(places.split(' '));
});

test('a future date, one outside the season and a far-off place are questioned', () => {
  const league = { name: 'Spring', seasonStart: '2026-03-01', seasonEnd: '2026-05-31' };
  const about = (day, ...places) =>
    doubtsAbout(
      { startsAt: `${day}T12:00:00`, results: places.map((place) => ({ place })) },
      league,
      Date.parse('2026-06-10T12:00:00'),
    );
  expect(about('2026-05-31', 1, 1, 3)).toEqual([]);
  expect(about('2026-06-11', 1, 2, 33)).toEqual([
    expect.stringContaining('in the future'),
    expect.stringContaining('outside Spring'),
    expect.stringContaining('33rd among 3 names'),
  ]);
});
