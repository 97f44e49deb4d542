import { expect, test } from 'vitest';
import { readRoster, splitNames } from './planning';

test.each([
  'Jo, Andy, Alex B., Carla',
  'Jo, Andy, Alex B. and Carla.',
  'Jo, Andy, Alex B. et Carla',
  'Jo, Andy, Alex B. y Carla',
  'Jo & Andy; Alex B., and Carla',
  '1. Jo\r\n2) Andy\r\n\r\n3.Alex  B.\r\n4. Carla\r\n5.',
  '- Jo\n• Andy\n* Alex B.\nand Carla',
])('%j is the same four players', (typed) => {
  expect(splitNames(typed)).toEqual(['Jo', 'Andy', 'Alex B.', 'Carla']);
});

test('a pasted roster names each player once, and never guesses between namesakes', () => {
  const players = ['Zoë O’Neil', 'Sam', 'Sam'].map((name, id) => ({ id, name }));
  expect(readRoster('1. zoe oneil\n2. Sam\n\n3. Kit\r\n4. KIT\n', players)).toEqual({
    known: [players[0]],
    newNames: ['Kit'],
    unclear: ['Sam'],
  });
});
