import type { ImportPreview } from '@poker/contract';
import { countingScores, type Score, sum } from '@poker/rules';

type Points = Map<string, number>;

export interface TotalsInput {
  /** Each player's points, as the file has them. */
  sheet: Points;
  /** The opening totals that the league has. */
  openings: Points;
  /** The league's other adjustments. */
  adjusted: Points;
  /** The league's rounds once the import's nights are in. */
  rounds: readonly (readonly Score[])[];
  /** Whether the league had none of those before. */
  areRoundsNew: boolean;
  bestOf: number | null;
  told: 'opening' | 'table' | undefined;
  /** What they are taken for when nothing shows which. Null asks if they may be the table. */
  presumed: 'table' | null;
  keepsPoints: boolean;
}

export interface TotalsPlan {
  are: NonNullable<ImportPreview['totalsAre']>;
  /** The opening totals to store. Null takes one away. */
  openings: Map<string, number | null>;
  /** What the league gives each player of the sheet, where the sheet is its table. */
  league: Points;
}

/** A sheet may round its points. */
export const areEqualPoints = (a: number, b: number): boolean => Math.abs(a - b) < 0.051;

const settled = (points: number): number => Math.round(points * 1e4) / 1e4;

/** Works out whether a file's totals come before the league's nights or count them, so that no night scores twice. */
export function planTotals(input: TotalsInput): TotalsPlan {
  const { sheet, openings, adjusted, told, keepsPoints } = input;
  const fromNothing = findInTable(input, adjusted);
  const onOpenings = findInTable(input, added(adjusted, openings));
  const repeatsOpenings = [...sheet].filter(([id, points]) => openings.get(id) === points).length > sheet.size / 2;
  const match = fromNothing ?? (repeatsOpenings ? null : onOpenings);
  const earned = match ?? earnedIn(input.rounds, input.bestOf);

  function guess(): TotalsPlan['are'] {
    if (match) return 'table';
    if (repeatsOpenings) return input.areRoundsNew && resemblesTable(input, earned) ? 'unsure' : 'opening';
    const mayCountNights = [...sheet.keys()].some((id) => openings.has(id) && earned.has(id));
    return input.presumed ?? (mayCountNights || resemblesTable(input, earned) ? 'unsure' : 'opening');
  }
  const are = told ?? guess();
  if (are === 'opening') {
    return {
      are,
      league: new Map(),
      openings: new Map([...sheet].filter(([id, points]) => openings.get(id) !== points)),
    };
  }

  const plan: TotalsPlan = { are, league: new Map(), openings: new Map() };
  for (const [id, points] of are === 'table' ? sheet : []) {
    const [scored, opening] = [(earned.get(id) ?? 0) + (adjusted.get(id) ?? 0), openings.get(id)];
    // An opening total came from an earlier table, so it becomes whatever of this one the nights do not explain.
    const followsSheet = opening !== undefined && (match !== null || told !== undefined);
    plan.league.set(id, followsSheet ? points : scored + (opening ?? 0));
    if ((followsSheet || keepsPoints) && !areEqualPoints(scored + (opening ?? 0), points))
      plan.openings.set(id, areEqualPoints(scored, points) ? null : settled(points - scored));
  }
  return plan;
}

/** Everyone's points from nights, after the round at which most of the sheet equals the table. Null if it never does. */
function findInTable({ sheet, rounds, bestOf }: TotalsInput, base: Points): Points | null {
  const scoring = [...sheet].filter(([, points]) => points !== 0).length;
  const agreeing = new Set<string>();
  let best = { count: Math.max(2, Math.floor(scoring / 2) + 1), rounds: 0 };
  earnedIn(rounds, bestOf, (index, earned) => {
    for (const { playerId } of rounds[index] ?? []) {
      const total = (earned.get(playerId) ?? 0) + (base.get(playerId) ?? 0);
      if (sheet.get(playerId) && areEqualPoints(sheet.get(playerId) ?? 0, total)) agreeing.add(playerId);
      else agreeing.delete(playerId);
    }
    if (agreeing.size >= best.count) best = { count: agreeing.size, rounds: index + 1 };
  });
  return best.rounds > 0 ? earnedIn(rounds.slice(0, best.rounds), bestOf) : null;
}

function earnedIn(
  rounds: TotalsInput['rounds'],
  bestOf: number | null,
  afterRound?: (index: number, earned: Points) => void,
): Points {
  const counting = new Map<string, readonly Score[]>();
  const earned: Points = new Map();
  for (const [index, round] of rounds.entries()) {
    for (const score of round) {
      const { playerId } = score;
      if (bestOf !== null) counting.set(playerId, countingScores([...(counting.get(playerId) ?? []), score], bestOf));
      const best = counting.get(playerId)?.map(({ points }) => points);
      earned.set(playerId, best ? sum(best) : (earned.get(playerId) ?? 0) + score.points);
    }
    afterRound?.(index, earned);
  }
  return earned;
}

const RESEMBLANCE = { fewestPlayers: 3, nightsAhead: 2, playersInOrder: 6, compared: 50, shareInOrder: 0.85 };

/** Totals may be the table a night or two further on, or by another rule if they rank the players in much its order. */
function resemblesTable({ sheet, rounds }: TotalsInput, earned: Points): boolean {
  const played = [...sheet].filter(([id]) => earned.has(id));
  if (played.length < Math.max(RESEMBLANCE.fewestPlayers, sheet.size * 0.75)) return false;
  const bestScore = rounds.flat().reduce((best, { points }) => Math.max(best, points), 0);
  const leads = played.map(([id, points]) => points - (earned.get(id) ?? 0));
  if (leads.every((lead) => lead >= 0 && lead <= RESEMBLANCE.nightsAhead * bestScore)) return true;

  if (rounds.length < 2 || played.length < RESEMBLANCE.playersInOrder) return false;
  const sample = played.slice(0, RESEMBLANCE.compared);
  const signs = sample.flatMap(([one, points], at) =>
    sample
      .slice(0, at)
      .map(([other, otherPoints]) => (points - otherPoints) * ((earned.get(one) ?? 0) - (earned.get(other) ?? 0))),
  );
  const inOrder = signs.filter((sign) => sign > 0).length;
  return inOrder > 0 && inOrder >= RESEMBLANCE.shareInOrder * signs.filter(Boolean).length;
}

export function added(...lists: Iterable<readonly [string, number]>[]): Points {
  const totals: Points = new Map();
  for (const list of lists) for (const [id, points] of list) totals.set(id, settled((totals.get(id) ?? 0) + points));
  return totals;
}
