import { randomUUID } from 'node:crypto';
import fs from 'node:fs';
import { join } from 'node:path';
import { Outbox, upgradeStorage } from '@poker/client';
import { floorEntries, foldLog } from '@poker/rules';
import { inArray, sql } from 'drizzle-orm';
import { expect, test } from 'vitest';
import { verifyBackupFile } from '../../apps/server/src/db/backup/file';
import { restoreBackup } from '../../apps/server/src/db/backup/restore';
import { appliedStamps, knownMigrations } from '../../apps/server/src/db/migrations';
import { upgrade } from '../../apps/server/src/db/open';
import { results } from '../../apps/server/src/db/schema/results';
import { loadLog } from '../../apps/server/src/features/documents';
import { memoryStore } from '../../packages/client/src/testing/memory-store';
import { currentSeals, releasedSeals } from '../../scripts/migration-seals';
import { LISTING, readCorpus } from '../corpus/corpus';
import { CLUB, expectSampleClub, readSample, samplePath, unpackDatabase } from './samples';
import { connect, contentsOf, isOnPostgres, launch, newStorage, onEmbedded, onPostgres, run } from './support';

const stampsOf = (migrations) => migrations.map(({ folderMillis }) => folderMillis);
const nextMigration = (...sql) => ({ sql, hash: '', folderMillis: knownMigrations().at(-1).folderMillis + 1 });

/** The sample club's database, as the first release left it. */
async function firstRelease() {
  const storage = await newStorage({ isBlank: true });
  if (!isOnPostgres) {
    unpackDatabase(storage.dataDir);
    return storage;
  }
  const path = samplePath('format-1.backup');
  const database = await connect(storage);
  const known = knownMigrations().slice(0, (await verifyBackupFile(path)).migrations.length);
  await restoreBackup(database, { path, dataDir: storage.dataDir, known });
  return storage;
}

test('migrations are only ever added at the end', () => {
  expect(currentSeals().slice(0, releasedSeals().length)).toEqual(releasedSeals());
  const stamps = stampsOf(knownMigrations());
  expect(stamps).toEqual([...new Set(stamps)].sort((a, b) => a - b));
});

test('the first release’s database opens whole, and takes the queue that its app stored', async () => {
  const storage = await firstRelease();
  const server = await launch(storage);
  const api = await expectSampleClub(server);

  const stored = new Map(Object.entries(readSample('queue-1.json')));
  const old = {
    getAllKeys: async () => [...stored.keys()],
    multiGet: async (keys) => keys.map((key) => [key, stored.get(key)]),
    multiRemove: async (keys) => void keys.map((key) => stored.delete(key)),
  };
  const store = memoryStore();
  await upgradeStorage(old, store, (id) => CLUB.replies[`/tournaments/${id}`]);
  expect(stored.size).toBe(0);
  const userId = CLUB.replies['/me'].id;
  const outbox = new Outbox({
    api,
    store,
    serverUrl: 'https://poker.example.com',
    userId,
    now: Date.now,
    newId: randomUUID,
  });
  await outbox.load();
  expect(outbox.queue.map(({ request }) => request.type)).toEqual(['checkIn', 'eliminate', 'pause']);
  const ids = outbox.queue.map(({ id }) => id);
  expect(outbox.documentOf(CLUB.tonightId).ledger.log.slice(-3)).toMatchObject(ids.map((id) => ({ id })));
  await outbox.send();
  expect(outbox.queue).toEqual([]);
  const view = await api('GET /tournaments/:tournamentId', { tournamentId: CLUB.tonightId });
  expect(view.status).toBe('paused');
  expect(view.entries).toHaveLength(CLUB.replies[`/tournaments/${CLUB.tonightId}`].entries.length + 1);
});

/** Stores the corpus as the first release did, in the sample club. Returns the tournaments' ids. */
async function storeCorpus({ db }, corpus) {
  const json = (value) => sql`${JSON.stringify(value)}::text::jsonb`;
  const club = sql`(select id from clubs order by id limit 1)`;
  const playerIds = new Set(corpus.flatMap(({ entries }) => entries.map(({ playerId }) => playerId)));
  await db.execute(sql`insert into players (id, club_id, name, status)
    select id::uuid, ${club}, 'Guest', 'active' from jsonb_array_elements_text(${json([...playerIds])}) id`);
  const ids = corpus.map(() => randomUUID());
  for (const [index, { log, settings, summary, entries }] of corpus.entries()) {
    const id = ids[index];
    await db.execute(sql`insert into tournaments (id, club_id, name, starts_at, capacity, settings, summary, status, last_action_id)
      values (${id}, ${club}, ${LISTING.name}, ${LISTING.startsAt}, ${LISTING.capacity}, ${json(settings)}, ${json(summary)}, ${summary.status}, ${log.at(-1).id})`);
    await db.execute(sql`insert into actions (tournament_id, request_hash, version, seq, id, format, at_ms, action)
      select ${id}, '', 1, * from jsonb_to_recordset(${json(log)}) as line (seq int, id uuid, format int, "atMs" bigint, action jsonb)`);
    await db.execute(sql`insert into results (tournament_id, field_size, player_id, place, tie_size, spent, winnings, bounties, knockouts)
      select ${id}, ${entries.length}, * from jsonb_to_recordset(${json(summary.status === 'finished' ? entries : [])})
        as result ("playerId" uuid, place int, "tieSize" int, spent bigint, winnings bigint, bounties bigint, knockouts int)`);
  }
  return ids;
}

