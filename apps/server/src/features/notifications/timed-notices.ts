import { type SQL, sql } from 'drizzle-orm';
import type { Db } from '../../db/database';
import { notifications } from '../../db/schema/notifications';
import { repeatEvery } from '../../repeating';
import type { Services } from '../../services';

const CHECK_EVERY_MS = 30_000;
const REMIND_BEFORE_MS = 3 * 3_600_000;

// Nothing is scheduled: each check works out what is due, and the index `told_once` drops what any process has said
// before. So a restart, a second server or a moved start needs no care.

const OFF_THE_FLOOR = sql`
  tournaments t
  join entries e on e.tournament_id = t.id and e.floor_state is null
  join players p on p.id = e.player_id and p.user_id is not null and p.status = 'active'`;

/** Whoever has heard of their seat since the reminder fell due needs none. */
async function remind(db: Db, now: Date): Promise<void> {
  const dueAt = sql`t.starts_at - ${REMIND_BEFORE_MS} * interval '1 millisecond'`;
  await db.execute(sql`
    insert into ${notifications} (user_id, tournament_id, occasion)
    select p.user_id, t.id, jsonb_build_object('type', 'reminder', 'startsAtMs', extract(epoch from t.starts_at) * 1000)
    from ${OFF_THE_FLOOR}
    where t.status = 'scheduled' and ${now.toISOString()} between ${dueAt} and t.starts_at
      and e.registration = 'registered' and coalesce(t.entries_close_at > ${now.toISOString()}, true)
      and not exists (
        select from ${notifications} n
        where n.user_id = p.user_id and n.tournament_id = t.id and n.created_at >= ${dueAt}
          and n.occasion ->> 'type' in ('registered', 'promoted', 'moved', 'reminder'))
    order by t.id, p.user_id
    on conflict do nothing`);
}

async function tellWaiters(db: Db, isClosed: SQL): Promise<void> {
  await db.execute(sql`
    insert into ${notifications} (user_id, tournament_id, occasion)
    select p.user_id, t.id, '{"type": "missedOut"}' from ${OFF_THE_FLOOR}
    where ${isClosed} and t.status <> 'cancelled' and e.registration = 'waitlisted'
    order by t.id, p.user_id
    on conflict do nothing`);
}

/** For when staff close the entries, or open them again. */
export async function notifyOfClosing(tx: Db, tournamentId: string, isClosed: boolean): Promise<void> {
  if (isClosed) return tellWaiters(tx, sql`t.id = ${tournamentId}`);
  await tx.execute(sql`
    delete from ${notifications} where tournament_id = ${tournamentId} and occasion ->> 'type' = 'missedOut'`);
}

/** What time alone brings about: a start draws near, or the closing level runs out. */
export async function notifyOfWhatIsDue(db: Db, now: Date): Promise<void> {
  const at = sql`${now.toISOString()}::timestamptz`;
  await remind(db, now);
  await tellWaiters(
    db,
    sql`t.status not in ('finished', 'cancelled') and t.entries_close_at between ${at} - interval '1 day' and ${at}`,
  );
}

/** Until the returned function is called. */
export function watchTheTime(
  { db, log }: Pick<Services, 'db' | 'log'>,
  check: (db: Db, now: Date) => Promise<void>,
): () => Promise<void> {
  return repeatEvery(CHECK_EVERY_MS, () =>
    check(db, new Date()).catch((error: unknown) => log.warn({ err: error }, 'Could not look for what is due')),
  );
}
