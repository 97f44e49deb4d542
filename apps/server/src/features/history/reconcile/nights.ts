import { randomUUID } from 'node:crypto';
import type { Difference, ImportPreview, ImportRequest } from '@poker/contract';
import type { StoredNight } from '../stored';
import { namedTwice, type People } from './people';
import { asFileNight, type FileNight, findRepeats, type Likeness, recognise } from './recognise';
import { differencesBetween, type Figures, finishOf, type GivenFinish, revise } from './revise';
import { titleOf } from './titles';

type Shown = ImportPreview['nights'][number];

export interface NightPlan extends Pick<Shown, 'status' | 'decision' | 'differences' | 'twice'> {
  night: FileNight;
  given: GivenFinish[];
  like: StoredNight | undefined;
  /** The night as the club will have it. Null if it is left out. */
  outcome: (Figures & Pick<StoredNight, 'id' | 'startsAt' | 'leagueId' | 'multiplier'>) | null;
}

export function planNights(
  request: ImportRequest,
  club: StoredNight[],
  people: People,
): { nights: NightPlan[]; keepsPoints: boolean } {
  const all = request.nights.map(asFileNight);
  const repeats = findRepeats(all);
  const distinct = all.filter((night, at) => !repeats[at] || night.decision === 'add');
  const found = recognise(distinct, club, request.leagueId, people);
  const likenesses = new Map(distinct.map((night, at) => [night, found[at]]));

  const same = distinct.flatMap((night) => {
    const likeness = likenesses.get(night);
    return likeness && isTakenAsSame(night, likeness) ? [{ night, stored: likeness.stored }] : [];
  });
  for (const { night, stored } of same) {
    const stoodAt = ({ place }: { place: number }): string[] =>
      stored.results.filter((finish) => finish.place === place).map(({ playerId }) => playerId);
    people.learn(night.results, playersOf(stored), stoodAt);
  }
  const keepsPoints =
    request.keepsPoints ?? same.some(({ stored }) => stored.results.some(({ points }) => points !== null));

  const nights = all.map((night, at): NightPlan => {
    const plan = planNight(night, likenesses.get(night), { people, keepsPoints, leagueId: request.leagueId });
    if (!repeats[at]) return plan;
    return night.decision === 'add'
      ? { ...plan, status: 'repeated' }
      : { ...plan, status: 'repeated', decision: 'keep', outcome: null, twice: null };
  });
  return { nights, keepsPoints };
}

const playersOf = ({ results }: StoredNight): Set<string> => new Set(results.map(({ playerId }) => playerId));

const isTakenAsSame = ({ decision }: FileNight, { isSure }: Likeness): boolean =>
  decision === undefined ? isSure : decision !== 'add';

function planNight(
  night: FileNight,
  likeness: Likeness | undefined,
  { people, keepsPoints, leagueId }: { people: People; keepsPoints: boolean; leagueId: string | null },
): NightPlan {
  const like = likeness?.stored;
  const storedIds = like && playersOf(like);
  const given = night.results.map((result) => ({ ...result, playerId: people.idOf(result, storedIds) }));
  const twice = namedTwice(given);

  const asNew = (): NightPlan['outcome'] => ({
    ...{
      id: randomUUID(),
      leagueId,
      multiplier: 1,
      startsAt: night.startsAt,
      buyIn: night.buyIn,
      currency: night.currency,
    },
    results: given.map((result) => finishOf(keepsPoints ? result : { ...result, points: null }, night.buyIn)),
  });
  if (!likeness || !like) {
    const isLeftOut = night.decision === 'keep';
    const plan = { night, given, like, status: 'new' as const, differences: [] };
    return isLeftOut
      ? { ...plan, decision: 'keep', outcome: null, twice: null }
      : { ...plan, decision: 'add', outcome: asNew(), twice };
  }

  const revised = revise(like, { ...night, results: given }, keepsPoints);
  // A log knows better than a sheet what was spent and who knocked whom out.
  const matters = ({ field }: Difference): boolean => !like.hasLog || field === 'place' || field === 'winnings';
  const differences = differencesBetween(like, revised, (id) => people.nameOf(id)).filter(matters);
  const startsAt = likeness.isSameDay || night.isDateGuessed ? like.startsAt : night.startsAt;
  const isChanged = differences.length > 0 || (!likeness.isSure && startsAt !== like.startsAt);
  // With no name or date, only its order says that it is the same, and a small field repeats those.
  const isAnonymous = night.isDateGuessed && titleOf(night) === null && !likeness.isSameDay;
  const status = !likeness.isSure || (isChanged && isAnonymous) ? 'unsure' : isChanged ? 'changed' : 'known';

  const wanted = night.decision ?? (status === 'unsure' ? null : like.isHandMade ? 'keep' : 'update');
  const decision = wanted === 'update' && (like.hasLog || !isChanged) ? 'keep' : wanted;
  const kept = { ...like, leagueId: like.leagueId ?? leagueId };
  const outcome = decision === 'add' ? asNew() : decision === 'update' ? { ...kept, ...revised, startsAt } : kept;
  return {
    night,
    given,
    like,
    status,
    decision,
    differences,
    outcome,
    twice: decision === 'keep' && night.decision ? null : twice,
  };
}
