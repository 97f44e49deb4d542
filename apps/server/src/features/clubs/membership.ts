import type { Role } from '@poker/rules';
import { t } from '@poker/words';
import { and, eq } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { clubs, players } from '../../db/schema/clubs';
import { conflict, forbidden, notFound } from '../../refused';
import { withdrawFromAll } from '../registration';

type PlayerRow = typeof players.$inferSelect;
type Change = Partial<Pick<PlayerRow, 'role' | 'status' | 'since'>>;

export function setRole(db: Db, clubId: string, playerId: string, role: Role): Promise<void> {
  return changeMember(db, clubId, playerId, (player) => {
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
    return departure('removed');
  });
}

const departure = (status: 'left' | 'removed'): Change => ({ status, role: 'player', since: new Date() });

function changeMember(db: Db, clubId: string, playerId: string, decide: (player: PlayerRow) => Change): Promise<void> {
  const isActive = and(eq(players.clubId, clubId), eq(players.status, 'active'));
  return db.transaction(async (tx) => {
    // Two owners stepping down together must not each count on the other.
    await tx.select({ id: clubs.id }).from(clubs).where(eq(clubs.id, clubId)).for('no key update');
    const [player] = await tx
      .select()
      .from(players)
      .where(and(isActive, eq(players.id, playerId)));
    if (!player) throw notFound('player');

    const change = decide(player);
    await tx.update(players).set(change).where(eq(players.id, playerId));
    if ((await tx.$count(players, and(isActive, eq(players.role, 'owner')))) === 0) {
      throw conflict('last-owner', () => t('A club needs an owner. Make somebody else an owner first.'));
    }
    if (change.status) await withdrawFromAll(tx, [playerId]);
  });
}
