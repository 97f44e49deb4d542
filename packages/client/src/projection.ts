import type { Entry, Tournament } from '@poker/contract';
import {
  type EntryParts,
  type Floor,
  fieldSizeOf,
  floorEntries,
  isClosedAt,
  OFF_THE_FLOOR,
  reportClock,
  shownEntry,
  summarise,
} from '@poker/rules';

type Person = Pick<Entry, 'name' | 'isGuest'>;

/** What a tournament's log does not hold: whose it is, who is looking, and who has registered. */
export type Surroundings = Pick<
  Tournament,
  'id' | 'clubId' | 'clubName' | 'timeZone' | 'leagueId' | 'me' | 'entries' | 'slotsTaken' | 'version' | 'lastActionId'
>;

/** A floor as screens show it, which is as the server will once it has this device's lines. */
export function projectTournament(
  surroundings: Surroundings,
  floor: Floor,
  personOf: (playerId: string) => Person,
  nowMs: number,
): Tournament {
  const summary = summarise(floor);
  const isClosed = isClosedAt(summary.entriesCloseAtMs, nowMs);
  const entries = new Map<string, EntryParts>(
    surroundings.entries.map((entry) => [entry.playerId, offTheFloor(entry)]),
  );
  for (const played of floorEntries(floor)) {
    const { name, isGuest } = personOf(played.playerId);
    const { movedAtMs } = entries.get(played.playerId) ?? {};
    entries.set(played.playerId, {
      ...played,
      name,
      isGuest,
      movedAtMs,
      registration: 'registered',
      waitlistPos: null,
    });
  }
  const signedUp = [...entries.values()].filter(({ registration }) => registration === 'registered').length;
  return {
    ...surroundings,
    ...floor.settings,
    ...summary,
    ...reportClock(floor.clock, floor.settings.blindStructure, nowMs),
    leagueId: surroundings.leagueId,
    isPastResult: false,
    serverNow: new Date(nowMs).toISOString(),
    entries: [...entries.values()].map((entry) => shownEntry(entry, isClosed)),
    fieldSize: fieldSizeOf(signedUp, summary.playerCount, isClosed),
  };
}

/** Whether somebody whose check-in was undone had registered is for the server to say. */
function offTheFloor({ state, ...entry }: Entry): EntryParts {
  const registration = state === 'registered' || state === 'waitlisted' ? state : 'unregistered';
  return { ...entry, ...OFF_THE_FLOOR, registration };
}
