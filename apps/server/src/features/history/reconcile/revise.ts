import type { Difference } from '@poker/contract';
import { type Finish, type PastResult, spentAt, spreadTies } from '@poker/rules';
import type { StoredNight } from '../stored';

export type Figures = Pick<PastResult, 'buyIn' | 'currency' | 'results'>;

/** A result as a file gives it, once its player is known. */
export type GivenFinish = Omit<Finish, 'spent'> & { spent: number | null; rebuys: number };

interface Given extends Pick<PastResult, 'buyIn' | 'currency'> {
  results: GivenFinish[];
  isWhole: boolean;
}

const FIELDS = ['place', 'winnings', 'bounties', 'spent', 'knockouts', 'points'] as const;

export const finishOf = (given: GivenFinish, buyIn: number): Finish => {
  const { playerId, place, winnings, bounties, knockouts, points } = given;
  return { playerId, place, winnings, bounties, knockouts, points, spent: given.spent ?? buyIn * (1 + given.rebuys) };
};

/**
 * A stored night with a file's changes. What the file is silent on stays: the players below a top three, or the prizes
 * where it has only places. Prizes and points stay with the place, and the rest with the player.
 */
export function revise(stored: StoredNight, file: Given, keepsPoints: boolean): Figures {
  const gives = (field: Exclude<keyof GivenFinish, 'playerId'>): boolean =>
    file.results.some((result) => result[field]);
  const [givesPrizes, givesBounties, givesKnockouts] = [gives('winnings'), gives('bounties'), gives('knockouts')];
  const givesSpending = gives('spent') || (gives('rebuys') && file.buyIn > 0);
  const givesPoints = file.results.some(({ points }) => points !== null);
  const buyIn = file.buyIn || stored.buyIn;

  const before = new Map(stored.results.map((finish) => [finish.playerId, finish]));
  const listed = new Map(file.results.map((result) => [result.playerId, result]));
  const takenPlaces = new Set(
    file.results.filter(({ playerId, place }) => before.get(playerId)?.place !== place).map(({ place }) => place),
  );
  const unlisted = stored.results.filter(
    ({ playerId, place }) => !file.isWhole && !listed.has(playerId) && !takenPlaces.has(place),
  );
  const order = spreadTies([...file.results, ...unlisted].map(({ playerId, place }) => ({ playerId, place })));
  const hasMoved = ({ playerId, place }: (typeof order)[number]): boolean => before.get(playerId)?.place !== place;
  // Those who moved take over, in order, the prizes and points that others have left.
  const stayedIds = new Set(order.filter((finish) => !hasMoved(finish)).map(({ playerId }) => playerId));
  const vacated = stored.results.filter(({ playerId }) => !stayedIds.has(playerId));

  const results = order
    .sort((a, b) => a.place - b.place)
    .map((finish): Finish => {
      const { playerId, place } = finish;
      const [own, given] = [before.get(playerId), listed.get(playerId)];
      const ofPlace = hasMoved(finish) ? vacated.shift() : own;
      const sheetPoints = keepsPoints && given ? given.points : null;
      return {
        playerId,
        place,
        winnings: (givesPrizes && given ? given : ofPlace)?.winnings ?? 0,
        points: givesPoints && given ? sheetPoints : (ofPlace?.points ?? null),
        bounties: (givesBounties && given ? given : own)?.bounties ?? 0,
        knockouts: (givesKnockouts && given ? given : own)?.knockouts ?? 0,
        spent:
          givesSpending && given
            ? finishOf(given, buyIn).spent
            : own
              ? spentAt(buyIn, { buyIn: stored.buyIn, spent: own.spent })
              : buyIn,
      };
    });
  return { buyIn, currency: file.buyIn > 0 || givesPrizes ? file.currency : stored.currency, results };
}

export function differencesBetween(
  stored: Figures,
  revised: Figures,
  nameOf: (playerId: string) => string,
): Difference[] {
  const [before, after] = [stored, revised].map(
    ({ results }) => new Map(results.map((finish) => [finish.playerId, finish])),
  );
  const playerIds = new Set([...revised.results, ...stored.results].map(({ playerId }) => playerId));
  const ofPlayers = [...playerIds].flatMap((playerId) => {
    const [was, is] = [before?.get(playerId), after?.get(playerId)];
    if (was && is && FIELDS.every((field) => was[field] === is[field])) return [];
    // A corrected buy-in is told once, and not again for each player who paid it.
    const followsBuyIn = was && is?.spent === spentAt(revised.buyIn, { buyIn: stored.buyIn, spent: was.spent });
    return FIELDS.filter((field) => (was && is ? was[field] !== is[field] : field === 'place'))
      .filter((field) => field !== 'spent' || !followsBuyIn)
      .map((field) => ({ name: nameOf(playerId), field, before: was?.[field] ?? null, after: is?.[field] ?? null }));
  });
  const buyIn = { name: '', field: 'buyIn', before: stored.buyIn, after: revised.buyIn } as const;
  return stored.buyIn === revised.buyIn ? ofPlayers : [buyIn, ...ofPlayers];
}
