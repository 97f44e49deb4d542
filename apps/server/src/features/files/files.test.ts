import { createSinglebyteEncoder } from '@exodus/bytes/single-byte.js';
import { FILE_LIMITS } from '@poker/rules';
import fc from 'fast-check';
import { unzipSync, zipSync } from 'fflate';
import { describe, expect, onTestFinished, test } from 'vitest';
import writeExcelFile from 'write-excel-file/node';
import { Refused } from '../../refused';
import { signUp, startTestServer } from '../../testing';
import { readHistoryFile, readStructureFile } from './read';
import { FileReader } from './reader';
import { saveOf } from './testing/save';

const inWindows1252 = createSinglebyteEncoder('windows-1252');
const bytesOf = (file) => (typeof file === 'string' ? Buffer.from(file) : file);
const structure = (file, query) => readStructureFile(bytesOf(file), { name: '', ...query });
const history = (file, query) => readHistoryFile(bytesOf(file), { name: '', ...query });
const workbook = (rows) => writeExcelFile(rows, { dateFormat: 'dd/mm/yyyy' }).toBuffer();
const rowsOf = ({ results }) => results.map(({ name, place, winnings }) => [name, place, winnings]);

describe('a structure', async () => {
  test.each([
    ['clean', 'Small blind,Big blind,Ante,Minutes\n100,200,200,20\nBreak,,,10\n750,1500,1500,20'],
    [
      'with units',
      'Level,Duration,SB,BB,Ante\nRound 1,20m,$100,$200,$200\nBreak 1,10m,,,\nRound 2,20m,$750,"$1,500","$1,500"',
    ],
    ['under a title', 'Friday, late\n\nLEVEL;BLINDS;TIME (MIN)\n1;100/200/200;20\n;BREAK;10\n;;\n2;750/1.5K/1,5k;20'],
    ['pasted with no header', '1\t100\t200\t200\t0:20\nBreak (10 min)\n2\t750\t1.500\t1 500\t20:00'],
    ['with a big-blind ante', 'Small,Big,Ante,Length\n100,200,BB,20 min\n,,,10 min\n750,1500,BB,20 min'],
    [
      'as lines from a chat',
      'Blinds for tonight\nLevel 1: 100/200 (200 ante) - 20 min\nBreak, 10 minutes\n2. 750-1,500, ante 1.5k, 20m',
    ],
    [
      'as a workbook',
      await workbook([
        ['SB', 'BB', 'Ante', 'Minutes'],
        [100, 200, 200, 20],
        ['Break', null, null, 10],
        [750, 1500, 1500, 20],
      ]),
    ],
  ])('%s', async (_, file) => {
    expect((await structure(file)).levels).toEqual([
      { smallBlind: 100, bigBlind: 200, ante: 200, minutes: 20, isBreak: false },
      { smallBlind: 0, bigBlind: 0, ante: 0, minutes: 10, isBreak: true },
      { smallBlind: 750, bigBlind: 1500, ante: 1500, minutes: 20, isBreak: false },
    ]);
  });

  test('with no lengths leaves them to the host', async () => {
    expect((await structure('5,10\n10,20')).levels).toMatchObject([{ bigBlind: 10, minutes: null }, { bigBlind: 20 }]);
  });

  test.each([
    ['SB,BB,Minutes\n500,1,000,20', 'Row 2 has more cells than the header'],
    ['SB,BB,Minutes\n100,lots,20', 'Row 2 has “lots” where a number should be.'],
    ['SB,BB,Minutes\n100,200,500', 'Row 2 lasts “500”'],
    ['Name,Place\nJo,1', 'No column of blinds'],
    ['', 'The file is empty.'],
  ])('%j is refused with its cause', (file, message) => expect(structure(file)).rejects.toThrow(message));
});

