import { t } from '@poker/words';
import { and, eq, inArray, ne, notInArray, sql } from 'drizzle-orm';
import { batchedInTurn } from '../../db/batched';
import { type Db, only, rowsOf } from '../../db/database';
import { preparedSql } from '../../db/prepared';
import { players } from '../../db/schema/clubs';
import { entries, tournaments } from '../../db/schema/tournaments';
import { conflict, type Refused } from '../../refused';

// The waitlist rule itself is in the Postgres functions, which return these codes.
const REFUSALS = {
  finished: () => t('This tournament has finished.'),
  cancelled: () => t('This tournament is cancelled.'),
  'entries-closed': () => t('Entries are closed.'),
  'by-invitation': () => t('This final is for those whom its league has invited.'),
  'not-a-member': () => t('You are no longer a member of this club.'),
  'checked-in': () => t('A player who has checked in cannot be unregistered. Staff can undo the check-in.'),
};

type Verdict = { code: keyof typeof REFUSALS | null };

const refusalFor = ({ code }: Verdict): Refused | null => code && conflict(code, REFUSALS[code]);

// The players are locked first, and all at once. A removal then either comes before and is seen here, or waits and
// finds the entry to withdraw.
const callRegister = preparedSql<'asked', Verdict>(
  ({ asked }) => sql`
    with asked as (select * from json_to_recordset(${asked}::text::json) as asked ("tournamentId" uuid, "playerId" uuid))
    select case
      when "playerId" = any(array(
        select id from players where id = any(array(select "playerId" from asked)) and status = 'active' for share))
      then register_player("tournamentId", "playerId") else 'not-a-member' end as code
    from asked`,
);

/** When registration opens everyone taps at once, and those who arrive together share a commit. */
export const register = batchedInTurn<{ tournamentId: string; playerId: string }, null>(
  async (db, requests) => (await callRegister(db, { asked: JSON.stringify(requests) })).map(refusalFor),
  ({ tournamentId }) => tournamentId,
);

/** As part of a larger write. */
export async function registerWithin(tx: Db, entry: { tournamentId: string; playerId: string }): Promise<void> {
  const refusal = refusalFor(only(await callRegister(tx, { asked: JSON.stringify([entry]) })));
  if (refusal) throw refusal;
}

export async function unregister(db: Db, tournamentId: string, playerId: string): Promise<void> {
  const call = sql`select unregister_player(${tournamentId}, ${playerId}) as code`;
  const refusal = refusalFor(only(await rowsOf<Verdict>(db, call)));
  if (refusal) throw refusal;
}

const callSettle = preparedSql<'tournamentId'>(({ tournamentId }) => sql`select settle_waitlist(${tournamentId})`);

/** For whatever may have freed a slot, while it holds the tournament's lock and after it has raised the version. */
export async function settleWaitlist(tx: Db, tournamentId: string): Promise<void> {
  await callSettle(tx, { tournamentId });
}

/** Frees every slot that these players hold in a tournament. Those who have checked in play on. */
export async function withdrawFromAll(tx: Db, playerIds: string[]): Promise<void> {
  // A registration under way finishes first, and any later one waits.
  await tx.select({ id: players.id }).from(players).where(inArray(players.id, playerIds)).for('no key update');
  const held = await tx
    .select({ tournamentId: entries.tournamentId, playerId: entries.playerId })
    .from(entries)
    .innerJoin(tournaments, eq(tournaments.id, entries.tournamentId))
    .where(
      and(
        inArray(entries.playerId, playerIds),
        ne(entries.registration, 'unregistered'),
        notInArray(tournaments.status, ['finished', 'cancelled']),
      ),
    )
    // Locks are always taken in one order, so that two withdrawals cannot deadlock.
    .orderBy(entries.tournamentId);
  for (const { tournamentId, playerId } of held) {
    await tx.execute(sql`select unregister_player(${tournamentId}, ${playerId})`);
    // Otherwise undoing the check-in would hand the slot back to someone who has gone.
    await tx
      .update(entries)
      .set({ registration: 'unregistered' })
      .where(and(eq(entries.tournamentId, tournamentId), eq(entries.playerId, playerId)));
  }
}
