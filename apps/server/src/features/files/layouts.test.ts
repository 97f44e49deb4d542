import { describe, expect, test } from 'vitest';
import writeExcelFile from 'write-excel-file/node';
import { readHistoryFile } from './read';

const read = (file, query) => readHistoryFile(Buffer.from(file), { name: '', ...query });
const workbook = (tabs) =>
  writeExcelFile(
    Object.entries(tabs).map(([sheet, text]) => ({ sheet, data: text.split('\n').map((line) => line.split(',')) })),
  ).toBuffer();

/** Each night as its date and its finishing order. */
const nightsOf = ({ tournaments }) =>
  tournaments.map(({ date, results }) =>
    [date, ...[...results].sort((a, b) => a.place - b.place).map(({ place, name }) => `${place} ${name}`)].join(', '),
  );

const ROWS = 'Date,Player,Place\n14/05/2026,Jo,1\n,May,2\n,Vik,3\n21/05/2026,Vik,1\n,Jo,2';

describe('one season reads the same', async () => {
  test.each([
    ['with a row for each result', ROWS],
    [
      'with points and no places',
      'Date,Player,Points\n2026-05-14,May,7\n2026-05-14,Jo,10\n2026-05-14,Vik,5\n2026-05-21,Vik,10\n2026-05-21,Jo,7',
    ],
    ['with players by date', 'Spring 2026\nPlayer,14-May,21-May\nMay,2,DNP\nJo,1,2\nVik,3,1'],
    ['with weeks over their dates', 'Player,Week 1,Week 2\n,14/05/2026,21/05/2026\nJo,1,2\nMay,2\nVik,3,1'],
    ['with dates by player', 'Date,Jo,May,Vik\n14.05.2026,1,2,3\n21.05.2026,2,,1'],
    ['with dates by player, in points', 'Date,Jo,May,Vik\n14.05.2026,10,7,5\n21.05.2026,7,-,10'],
    ['with places by date', 'Place,5/14/26,5/21/26\n1,Jo,Vik\n2,May,Jo\n3,Vik,'],
    ['with only names under each date', '14 May 2026,21 May 2026\nJo,Vik\nMay,Jo\nVik,'],
    ['with dates by place', '3rd,2nd,1st,Date\nVik,May,Jo,14/05/2026\n,Jo,Vik,21/05/2026'],
    ['with dates by place, in words', 'Date,Winner,Runner-up,Third\n14/05/2026,Jo,May,Vik\n21/05/2026,Vik,Jo,'],
    [
      'in blocks',
      'Week 1 - 14/05/2026\nPlace,Player\n1,Jo\n2,May\n3,Vik\n\nWeek 2 - 21/05/2026\nPlace,Player\n1,Vik\n2,Jo',
    ],
    [
      'in blocks under one header',
      'Pos,Player,Points\n"May 14, 2026"\n1,Jo,10\n2,May,7\n3,Vik,5\n"May 21, 2026"\n1,Vik,10\n2,Jo,7',
    ],
    ['in blocks side by side', '2026-05-14,,,2026-05-21\nPlace,Player,,Place,Player\n1,Jo,,1,Vik\n2,May,,2,Jo\n3,Vik'],
    ['above its table', `${ROWS}\n\nRank,Player,Played,Total points\n1,Jo,2,17\n2,Vik,2,15`],
    [
      'with a tab for each night',
      await workbook({
        Notes: 'Bring cash',
        '14 May 2026': 'Place,Player\n1,Jo\n2,May\n3,Vik',
        '21 May': 'Player,Finish\nVik,1st\nJo,2nd',
      }),
    ],
    [
      'as lines from a chat',
      'Results 14 May 2026 🎉\n1. Jo - $1,200\n2) May $40\n3rd: Vik\n\n21 May 2026\n🥇 Vik (80)\n🥈 Jo',
    ],
    [
      'in German',
      'Datum;Platz;Spieler;Gewinn\n14. Mai 2026;1.;Jo;1.012,50 €\n;2.;May;40,- €\n;3.;Vik;\nDo., 21.05.;1.;Vik;\n;2.;Jo;',
    ],
    ['in German, with dates by place', 'Termin;Sieger;2. Platz;Platz 3\n14.05.26;Jo;May;Vik\n21.05.26;Vik;Jo;'],
    [
      'in German blocks',
      '1. Spieltag – 14.05.2026\nPl.;Name\n1;Jo\n2;May\n3;Vik\n\n2. Spieltag – 21.05.2026\nPl.;Name\n1;Vik\n2;Jo',
    ],
    [
      'as a German chat',
      '14. Mai 2026\n1. Platz: Jo 120,- €\n2. May gewinnt 40 Euro\nPlatz 3: Vik\n\n21. Mai\n1. Vik (10 Pkt.)\n2. Jo',
    ],
    [
      'as a timer’s log',
      `Date,Event,Players\n2026-05-14,Buy-in,"Jo, May, Vik"\n,Knockout,Vik\n,Knockout,May\n2026-05-21,Buy-in,"Vik, Jo"\n,Knockout,Jo`,
    ],
  ])('%s', async (_, file) => {
    const reading = await read(file);
    expect(nightsOf(reading)).toEqual(['2026-05-14, 1 Jo, 2 May, 3 Vik', '2026-05-21, 1 Vik, 2 Jo']);
    expect(reading.totals).toEqual([]);
  });
});