describe('results', async () => {
  const european =
    'Club night\r\n\r\nDatum;Platz;Spieler;Gewinn\r\n21.02.2026;1.;Åsa;1.250,50 €\r\n;2.;Renée;40\r\n;3;Jo;\r\n;3;Vik;-\r\nTotal;;;1.290,50 €';

  test.each([
    [
      'clean',
      'Date,Player,Place,Prize\n2026-02-21,Åsa,1,1250.50\n2026-02-21,Renée,2,40\n2026-02-21,Jo,3,\n2026-02-21,Vik,3,0',
    ],
    [
      'with ordinals',
      'NAME,FINISH,WON,DATE\n Åsa ,1st,"$1,250.50",2/21/26\nRenée,2nd,$40,"Feb 21, 2026"\nJo,T-3,,21 February 2026\nVik,=3,,2/21/2026',
    ],
    ['in Windows-1252', inWindows1252(european)],
    ['in UTF-16', Buffer.from(`\ufeff${european.replaceAll(';', '\t')}`, 'utf16le')],
    [
      'as a workbook',
      await workbook([
        ['Date', 'Player', 'Place', 'Prize'],
        [new Date('2026-02-21'), 'Åsa', 1, 1250.5],
        [null, 'Renée', 2, 40],
        [null, 'Jo', 'T3'],
        [null, 'Vik', 'T3'],
      ]),
    ],
  ])('%s', async (_, file) => {
    const { tournaments, doubts } = await history(file);
    expect(tournaments.map(rowsOf)).toEqual([
      [
        ['Åsa', 1, 125050],
        ['Renée', 2, 4000],
        ['Jo', 3, 0],
        ['Vik', 3, 0],
      ],
    ]);
    expect([tournaments[0].date, doubts]).toEqual(['2026-02-21', []]);
  });

  test.each([
    ['UTF-8', Buffer.from],
    ['Windows-1252', inWindows1252],
  ])('a name keeps its letters in %s, however far down the first accent is', async (_, encode) => {
    const { totals } = await history(encode(`Player,Points,Notes\nJo,9,${'x'.repeat(70_000)}\nŠimon O’Néill,4,`));
    expect(totals.map(({ name }) => name)).toEqual(['Jo', 'Šimon O’Néill']);
  });

  test('a prize list names the place under "Name", and its other lines are pointed out', async () => {
    const { tournaments, doubts } = await history(
      '#,Name,Award,Amount,Awarded To\n1,1st Place,$30,$30,Jo\n2,2nd Place,Points,,Vik\n3,Bounty,$5,$5,Vik',
    );
    expect(tournaments.map(rowsOf)).toEqual([
      [
        ['Jo', 1, 3000],
        ['Vik', 2, 0],
      ],
    ]);
    expect(doubts).toEqual([
      { row: null, message: 'Not used: “#”, “Award”.' },
      { row: 4, message: 'Vik has “$5” but no place (“Bounty”), and was left out.' },
    ]);
  });

  test('a row of totals is neither a result nor the header', async () => {
    const { tournaments } = await history('Player,Place,Won,Chips,Hands\nJo,1,30,5,9\nVik,2,10,2,4\nTotal,3,40,7,13');
    expect(tournaments.map(rowsOf)).toEqual([
      [
        ['Jo', 1, 3000],
        ['Vik', 2, 1000],
      ],
    ]);
  });

  test('a date that the file does not settle is asked about', async () => {
    const file = 'Date,Player,Place\n03/04/2026,Jo,1';
    await expect(history(file)).rejects.toMatchObject({ code: 'ambiguous-date' });
    expect((await history(file, { dateOrder: 'monthFirst' })).tournaments[0].date).toBe('2026-03-04');
    expect((await history(`${file}\n17/04/2026,Jo,1`)).tournaments[0].date).toBe('2026-04-03');
  });

  test('a currency’s own decimals apply, and 1.250 is asked about where it could be either', async () => {
    const file = 'Player,Place,Prize\nJo,1,1.250';
    const prize = async (query) => (await history(file, query)).tournaments[0].results[0].winnings;
    expect([await prize(), await prize({ currency: 'JPY' })]).toEqual([125000, 1250]);
    await expect(prize({ currency: 'KWD' })).rejects.toMatchObject({ code: 'ambiguous-number' });
    expect(await prize({ currency: 'KWD', decimalMark: 'point' })).toBe(1250);
  });

  test('a grid of places gives a night for each week played', async () => {
    const { tournaments } = await history('Player,Week 1,Week 2,Week 3,Total\nJo,1,2,,16\nVik,2,-,,6\nAna,DNP,1,,10');
    expect(tournaments.map((night) => [night.name, rowsOf(night)])).toEqual([
      [
        'Week 1',
        [
          ['Jo', 1, 0],
          ['Vik', 2, 0],
        ],
      ],
      [
        'Week 2',
        [
          ['Jo', 2, 0],
          ['Ana', 1, 0],
        ],
      ],
    ]);
  });

  test.each([
    ['standings', '#,Name,Points,Buy-ins,1st\n1,Jo,16.5,2,1\n2,Vik,6,1,0'],
    ['a grid of points', 'Player;1;2\nJo;10;6,5\nVik;6;'],
  ])('%s give opening totals', async (_, file) => {
    expect(await history(file)).toMatchObject({
      tournaments: [],
      totals: [
        { name: 'Jo', points: 16.5 },
        { name: 'Vik', points: 6 },
      ],
    });
  });

  test('a preview shows the columns of a file that cannot be read, and takes their meanings', async () => {
    const file = 'Player,Out,Kitty\nJo,1,30\nVik,2,10';
    expect(await history(file, { preview: true })).toMatchObject({
      problem: { code: 'unreadable-file' },
      columns: [{ meaning: 'name' }, { header: 'Out' }, {}],
    });
    expect((await history(file, { columns: ['name', 'place', 'winnings'] })).tournaments.map(rowsOf)).toEqual([
      [
        ['Jo', 1, 3000],
        ['Vik', 2, 1000],
      ],
    ]);
  });
});

