import type { FormerPlayer } from '@poker/contract';
import type { Role } from '@poker/rules';
import { t } from '@poker/words';
import { and, eq, not, or, sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { lockClub } from '../../db/locks';
import { players } from '../../db/schema/clubs';
import { helpers } from '../../db/schema/tournaments';
import { conflict, forbidden, notFound } from '../../refused';
import { withdrawFromAll } from '../registration';
import { IS_OUTSIDE } from './players';

type PlayerRow = typeof players.$inferSelect;
type Change = Partial<Pick<PlayerRow, 'role' | 'status' | 'lastDeparture'>>;

export function setRole(db: Db, clubId: string, playerId: string, role: Role): Promise<void> {
  return changeMember(db, clubId, playerId, (player) => {
    if (player.status !== 'active') throw notFound('player');
    if (!player.userId) throw conflict('is-guest', () => t('A guest has no account, and so no role.'));
    return { role };
  });
}

export function leaveClub(db: Db, member: Member): Promise<void> {
  return changeMember(db, member.clubId, member.playerId, () => departure('left'));
}

export function removePlayer(db: Db, remover: Member, playerId: string): Promise<void> {
  return changeMember(db, remover.clubId, playerId, (player) => {
    if (player.role !== 'player' && remover.role !== 'owner')
      throw forbidden(() => t('Only an owner can remove staff.'));
    // That they chose to leave still counts, if staff add them again.
    return player.status === 'left' ? { status: 'removed' } : departure('removed');
  });
}

const departure = (status: 'left' | 'removed'): Change => ({ status, role: 'player', lastDeparture: status });

/** Not a deleted account, a merged guest, or somebody who was only ever invited. */
const IS_FORMER = sql`case when user_id is null then status = 'removed' and merged_into is null
  else status in ('left', 'removed') and last_departure is not null end`;

export function listFormerPlayers(db: Db, clubId: string): Promise<FormerPlayer[]> {
  const { id, name } = players;
  return db
    .select({ id, name, isGuest: sql<boolean>`user_id is null`, status: sql<FormerPlayer['status']>`status` })
    .from(players)
    .where(and(eq(players.clubId, clubId), IS_FORMER))
    .orderBy(sql`lower(name)`, id);
}

/** A guest is back at once, and a member when they accept. */
export async function bringBack(db: Db, clubId: string, playerId: string): Promise<void> {
  const isMeant = and(eq(players.clubId, clubId), eq(players.id, playerId));
  await db
    .update(players)
    .set({
      status: sql`case when user_id is null then 'active' else 'invited' end`,
      isInvitedByLink: false,
      since: sql`now()`,
    })
    .where(and(isMeant, IS_FORMER));
  if ((await db.$count(players, and(isMeant, not(IS_OUTSIDE)))) === 0) throw notFound('player');
}

function changeMember(db: Db, clubId: string, playerId: string, decide: (player: PlayerRow) => Change): Promise<void> {
  const isActive = and(eq(players.clubId, clubId), eq(players.status, 'active'));
  const hasLeft = and(eq(players.clubId, clubId), eq(players.status, 'left'), IS_FORMER);
  return db.transaction(async (tx) => {
    // Two owners stepping down together must not each count on the other.
    await lockClub(tx, clubId);
    const [player] = await tx
      .select()
      .from(players)
      .where(and(or(isActive, hasLeft), eq(players.id, playerId)));
    if (!player) throw notFound('player');

    const change = decide(player);
    await tx
      .update(players)
      .set({ ...change, ...(change.status && { since: sql`now()` }) })
      .where(eq(players.id, playerId));
    if ((await tx.$count(players, and(isActive, eq(players.role, 'owner')))) === 0) {
      throw conflict('last-owner', () => t('A club needs an owner. Make somebody else an owner first.'));
    }
    if (!change.status) return;
    await withdrawFromAll(tx, [playerId]);
    await tx.delete(helpers).where(eq(helpers.playerId, playerId));
  });
}