test('every stored log is upgraded to give what it gave, and one that would not stops the upgrade', async () => {
  const storage = await firstRelease();
  const database = await connect(storage);
  const corpus = readCorpus('format-1.json.br');
  const ids = await storeCorpus(database, corpus);
  const nudge = (by) =>
    database.db.execute(
      sql`update results set winnings = winnings + ${by} where tournament_id = ${ids[0]} and place = 1`,
    );
  await nudge(1);
  await expect(upgrade(database, storage)).rejects.toThrow(`(${ids[0]}) does not give its stored results`);
  await nudge(-1);
  await upgrade(database, storage);
  for (const [index, { name, entries }] of corpus.entries()) {
    const { floor } = foldLog(await loadLog(database.db, ids[index], {}));
    expect([floor.settings, floorEntries(floor)], name).toMatchObject([LISTING, entries]);
  }
  const counts = (rows) => rows.map(({ playerId, rebuys, addOns }) => `${playerId} ${rebuys} ${addOns}`).sort();
  const played = corpus.flatMap(({ summary, entries }) => (summary.status === 'finished' ? entries : []));
  const filled = await database.db.select().from(results).where(inArray(results.tournamentId, ids));
  expect(counts(filled)).toEqual(counts(played));
  for (const name of ['rebuys', 'addOns']) expect(filled.some((result) => result[name] > 0)).toBe(true);
  expect(filled.some(({ outBy }) => outBy.length > 0)).toBe(true);
});

test('an upgrade keeps every row, a failed one changes nothing, and newer data is refused untouched', async () => {
  const storage = await firstRelease();
  const database = await connect(storage);
  const [stamps, contents] = [await appliedStamps(database.db), await contentsOf(database)];
  const broken = [...knownMigrations(), nextMigration('delete from votes', 'select 1 / 0')];
  await expect(upgrade(database, storage, broken)).rejects.toThrow('left as it was: division by zero');
  expect([await appliedStamps(database.db), await contentsOf(database)]).toEqual([stamps, contents]);

  const newer = [...knownMigrations(), nextMigration('create table from_the_future as select 1')];
  await upgrade(database, storage, newer);
  const upgraded = await contentsOf(database);
  for (const [table, count] of Object.entries(CLUB.rows)) expect(upgraded[table], table).toHaveLength(count);
  await database.close();

  expect(await run(storage)).toEqual({ code: 1, output: expect.stringContaining('from a newer version') });
  const after = await connect(storage);
  expect([await appliedStamps(after.db), await contentsOf(after)]).toEqual([stampsOf(newer), upgraded]);
  if (isOnPostgres) return;

  // The backup made before the upgrade is the way back.
  const backups = join(storage.dataDir, 'backups');
  const path = join(backups, fs.readdirSync(backups).sort().at(-1));
  expect(path).toContain('before-upgrade');
  const known = knownMigrations().slice(0, stamps.length);
  await restoreBackup(after, { path, dataDir: storage.dataDir, overwrite: true, known });
  expect([await appliedStamps(after.db), await contentsOf(after)]).toEqual([stamps, contents]);
});

onEmbedded('a folder from a newer PostgreSQL is refused unopened, and a damaged one says what to do', async () => {
  const storage = await firstRelease();
  const file = (name) => join(storage.dataDir, 'database', name);
  const [version, control] = [fs.readFileSync(file('PG_VERSION')), fs.readFileSync(file('global/pg_control'))];
  fs.writeFileSync(file('PG_VERSION'), '99\n');
  expect(await run(storage)).toEqual({ code: 1, output: expect.stringContaining('from a newer version') });
  expect(fs.readFileSync(file('global/pg_control'))).toEqual(control);

  const damaged = { code: 1, output: expect.stringMatching(/will not open.*\n.*restore a file/) };
  fs.rmSync(file('PG_VERSION'));
  expect(await run(storage)).toEqual(damaged);
  expect(fs.readFileSync(file('global/pg_control'))).toEqual(control);

  fs.writeFileSync(file('PG_VERSION'), version);
  fs.writeFileSync(file('global/pg_control'), Buffer.alloc(control.length, 1));
  expect(await run(storage)).toEqual(damaged);
});

onPostgres('servers that start together migrate once, whether the database is new or old', async () => {
  for (const storage of [await newStorage(), await firstRelease()]) {
    const servers = await Promise.all([launch(storage), launch(storage), launch(storage)]);
    expect(await Promise.all(servers.map((server) => server.stop()))).toEqual([0, 0, 0]);
    expect(await appliedStamps((await connect(storage)).db)).toEqual(stampsOf(knownMigrations()));
  }
});
