import fs from 'node:fs';
import { join } from 'node:path';
import { gunzipSync, gzipSync } from 'node:zlib';
import { expect, onTestFinished, test, vi } from 'vitest';
import { BACKUP_FORMAT, readBatches, verifyBackupFile, writeBackupFile } from '../../apps/server/src/db/backup/file';
import { restoreBackup } from '../../apps/server/src/db/backup/restore';
import { saveBackup } from '../../apps/server/src/db/backup/save';
import { knownMigrations } from '../../apps/server/src/db/migrations';
import { upgrade } from '../../apps/server/src/db/open';
import { backupsFeature } from '../../apps/server/src/features/backups';
import { apiFor } from '../../apps/server/src/testing';
import { busyNight } from './busy-night';
import { expectSampleClub, samplePath, unpackDatabase } from './samples';
import { connect, contentsOf, isOnPostgres, launch, newStorage, onEmbedded, run } from './support';

const SAMPLE = samplePath('format-1.backup');
const isPrivate = (path) => (fs.statSync(path).mode & 0o077) === 0;
const refusal = (text) => ({ code: 1, output: expect.stringContaining(text) });

/** An embedded database here holds the sample club. */
async function usedStorage({ isEmbedded = !isOnPostgres } = {}) {
  const { dataDir, databaseUrl } = await newStorage({ isBlank: true });
  if (isEmbedded) unpackDatabase(dataDir);
  return isEmbedded ? { dataDir } : { dataDir, databaseUrl };
}

test('a backup taken in a busy night restores it, and never over data unasked', async () => {
  const storage = await newStorage({ isBlank: true });
  const file = join(storage.dataDir, 'club.backup');
  expect(await run(storage, 'backup', file)).toEqual(refusal('no data'));
  expect(await run(storage, 'restore', SAMPLE)).toMatchObject({ code: 0 });
  const server = await launch(storage);
  await expectSampleClub(server);

  const night = await busyNight(server);
  const playing = night.play();
  const source = isOnPostgres ? 'PostgreSQL.' : storage.dataDir;
  expect(await run(storage, 'backup', file)).toEqual({ code: 0, output: expect.stringContaining(`in ${source}\n`) });
  night.pause();
  await playing;
  expect(night.errors).toEqual([]);
  // Restoring checks every foreign key, which rows from different instants would break.
  const midPlay = join(storage.dataDir, 'busy.backup');
  fs.renameSync(file, midPlay);
  await run(storage, 'backup', file);
  expect(await run(storage, 'restore', file, '--overwrite')).toEqual(refusal('Stop it'));
  await server.stop();

  expect(await run(storage, 'restore', midPlay)).toEqual(refusal('--overwrite'));
  const { output } = await run(storage, 'restore', midPlay, '--overwrite');
  const [, replaced] = output.match(/that it replaced is in (.+)\.\n/);
  expect(await run(storage, 'restore', replaced, '--overwrite')).toMatchObject({ code: 0 });
  await launch({ ...storage, port: new URL(server.url).port });
  await night.checkAll();

  const made = fs.readdirSync(storage.dataDir, { recursive: true }).map((name) => join(storage.dataDir, name));
  expect(made.filter((path) => !isPrivate(path))).toEqual([]);
  const notes = join(storage.dataDir, 'notes.txt');
  fs.writeFileSync(notes, 'Buy chips');
  expect(await run(storage, 'backup', notes)).toEqual(refusal('not a backup'));
  expect(fs.readFileSync(notes, 'utf8')).toBe('Buy chips');
});

test('a server that nobody has an account on replaces no backup, and is restored without asking', async () => {
  const storage = await newStorage();
  const file = join(storage.dataDir, 'club.backup');
  fs.copyFileSync(SAMPLE, file);
  const server = await launch(storage);
  const body = { email: 'ana@example.com', password: 'where is my club' };
  await expect(apiFor(server)('POST /auth/sign-in', { body })).rejects.toMatchObject({ status: 401 });
  expect(await run(storage, 'backup', file)).toEqual(refusal('no data'));
  await server.stop();
  expect(await run(storage, 'restore', file)).toMatchObject({ code: 0 });
  await expectSampleClub(await launch(storage));
});

test('trying one backup after another keeps the data that the first replaced', async () => {
  const storage = await usedStorage();
  const database = await connect(storage);
  const restore = (path) => restoreBackup(database, { path, dataDir: storage.dataDir, overwrite: true });
  await restore(SAMPLE);
  await database.query(`update clubs set name = 'Renamed since the last backup'`);
  const contents = await contentsOf(database);
  const { previous } = await restore(SAMPLE);
  for (let tries = 0; tries < 4; tries++) await restore(SAMPLE);
  await restore(previous);
  expect(await contentsOf(database)).toEqual(contents);
});

