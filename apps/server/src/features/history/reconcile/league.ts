import type { ImportPreview, ImportRequest } from '@poker/contract';
import { nameKey, nightScorer, type Score, spreadTies, standings, sum } from '@poker/rules';
import { t } from '@poker/words';
import { invalid } from '../../../refused';
import { type LoadedSeason, lastWinnersOf, type Played, winnersOf } from '../../seasons';
import type { NightPlan } from './nights';
import type { People } from './people';
import { added, areEqualPoints, planTotals, type TotalsPlan } from './totals';

export interface LeaguePlan {
  totals: TotalsPlan | null;
  comparePoints(): ImportPreview['points']['examples'];
  table(): ImportPreview['table'];
}

type Outcome = NonNullable<NightPlan['outcome']>;

/** Run before the nights are planned, since what it learns of names holds for them too. */
export function learnFromOpenings({ totals }: ImportRequest, { adjustments }: LoadedSeason, people: People): void {
  const openings = adjustments.filter(({ importId }) => importId);
  const openerIds = new Set(openings.map(({ playerId }) => playerId));
  const isSameSheet =
    totals.filter((total) => people.idsOf(total).some((id) => openerIds.has(id))).length >= totals.length / 2;
  const withPoints = ({ points }: { points: number }): string[] =>
    isSameSheet ? openings.filter((opening) => opening.points === points).map(({ playerId }) => playerId) : [];
  if (openings.length > 0) people.learn(totals, openerIds, withPoints);
}

/** What an import does to the league that it is for. */
export function planLeague(
  request: ImportRequest,
  nights: NightPlan[],
  loaded: LoadedSeason,
  people: People,
): LeaguePlan {
  const { league, season } = loaded;
  const scoreRound = nightScorer(league);
  const known = new Map(
    loaded.rounds.filter(({ isFinished }) => isFinished).map((round) => [round.tournamentId, round]),
  );
  const brought = nights.flatMap(({ outcome, decision }) =>
    outcome?.leagueId === league.id && (decision === 'update' || !known.has(outcome.id)) ? [outcome] : [],
  );
  const lastWinners = lastWinnersByNight([...known.values()], brought);
  const scoresOf = ({ results, ...round }: Outcome): Score[] => {
    const placed = spreadTies(results);
    const players = Math.max(...placed.map(({ place, tieSize }) => place + tieSize - 1));
    const prizes = results.map(({ winnings }) => winnings).filter(Boolean);
    const lastWinnerIds = lastWinners.get(round.id) ?? [];
    return scoreRound(
      { ...round, prizePool: sum(prizes), paidPlaces: prizes.length, lastWinnerIds },
      placed.map((finish) => ({ ...finish, fieldSize: players, rebuys: 0, addOns: 0, outBy: [] })),
    );
  };

  const rounds = new Map<string, { startsAt: string; scores: Score[] }>(known);
  for (const outcome of brought) rounds.set(outcome.id, { startsAt: outcome.startsAt, scores: scoresOf(outcome) });
  const after = [...rounds.values()].sort((a, b) => a.startsAt.localeCompare(b.startsAt)).map(({ scores }) => scores);

  const pairs = (isOpening: boolean): [string, number][] =>
    loaded.adjustments
      .filter(({ importId }) => Boolean(importId) === isOpening)
      .map(({ playerId, points }) => [playerId, points]);
  const [openings, adjusted] = [added(pairs(true)), added(pairs(false))];
  const sheet = sheetTotals(request, pairs(true), people);
  const common = {
    adjusted,
    openings,
    rounds: after,
    areRoundsNew: season.rounds.length === 0,
    bestOf: league.bestOf,
    told: request.totalsAre,
  };
  let totals: TotalsPlan | null = null;
  if (sheet.size > 0) {
    const presumed = request.totals.length > 0 ? null : 'table';
    totals = planTotals({ ...common, sheet, presumed, keepsPoints: request.keepsPoints === true });
  } else if (openings.size > 0 && after.length > known.size) {
    // The nights may be those that the league's opening totals have stood in for.
    const ofOpenings = { ...common, sheet: openings, presumed: null, keepsPoints: false };
    // Or those totals were only what the league's earlier nights did not explain.
    const earlierIds = new Set(loaded.rounds.map(({ tournamentId }) => tournamentId));
    const newRounds = [...rounds].flatMap(([id, { scores }]) => (earlierIds.has(id) ? [] : [scores]));
    const ofRest = planTotals({ ...ofOpenings, rounds: newRounds, adjusted: new Map(), told: undefined });
    const isRest = !common.areRoundsNew && ofRest.are === 'table' && request.totalsAre !== 'opening';
    totals = isRest ? ofRest : planTotals(ofOpenings);
  }

  return {
    totals,
    comparePoints() {
      const ofNights = nights.flatMap(({ outcome, given }, night) => {
        if (outcome?.leagueId !== league.id || given.every(({ points }) => points === null)) return [];
        const byRule = scoresOf({
          ...outcome,
          results: outcome.results.map((finish) => ({ ...finish, points: null })),
        });
        const pointsOf = new Map(byRule.map(({ playerId, points }) => [playerId, points]));
        return given.flatMap(({ playerId, points }) =>
          points === null
            ? []
            : [{ name: people.nameOf(playerId), night, sheet: points, league: pointsOf.get(playerId) ?? 0 }],
        );
      });
      const ofTable = [...(sheet.size > 0 && totals ? totals.league : [])].map(([playerId, points]) => ({
        ...{ name: people.nameOf(playerId), night: null },
        ...{ sheet: sheet.get(playerId) ?? 0, league: points },
      }));
      return [...ofNights, ...ofTable];
    },
    table() {
      const opened = [...new Map([...openings, ...(totals?.openings ?? [])])];
      const adjustments = [...adjusted, ...opened].flatMap(([playerId, points]) =>
        points === null ? [] : [{ playerId, points }],
      );
      const [was, will] = [season, { ...season, rounds: after, adjustments }].map(
        (one) => new Map(standings(one).map((row) => [row.playerId, row])),
      );
      return [...new Set([...(will?.keys() ?? []), ...(was?.keys() ?? [])])].map((playerId) => ({
        playerId,
        name: people.nameOf(playerId),
        before: was?.get(playerId) ?? null,
        after: will?.get(playerId) ?? null,
      }));
    },
  };
}

