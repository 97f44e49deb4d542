import { randomUUID } from 'node:crypto';
import { isDeepStrictEqual } from 'node:util';
import type { BodyOf, ReplyOf } from '@poker/contract';
import { DEFAULT_SETTINGS, hasOwnStacks, hasRole, LIMITS, settingNames } from '@poker/rules';
import { t } from '@poker/words';
import { and, eq, sql } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, only } from '../../db/database';
import { lockLeague } from '../../db/locks';
import { clubs, players } from '../../db/schema/clubs';
import { finals, invitees } from '../../db/schema/finals';
import { entries, tournaments } from '../../db/schema/tournaments';
import { changesOf } from '../../edits';
import { conflict, idInUse, notFound } from '../../refused';
import { changeDocument, type DocumentDraft, openDocument } from '../documents';
import { notifyPlayers } from '../notifications';
import { registerWithin, unregister } from '../registration';
import { loadFinal, type Outlook } from './outlook';
import { currentSeason, rankSeason } from './table';

const isInvitee = (tournamentId: string, playerId: string) =>
  and(eq(invitees.tournamentId, tournamentId), eq(invitees.playerId, playerId));

export function createFinal(
  db: Db,
  leagueId: string,
  { clubId, playerId }: Member,
  { id = randomUUID(), name, startsAt, buyIn }: BodyOf<'POST /leagues/:leagueId/final'>,
): Promise<{ id: string }> {
  return db.transaction(async (tx) => {
    // A retry, or a colleague who taps at the same time, waits and then finds this one.
    await lockLeague(tx, leagueId);
    const { league, outlook } = await rankSeason(tx, leagueId);
    if (outlook.final) return { id: outlook.final.tournamentId };
    if (await tx.$count(tournaments, eq(tournaments.id, id))) throw idInUse();
    if (outlook.finalistIds.length === 0) throw conflict('no-finalists', () => t('Nobody has qualified yet.'));

    const { currency, payoutTable } = only(await tx.select().from(clubs).where(eq(clubs.id, clubId)));
    const settings = {
      ...DEFAULT_SETTINGS,
      ...outlook.playedAs,
      ...(hasOwnStacks(league) && { startingChips: league.stackBase }),
      ...(payoutTable && { payoutTable }),
      name,
      buyIn,
      startsAt: new Date(startsAt).toISOString(),
      currency: outlook.kitty?.currency ?? currency,
      capacity: LIMITS.capacity.min,
      payoutPercents: null,
      leagueId: null,
    };
    await openDocument(tx, { id, clubId }, settings, playerId);
    await dropCancelledFinal(tx, leagueId, playerId);
    await tx.insert(finals).values({ tournamentId: id, leagueId });
    await changeDocument(tx, id, (draft, inner) => followTable(inner, draft, playerId));
    return { id };
  });
}

/** It gives the kitty back, which would be paid twice if its cancellation were undone. */
async function dropCancelledFinal(tx: Db, leagueId: string, actorId: string): Promise<void> {
  const [cancelled] = await tx.select().from(finals).where(eq(finals.leagueId, leagueId));
  if (!cancelled) return;
  await changeDocument(tx, cancelled.tournamentId, async (draft, inner) => {
    const { addedMoney = 0 } = draft.ledger.floor.settings;
    const settings = { addedMoney: Math.max(0, addedMoney - cancelled.kitty) };
    if (settings.addedMoney !== addedMoney) await draft.insist([{ type: 'configure', settings }], actorId);
    await inner.delete(finals).where(eq(finals.leagueId, leagueId));
  });
}

/** Also withdraws the invitations of those who no longer qualify, which only staff may decide. */
export async function updateFinal(db: Db, leagueId: string, staff: Member): Promise<void> {
  const final = await loadFinal(db, leagueId);
  if (!final) throw notFound('tournament');
  const { tournamentId } = final;
  await changeDocument(db, tournamentId, async (draft, tx) => {
    requireNotStarted(draft);
    const { finalistIds } = (await rankSeason(tx, leagueId)).outlook;
    for (const { playerId, hasDeclined } of await listInvitees(tx, tournamentId)) {
      if (hasDeclined || finalistIds.includes(playerId)) continue;
      await unregister(tx, tournamentId, playerId);
      await tx.delete(invitees).where(isInvitee(tournamentId, playerId));
      await notifyPlayers(tx, tournamentId, [{ playerId, occasion: { type: 'removed' } }]);
    }
    await followTable(tx, draft, staff.playerId);
  });
}

export function answerInvitation(
  db: Db,
  tournamentId: string,
  playerId: string,
  member: Member,
  isComing: boolean,
): Promise<void> {
  const isStaff = hasRole(member.role, 'staff');
  return db.transaction(async (tx) => {
    // Before the tournament, as registration takes these locks.
    await tx.select({ id: players.id }).from(players).where(eq(players.id, playerId)).for('share');
    await changeDocument(tx, tournamentId, async (draft, inner) => {
      const [invitee] = await inner.select().from(invitees).where(isInvitee(tournamentId, playerId));
      if (!invitee) throw conflict('by-invitation', () => t('This final is for those whom its league has invited.'));
      if (invitee.hasDeclined === !isComing) return;
      requireNotStarted(draft);
      if (isComing && !isStaff)
        throw conflict('seat-passed', () => t('You gave up this seat. Ask staff if you can come after all.'));
      await inner.update(invitees).set({ hasDeclined: !isComing }).where(isInvitee(tournamentId, playerId));
      if (!isComing) await unregister(inner, tournamentId, playerId);
      await followTable(inner, draft, member.playerId);
    });
    if (isComing) await registerWithin(tx, { tournamentId, playerId });
  });
}