test('a workbook’s table is kept apart from its nights, and can be read alone', async () => {
  const file = await workbook({ Standings: 'Rank,Player,Points\n1,Jo,17', Results: ROWS });
  const jo = [{ name: 'Jo', points: 17 }];
  expect(await read(file)).toMatchObject({ sheet: 'Results', tournaments: [{}, {}], totals: [], standings: jo });
  expect(await read(file, { sheet: 'Standings' })).toMatchObject({ tournaments: [], totals: jo });
});

test('places with points are a season’s table, unless the prizes fall as one night’s do', async () => {
  const sheet = (second) => `Pos,Player,Points,Winnings\n1,Jo,24,100\n2,Vik,19,${second}\n3,May,5,0`;
  expect(await read(sheet(130))).toMatchObject({
    tournaments: [],
    totals: [{ points: 24 }, {}, {}],
    doubts: [{ message: 'Not used: “Winnings”.' }],
  });
  expect((await read(sheet(40))).tournaments[0].results[0]).toMatchObject({ winnings: 10000, points: 24 });
});

test.each([
  'Date,1st,1st prize,2nd,2nd prize\n2026-05-14,Jo,50,Vik,20\n2026-05-21,Vik,70,Jo,',
  'Player,2026-05-14,,2026-05-21\n,Place,Prize,Place,Prize\nJo,1,50,2\nVik,2,20,1,70',
])('a grid’s prizes stand beside their results in %j', async (file) => {
  const { tournaments, doubts } = await read(file);
  const prizes = tournaments.map(({ results }) =>
    Object.fromEntries(results.map(({ name, winnings }) => [name, winnings])),
  );
  expect([prizes, doubts]).toEqual([
    [
      { Jo: 5000, Vik: 2000 },
      { Jo: 0, Vik: 7000 },
    ],
    [],
  ]);
});

test('a caption says whether ranked points are a night or a table', async () => {
  const lines = '\n1. Jo 10 pts\n2. Vik 7 pts';
  expect(await read(`Week 3${lines}`)).toMatchObject({ tournaments: [{ name: 'Week 3' }], totals: [] });
  expect(await read(`Standings after week 3${lines}`)).toMatchObject({ tournaments: [], totals: [{}, {}] });
});

test('Tournament Director’s headings are known', async () => {
  const { tournaments, doubts } = await read(
    'Start Date,Rank,Name,Total Winnings,Total Cost,Hits\n2026-05-14,1,Jo,90,20,3',
  );
  expect(tournaments).toMatchObject([{ date: '2026-05-14', results: [{ winnings: 9000, spent: 2000, knockouts: 3 }] }]);
  expect(doubts).toEqual([]);
});

