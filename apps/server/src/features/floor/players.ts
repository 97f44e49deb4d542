import { hasSeen, type Ledger, type Merge, plainName, playersIn, playsOf, type Sent } from '@poker/rules';
import { and, eq, isNull, type SQL, sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { players } from '../../db/schema/clubs';
import { addGuests } from '../clubs';
import type { DocumentDraft } from '../documents';

interface Guest {
  id: string;
  name: string;
}

const isAmong = (ids: Iterable<string>): SQL => sql`${players.id} = any(${`{${[...ids]}}`}::text::uuid[])`;

/**
 * Makes ready the players that a queue names: adds its new guests, and has the log read a merged guest as the player
 * that they became. Returns those who are neither on the floor nor in the club.
 */
export async function admitPlayers(
  tx: Db,
  draft: DocumentDraft,
  { clubId, playerId: actorId }: Member,
  queue: Sent[],
  guests: Guest[],
): Promise<Set<string>> {
  await addGuests(tx, clubId, guests);
  const { floor, aliases } = draft.ledger;
  const named = queue.flatMap(({ request }) => playersIn(request));
  const unknown = new Set(named.filter((id) => !floor.players.has(id) && !aliases.has(id)));
  if (unknown.size === 0) return unknown;

  // Locked, so that a merge of one of them either is seen here or sees this tournament.
  const found = await tx
    .select({ id: players.id, status: players.status, mergedInto: players.mergedInto })
    .from(players)
    .where(and(eq(players.clubId, clubId), isAmong(unknown)))
    .for('share');
  const merged = found.flatMap(({ id, mergedInto }): Merge[] =>
    mergedInto ? [{ type: 'merge', playerId: id, intoId: mergedInto }] : [],
  );
  const newGuests = guests.filter((guest) => found.some(({ id, status }) => id === guest.id && status === 'active'));
  await draft.insist([...merged, ...(await namesakesOf(tx, draft.ledger, queue, newGuests))], actorId);
  for (const { id, status, mergedInto } of found) if (status === 'active' || mergedInto) unknown.delete(id);
  return unknown;
}

/** A new guest is the guest of the same name whom another device checked in, unseen. */
async function namesakesOf(tx: Db, ledger: Ledger, queue: Sent[], guests: Guest[]): Promise<Merge[]> {
  const checkIns = guests.flatMap((guest) => {
    const sent = queue.find(({ request }) => playersIn(request).includes(guest.id));
    return sent && ledger.log.some((line) => !hasSeen(sent, line)) ? [{ guest, sent }] : [];
  });
  if (checkIns.length === 0) return [];
  const rows = await tx
    .select({ id: players.id, name: players.name })
    .from(players)
    .where(and(isNull(players.userId), isAmong(ledger.floor.players.keys())));
  const names = new Map(rows.map(({ id, name }) => [id, plainName(name)]));
  const entered = playsOf(ledger.log).flatMap(({ action, reports }) =>
    action.type === 'checkIn' ? [{ intoId: action.playerId, reports }] : [],
  );
  return checkIns.flatMap(({ guest, sent }): Merge[] => {
    const name = plainName(guest.name);
    const { intoId } =
      entered.find(
        (one) => names.get(one.intoId) === name && !one.reports.some(({ source }) => hasSeen(sent, source)),
      ) ?? {};
    if (!intoId) return [];
    names.delete(intoId);
    return [{ type: 'merge', playerId: guest.id, intoId, isNamesake: true }];
  });
}

/** The club lists a namesake once while the log takes them for one player, and twice when staff say otherwise. */
export async function followNamesakes(tx: Db, before: Ledger, after: Ledger): Promise<void> {
  if (before.aliases === after.aliases) return;
  for (const { action } of after.log) {
    if (action.type !== 'merge' || !action.isNamesake) continue;
    const mergedInto = after.aliases.get(action.playerId) ?? null;
    if (mergedInto === (before.aliases.get(action.playerId) ?? null)) continue;
    await tx
      .update(players)
      .set({ status: mergedInto ? 'removed' : 'active', mergedInto })
      .where(eq(players.id, action.playerId));
  }
}
