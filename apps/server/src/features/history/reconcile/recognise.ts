import type { ImportRequest } from '@poker/contract';
import { plainName, spreadTies } from '@poker/rules';
import { sha256 } from '../../../auth/codes';
import { mapPaced } from '../../../pacing';
import type { StoredNight } from '../stored';
import {
  areDatesASlipApart,
  areNamedApart,
  dayOf,
  daysApart,
  isSameDay,
  leadersOf,
  nameOf,
  PODIUM,
  Shelves,
  TELLING_PLACES,
  topOf,
} from './clues';
import type { People } from './people';
import { titleOf } from './titles';

export type FileNight = ImportRequest['nights'][number] & { fingerprint: string };

export interface Likeness {
  stored: StoredNight;
  /** Otherwise staff must say whether it is the same night. */
  isSure: boolean;
  isSameDay: boolean;
  score: number;
}

/** With its ties spread and its results in order, as the club stores a night. */
export function asFileNight(night: ImportRequest['nights'][number]): FileNight {
  const rows = night.results.map(({ name, place }) => `${plainName(name)} ${place}`).sort();
  return {
    ...night,
    startsAt: new Date(night.startsAt).toISOString(),
    results: spreadTies(night.results).sort((a, b) => a.place - b.place),
    fingerprint: sha256(JSON.stringify([night.source, rows])),
  };
}

/** For each night of a file, the club's night that it looks most like. No two get the same one. */
export async function recognise(
  nights: FileNight[],
  club: StoredNight[],
  leagueId: string | null,
  people: People,
): Promise<(Likeness | undefined)[]> {
  // Away from its day, a night is looked for only in the season that the file is for.
  const isInSeason = (stored: StoredNight): boolean =>
    stored.isFinished && (stored.leagueId === null || stored.leagueId === (leagueId ?? stored.leagueId));
  const shelves = new Shelves<StoredNight>();
  await mapPaced(club, (stored) => {
    shelves.put(stored, [`file:${stored.fingerprint}`, `day:${dayOf(stored)}`]);
    if (isInSeason(stored)) shelves.put(stored, [nameOf(stored), topOf(stored.results, ({ playerId }) => playerId)]);
  });

  const pairsByNight = await mapPaced(nights, (night, at) => {
    const namesakes = shelves.get([nameOf(night)]);
    const onlyNamesake = namesakes.length === 1 ? namesakes : [];
    const days = [0, -1, 1].map((step) => `day:${dayOf(night) + step}`);
    const top = topOf(night.results, (result) => people.idsOf(result)[0]);
    const candidates = new Set([...shelves.get([`file:${night.fingerprint}`, ...days, top]), ...onlyNamesake]);
    return [...candidates].flatMap((stored) => {
      const likeness = compare(night, stored, people, { isOnlyNamesake: stored === onlyNamesake[0] });
      return likeness ? [{ at, ...likeness }] : [];
    });
  });

  const pairs = pairsByNight.flat();
  const sure = bestOf(pairs.filter(({ isSure }) => isSure));
  const gone = new Shelves<StoredNight>();
  for (const stored of goneFrom(nights, [...sure.values()], club.filter(isInSeason)))
    gone.put(
      stored,
      leadersOf(stored.results, ({ playerId }) => playerId),
    );
  const moved = await mapPaced(nights, (night, at) => {
    const candidates = sure.has(at) ? [] : gone.get(leadersOf(night.results, (result) => people.idsOf(result)[0]));
    return [...new Set(candidates)].flatMap((stored) => {
      const likeness = compare(night, stored, people, { isGone: true });
      return likeness ? [{ at, ...likeness }] : [];
    });
  });
  const found = bestOf([...pairs, ...moved.flat()]);
  return nights.map((_, at) => found.get(at));
}

/** By the index of the file's night. */
function bestOf(pairs: (Likeness & { at: number })[]): Map<number, Likeness> {
  const found = new Map<number, Likeness>();
  const taken = new Set<StoredNight>();
  for (const { at, ...likeness } of pairs.sort((a, b) => b.score - a.score)) {
    if (found.has(at) || taken.has(likeness.stored)) continue;
    found.set(at, likeness);
    taken.add(likeness.stored);
  }
  return found;
}

/** The nights that the sheet should have and seems not to: those that came in with its others, or lie among its dates. */
function goneFrom(nights: FileNight[], sure: Likeness[], season: StoredNight[]): StoredNight[] {
  const matched = new Set(sure.map(({ stored }) => stored));
  const importIds = new Set([...matched].flatMap(({ importId }) => importId ?? []));
  const days = nights.filter(({ isDateGuessed }) => !isDateGuessed).map(dayOf);
  const [first, last] = [Math.min(...days), Math.max(...days)];
  return season.filter(
    (stored) =>
      !matched.has(stored) && (importIds.has(stored.importId ?? '') || (dayOf(stored) > first && dayOf(stored) < last)),
  );
}

function compare(
  night: FileNight,
  stored: StoredNight,
  people: People,
  { isOnlyNamesake = false, isGone = false },
): Likeness | null {
  const placeOf = new Map(stored.results.map(({ playerId, place }) => [playerId, place]));
  let [shared, agreeing] = [0, 0];
  for (const result of night.results) {
    const places = people.likelyIdsOf(result).flatMap((id) => placeOf.get(id) ?? []);
    if (places.length > 0) shared += 1;
    if (places.includes(result.place)) agreeing += 1;
  }
  const size = Math.min(night.results.length, stored.results.length);
  const isSameFile = night.fingerprint === stored.fingerprint;
  const sameDay = isSameDay(night, stored);
  const isSameName = titleOf(night) === titleOf(stored);
  const sharesPlayers = shared > 0 && shared >= size / 2;
  const mostlyAgrees = agreeing > size / 2 && agreeing > 1;
  const fullyAgrees = agreeing >= size;
  const isOneSwap = shared === night.results.length && shared === stored.results.length && agreeing >= size - 2;

  const looksLike =
    isSameFile ||
    (sharesPlayers && (sameDay || (isOnlyNamesake && night.isDateGuessed))) ||
    (isOnlyNamesake && mostlyAgrees && agreeing >= TELLING_PLACES) ||
    (isGone && mostlyAgrees && agreeing >= PODIUM) ||
    (fullyAgrees && size >= PODIUM && !night.isDateGuessed && daysApart(night, stored) <= 1) ||
    (fullyAgrees && size >= TELLING_PLACES && (night.isDateGuessed || areDatesASlipApart(night, stored)));
  if (!looksLike) return null;

  const isSameOccasion = sameDay || (night.isDateGuessed && isOnlyNamesake);
  const isSameResult = fullyAgrees || (mostlyAgrees && !areNamedApart(night, stored)) || (isOneSwap && isSameName);
  const isTelling = fullyAgrees && size >= (isGone ? PODIUM : TELLING_PLACES);
  return {
    stored,
    isSameDay: sameDay,
    isSure: stored.isFinished && (isSameFile || (isSameOccasion && isSameResult)),
    // The weights rank the kinds of evidence, and agreement decides within a kind. A guessed date counts for nothing.
    score:
      16 * Number(isSameFile) +
      5 * Number(isTelling && stored.isFinished) +
      4 * Number(night.isDateGuessed ? isOnlyNamesake : sameDay) +
      (2 * agreeing + shared / 2) / size +
      Number(isSameName) / 2,
  };
}
