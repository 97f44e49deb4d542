import { setImmediate } from 'node:timers/promises';
import { sql } from 'drizzle-orm';
import { type Database, type Db, only, rowsOf } from '../database';
import { appliedStamps } from '../migrations';
import { listTables, readSequences } from './catalog';
import { type Batch, type Header, writeBackupFile } from './file';
import { holdMoment, type RowsWhere, rowsNow } from './moment';

/** Of 8 kB each. The embedded database serves nobody else while it reads a batch. */
const PAGES_PER_BATCH = 16;

/** Writes every row as it was at one instant. */
export async function saveBackup({ db, isEmbedded }: Database, path: string): Promise<void> {
  if (isEmbedded) return saveBetweenRequests(db, path);
  await db.transaction(
    async (tx) => {
      // Rows are saved as text, which must not follow the server's own habits.
      await tx.execute(sql`set local datestyle = 'ISO'`);
      await tx.execute(sql`set local extra_float_digits = 1`);
      const header = await readHeader(tx);
      await writeBackupFile(path, header, batchesOf(tx, await countPages(tx, header), rowsNow));
    },
    { isolationLevel: 'repeatable read', accessMode: 'read only' },
  );
}

async function saveBetweenRequests(db: Db, path: string): Promise<void> {
  const { header, pages, moment } = await db.transaction(async (tx) => {
    const header = await readHeader(tx);
    return { header, pages: await countPages(tx, header), moment: await holdMoment(tx, Object.keys(header.tables)) };
  });
  try {
    await writeBackupFile(path, header, batchesOf(db, pages, moment.rowsWhere));
  } finally {
    await moment.release(db);
  }
}

async function readHeader(tx: Db): Promise<Header> {
  return {
    madeAt: new Date().toISOString(),
    migrations: await appliedStamps(tx),
    tables: Object.fromEntries((await listTables(tx)).map(({ name, columns }) => [name, columns])),
    sequences: await readSequences(tx),
  };
}

type PageCount = { table: string; pages: number };

const countPages = async (tx: Db, { tables }: Header): Promise<PageCount[]> =>
  rowsOf(
    tx,
    sql`select name as table, (pg_relation_size(quote_ident(name)::regclass) / current_setting('block_size')::int)::int as pages
      from json_object_keys(${JSON.stringify(tables)}::text::json) name`,
  );

async function* batchesOf(db: Db, counts: PageCount[], rowsWhere: RowsWhere): AsyncGenerator<Batch> {
  for (const { table, pages } of counts) {
    for (let page = 0; page < pages; page += PAGES_PER_BATCH) {
      const [start, end] = [`(${page},0)`, `(${page + PAGES_PER_BATCH},0)`];
      const rows = rowsWhere(table, (ctid) => sql`${ctid} >= ${start}::tid and ${ctid} < ${end}::tid`);
      const batch = sql`select json_agg(saved)::text as "rowsJson" from (${rows}) batch (saved)`;
      const { rowsJson } = only(await rowsOf<{ rowsJson: string | null }>(db, batch));
      if (rowsJson) yield { table, rowsJson };
      // Awaiting the embedded database never yields to the event loop.
      await setImmediate();
    }
  }
}
