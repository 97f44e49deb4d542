import { expect, test } from 'vitest';
import { publicName } from './public-names';

test.each([
  ['Dana Keller', 'Dana K.'],
  ['Keller, Dana', 'Dana K.'],
  ['Dana Keller (2)', 'Dana K.'],
  ['Dana Keller (darts)', 'Dana K.'],
  ['Jo', 'Jo'],
])('%s is %s in public', (name, short) => expect(publicName(name, 'short')).toBe(short));