describe('a Tournament Director save', () => {
  const field = { Åsa: [[10, 'Jo'], null], Jo: [[30, 'Åsa']], Vik: [[20, 'Åsa']], Ana: [[20, 'Åsa']] };

  test.each(['3.4', '3.7'])(
    'from version %s gives places by last exit, with ties, rebuys and knockouts',
    async (version) => {
      const reading = await history(
        (version === '3.4' ? inWindows1252 : Buffer.from)(saveOf(field, { Åsa: 70, Jo: 30 }, version)),
      );
      expect(reading.tournaments.map(rowsOf)).toEqual([
        [
          ['Åsa', 1, 7000],
          ['Jo', 2, 3000],
          ['Vik', 3, 0],
          ['Ana', 3, 0],
        ],
      ]);
      expect(reading.tournaments[0]).toMatchObject({ buyIn: 2000, levels: [{ bigBlind: 50 }, { isBreak: true }] });
      expect(reading.tournaments[0].results[0]).toMatchObject({ spent: 4000, rebuys: 1, knockouts: 3 });
      expect(JSON.stringify(reading)).not.toContain('555-0100');
    },
  );

  test('that is unfinished is no result, though it has a structure', async () => {
    const save = saveOf({ Jo: [null], Vik: [null] }, {});
    await expect(history(save)).rejects.toThrow('unfinished: 2 players are still in');
    expect((await structure(save)).levels).toHaveLength(2);
  });

  test.each([
    [
      'chop',
      [
        ['Jo', 1, 2500],
        ['Vik', 1, 2500],
        ['Ana', 3, 1000],
      ],
    ],
    [
      [2, 1],
      [
        ['Vik', 1, 3500],
        ['Jo', 2, 1500],
        ['Ana', 3, 1000],
      ],
    ],
  ])('that is unfinished is settled by the answer %j, with the prizes that were left', async (stillIn, rows) => {
    const save = saveOf({ Jo: [null], Vik: [null], Ana: [[5, 'Jo']] }, { first: 35, second: 15, Ana: 10 });
    expect(await history(save, { preview: true })).toMatchObject({ stillIn: ['Jo', 'Vik'] });
    expect((await history(save, { stillIn })).tournaments.map(rowsOf)).toEqual([rows]);
  });
});

