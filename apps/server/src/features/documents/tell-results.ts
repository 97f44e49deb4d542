import {
  areEntriesOpen,
  type FloorEntry,
  floorEntries,
  hasWonSeat,
  type Ledger,
  summarise,
  wordPrizesOf,
} from '@poker/rules';
import { sql } from 'drizzle-orm';
import { type Db, rowsOf } from '../../db/database';
import type { ResultOccasion } from '../../db/schema/notifications';
import { loadResultReaders, saveResultNotices, withdrawNotifications } from '../notifications';
import { leagueAfterNight, seasonWithin, shareOf } from '../seasons';
import { loadLedger } from './ledgers';
import { lockTournament } from './lock';

/** A night that was played longer ago, and is only now uploaded or corrected, is no news. */
const NEWS_FOR_MS = 24 * 3_600_000;

const TOLD_FIELDS = ['floorState', 'holdsSlot', 'place', 'tieSize', 'winnings'] as const;

/**
 * Keeps one notification for each member who is out for good. An undo or a rebuy withdraws it. A late entry or a
 * correction rewrites it in silence, and it is sent again only if the final place or prize is not the one sent.
 */
export async function tellResults(
  tx: Db,
  tournamentId: string,
  { floor, latestAtMs }: Ledger,
  entries: { before: FloorEntry[]; after: FloorEntry[]; wereOpen: boolean },
  nowMs = Date.now(),
): Promise<void> {
  const [before, after] = [placedAmong(entries.before), placedAmong(entries.after)];
  const isOpen = areEntriesOpen(floor, nowMs);
  // After the finish, a correction to anyone's night can change everyone's field, points and rank.
  const hasChanged = (id: string): boolean =>
    floor.ending !== null || TOLD_FIELDS.some((field) => before.get(id)?.[field] !== after.get(id)?.[field]);
  const hasClosed = entries.wereOpen && !isOpen;
  const isConcerned = (id: string): boolean => hasChanged(id) || (hasClosed && after.get(id)?.holdsSlot === true);
  const concerned = [...new Set([...before.keys(), ...after.keys()])].filter(isConcerned);
  if (concerned.length === 0) return;

  const isNews = nowMs - (floor.ending?.atMs ?? latestAtMs) < NEWS_FOR_MS;
  const summary = summarise(floor);
  const withdrawnIds: number[] = [];
  const notices: { userId: string; playerId: string; occasion: Omit<ResultOccasion, 'league'> }[] = [];
  for (const { playerId, userId, notice } of await loadResultReaders(tx, tournamentId, concerned)) {
    if (notice && !hasChanged(playerId)) continue;
    const entry = after.get(playerId);
    const { sent, isRevised = false } = notice?.occasion ?? {};
    const isWrong = floor.ending !== null && (sent?.place !== entry?.place || sent?.winnings !== entry?.winnings);
    if (notice && (!entry || isWrong)) withdrawnIds.push(notice.id);
    if (!entry || (!notice && (!isNews || (isOpen && entry.holdsSlot)))) continue;
    const { place, tieSize, winnings } = entry;
    const figures = { place, tieSize, winnings, fieldSize: floor.players.size, currency: floor.settings.currency };
    const label = wordPrizesOf(summary, entry).join(' + ');
    const inKind = { ...(hasWonSeat(summary, entry) && { isSeat: true }), ...(label && { label }) };
    const sending = sent && !isWrong ? { sent, isRevised } : { sent: { place, winnings }, isRevised: notice !== null };
    notices.push({ userId, playerId, occasion: { type: 'result', ...figures, ...inKind, ...sending } });
  }
  await withdrawNotifications(tx, withdrawnIds);
  if (notices.length === 0) return;

  const season = await seasonWithin(tx, tournamentId);
  const league = season && leagueAfterNight(season, tournamentId, floor);
  await saveResultNotices(
    tx,
    tournamentId,
    notices.map(({ userId, playerId, occasion }) => ({
      userId,
      occasion: { ...occasion, league: league && shareOf(league, playerId) },
    })),
  );
}

/** For those who could still have rebought until the clock closed the entries, which it does with no write. */
export async function tellResultsThatAreDue(db: Db, now: Date): Promise<void> {
  const at = sql`${now.toISOString()}::timestamptz`;
  const due = await rowsOf<{ tournamentId: string }>(
    db,
    sql`select distinct t.id as "tournamentId" from tournaments t
    join entries e on e.tournament_id = t.id and e.place is not null and e.holds_slot
    join players p on p.id = e.player_id and p.user_id is not null and p.status = 'active'
    where t.status in ('running', 'paused') and t.entries_close_at between ${at} - interval '1 hour' and ${at}
      and not exists (
        select from notifications where tournament_id = t.id and user_id = p.user_id and occasion ->> 'type' = 'result')`,
  );
  for (const { tournamentId } of due) {
    await db.transaction(async (tx) => {
      const [tournament] = await lockTournament(tx, { tournamentId });
      if (!tournament) return;
      const ledger = await loadLedger(tx, tournament);
      const entries = floorEntries(ledger.floor);
      await tellResults(tx, tournamentId, ledger, { before: entries, after: entries, wereOpen: true }, now.getTime());
    });
  }
}

type Placed = FloorEntry & { place: number };

const placedAmong = (entries: FloorEntry[]): Map<string, Placed> =>
  new Map(entries.filter((entry): entry is Placed => entry.place !== null).map((entry) => [entry.playerId, entry]));
