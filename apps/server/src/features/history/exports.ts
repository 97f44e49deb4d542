import { TZDate } from '@date-fns/tz';
import { cashUp, currencyDigits, distinctNamer, floorEntries, LIMITS, summarise, toWholeUnits } from '@poker/rules';
import { inLocale, type Locale, prizesInKind, t } from '@poker/words';
import { eq } from 'drizzle-orm';
import type { Member } from '../../auth/membership';
import { type Db, only } from '../../db/database';
import type { LongWork } from '../../db/long-work';
import { clubs, players } from '../../db/schema/clubs';
import { mapPaced } from '../../pacing';
import { notFound } from '../../refused';
import { readLedger } from '../documents';
import { loadTable } from '../leagues';
import { type CsvFile, csvFile, decimalWriter, type Heading } from './csv';
import { loadRoster } from './guests';
import { loadFinished } from './stored';

const inCurrency =
  (currency: string, decimal: (number: string) => string) =>
  (amount: number): string =>
    decimal(toWholeUnits(amount, currency).toFixed(currencyDigits(currency)));

export async function exportResults(longWork: LongWork, clubId: string, locale: Locale): Promise<CsvFile> {
  const { club, nights, roster } = await longWork.read(async (step) => ({
    club: only(await step((tx) => tx.select().from(clubs).where(eq(clubs.id, clubId)))),
    nights: await loadFinished(step, clubId),
    roster: await step((tx) => loadRoster(tx, clubId)),
  }));
  const names = new Map(roster.players.map(({ id, name }) => [id, name]));
  const [nightName, playerName] = [distinctNamer(LIMITS.tournamentName.max), distinctNamer(LIMITS.guestName.max)];
  const decimal = decimalWriter(locale);
  const keepsPoints = nights.some(({ results }) => results.some(({ points }) => points !== null));

  // A guest may have been merged since their nights were read.
  const nameOf = (playerId = ''): string => playerName(playerId, names.get(playerId) ?? '');
  const data = await mapPaced(nights, ({ id, name, startsAt, buyIn, currency, results }) => {
    const date = new TZDate(startsAt, club.timeZone).toISOString().slice(0, 10);
    return results.map(({ playerId, place, winnings, bounties, spent, knockouts, points }) => [
      date,
      nightName(id, name, date),
      place,
      nameOf(roster.currentIds.get(playerId)),
      ...[winnings, bounties, buyIn, spent].map(inCurrency(currency, decimal)),
      currency,
      knockouts,
      ...(keepsPoints ? [decimal(points ?? '')] : []),
    ]);
  });
  const headings: Heading[] = [
    'date',
    'tournament',
    'place',
    'player',
    'prize',
    'bounties',
    'buyIn',
    'spent',
    'currency',
    'knockouts',
  ];
  return csvFile(
    locale,
    () => t('{club} results', { club: club.name }),
    keepsPoints ? [...headings, 'points'] : headings,
    data.flat(),
  );
}

export async function exportStandings(db: Db, leagueId: string, member: Member, locale: Locale): Promise<CsvFile> {
  const { league, items } = await loadTable(db, leagueId, member);
  const playerName = distinctNamer(LIMITS.guestName.max);
  const decimal = decimalWriter(locale);
  return csvFile(
    locale,
    () => league.name,
    ['rank', 'player', 'points', 'played'],
    items.map(({ playerId, rank, name, points, played }) => [
      rank,
      playerName(playerId, name),
      decimal(Number(points.toFixed(2))),
      played,
    ]),
  );
}

type CashRow = Partial<Record<Heading, string | number>>;

export async function exportCashUp(db: Db, clubId: string, tournamentId: string, locale: Locale): Promise<CsvFile> {
  const floor = (await readLedger(db, tournamentId))?.floor;
  if (!floor) throw notFound('cash-up');
  const { name, currency } = floor.settings;
  const names = new Map(
    (await db.select().from(players).where(eq(players.clubId, clubId))).map((player) => [player.id, player.name]),
  );
  const playerName = distinctNamer(LIMITS.guestName.max);
  const decimal = decimalWriter(locale);
  const accounts = new Map(cashUp(floor).accounts.map((account) => [account.playerId, account]));
  const summary = summarise(floor);
  const amount = inCurrency(currency, decimal);
  const ofPlayers = floorEntries(floor)
    .sort((a, b) => (a.place ?? 0) - (b.place ?? 0))
    .map((entry): CashRow => {
      const { paidOut = 0, owed = 0 } = accounts.get(entry.playerId) ?? {};
      return {
        place: entry.place ?? '',
        player: playerName(entry.playerId, names.get(entry.playerId) ?? ''),
        spent: amount(entry.spent),
        prize: amount(entry.winnings),
        bounties: amount(entry.bounties),
        paidOut: amount(paidOut),
        owed: amount(owed),
        currency,
        inKind: inLocale(locale, () => prizesInKind(summary, entry).join(', ')),
      };
    });
  const kept = (summary.deducted ?? []).map(
    (one): CashRow => ({ player: one.name, deducted: amount(one.amount), currency }),
  );
  const rows = [...ofPlayers, ...kept];
  const headings: Heading[] = [
    ...(['place', 'player', 'spent', 'prize', 'bounties', 'paidOut', 'owed', 'currency'] as const),
    ...(['inKind', 'deducted'] as const).filter((heading) => rows.some((row) => row[heading])),
  ];
  const data = rows.map((row) => headings.map((heading) => row[heading] ?? ''));
  return csvFile(locale, () => t('{name} cash-up', { name }), headings, data);
}
