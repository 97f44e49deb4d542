import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { sql } from 'drizzle-orm';
import { inject, onTestFinished, test } from 'vitest';
import { rowsOf } from '../../apps/server/src/db/database';
import { connectDatabase } from '../../apps/server/src/db/open';
import { createTestStorage, startExpo } from '../../apps/server/src/testing';

export const isOnPostgres = Boolean(process.env.TEST_DATABASE_URL);
/** The suite runs once on each database, and these tests belong to one of the runs. */
export const onEmbedded = test.runIf(!isOnPostgres);
export const onPostgres = test.runIf(isOnPostgres);

export async function newStorage(options) {
  const storage = await createTestStorage(options);
  onTestFinished(storage.remove);
  return storage;
}

// No push may leave this computer.
const expo = await startExpo();

export function spawnServer({ dataDir, databaseUrl = '', port = 0, settings }, ...args) {
  const storage = { DATA_DIR: dataDir, DATABASE_URL: databaseUrl };
  const env = { ...process.env, ...expo.env, PORT: String(port), HOST: '', ...storage, ...settings };
  const child = spawn(process.execPath, [inject('serverCommand'), ...args], { env });
  onTestFinished(() => void child.kill('SIGKILL'));
  return child;
}

/** The server as a process of its own. */
export const launch = (storage, ...args) => follow(spawnServer(storage, ...args));

/** Resolves once the process prints its address or exits. */
export async function follow(child) {
  const exited = once(child, 'close').then(([code]) => code);
  const server = {
    output: '',
    exited,
    stop(signal = 'SIGTERM') {
      child.kill(signal);
      return exited;
    },
  };
  onTestFinished(() => server.stop('SIGKILL'));

  const listening = new Promise((resolve) => {
    for (const stream of [child.stdout, child.stderr]) {
      stream.on('data', (chunk) => {
        server.output += chunk;
        server.url = server.output.match(/running at (\S+)\n/)?.[1];
        if (server.url) resolve();
      });
    }
  });
  await Promise.race([listening, exited]);
  return server;
}

/** Runs a command to its end. */
export async function run(storage, ...args) {
  const { exited, output } = await launch(storage, ...args);
  return { code: await exited, output };
}

/** The database as it is, without migrating it, until the test ends or `close` is called. */
export async function connect(storage) {
  const database = await connectDatabase(storage, console);
  let closing;
  const close = () => (closing ??= database.close());
  onTestFinished(close);
  return { ...database, close, query: (text) => rowsOf(database.db, sql.raw(text)) };
}

/** Every row of every table, read in another way than a backup reads them. */
export async function contentsOf({ query }) {
  const contents = {};
  for (const { tablename } of await query(`select tablename from pg_tables where schemaname = 'public'`)) {
    const rows = await query(`select to_jsonb(t) as row from "${tablename}" t`);
    contents[tablename] = rows.map(({ row }) => JSON.stringify(row, inUtc)).sort();
  }
  return contents;
}

const inUtc = (_, value) => (/^\d{4}-\d\d-\d\dT.*[+-]\d\d:\d\d$/.test(value) ? new Date(value).toISOString() : value);