describe('limits', async () => {
  const xml = (text) => new TextEncoder().encode(text);

  test.each([
    ['rows', 'a,1\n'.repeat(FILE_LIMITS.rows + 1)],
    ['columns', 'a,'.repeat(201)],
    ['nesting', `{V: ${'['.repeat(50)}${']'.repeat(50)}}`],
    ['content', zipSync({ 'xl/sharedStrings.xml': new Uint8Array(25 * 1024 * 1024) }, { level: 1 })],
    [
      'cells',
      zipSync({ 'xl/worksheets/sheet1.xml': xml('<sheetData><row><c r="XFD1048576"><v>1</v></c></row></sheetData>') }),
    ],
  ])('too much in %s is refused', (what, file) =>
    expect(history(file)).rejects.toMatchObject({ status: 413, message: expect.stringContaining(what) }),
  );

  test('only sheets are measured, and not the chart styles beside them', async () => {
    const parts = unzipSync(
      await workbook([
        ['Player', 'Place'],
        ['Jo', 1],
      ]),
    );
    for (let chart = 1; chart <= 60; chart++) parts[`xl/charts/style${chart}.xml`] = xml('<a:fillToRect r="50000"/>');
    expect((await history(zipSync(parts))).tournaments).toHaveLength(1);
  });

  const samples = [
    bytesOf('Date;Player;Place;Prize\n21.02.2026;"Jo";T-1;1.250,50 €\n;Vik;2nd;1.5K'),
    bytesOf('Week 1 - 3 Sep 2026\n1. Jo - $1,200\n2nd Vik (7 pts)\nLevel 3: 100/200 (200 ante)'),
    bytesOf('Date,1st,2nd\n13/09/26,Jo,Vik\n\nPlayer,03-Sep,W2\nJo,1,2'),
    bytesOf('Event,Players,Amount\nBuy-in,"Jo, Vik",20\nKnockout,Vik,'),
    bytesOf('Level,Blinds,Time\n1,100/200/200,0:20\nBreak,,10m'),
    bytesOf(saveOf({ Jo: [null], Vik: [[1, 'Jo']] }, { Jo: 40 })),
    await workbook([
      ['Player', 'Place'],
      ['Jo', 1],
    ]),
  ];

  test('a damaged file is read or refused, and never crashes a reader', async () => {
    const edits = fc.array(
      fc.tuple(fc.nat(), fc.oneof(fc.nat(255), fc.constantFrom(...Buffer.from('",;\n-/:.09k{[(')))),
      { maxLength: 6 },
    );
    await fc.assert(
      fc.asyncProperty(
        fc.constantFrom(...samples),
        edits,
        fc.constantFrom(structure, history),
        async (sample, changes, read) => {
          const damaged = Buffer.from(sample);
          for (const [at, byte] of changes) damaged[at % damaged.length] = byte;
          await read(damaged).catch((error) => expect(error).toBeInstanceOf(Refused));
        },
      ),
      { seed: 1, numRuns: 1000 },
    );
  });
});

test('the API takes a file’s bytes, up to its limit', async () => {
  const server = await startTestServer();
  onTestFinished(() => server.stop());
  const { api } = await signUp(server);
  const send = (text, query) => api('POST /files/results', { body: new TextEncoder().encode(text), query });
  const padding = `${' '.repeat(200)}\n`.repeat(10_000);
  const { tournaments } = await send(`A,B\nPlayer,Out\nJo,1\nVik,2\n${padding}`, {
    name: 'night.csv',
    columns: ['name', 'place'],
  });
  expect(tournaments.map(rowsOf)).toEqual([
    [
      ['Jo', 1, 0],
      ['Vik', 2, 0],
    ],
  ]);
  await expect(send('')).rejects.toMatchObject({ status: 422 });
  await expect(send('x'.repeat(FILE_LIMITS.bytes + 1))).rejects.toMatchObject({ status: 413 });
});

test('a file that takes too long is given up on, one too many is turned away, and the next is read', async () => {
  const limits = { waiting: 1, ms: 1, memoryMb: 256 };
  const reader = new FileReader(limits);
  onTestFinished(() => reader.stop());
  const read = async (text) => reader.read('results', Buffer.from(text), { name: '' }, 'en');
  const sheet = 'Name,Place\nJo,1\nAl,2';
  const outcomes = await Promise.allSettled([read(sheet), read(sheet), read(sheet)]);
  expect(outcomes.map(({ reason }) => reason.status)).toEqual([413, 413, 429]);
  limits.ms = 60_000;
  await expect(read('')).rejects.toMatchObject({ status: 422, message: 'The file is empty.' });
  expect((await read(sheet)).tournaments[0].results).toMatchObject([{ name: 'Jo' }, { name: 'Al' }]);
});
