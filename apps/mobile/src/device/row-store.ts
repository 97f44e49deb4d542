// not-words: SQL
import type { Row, RowStore } from '@poker/client';
import { openDatabaseAsync, type SQLiteDatabase } from 'expo-sqlite';

/** Sorts after every key that begins with what it is added to. */
const LAST = '\uffff';

let opening: Promise<SQLiteDatabase> | undefined;

async function open(): Promise<SQLiteDatabase> {
  const db = await openDatabaseAsync('documents.db');
  await db.execAsync(
    'pragma journal_mode = wal; create table if not exists rows (key text primary key, text text not null)',
  );
  return db;
}

function database(): Promise<SQLiteDatabase> {
  opening ??= open();
  return opening;
}

let lastWrite: Promise<unknown> = Promise.resolve();

export const rowStore: RowStore = {
  async read(prefix) {
    const query = 'select key, text from rows where key between ? and ? order by key';
    const rows = await (await database()).getAllAsync<{ key: string; text: string }>(query, prefix, prefix + LAST);
    return rows.map(({ key, text }): Row => [key, text]);
  },

  write({ put = [], remove = [] }) {
    // One at a time, since SQLite refuses a second writer and does not make it wait.
    const written = lastWrite.then(async () =>
      (await database()).withExclusiveTransactionAsync(async (tx) => {
        for (const prefix of remove)
          await tx.runAsync('delete from rows where key between ? and ?', prefix, prefix + LAST);
        await tx.runAsync(
          'insert or replace into rows select value ->> 0, value ->> 1 from json_each(?)',
          JSON.stringify(put),
        );
      }),
    );
    lastWrite = written.catch(() => undefined);
    return written;
  },
};

/** A phone app has no other tabs. */
export const watchOtherTabs =
  (_onWrite: () => void): (() => void) =>
  () =>
    undefined;
