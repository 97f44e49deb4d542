import type { ImportCounts, ImportPreview, ImportRequest } from '@poker/contract';
import { type Locale, t } from '@poker/words';
import { conflict, invalid, type Refused } from '../../../refused';
import type { LoadedSeason } from '../../seasons';
import type { StoredNight } from '../stored';
import { differs, type LeaguePlan, learnFromOpenings, planLeague } from './league';
import { type NightPlan, planNights } from './nights';
import { listedTwice, People, type Roster } from './people';

export { listedTwice, namedTwice, People } from './people';
export { finishOf } from './revise';

/** What the club has. */
export interface Holdings {
  roster: Roster;
  nights: StoredNight[];
  /** Of the league that the import is for. */
  season: LoadedSeason | null;
}

export interface Plan {
  people: People;
  nights: NightPlan[];
  league: LeaguePlan | null;
  keepsPoints: boolean;
  /** The club's nights that were in no league, and join the import's. */
  joiningIds: string[];
  counts: ImportCounts;
  /** Why it cannot be carried out as it stands. */
  problem: Refused | null;
}

const MOST_EXAMPLES = 5;

/** Sets a file against what the club has. It only works things out, so a preview and its import cannot disagree. */
export async function reconcile(request: ImportRequest, { roster, nights: club, season }: Holdings): Promise<Plan> {
  const people = new People(roster, request.names);
  if (season) learnFromOpenings(request, season, people);
  const { nights, keepsPoints } = await planNights(request, club, people);
  const league = season && planLeague(request, nights, season, people);
  if (!season) for (const total of request.totals) people.idOf(total);

  const joiningIds = nights.flatMap(({ like, outcome }) =>
    like && like.id === outcome?.id && like.leagueId !== outcome.leagueId ? [like.id] : [],
  );
  const decided = (decision: NightPlan['decision']): number =>
    nights.filter((night) => night.decision === decision).length;
  const totals = league?.totals?.openings.size ?? 0;
  const counts = {
    nights: decided('add'),
    updated: decided('update'),
    totals,
    skipped: decided('keep') + Math.max(0, request.totals.length - totals),
    addedToLeague: joiningIds.length,
  };
  const plan = { people, nights, league, keepsPoints, joiningIds, counts };
  return { ...plan, problem: problemOf(request, plan) };
}

function problemOf(
  request: ImportRequest,
  { people, nights, league }: Pick<Plan, 'people' | 'nights' | 'league'>,
): Refused | null {
  if (request.totals.length > 0 && !league)
    return invalid(() => t('Choose the league that these totals are for.'), 'leagueId');

  const unsureAt = nights.findIndex(({ decision }) => decision === null);
  const { night, like } = nights[unsureAt] ?? {};
  if (night) {
    const words = (): string =>
      !like
        ? t('{name} looks like another night of this import. Say whether it is the same night or another.', {
            name: night.name,
          })
        : t('{name} looks like {other}, which the club has. Say whether it is the same night or another.', {
            name: night.name,
            other: like.name,
          });
    return conflict('unsure-night', words, `nights.${unsureAt}.decision`);
  }
  const question = people.question();
  if (question) return conflict('unsure-name', question, 'names');

  const doubled = nights.find(({ twice }) => twice);
  if (doubled?.twice) return listedTwice(doubled.twice, doubled.night.name);
  if (league?.totals?.are !== 'unsure') return null;
  return conflict(
    'unsure-totals',
    () => t('These totals may count nights that the league has. Say whether they do.'),
    'totalsAre',
  );
}

export function previewOf(
  { people, nights, league, keepsPoints, counts, problem }: Plan,
  locale: Locale,
): ImportPreview {
  const compared = league?.comparePoints() ?? [];
  const differing = compared.filter(differs);
  return {
    counts,
    problem: problem?.bodyIn(locale) ?? null,
    nights: nights.map(({ status, decision, like, differences, twice }) => ({
      status,
      decision,
      like: like ?? null,
      differences,
      twice,
    })),
    names: people.describe(),
    totalsAre: league?.totals?.are ?? null,
    points: {
      areKept: keepsPoints,
      compared: compared.length,
      differing: differing.length,
      examples: differing.slice(0, MOST_EXAMPLES),
    },
    table: league?.table() ?? [],
  };
}
