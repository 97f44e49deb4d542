import { readdirSync, readFileSync } from 'node:fs';
import { expect, test } from 'vitest';

const SOURCE = new URL('../../apps/server/src/', import.meta.url);
const TABLE = '(?:\\$\\{)?(?:tournaments|entries|results|actions)\\b';
const WRITE = new RegExp(
  `(?:\\.(?:insert|update|delete)\\(|insertAll\\(\\w+, |(?:insert into|update|delete from) )${TABLE}`,
);

test('one module writes the rows of tournaments, and registration only its own column', () => {
  const writers = readdirSync(SOURCE, { recursive: true })
    .filter((path) => path.endsWith('.ts') && !/\.test\.ts$|testing\//.test(path))
    .filter((path) => WRITE.test(readFileSync(new URL(path, SOURCE), 'utf8')));
  expect(writers).toContain('features/documents/derived.ts');
  expect(writers.filter((path) => !path.startsWith('features/documents/')).sort()).toEqual([
    // These two are migrations.
    'db/fill-results.ts',
    'db/upgrade-logs.ts',
    'features/registration/registration.ts',
  ]);
});
