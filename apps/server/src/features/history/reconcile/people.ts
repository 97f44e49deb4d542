import { randomUUID } from 'node:crypto';
import type { ImportPreview, ImportRequest, KnownPlayer } from '@poker/contract';
import { type NameMatcher, nameKey, nameMatcher } from '@poker/rules';
import { t, type Words } from '@poker/words';
import { invalid, notFound, type Refused } from '../../../refused';

export interface Named {
  name: string;
  playerId: string | null;
}

export interface Roster {
  players: KnownPlayer[];
  /** Who each player now is, which differs for a merged guest. */
  currentIds: Map<string, string>;
}

/** One name of a file, and what has been learnt of whom it means. */
interface Person {
  name: string;
  namesakes: KnownPlayer[];
  /** What staff said: a player's id, or null for someone new. */
  answer: string | null | undefined;
  nearIds?: string[];
  /** The namesakes who are in the nights that the club has. */
  seenIds: Set<string>;
  /** The players whose results this name now stands in for. */
  replacedIds: Set<string>;
  guestId?: string;
  isInDoubt?: boolean;
}

const MOST_CANDIDATES = 4;
const MOST_SEARCHED = 500;

/** Works out which of the club's players each name means. */
export class People {
  private readonly byId: Map<string, KnownPlayer>;
  private readonly matcher: NameMatcher<KnownPlayer>;
  private readonly answers: Map<string, string | null>;
  private readonly byKey = new Map<string, Person>();
  private readonly bySpelling = new Map<string, Person>();
  private readonly guestNames = new Map<string, string>();

  constructor(
    private readonly roster: Roster,
    answers: ImportRequest['names'] = [],
  ) {
    this.byId = new Map(roster.players.map((player) => [player.id, player]));
    this.matcher = nameMatcher(roster.players);
    this.answers = new Map(answers.map(({ name, playerId }) => [nameKey(name), playerId && this.checked(playerId)]));
  }

  /** Whom it means for certain, or the namesakes among whom it lies. */
  idsOf({ name, playerId }: Named): string[] {
    if (playerId) return [this.checked(playerId)];
    const { answer, namesakes } = this.person(name);
    return answer ? [answer] : answer === null ? [] : namesakes.map(({ id }) => id);
  }

  /** With near names too, for a name that nobody has. */
  likelyIdsOf(named: Named): string[] {
    const ids = this.idsOf(named);
    return ids.length > 0 ? ids : this.nearIdsOf(this.person(named.name));
  }

  /**
   * Learns from a list that the club already has. `stoodHere` gives the players who had a row's place in it. A name that
   * nobody has, where a player has gone missing, is probably theirs.
   */
  learn<Row extends Named>(rows: Row[], storedIds: Set<string>, stoodHere: (row: Row) => string[]): void {
    const listed = new Set(rows.flatMap((row) => this.idsOf(row)));
    for (const row of rows.filter(({ playerId }) => !playerId)) {
      const person = this.person(row.name);
      const present = person.namesakes.map(({ id }) => id).filter((id) => storedIds.has(id));
      for (const id of present) if (present.length === 1 || stoodHere(row).includes(id)) person.seenIds.add(id);
      if (person.namesakes.length > 0) continue;
      for (const id of [...this.nearIdsOf(person), ...stoodHere(row)])
        if (storedIds.has(id) && !listed.has(id)) person.replacedIds.add(id);
    }
  }

  /** The best guess, where `questions` has yet to be answered. `storedIds` are the players of the same night in the club. */
  idOf(named: Named, storedIds?: Set<string>): string {
    if (named.playerId) return this.checked(named.playerId);
    const person = this.person(named.name);
    const { answer, namesakes, seenIds, replacedIds } = person;
    if (answer !== undefined) return answer ?? this.guestFor(person);

    if (namesakes.length === 1 && namesakes[0]) return namesakes[0].id;
    if (namesakes.length + replacedIds.size === 0) return this.guestFor(person);
    const narrowed = [
      namesakes.filter(({ id }) => storedIds?.has(id)),
      namesakes.filter(({ id }) => seenIds.has(id)),
      namesakes.filter(({ isActive }) => isActive),
    ].find(({ length }) => length === 1);
    if (narrowed?.[0]) return narrowed[0].id;
    const [guess] = [...namesakes.map(({ id }) => id), ...replacedIds];
    person.isInDoubt = true;
    return guess as string;
  }