onEmbedded('a server whose database is gone names the latest backup, and does not start empty', async () => {
  const storage = await newStorage({ isBlank: true });
  const backup = join(storage.dataDir, 'backups/daily-2027-01-01T20-00-00-000Z.backup');
  fs.cpSync(SAMPLE, backup);
  for (let tries = 0; tries < 2; tries++) expect(await run(storage)).toEqual(refusal(`restore "${backup}"`));
  await run(storage, 'restore', backup);
  await expectSampleClub(await launch(storage));
});

test('a table that nobody listed goes round from the embedded database, exactly and as of one instant', async () => {
  const known = [
    ...knownMigrations(),
    {
      hash: '',
      folderMillis: knownMigrations().at(-1).folderMillis + 1,
      sql: [
        `create type suit as enum ('hearts')`,
        `create table "odd things" (id int generated always as identity primary key, parent int references "odd things",
          note text, data jsonb, tags text[], share float8, big bigint, raw bytea, day date, suit suit,
          twice int generated always as (id * 2) stored)`,
        `insert into "odd things" (note) values ('from the migration')`,
      ],
    },
  ];
  const source = await usedStorage({ isEmbedded: true });
  const from = await connect(source);
  await upgrade(from, source, known);
  await from.query(`insert into "odd things" (parent, note, data, tags, share, big, raw, day, suit) values
    (3, E'"Zoë"\\t(🂡),\\\\ \\r\\n\\u2028', 'null', '{"a,b",NULL}', 0.1::float8 + 0.2, 9007199254740993, '\\x00ff', '2027-03-04', 'hearts'),
    (2, '', null, '{}', 'NaN', null, null, null, null)`);
  await from.query(`insert into "odd things" (note) select repeat('x', 200) from generate_series(1, 3000)`);
  await from.query(`delete from "odd things" where id > 3000`);
  const contents = await contentsOf(from);
  await from.query('create table scratch as select 1');

  const target = await usedStorage();
  const to = await connect(target);
  async function copyWhileWriting(database, path) {
    const saving = saveBackup(database, path);
    await vi.waitUntil(() => fs.readdirSync(source.dataDir).some((name) => name.endsWith('.unfinished')), {
      interval: 1,
    });
    await database.query('delete from votes');
    for (const _ of ['once', 'again'])
      await database.query(`update "odd things" set note = note || '!' where id % 7 = 0`);
    await database.query(`delete from "odd things" where id % 11 = 0`);
    await database.query('vacuum');
    await database.query(`insert into "odd things" (id) overriding system value select -generate_series(1, 500)`);
    await saving;
    return restoreBackup(to, { path, dataDir: target.dataDir, overwrite: true, known });
  }
  expect(await copyWhileWriting(from, join(source.dataDir, 'first'))).toMatchObject({ leftOut: ['scratch'] });
  await copyWhileWriting(to, join(source.dataDir, 'second'));

  expect(await contentsOf(to)).toEqual(contents);
  const exact = `select big::text, data is null as "isNull" from "odd things" where id = 2`;
  expect(await to.query(exact)).toEqual([{ big: '9007199254740993', isNull: false }]);
  expect(await to.query('insert into "odd things" default values returning id')).toEqual([{ id: 3004 }]);
});

