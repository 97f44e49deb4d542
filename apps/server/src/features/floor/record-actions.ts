import type { BodyOf, ReplyOf, SentAction } from '@poker/contract';
import { type ActionId, hasRole, isForStaffOnly, originalsOf, playersIn, playsIn, type Sent } from '@poker/rules';
import { type Locale, t } from '@poker/words';
import { and, eq, inArray } from 'drizzle-orm';
import { sha256 } from '../../auth/codes';
import type { Member } from '../../auth/membership';
import type { Db } from '../../db/database';
import { actions } from '../../db/schema/floor';
import { conflict, forbidden, notFound, type Refused } from '../../refused';
import { changeDocument, type DocumentDraft, refusedByRules } from '../documents';
import { refusalOfLeague } from '../tournaments';
import { admitPlayers, followNamesakes } from './players';

type Sync = 'POST /tournaments/:tournamentId/sync';

export function recordOne(
  db: Db,
  tournamentId: string,
  staff: Member,
  action: SentAction,
): Promise<{ id: string; version: number }> {
  return changeDocument(db, tournamentId, async (draft, tx) => {
    const [refused] = await recordQueue(tx, draft, staff, { guests: [], actions: [action] });
    if (refused) throw refused;
    return { id: action.id, version: draft.version };
  });
}

export function syncQueue(
  db: Db,
  tournamentId: string,
  staff: Member,
  queue: BodyOf<Sync>,
  locale: Locale,
): Promise<ReplyOf<Sync>> {
  return changeDocument(db, tournamentId, async (draft, tx) => {
    // A queue is one device's, even if it does not say which. Sent again, it begins with the same action.
    const refusals = await recordQueue(tx, draft, staff, { deviceId: queue.actions[0]?.id, ...queue });
    const sameAs = new Map(
      draft.ledger.doubles.flatMap(({ reports }) => reports.map(({ id }) => [id, reports.map((report) => report.id)])),
    );
    return {
      verdicts: queue.actions.map(({ id }, index) => ({
        id,
        refusal: refusals[index]?.bodyIn(locale) ?? null,
        sameAs: sameAs.get(id)?.filter((other) => other !== id),
      })),
      log: draft.ledger.log.slice(queue.afterSeq),
    };
  });
}

/** Returns, for each action, why it was refused, or null if the log now holds it. */
async function recordQueue(
  tx: Db,
  draft: DocumentDraft,
  staff: Member,
  queue: BodyOf<Sync>,
): Promise<(Refused | null)[]> {
  const { nowMs, ledger: before } = draft;
  const hashes = await storedHashes(tx, draft, queue.actions);
  const fresh: Sent[] = [];
  const reusesId = queue.actions.map(({ id, at, afterSeq = queue.afterSeq, ...request }) => {
    const hash = sha256(JSON.stringify(request));
    if (hashes.has(id)) return hashes.get(id) !== hash;
    hashes.set(id, hash);
    draft.requestHashes.set(id, hash);
    const atMs = at ? Math.max(0, Math.min(nowMs, Date.parse(at))) : nowMs;
    fresh.push({ id, atMs, afterSeq, deviceId: queue.deviceId, actorId: staff.playerId, request });
    return false;
  });

  const refused = new Map<ActionId, Refused>();
  const strangers = await admitPlayers(tx, draft, staff, fresh, queue.guests);
  // What a queue corrects of its own was judged by itself.
  const originals = hasRole(staff.role, 'staff') ? null : originalsOf(draft.ledger.log);
  for (const { id, request } of fresh) {
    if (originals && isForStaffOnly(request, (target) => originals.get(target))) {
      refused.set(
        id,
        forbidden(() => t('Only the club’s staff can edit or cancel a tournament.')),
      );
      continue;
    }
    const [leagueId] = playsIn(request).flatMap((play) => (play.type === 'configure' && play.settings.leagueId) || []);
    const refusal = playersIn(request).some((playerId) => strangers.has(playerId))
      ? notFound('player in this club')
      : await refusalOfLeague(tx, staff.clubId, leagueId);
    if (refusal) refused.set(id, refusal);
  }
  const byRules = draft.record(fresh.filter(({ id }) => !refused.has(id)));
  const worded = await refusedByRules(tx, [...byRules.values()], draft.ledger);
  for (const [index, id] of [...byRules.keys()].entries()) refused.set(id, worded[index] as Refused);
  await followNamesakes(tx, before, draft.ledger);

  return queue.actions.map(({ id }, index) =>
    reusesId[index] ? conflict('id-in-use', () => t('Another action already has that id.')) : (refused.get(id) ?? null),
  );
}

/** The request hashes of those actions that the log already holds. */
async function storedHashes(tx: Db, draft: DocumentDraft, queue: SentAction[]): Promise<Map<ActionId, string>> {
  const sentIds = new Set(queue.map(({ id }) => id));
  const repeats = draft.ledger.log.filter(({ id }) => sentIds.has(id)).map(({ id }) => id);
  if (repeats.length === 0) return new Map();
  const rows = await tx
    .select({ id: actions.id, hash: actions.requestHash })
    .from(actions)
    .where(and(eq(actions.tournamentId, draft.tournament.id), inArray(actions.id, repeats)));
  return new Map(rows.map(({ id, hash }) => [id, hash]));
}
