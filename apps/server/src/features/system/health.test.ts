import { DrizzleQueryError } from 'drizzle-orm';
import { expect, onTestFinished, test, vi } from 'vitest';
import { storageFailureOf } from '../../db/storage-failure';
import { Health } from './health';

test('a database that hangs fails the health check, and is asked only once', async () => {
  vi.useFakeTimers();
  onTestFinished(() => vi.useRealTimers());
  const execute = vi.fn(() => new Promise(() => {}));
  const health = new Health({ database: { isEmbedded: false, isListening: () => true }, db: { execute } });
  const checks = [health.check(), health.check()].map((check) => check.catch(storageFailureOf));
  await vi.runAllTimersAsync();
  expect(await Promise.all(checks)).toEqual(['unreachable', 'unreachable']);
  expect(execute).toHaveBeenCalledOnce();
});

test('neither our own bad query nor another service’s broken socket is blamed on the storage', () => {
  const failure = (fields) => Object.assign(new Error('Failed'), fields);
  const inQuery = (cause) => new DrizzleQueryError('select 1', [], cause);
  const reset = failure({ code: 'ECONNRESET', syscall: 'read' });
  expect(storageFailureOf(inQuery(reset))).toBe('unreachable');
  expect(storageFailureOf(new TypeError('fetch failed', { cause: reset }))).toBeNull();
  expect(storageFailureOf(inQuery(failure({ code: '23505' })))).toBeNull();
});
