import { inLocale } from '@poker/words';
import { pointsAsTyped, readPoints } from './read-points';

test.each([
  ['10, 6, 3', [10, 6, 3]],
  ['1000,750,500,', [1000, 750, 500]],
  ['10 7.5 1.125', [10, 7.5, 1.125]],
  ['7,5 5', [7.5, 5]],
  ['7,5; 5', [7.5, 5]],
  ['1,000, 750, 500', null],
  ['1,000 750', null],
  ['1.000; 750', null],
  ['10, 7,5, 5', null],
  ['ten, six', null],
])('the points %j are read as %j', (typed, points) => expect(readPoints(typed)).toEqual(points));

test.each([
  ['en', [10, 7.5], '10, 7.5'],
  ['de', [10, 6], '10, 6'],
  ['de', [1000, 7.5], '1000; 7,5;'],
  ['de', [7.5], '7,5;'],
])('in %s the points %j stand in the field as %j, and read back', (locale, points, typed) => {
  expect(inLocale(locale, () => pointsAsTyped(points))).toBe(typed);
  expect(readPoints(typed)).toEqual(points);
});
