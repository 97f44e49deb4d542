import { type BodyOf, tournamentSettings } from '@poker/contract';
import {
  cashUp,
  foldLog,
  isBalanced,
  type Line,
  type PlayerId,
  playersIn,
  settingsProblems,
  type TournamentSettings,
} from '@poker/rules';
import { t } from '@poker/words';
import { eq } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { lockClub } from '../../db/locks';
import { tournaments } from '../../db/schema/tournaments';
import { conflict, invalid } from '../../refused';
import { changeDocument, openDocument } from '../documents';
import { clubPlayersFor } from './players';

type Upload = BodyOf<'POST /clubs/:clubId/documents'>;

/** Stores a log as it is, so that what its device decided keeps its meaning. Only the players' ids change. */
export function moveIn(db: Db, staff: Member, { id, players, log }: Upload): Promise<{ id: string }> {
  const settings = openingOf(log, new Set(players.map((player) => player.id)));
  const { clubId, playerId: actorId } = staff;
  return db.transaction(async (tx) => {
    // The lock makes a retry wait for the first attempt, and then find it.
    await lockClub(tx, clubId);
    const [earlier] = await tx.select({ clubId: tournaments.clubId }).from(tournaments).where(eq(tournaments.id, id));
    if (!earlier) await openDocument(tx, { id, clubId }, settings, actorId, log[0]?.id);
    else if (earlier.clubId !== clubId) throw conflict('id-in-use', () => t('Another club has this game already.'));

    await changeDocument(tx, id, async (draft) => {
      const held = draft.ledger.log;
      if (log.slice(0, held.length).some((line, index) => line.id !== held[index]?.id)) {
        throw conflict('gone-on', () =>
          t(
            'The club has this game already, and it has gone on differently there. Keep that one, or delete it and try again.',
          ),
        );
      }
      const arrivals = log.slice(held.length);
      const known = playersAsHeld(log, held, draft.ledger.aliases);
      const named = new Set(arrivals.flatMap(({ action }) => playersIn(action)));
      const newcomers = players.filter((player) => named.has(player.id) && !known.has(player.id));
      const ids = new Map([...known, ...(await clubPlayersFor(tx, clubId, newcomers, [...known.values()]))]);
      const renamed: Line[] = JSON.parse(JSON.stringify(arrivals), (_, value) => ids.get(value) ?? value);
      draft.adopt(renamed.map((line) => ({ ...line, actorId })));
    });
    return { id };
  });
}

/** Who the log's players became when its earlier lines were moved in. */
function playersAsHeld(
  log: readonly Line[],
  held: readonly Line[],
  aliases: ReadonlyMap<PlayerId, PlayerId>,
): Map<PlayerId, PlayerId> {
  return new Map(
    held.slice(0, log.length).flatMap(({ action }, index) => {
      const own = playersIn(log[index]?.action ?? action);
      return playersIn(action).map((id, at): [PlayerId, PlayerId] => [own[at] ?? id, aliases.get(id) ?? id]);
    }),
  );
}

/** The opening settings of a log that is whole and tells a possible story. */
function openingOf(log: readonly Line[], listed: ReadonlySet<PlayerId>): TournamentSettings {
  const opening = log[0]?.action;
  const settings = opening?.type === 'configure' ? tournamentSettings.safeParse(opening.settings).data : undefined;
  const isWhole =
    new Set(log.map(({ id }) => id)).size === log.length &&
    log.every(({ seq, action }, index) => seq === index + 1 && playersIn(action).every((id) => listed.has(id)));
  if (settings && isWhole && isSound(log))
    return { ...settings, leagueId: null, ...(settings.venueId && { venueId: null }) };
  throw invalid(() => t('This game’s log is damaged, and cannot be moved.'), 'log');
}

function isSound(log: readonly Line[]): boolean {
  try {
    const { floor, faults } = foldLog(log);
    const namesStranger = [...faults.values()].some(({ code }) => code === 'not-checked-in');
    return !namesStranger && settingsProblems(floor.settings).length === 0 && isBalanced(cashUp(floor));
  } catch {
    return false;
  }
}
