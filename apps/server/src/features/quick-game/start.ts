import { randomUUID } from 'node:crypto';
import type { BodyOf } from '@poker/contract';
import { type ActionRequest, LIMITS, lineUpProblem } from '@poker/rules';
import { describeProblem, type Language } from '@poker/words';
import { and, eq, isNull } from 'drizzle-orm';
import type { Session } from '../../auth/membership';
import type { Db } from '../../db/database';
import { players } from '../../db/schema/clubs';
import { invalid } from '../../refused';
import { addGuests } from '../clubs';
import { changeDocument } from '../documents';
import { createTournament } from '../tournaments';
import { homeClubOwner } from './home-club';

type QuickGame = BodyOf<'POST /me/quick-games'>;

export function startQuickGame(db: Db, session: Session, game: QuickGame, language: Language): Promise<{ id: string }> {
  const { names, isHostPlaying, timeZone: _, ...fields } = game;
  const problem = lineUpProblem(names, Number(isHostPlaying));
  if (problem) throw invalid(() => describeProblem(problem), 'names');

  return db.transaction(async (tx) => {
    const host = await homeClubOwner(tx, session, game, language);
    const lineUp = [...(isHostPlaying ? [host.playerId] : []), ...(await guestsNamed(tx, host.clubId, names))];
    const startsAt = new Date().toISOString();
    const { id } = await createTournament(tx, host, { ...fields, startsAt, capacity: LIMITS.capacity.max });

    await changeDocument(tx, id, async (draft) => {
      const isRetry = draft.ledger.log.length > 1;
      const checkIns = lineUp.map((playerId): ActionRequest => ({ type: 'checkIn', playerId }));
      if (!isRetry) await draft.insist([...checkIns, { type: 'start' }], host.playerId);
    });
    return { id };
  });
}

/** A name that has played here before is the same guest, so that their results add up. */
async function guestsNamed(tx: Db, clubId: string, names: string[]): Promise<string[]> {
  const known = await tx
    .select({ id: players.id, name: players.name })
    .from(players)
    .where(and(eq(players.clubId, clubId), eq(players.status, 'active'), isNull(players.userId)));
  const idByName = new Map(known.map(({ id, name }) => [name.toLowerCase(), id]));
  const guests = names.map((name) => ({ name, id: idByName.get(name.toLowerCase()) ?? randomUUID() }));
  await addGuests(tx, clubId, guests);
  return guests.map(({ id }) => id);
}
