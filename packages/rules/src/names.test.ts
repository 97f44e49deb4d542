import { expect, test } from 'vitest';
import { nameMatcher } from './names';

const matcherOf = (name, formerNames) => nameMatcher([{ id: 'them', name, formerNames }]);

test.each([
  ['Sarah O’Neil', " sarah  o'neil"],
  ['José García', 'JOSE GARCIA'],
  ['Jean-Luc P.', 'Jean Luc P'],
])('%s is %s', (name, typed) => {
  expect([matcherOf(name).same(typed).length, matcherOf(name).near(typed)]).toEqual([1, []]);
});

test.each([
  ['Pete Wong', 'Peter Wong'],
  ['Pete Wong', 'Wong, Pete'],
  ['Pete Wong', 'P Wong'],
  ['Dave S', 'Dave Smith'],
  ['Ana Lopez', 'Ana'],
  ['Mike Hall', 'Michael Hall'],
  ['Catherine Jones', 'Katherine Jones'],
  ['John', 'Jhon'],
  ['Jon', 'John'],
  ['Mary Ann', 'Maryann'],
])('%s may be %s, and the other way about', (one, other) => {
  expect(matcherOf(one).same(other)).toEqual([]);
  expect([matcherOf(one).near(other).length, matcherOf(other).near(one).length]).toEqual([1, 1]);
});

test.each([
  ['Bo K', 'Bo T'],
  ['Player 1', 'Player 12'],
  ['Ana Lopez', 'Ana Berg'],
  ['Tom', 'Tim'],
  ['Dave S', 'Sam'],
])('%s is not %s', (one, other) => expect(matcherOf(one).near(other)).toEqual([]));

test('a former name finds its player, beside anyone who has it now', () => {
  const players = [
    { id: 'member', name: 'David Smith', formerNames: ['Dave', 'dave'] },
    { id: 'guest', name: 'Dave' },
  ];
  expect(nameMatcher(players).same('Dave')).toEqual(players);
});