/** As the season will find them once these nights are in it. */
function lastWinnersByNight(known: LoadedSeason['rounds'], brought: Outcome[]): Map<string, string[]> {
  const played = new Map<string, Played>();
  for (const { tournamentId, startsAt, venueId, scores } of known)
    played.set(tournamentId, { startsAtMs: Date.parse(startsAt), venueId, winnerIds: winnersOf(scores) });
  for (const { id, startsAt, results } of brought) {
    const venueId = played.get(id)?.venueId ?? null;
    played.set(id, { startsAtMs: Date.parse(startsAt), venueId, winnerIds: winnersOf(results) });
  }
  const earlier: Played[] = [];
  const lastWinners = new Map<string, string[]>();
  for (const [id, night] of [...played].sort(([, a], [, b]) => a.startsAtMs - b.startsAtMs)) {
    lastWinners.set(id, lastWinnersOf(night, earlier));
    earlier.push(night);
  }
  return lastWinners;
}

export const differs = ({ sheet, league }: { sheet: number; league: number }): boolean =>
  !areEqualPoints(sheet, league);

/** By player. Merged players have a row under each of their names, in the sheet and among the opening totals. */
function sheetTotals(request: ImportRequest, openings: [string, number][], people: People): Map<string, number> {
  const rows = new Map<string, [string, number]>();
  const openerIds = new Set(openings.map(([playerId]) => playerId));
  for (const total of request.totals.length > 0 ? request.totals : request.standings) {
    const playerId = people.idOf(total, openerIds);
    const key = `${playerId} ${nameKey(total.name)}`;
    if ((rows.get(key)?.[1] ?? total.points) !== total.points)
      throw invalid(() => t('{name} has two different totals.', { name: total.name }), 'totals');
    rows.set(key, [playerId, total.points]);
  }
  const [sheet, opened] = [added(rows.values()), added(openings)];
  // A sheet that has only one of those rows does not take the others away.
  for (const [playerId, points] of openings)
    if (sheet.get(playerId) === points) sheet.set(playerId, opened.get(playerId) ?? points);
  return sheet;
}
