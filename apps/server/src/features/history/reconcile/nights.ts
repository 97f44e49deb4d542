import { randomUUID } from 'node:crypto';
import type { Difference, ImportPreview, ImportRequest } from '@poker/contract';
import { mapPaced } from '../../../pacing';
import type { StoredNight } from '../stored';
import { namedTwice, type People } from './people';
import { asFileNight, type FileNight, type Likeness, recognise } from './recognise';
import { findRepeats } from './repeats';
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

interface Setting {
  people: People;
  keepsPoints: boolean;
  /** Whether the file lists everyone who played the night. */
  isWhole: boolean;
  leagueId: string | null;
}

const MOST_ROWS_REMOVED = 2;
const LONGEST_TOP_FEW = 5;

export async function planNights(
  request: ImportRequest,
  club: StoredNight[],
  people: People,
): Promise<{ nights: NightPlan[]; keepsPoints: boolean }> {
  const all = await mapPaced(request.nights, asFileNight);
  const repeats = await findRepeats(all);
  const distinct = all.filter((night) => !repeats.has(night) || night.decision === 'add');
  const found = await recognise(distinct, club, request.leagueId, people);
  const likenesses = new Map(distinct.map((night, at) => [night, found[at]]));

  const same = distinct.flatMap((night) => {
    const likeness = likenesses.get(night);
    return likeness?.stored.isFinished && isTakenAsSame(night, likeness) ? [{ night, stored: likeness.stored }] : [];
  });
  for (const { night, stored } of same) {
    const stoodAt = ({ place }: { place: number }): string[] =>
      stored.results.filter((finish) => finish.place === place).map(({ playerId }) => playerId);
    people.learn(night.results, playersOf(stored), stoodAt);
  }
  const keepsPoints =
    request.keepsPoints ?? same.some(({ stored }) => stored.results.some(({ points }) => points !== null));

  const shortened = shortenedAmong(same);

  const nights = await mapPaced(all, (night): NightPlan => {
    const isWhole = shortened.has(night);
    const plan = planNight(night, likenesses.get(night), { people, keepsPoints, isWhole, leagueId: request.leagueId });
    const repeat = repeats.get(night);
    if (!repeat) return plan;
    const decision = repeat === 'same' || night.decision ? 'keep' : null;
    return night.decision === 'add'
      ? { ...plan, status: 'repeated' }
      : { ...plan, status: 'repeated', decision, outcome: null, twice: null };
  });
  return { nights, keepsPoints };
}

/**
 * The nights from which a row or two were removed. A sheet that lists only its top few is short of players too, but on
 * most nights, or by many, or always at the same small number.
 */
function shortenedAmong(same: { night: FileNight; stored: StoredNight }[]): Set<FileNight> {
  const sizes = same.map(({ night }) => night.results.length);
  const missing = same.map(({ night, stored }) => stored.results.length - night.results.length);
  const listsEveryone = missing.filter((count) => count <= 0).length >= same.length / 2;
  const longest = Math.max(...sizes);
  const isCutOff = (size = 0): boolean => size === longest && size <= LONGEST_TOP_FEW;
  const isShortened = (at: number): boolean => (missing[at] ?? 0) <= MOST_ROWS_REMOVED && !isCutOff(sizes[at]);
  return new Set(
    same.filter((_, at) => listsEveryone && (missing[at] ?? 0) > 0 && isShortened(at)).map(({ night }) => night),
  );
}

const playersOf = ({ results }: StoredNight): Set<string> => new Set(results.map(({ playerId }) => playerId));

const isTakenAsSame = ({ decision }: FileNight, { isSure }: Likeness): boolean =>
  decision === undefined ? isSure : decision !== 'add';

function planNight(
  night: FileNight,
  likeness: Likeness | undefined,
  { people, keepsPoints, isWhole, leagueId }: Setting,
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
  // An unfinished night has no result to compare or update, so the file's is added or left out.
  if (!likeness || !like?.isFinished) {
    const plan = { night, given, like, status: like ? ('unsure' as const) : ('new' as const), differences: [] };
    const isAdded = like ? night.decision === 'add' : night.decision !== 'keep';
    return isAdded
      ? { ...plan, decision: 'add', outcome: asNew(), twice }
      : { ...plan, decision: night.decision ? 'keep' : null, outcome: null, twice: null };
  }

  const revised = revise(like, { ...night, results: given, isWhole }, keepsPoints);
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