test('a chat’s lines give prizes and points, and its talk is pointed out', async () => {
  const { tournaments, doubts } = await read(
    '[14/05/2026, 23:10] Sam: 1. *Jo* - €120,50 (10 pts)\n2 Player 7 40\nGood game!',
  );
  expect(tournaments[0].results).toMatchObject([
    { name: 'Jo', winnings: 12050, points: 10 },
    { name: 'Player 7', winnings: 4000, points: null },
  ]);
  expect(doubts).toMatchObject([{ row: 3 }]);
});

test('German amounts and points are read, beside players who are named like months', async () => {
  const { tournaments } = await read('3. Spieltag\n1. Jan - 1.012,50 € (10,5 Punkte)\n2. Mai 40,- €\n3. April');
  expect(tournaments).toMatchObject([
    {
      name: '3. Spieltag',
      results: [{ name: 'Jan', winnings: 101250, points: 10.5 }, { name: 'Mai', winnings: 4000 }, { name: 'April' }],
    },
  ]);
});

test('two tournaments on one day are told apart by their places, and a tie is not', async () => {
  const sheet = (rows) => `Date,Place,Player\n${rows.map((row) => `2026-05-14,${row}`).join('\n')}`;
  expect((await read(sheet(['1,Jo', '2,Vik', '1,Vik', '2,May']))).tournaments).toHaveLength(2);
  expect((await read(sheet(['1,Jo', '3,Vik', '1,May', '4,Ana']))).tournaments).toHaveLength(1);
});

test.each([
  'Player,14/05/2026,14/05/2026\nJo,1,3\nVik,2,1\nAna,3,2',
  'Date,Player,Place\n14/05/2026,Ana,3\n,Vik,2\n,Jo,1\n14/05/2026,Jo,3\n,Ana,2\n,Vik,1',
  'Date,Player,Place\n14.5.2026 19:00,Ana,3\n14.5.2026 22:00,Ana,2\n14.5.2026 19:00,Jo,1\n14.5.2026 22:00,Jo,3\n14.5.2026 19:00,Vik,2\n14.5.2026 22:00,Vik,1',
  '14/05/2026\nGame 1\n1. Jo\n2. Vik\n3. Ana\nGame 2\n1. Vik\n2. Ana\n3. Jo',
])('two tournaments on one day are read from %j', async (file) => {
  expect(nightsOf(await read(file))).toEqual(['2026-05-14, 1 Jo, 2 Vik, 3 Ana', '2026-05-14, 1 Vik, 2 Ana, 3 Jo']);
});

test.each([
  ['Winner: Jo $120\nRunner-up: Vik $60', '1 Jo 120, 2 Vik 60'],
  ['1st $120 Jo\n2nd $60 Vik', '1 Jo 120, 2 Vik 60'],
  ['Jo - 1st - $120\nVik - 2nd - $60', '1 Jo 120, 2 Vik 60'],
  ['1st Jo $120, 2nd Vik $60', '1 Jo 120, 2 Vik 60'],
  ['1. @Jo — $1,200\n2. @Vik - $60 + $10 bounty', '1 Jo 1200, 2 Vik 60'],
  ['Thu 14 May 2026\n12 players, $180 pot\n1. Jo $120\n2. Vik $60\n2 more wins and I lead', '1 Jo 120, 2 Vik 60'],
  ['1. Jo and Vik - $60 each\n3. Ana', '1 Jo 60, 1 Vik 60, 3 Ana 0'],
  ['1. Jo und Vik je 60 €\n3. Ana', '1 Jo 60, 1 Vik 60, 3 Ana 0'],
  ['1st/2nd Jo & Vik $60\n3rd Ana', '1 Jo 30, 1 Vik 30, 3 Ana 0'],
  ['1. Jo & Vik $60\n2. Ana & Lee', '1 Jo & Vik 60, 2 Ana & Lee 0'],
])('the chat %j is one night', async (lines, expected) => {
  const { tournaments } = await read(lines);
  const results = tournaments[0].results.map(({ place, name, winnings }) => `${place} ${name} ${winnings / 100}`);
  expect([tournaments, results.join(', ')]).toMatchObject([[{ name: null }], expected]);
});

