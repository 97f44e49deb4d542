import type { FollowerReport } from '@poker/contract';
import type { Locale } from '@poker/words';
import { and, eq, getTableColumns, inArray, ne, type SQL, sql } from 'drizzle-orm';
import { sha256 } from '../../auth/codes';
import { type Db, only, rowsOf } from '../../db/database';
import { sessions, users } from '../../db/schema/accounts';
import { followers } from '../../db/schema/glances';
import { devices } from '../../db/schema/notifications';

const BATCH = 500;
/** A process that dies while sending leaves its followers to be taken again after this. */
const LEASE_MS = 60_000;

export type Follower = typeof followers.$inferSelect & { userId: string; locale: Locale; expoToken: string | null };

/** What a round of pushes changed. A spent token is forgotten, unless the phone has replaced it meanwhile. */
export interface Visit
  extends Pick<Follower, 'sessionId' | 'tournamentId' | 'toldApp' | 'toldActivity' | 'silentAtMs' | 'failures'> {
  spentToken: string | null;
  nextAtMs: number | null;
}

const timeOf = (atMs: number): SQL => sql`${new Date(atMs).toISOString()}::timestamptz`;
const noLaterThan = (atMs: number): SQL => sql`least(${followers.dueAt}, ${timeOf(atMs)})`;

export async function saveFollower(db: Db, sessionId: string, report: FollowerReport, dueAtMs: number): Promise<void> {
  const { followed, ...phone } = report;
  const values = { ...phone, toldApp: { digest: sha256(followed), atMs: Date.now() } };
  // The phone belongs to whoever signed in on it last.
  if (phone.startToken)
    await db
      .delete(followers)
      .where(and(eq(followers.startToken, phone.startToken), ne(followers.sessionId, sessionId)));
  await db
    .insert(followers)
    .values({ ...values, sessionId, dueAt: new Date(dueAtMs) })
    .onConflictDoUpdate({ target: followers.sessionId, set: { ...values, dueAt: noLaterThan(dueAtMs) } });
}

/** Every process marks the same rows, and taking them in one order keeps them from deadlocking. */
async function markDue(db: Db, which: SQL, dueAtMs: number): Promise<void> {
  const locked = sql`select session_id from ${followers} where ${which} order by session_id for no key update`;
  await db
    .update(followers)
    .set({ dueAt: noLaterThan(dueAtMs) })
    .where(sql`session_id = any(array(${locked}))`);
}

/** Everyone who shows a tournament, or may have one to show. */
export function markAllDue(db: Db, dueAtMs: number): Promise<void> {
  const involved = sql`tournament_id is not null or session_id in (
    select s.id from tournaments t join players p on p.club_id = t.club_id join sessions s on s.user_id = p.user_id
    where t.status in ('running', 'paused'))`;
  return markDue(db, involved, dueAtMs);
}

/** Those phones of these users that show a tournament. */
export function markShowing(db: Db, userIds: string[], dueAtMs: number): Promise<void> {
  const theirs = db.select({ id: sessions.id }).from(sessions).where(inArray(sessions.userId, userIds));
  return markDue(db, sql`tournament_id is not null and ${inArray(followers.sessionId, theirs)}`, dueAtMs);
}

/** Those whom a change after `fromVersion` may concern. Registering, and other players' knockouts, concern nobody. */
export function markConcerned(db: Db, tournamentId: string, fromVersion: number, dueAtMs: number): Promise<void> {
  const concerned = sql`session_id in (
    select s.id from tournaments t
    join players p on p.club_id = t.club_id
    join sessions s on s.user_id = p.user_id
    left join entries e on e.tournament_id = t.id and e.player_id = p.id
    where t.id = ${tournamentId} and (t.clock_version > ${fromVersion}
      or t.status <> 'scheduled' and greatest(t.details_version, e.version) > ${fromVersion}))`;
  const isDeletedSince = sql`not exists (select from tournaments where id = ${tournamentId})`;
  return markDue(db, sql`${concerned} or tournament_id = ${tournamentId} and ${isDeletedSince}`, dueAtMs);
}

/** Takes due followers for this process alone. A change that comes meanwhile makes them due again on release. */
export async function claimDue(db: Db, nowMs: number): Promise<Follower[]> {
  const due = sql`select session_id from ${followers} where coalesce(leased_until, due_at) <= ${timeOf(nowMs)}
    limit ${BATCH} for no key update skip locked`;
  const claimed = await db
    .update(followers)
    .set({ dueAt: null, leasedUntil: new Date(nowMs + LEASE_MS) })
    .where(sql`session_id = any(array(${due}))`)
    .returning({ sessionId: followers.sessionId });
  if (claimed.length === 0) return [];
  const isClaimed = inArray(
    followers.sessionId,
    claimed.map(({ sessionId }) => sessionId),
  );
  await db
    .delete(followers)
    .where(and(isClaimed, sql`(select expires_at from ${sessions} where id = session_id) <= now()`));
  return db
    .select({ ...getTableColumns(followers), userId: sessions.userId, locale: users.locale, expoToken: devices.token })
    .from(followers)
    .innerJoin(sessions, eq(sessions.id, followers.sessionId))
    .innerJoin(users, eq(users.id, sessions.userId))
    .leftJoin(devices, and(eq(devices.sessionId, followers.sessionId), eq(devices.service, 'expo')))
    .where(isClaimed);
}

export function release(db: Db, visits: Visit[]): Promise<void> {
  const ids = visits.map(({ sessionId }) => sessionId);
  return db.transaction(async (tx) => {
    await tx.execute(sql`select from ${followers} where ${inArray(followers.sessionId, ids)}
      order by session_id for no key update`);
    await tx.execute(sql`
      update ${followers} set leased_until = null, due_at = least(due_at, to_timestamp("nextAtMs" / 1000)),
        tournament_id = "tournamentId", told_app = "toldApp", told_activity = "toldActivity",
        silent_at_ms = "silentAtMs", failures = visit.failures,
        activity_token = nullif(activity_token, "spentToken"), start_token = nullif(start_token, "spentToken")
      from json_to_recordset(${JSON.stringify(visits)}::text::json) as visit (
        "sessionId" uuid, "nextAtMs" float8, "tournamentId" uuid, "toldApp" jsonb, "toldActivity" jsonb,
        "silentAtMs" jsonb, failures int, "spentToken" text)
      where session_id = "sessionId"`);
  });
}

/** Expo asks that a token which it calls dead is not used again. */
export async function forgetDevices(db: Db, gone: Follower[]): Promise<void> {
  const tokens = gone.flatMap(({ expoToken }) => expoToken ?? []);
  await db.delete(devices).where(inArray(devices.token, tokens));
}

export async function nextDueAtMs(db: Db): Promise<number | null> {
  const query = sql`select (extract(epoch from min(coalesce(leased_until, due_at))) * 1000)::float8 as ms from ${followers}`;
  return only(await rowsOf<{ ms: number | null }>(db, query)).ms;
}
