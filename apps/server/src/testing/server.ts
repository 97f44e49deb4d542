import { randomUUID } from 'node:crypto';
import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import pg from 'pg';
import { freePort } from '../../../../scripts/free-port';
import { startServer } from '../server';
import { copyEmptyDatabase } from './empty-database';
import { startExpo } from './expo';

/** With this set, tests run on that PostgreSQL server instead of the embedded database. */
const POSTGRES_URL = process.env.TEST_DATABASE_URL;

async function onPostgres(statement) {
  const client = new pg.Client(POSTGRES_URL);
  await client.connect();
  await client.query(statement).finally(() => client.end());
}

/** A place for a server's data, as settings. An embedded database is already there, unless `isBlank`. */
export async function createTestStorage({ isBlank = false } = {}) {
  const dataDir = await mkdtemp(join(tmpdir(), 'poker-test-'));
  const removeDir = () => rm(dataDir, { recursive: true, force: true });
  if (!POSTGRES_URL) {
    if (!isBlank) await copyEmptyDatabase(dataDir);
    return { dataDir, remove: removeDir };
  }

  const name = `poker_test_${randomUUID().replaceAll('-', '')}`;
  await onPostgres(`create database ${name}`);
  const databaseUrl = Object.assign(new URL(POSTGRES_URL), { pathname: name }).href;
  return {
    dataDir,
    databaseUrl,
    remove: () => Promise.all([removeDir(), onPostgres(`drop database ${name} with (force)`)]),
  };
}

/** The real server, on a free port, with a database and a stand-in for Expo of its own. */
export async function startTestServer(overrides = {}) {
  const { remove, ...storage } = await createTestStorage();
  // Found beforehand, because the server must know its own address.
  const port = await freePort();
  const url = `http://127.0.0.1:${port}`;
  const expo = await startExpo();
  const env = { ...expo.env, ...overrides.env };
  const config = { port, publicUrl: url, host: '127.0.0.1', logLevel: 'error', ...storage, ...overrides, env };
  let running = await startServer(config);
  return {
    url,
    config,
    expo,
    get services() {
      return running.services;
    },
    /** Stops, runs `whileDown`, and starts again on the same port and data. */
    async restart(whileDown = () => {}) {
      await running.stop();
      await whileDown();
      running = await startServer(config);
    },
    async stop() {
      await running.stop();
      expo.stop();
      await remove();
    },
  };
}