test('a night that was called off, or is yet to come, has no players', async () => {
  const file = 'Date,1st,2nd\n14/05/2026,Jo,Vik\n21/05/2026,Cancelled,\n28/05/2026,TBD,TBD';
  expect(nightsOf(await read(file))).toEqual(['2026-05-14, 1 Jo, 2 Vik']);
});

test('a monthly league’s columns are nights', async () => {
  expect(nightsOf(await read('Player,Dec,Jan\nJo,1,2\nVik,2,1', { year: 2025 }))).toEqual([
    '2025-12-01, 1 Jo, 2 Vik',
    '2026-01-01, 1 Vik, 2 Jo',
  ]);
});

test('rebuys are a count, or what they cost', async () => {
  const [night] = (await read('Player,Place,Buy-in,Rebuys\nJo,1,20,2\nVik,2,20,40\nAna,3,20,$20')).tournaments;
  expect(night.results).toMatchObject([
    { rebuys: 2, spent: null },
    { rebuys: 2, spent: 6000 },
    { rebuys: 1, spent: 4000 },
  ]);
});

describe('a date', () => {
  const datesOf = async (file, query) => (await read(file, query)).tournaments.map(({ date }) => date);
  const grid = (...days) => `Player,${days}\nJo,${days.map(() => 1)}`;

  test('with no year is asked about, unless the file’s name has one', async () => {
    await expect(read(grid('03-Sep', '10-Sep'))).rejects.toMatchObject({ code: 'missing-year' });
    expect(await datesOf(grid('03-Sep', '10-Sep'), { name: 'autumn 2025.csv' })).toEqual(['2025-09-03', '2025-09-10']);
  });

  test.each([
    [
      ['Nov 20', 'Dec 18', 'Jan 15'],
      ['2025-11-20', '2025-12-18', '2026-01-15'],
    ],
    [
      ['15/1', '18/12', '20/11', '6/11'],
      ['2026-01-15', '2025-12-18', '2025-11-20', '2025-11-06'],
    ],
    [
      ['3. Okt.', '12. Dezember', '6. März'],
      ['2025-10-03', '2025-12-12', '2026-03-06'],
    ],
    [
      ['15 Jan', '3 Sep'],
      ['2025-01-15', '2025-09-03'],
    ],
  ])('among %j follows the season into the next year', async (days, dates) => {
    expect(await datesOf(grid(...days), { year: 2025 })).toEqual(dates);
  });

  test('in the file’s name dates one night, but not several, and nor does the day of an export', async () => {
    const name = 'league_2026-05-14.csv';
    expect(await datesOf('Player,Place\nJo,1', { name })).toEqual(['2026-05-14']);
    expect(await datesOf('Week,Player,Place\n1,Jo,1\n2,Jo,1', { name })).toEqual([null, null]);
    expect(await datesOf('Exported 2026-06-01\nPlayer,Place\nJo,1')).toEqual([null]);
  });
});

describe('a timer’s log', () => {
  const log = `Time,Event,Players,Eliminated by,Amount
7:00pm,Buy-in,"Jo, May, Vik",,$20 each
7:20pm,Blinds,,,
7:30pm,Knockout,Jo,Vik,
7:31pm,Rebuy,Jo,,$15
8:00pm,Knockout,May,Vik,`;

  test('places by last knockout, with what each player spent', async () => {
    const [night] = (await read(`${log}\n8:00pm,Knockout,Vik,Jo,`)).tournaments;
    expect(night).toMatchObject({
      buyIn: 2000,
      results: [
        { name: 'Jo', place: 1, spent: 3500, rebuys: 1, knockouts: 1 },
        { name: 'Vik', place: 2, spent: 2000, knockouts: 2 },
        { name: 'May', place: 3 },
      ],
    });
  });

  test('that stops early is asked about', async () => {
    await expect(read(log)).rejects.toMatchObject({ code: 'unfinished' });
    expect(nightsOf(await read(log, { stillIn: 'chop' }))).toEqual([', 1 Jo, 1 Vik, 3 May']);
  });
});