test('a restore wakes no trigger, leaves the schema whole, and takes a bad file not at all', async () => {
  const storage = await usedStorage();
  const database = await connect(storage);
  const restore = (path) => restoreBackup(database, { path, dataDir: storage.dataDir, overwrite: true });
  const schema = () =>
    database.query(`select indexdef as part from pg_indexes where schemaname = 'public'
      union all select conname || pg_get_constraintdef(oid) from pg_constraint where connamespace = 'public'::regnamespace
      union all select pg_get_triggerdef(oid) || tgenabled::text from pg_trigger where not tgisinternal order by 1`);
  await upgrade(database, storage);
  const migrated = await schema();
  const wake = vi.fn();
  await database.listen('notifications', wake);
  await restore(SAMPLE);
  expect(await schema()).toEqual(migrated);
  if (!isOnPostgres) expect(wake).not.toHaveBeenCalled();

  await database.query('delete from votes');
  const contents = await contentsOf(database);
  const path = join(storage.dataDir, 'bad.backup');
  const bytes = fs.readFileSync(SAMPLE);
  const text = gunzipSync(bytes).toString();
  for (const [content, message] of [
    ['', 'not a Poker Companion backup'],
    ['name,place\n', 'not a Poker Companion backup'],
    [gzipSync('name,place\n'), 'not a Poker Companion backup'],
    [bytes.subarray(0, bytes.length / 2), 'damaged'],
    [bytes.subarray(0, -1), 'damaged'],
    [bytes.with(20_000, bytes[20_000] ^ 1), 'damaged'],
    [gzipSync(text.replace('Friday Club', 'Monday Club')), 'damaged'],
    [gzipSync(text.replace(/\nvotes\t.*/, '')), 'damaged'],
    [gzipSync(text.replace('"format":1', `"format":${BACKUP_FORMAT + 1}`)), 'newer version'],
  ]) {
    fs.writeFileSync(path, content);
    await expect(restore(path)).rejects.toThrow(message);
  }

  const header = await verifyBackupFile(SAMPLE);
  const migrations = [...knownMigrations().map(({ folderMillis }) => folderMillis), Number.MAX_SAFE_INTEGER];
  await writeBackupFile(path, { ...header, migrations }, readBatches(SAMPLE));
  await expect(restore(path)).rejects.toThrow('newer version');
  async function* withoutUsers() {
    for await (const batch of readBatches(SAMPLE)) if (batch.table !== 'users') yield batch;
  }
  await writeBackupFile(path, header, withoutUsers());
  await expect(restore(path)).rejects.toThrow('FOREIGN KEY');
  expect(await contentsOf(database)).toEqual(contents);
  expect(fs.existsSync(samplePath(`format-${BACKUP_FORMAT}.backup`))).toBe(true);
});

onEmbedded('the embedded database is backed up once a day, and the last seven are kept', async () => {
  const config = await usedStorage();
  const database = await connect(config);
  const folder = join(config.dataDir, 'backups');
  fs.mkdirSync(folder);
  const old = [1, 2, 3, 4, 5, 6, 7].map((day) => `daily-2020-01-0${day}T20-00-00-000Z.backup`);
  for (const name of [...old, `${old[0]}.1a2b3c4d.unfinished`, 'mine.backup']) {
    fs.writeFileSync(join(folder, name), '');
    fs.utimesSync(join(folder, name), 0, new Date(Date.now() - 25 * 3_600_000));
  }
  vi.useFakeTimers({ toFake: ['setInterval', 'clearInterval'] });
  onTestFinished(() => vi.useRealTimers());
  async function runForAMinute() {
    const { stop } = backupsFeature({ config, database, log: { ...console, info: vi.fn() } });
    vi.advanceTimersByTime(60_000);
    await stop();
    return fs.readdirSync(folder).sort();
  }

  const names = await runForAMinute();
  expect(names).toEqual([...old.slice(1), expect.stringMatching(/^daily-/), 'mine.backup']);
  expect((await verifyBackupFile(join(folder, names[6]))).tables).toHaveProperty('results');
  expect(await runForAMinute()).toEqual(names);
});

test('with BACKUP_DIR either database is backed up there, daily and before an upgrade, but never to a missing disk', async () => {
  const storage = await newStorage();
  const database = await connect(storage);
  await restoreBackup(database, { path: SAMPLE, dataDir: storage.dataDir });
  const config = { ...storage, backupDir: join(storage.dataDir, 'another disk') };
  const log = { info: vi.fn(), error: vi.fn() };
  vi.useFakeTimers({ toFake: ['setInterval', 'clearInterval'] });
  onTestFinished(() => vi.useRealTimers());
  async function runForAMinute() {
    const { stop } = backupsFeature({ config, database, log });
    vi.advanceTimersByTime(60_000);
    await stop();
  }
  const next = [...knownMigrations(), { hash: '', folderMillis: knownMigrations().at(-1).folderMillis + 1, sql: [] }];

  await runForAMinute();
  expect(log.error.mock.calls).toMatchObject([
    [{ reason: expect.stringContaining('there is no folder') }, expect.any(String)],
  ]);
  await expect(upgrade(database, config, next)).rejects.toThrow('there is no folder');

  fs.mkdirSync(config.backupDir);
  await runForAMinute();
  await runForAMinute();
  await upgrade(database, config, next);
  const names = fs.readdirSync(config.backupDir).sort();
  expect(names).toEqual([expect.stringMatching(/^before-upgrade-/), expect.stringMatching(/^daily-/)]);
  expect((await verifyBackupFile(join(config.backupDir, names[1]))).tables).toHaveProperty('results');
});
