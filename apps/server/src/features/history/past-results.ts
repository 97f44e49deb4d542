import { isDeepStrictEqual } from 'node:util';
import type { BodyOf, ReplyOf } from '@poker/contract';
import { type Finish, type PastResult, spreadTies } from '@poker/rules';
import { t } from '@poker/words';
import type { Db } from '../../db/database';
import { lockClub } from '../../db/locks';
import { changesOf, deletedMeanwhile } from '../../edits';
import { conflict, notFound } from '../../refused';
import { deletePastResults, storePastResults } from '../documents';
import { requireOwnLeague } from '../tournaments';
import { addGuestsOfResults, dropStrayGuests, loadRoster } from './guests';
import { finishOf, listedTwice, namedTwice, People } from './reconcile';
import { loadPastResults } from './stored';

type Route = '/clubs/:clubId/past-results/:tournamentId';
type Shown = ReplyOf<`GET ${Route}`>;

/** A name finds the guest that an earlier attempt made for it, so sending it again adds nobody. */
export function savePastResult(
  db: Db,
  clubId: string,
  id: string,
  { was, ...wanted }: BodyOf<`PUT ${Route}`>,
): Promise<void> {
  return db.transaction(async (tx) => {
    await lockClub(tx, clubId);
    await requireOwnLeague(tx, clubId, wanted.leagueId);
    const [before] = await loadPastResults(tx, clubId, [id]);
    if (was && !before)
      throw deletedMeanwhile(() => t('Someone else has deleted this night. Save it again to bring it back.'));
    const people = new People(await loadRoster(tx, clubId));

    let night = wanted;
    if (before) {
      const stored = shown(before, people);
      const isSameOrder = areSame(finishesOf(wanted, people, before), before.results);
      const changes = changesOf(stored, {
        ...wanted,
        was,
        startsAt: new Date(wanted.startsAt).toISOString(),
        levels: wanted.levels.length > 0 ? wanted.levels : stored.levels,
        results: isSameOrder ? stored.results : wanted.results,
      });
      if (Object.keys(changes).length === 0) return;
      night = { ...stored, ...changes };
    }
    const results = finishesOf(night, people, before);
    await addGuestsOfResults(tx, clubId, people.guestsAmong(results.map(({ playerId }) => playerId)));
    await storePastResults(tx, clubId, [
      { importId: null, fingerprint: null, ...before, ...night, id, results, isHandMade: true },
    ]);
    if (before) await dropStrayGuests(tx, clubId);
  });
}

export async function loadPastResult(db: Db, clubId: string, id: string): Promise<Shown> {
  const [night] = await loadPastResults(db, clubId, [id]);
  if (!night) throw notFound('past result');
  return shown(night, new People(await loadRoster(db, clubId)));
}

export function deletePastResult(db: Db, clubId: string, id: string): Promise<void> {
  return db.transaction(async (tx) => {
    await lockClub(tx, clubId);
    await deletePastResults(tx, clubId, { id });
    await dropStrayGuests(tx, clubId);
  });
}

function shown({ name, startsAt, leagueId, buyIn, currency, levels, results }: PastResult, people: People): Shown {
  const named = results.map((finish) => ({ ...finish, name: people.nameOf(finish.playerId), rebuys: 0 }));
  return { name, startsAt, leagueId, buyIn, currency, levels, results: named };
}

function finishesOf(night: Shown, people: People, before: PastResult | undefined): Finish[] {
  const storedIds = new Set(before?.results.map(({ playerId }) => playerId));
  const given = spreadTies(night.results).map((result) => ({ ...result, playerId: people.idOf(result, storedIds) }));
  const question = people.question();
  if (question) throw conflict('unsure-name', question, 'results');
  const twice = namedTwice(given);
  if (twice) throw listedTwice(twice, night.name);
  return given.map((result) => finishOf(result, night.buyIn));
}

function areSame(one: Finish[], other: Finish[]): boolean {
  const byPlayer = (finishes: Finish[]): Map<string, Finish> =>
    new Map(finishes.map((finish) => [finish.playerId, finish]));
  return isDeepStrictEqual(byPlayer(one), byPlayer(other));
}