function requireNotStarted({ tournament }: DocumentDraft): void {
  if (tournament.summary.status !== 'scheduled')
    throw conflict('final-started', () => t('The final’s seats are settled once it has started.'));
}

/** Invites whoever qualifies and has not been asked, and sets the stacks and the kitty's part of the pool. */
async function followTable(tx: Db, draft: DocumentDraft, actorId: string): Promise<void> {
  const tournamentId = draft.tournament.id;
  const final = only(await tx.select().from(finals).where(eq(finals.tournamentId, tournamentId)));
  const { finalistIds, stacks, kitty } = (await rankSeason(tx, final.leagueId)).outlook;
  const asked = await listInvitees(tx, tournamentId);
  const newIds = finalistIds.filter((id) => !asked.some(({ playerId }) => playerId === id));
  if (newIds.length > 0) await tx.insert(invitees).values(newIds.map((playerId) => ({ tournamentId, playerId })));
  await notifyPlayers(
    tx,
    tournamentId,
    newIds.map((playerId) => ({ playerId, occasion: { type: 'qualified' } })),
  );

  const forFinal = kittyIn(draft.ledger.floor.settings.currency, kitty);
  if (forFinal !== final.kitty)
    await tx.update(finals).set({ kitty: forFinal }).where(eq(finals.tournamentId, tournamentId));
  const stored = { addedMoney: 0, playerStacks: [], ...draft.ledger.floor.settings };
  const holderIds = [...newIds, ...asked.filter(({ hasDeclined }) => !hasDeclined).map(({ playerId }) => playerId)];
  const keptStacks = stored.playerStacks.filter(
    ({ playerId }) => holderIds.includes(playerId) && !finalistIds.includes(playerId),
  );
  const settings = changesOf(stored, {
    // Whatever else staff have added to the pool stays.
    addedMoney: Math.max(0, stored.addedMoney - final.kitty + forFinal),
    playerStacks: [...stacks, ...keptStacks].toSorted(byPlayer),
    capacity: Math.min(LIMITS.capacity.max, Math.max(stored.capacity, holderIds.length)),
  });
  if (settingNames(settings).length > 0) await draft.insist([{ type: 'configure', settings }], actorId);
}

/** A kitty in another currency than the final's cannot join its pool. */
const kittyIn = (currency: string, kitty: Outlook['kitty']): number =>
  kitty?.currency === currency ? kitty.forFinal : 0;

const byPlayer = (a: { playerId: string }, b: { playerId: string }): number => a.playerId.localeCompare(b.playerId);

function listInvitees(db: Db, tournamentId: string) {
  return db
    .select({
      playerId: invitees.playerId,
      name: players.name,
      hasDeclined: invitees.hasDeclined,
      hasAccepted: sql<boolean | null>`${entries.registration} <> 'unregistered' or ${entries.floorState} is not null`,
    })
    .from(invitees)
    .innerJoin(players, eq(players.id, invitees.playerId))
    .leftJoin(entries, and(eq(entries.tournamentId, invitees.tournamentId), eq(entries.playerId, invitees.playerId)))
    .where(eq(invitees.tournamentId, tournamentId));
}

export async function loadInvitees(
  db: Db,
  tournamentId: string,
  { clubRevision }: Member,
): Promise<ReplyOf<'GET /tournaments/:tournamentId/invitees'>> {
  const [final] = await db
    .select({ leagueId: finals.leagueId, kitty: finals.kitty, settings: tournaments.settings })
    .from(finals)
    .innerJoin(tournaments, eq(tournaments.id, finals.tournamentId))
    .where(eq(finals.tournamentId, tournamentId));
  if (!final) return { leagueId: null, items: [], isOutdated: false };
  const { rows, outlook } = await currentSeason(db, final.leagueId, clubRevision);
  const { playerStacks = [] } = final.settings;
  const order = new Map(rows.map(({ playerId }, index) => [playerId, index]));
  const asked = await listInvitees(db, tournamentId);
  const holderIds = asked.filter(({ hasDeclined }) => !hasDeclined).map(({ playerId }) => playerId);
  return {
    leagueId: final.leagueId,
    items: asked
      .toSorted((a, b) => (order.get(a.playerId) ?? rows.length) - (order.get(b.playerId) ?? rows.length))
      .map(({ playerId, name, hasDeclined, hasAccepted }) => ({
        playerId,
        name,
        answer: hasAccepted ? 'accepted' : hasDeclined ? 'declined' : 'invited',
        chips: playerStacks.find((stack) => stack.playerId === playerId)?.chips ?? null,
      })),
    isOutdated: !isDeepStrictEqual(
      [new Set(holderIds), playerStacks.toSorted(byPlayer), final.kitty],
      [
        new Set(outlook.finalistIds),
        outlook.stacks.toSorted(byPlayer),
        kittyIn(final.settings.currency, outlook.kitty),
      ],
    ),
  };
}