  nameOf(playerId: string): string {
    return this.byId.get(playerId)?.name ?? this.guestNames.get(playerId) ?? '';
  }

  /** The new guests among these players. */
  guestsAmong(playerIds: Iterable<string>): { id: string; name: string }[] {
    return [...new Set(playerIds)].flatMap((id) => (this.guestNames.has(id) ? [{ id, name: this.nameOf(id) }] : []));
  }

  /** Names that staff gave to a player who did not have them. */
  newNames(): { playerId: string; name: string }[] {
    return [...this.byKey.values()].flatMap(({ name, answer, namesakes }) =>
      answer && this.byId.get(answer)?.isActive && namesakes.length === 0 ? [{ playerId: answer, name }] : [],
    );
  }

  /** The first name that staff must settle, as a sentence. */
  question(): Words | null {
    const person = [...this.byKey.values()].find(({ isInDoubt }) => isInDoubt);
    if (!person) return null;
    const [replacedId] = person.replacedIds;
    return replacedId
      ? () =>
          t('{name} stands where the club has {other}. Say whether they are the same person.', {
            name: person.name,
            other: this.nameOf(replacedId),
          })
      : () => t('More than one player is called {name}. Say which is meant.', { name: person.name });
  }

  describe(): ImportPreview['names'] {
    let searches = 0;
    return [...this.byKey.values()].map((person) => {
      const { name, answer, namesakes, replacedIds, isInDoubt } = person;
      const nearIds = namesakes.length === 0 && searches++ < MOST_SEARCHED ? this.nearIdsOf(person) : [];
      const candidateIds = [...new Set([...namesakes.map(({ id }) => id), ...replacedIds, ...nearIds])];
      const mustAnswer = namesakes.length > 1 ? 'namesakes' : 'respelt';
      const mayAnswer = answer === undefined && nearIds.length > 0 ? 'near' : null;
      const likeliest =
        answer ??
        (
          namesakes.find(({ id }) => person.seenIds.has(id)) ??
          namesakes.find(({ isActive }) => isActive) ??
          namesakes[0]
        )?.id;
      return {
        name,
        playerId: isInDoubt || answer === null ? null : (likeliest ?? null),
        doubt: isInDoubt ? mustAnswer : mayAnswer,
        candidateIds: candidateIds.slice(0, MOST_CANDIDATES),
      };
    });
  }

  private person(name: string): Person {
    const met = this.bySpelling.get(name);
    if (met) return met;
    const key = nameKey(name);
    const person = this.byKey.get(key) ?? {
      name,
      namesakes: this.matcher.same(name),
      answer: this.answers.get(key),
      seenIds: new Set(),
      replacedIds: new Set(),
    };
    this.byKey.set(key, person);
    this.bySpelling.set(name, person);
    return person;
  }

  private nearIdsOf(person: Person): string[] {
    person.nearIds ??= this.matcher.near(person.name).map(({ id }) => id);
    return person.nearIds;
  }

  private guestFor(person: Person): string {
    person.guestId ??= randomUUID();
    this.guestNames.set(person.guestId, person.name);
    return person.guestId;
  }

  private checked(playerId: string): string {
    const id = this.roster.currentIds.get(playerId);
    if (!id) throw notFound('player in this club');
    return id;
  }
}

export const listedTwice = (name: string, night: string): Refused =>
  invalid(() => t('{name} is in {night} twice.', { name, night }), 'results');

/** The name under which a player is listed a second time. */
export function namedTwice(rows: { name: string; playerId: string }[]): string | null {
  const seen = new Set<string>();
  return rows.find(({ playerId }) => seen.size === seen.add(playerId).size)?.name ?? null;
}
