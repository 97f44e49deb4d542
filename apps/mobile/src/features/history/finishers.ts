import type { KnownPlayer, League, PastNight } from '@poker/contract';
import { type NameMatcher, nameKey, spentAt } from '@poker/rules';
import { formatPlace, t } from '@poker/words';
import { dateOfDay, formatDay, localDay } from '../../ui';

type Result = PastNight['results'][number];

/** A row of the form. `playerId` is whom it held when it was loaded or picked, which typing may since have changed. */
interface Row {
  name: string;
  playerId: string | null;
}

/** Each row that has a name, with the player whom it now means. That is null for a new guest, or among `namesakes`. */
export function identify<Typed extends Row>(
  rows: Typed[],
  night: PastNight,
  club: NameMatcher<KnownPlayer>,
): (Typed & { namesakes: number })[] {
  return rows
    .filter(({ name }) => name.trim() !== '')
    .map((row) => {
      const all = club.same(row.name);
      const inNight = night.results
        .filter(({ name }) => nameKey(name) === nameKey(row.name))
        .map(({ playerId }) => playerId);
      const ids = [...inNight, ...all.map(({ id }) => id)];
      const narrowed = [
        ids.filter((id) => id === row.playerId).slice(0, 1),
        inNight,
        ids,
        all.filter(({ isActive }) => isActive).map(({ id }) => id),
      ];
      return {
        ...row,
        playerId: narrowed.find(({ length }) => length === 1)?.[0] ?? null,
        namesakes: new Set(ids).size,
      };
    });
}

/**
 * What the form does not show stays as it was: rebuys and knockouts with the player, and a sheet's points with the
 * place. A row whose name was only put right is still that player's.
 */
export function toResults(
  rows: (Row & Pick<Result, 'place' | 'winnings'>)[],
  night: PastNight,
  buyIn: number,
): Result[] {
  const isGone = ({ playerId }: Result): boolean => !rows.some((row) => row.playerId === playerId);
  return rows.map(({ name, playerId, place, winnings }) => {
    const atPlace = night.results.filter((result) => result.place === place);
    const own = night.results.find((result) => result.playerId === playerId) ?? atPlace.find(isGone);
    const { bounties = 0, knockouts = 0, spent = null } = own ?? {};
    return {
      ...{ name, playerId, place, winnings, bounties, knockouts, rebuys: 0 },
      spent: spent === null ? null : spentAt(buyIn, { buyIn: night.buyIn, spent }),
      points: (own?.place === place ? own : atPlace[0])?.points ?? null,
    };
  });
}

/** Those who finished below a removed row each move up a place. */
export function withoutRow<Typed extends { place: string }>(rows: Typed[], index: number): Typed[] {
  const removed = Number(rows[index]?.place) || Number.POSITIVE_INFINITY;
  return rows
    .filter((_, at) => at !== index)
    .map((row) => (Number(row.place) > removed ? { ...row, place: String(Number(row.place) - 1) } : row));
}

/** What may be right, but is more likely a slip. */
export function doubtsAbout(
  { startsAt, results }: Pick<PastNight, 'startsAt' | 'results'>,
  league: Pick<League, 'name' | 'seasonStart' | 'seasonEnd'> | undefined,
  nowMs: number,
): string[] {
  const day = localDay(startsAt);
  const last = Math.max(0, ...results.map(({ place }) => place));
  const doubts = day > localDay(nowMs) ? [t('{day} is in the future.', { day: formatDay(startsAt) })] : [];
  if (league && (day < league.seasonStart || day > league.seasonEnd)) {
    const [from = '', to = ''] = [league.seasonStart, league.seasonEnd].map((bound) => formatDay(dateOfDay(bound)));
    doubts.push(
      t('{day} is outside {league}, which runs from {from} to {to}.', {
        day: formatDay(startsAt),
        league: league.name,
        from,
        to,
      }),
    );
  }
  if (last > results.length)
    doubts.push(
      t(
        'Someone is {place} among {count, plural, one {# name} other {# names}}, so it counts as a night of {last} players.',
        { place: formatPlace(last), count: results.length, last },
      ),
    );
  return doubts;
}
