import { expect, test } from 'vitest';
import { readPayoutsFile } from './read';

const read = async (text) => (await readPayoutsFile(Buffer.from(text))).payoutTable;

test.each([
  ['a least and a most', 'Min players,Max players,1st,2nd,3rd\n1,4,100,,\n5,8,62.5,37.5,\n9,15,50,30,20\n'],
  [
    'a title, ranges and a total',
    'Payouts\n\nEntries\t1st %\t2nd %\t3rd %\tTotal\n1-4\t100%\t-\t-\t100%\n5 to 8\t62.5%\t37.5%\t0\t100%\n9+\t50%\t30%\t20%\t100%\n',
  ],
  ['German', 'Spieler;Platz 1;Platz 2;Platz 3\r\nbis 4;100\r\nbis 8;62,5;37,5\r\nbis 15;50;30;20\r\n'],
  ['sizes along the top', 'Place,1-4,5-8,9-15\n1,100,62.5,50\n2,,37.5,30\n3,,,20\n'],
  ['shares of one, largest field first', 'Players,1,2,3\n9,0.5,0.3,0.2\n5,0.625,0.375\n1,1\n'],
])('a payout table with %s', async (_, text) => {
  expect(await read(text)).toEqual([
    { fromEntries: 1, percents: [100] },
    { fromEntries: 5, percents: [62.5, 37.5] },
    { fromEntries: 9, percents: [50, 30, 20] },
  ]);
});

test('thirds are read', async () => {
  expect(await read('Entries,1st,2nd\n2,66⅔,33 1/3\n')).toEqual([{ fromEntries: 2, percents: [66.6667, 33.3333] }]);
});

test.each([
  ['Entries,1st,2nd\n2-4,100\n5-8,60,30\n', 'From 5 entries: Payouts must add up to 100%. These add up to 90%.'],
  ['Entries,1st,2nd\n2-4,most,rest\n', '“most” is not a percentage.'],
  ['Name,Place\nJo,1\n', 'No payout table was found.'],
])('%j is refused', async (text, message) => {
  expect((await read(text).catch((refused) => refused.bodyIn('en'))).message).toContain(message);
});
