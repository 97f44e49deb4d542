import type { AnteType, ClockAnchor, Structure } from '../clock';

/** All that a timeline is made from: one tournament, as it concerns one person. */
export interface Followed {
  id: string;
  name: string;
  clock: ClockAnchor;
  blindStructure: Structure;
  anteType: AnteType;
  seat: string | null;
}

/** The data of the push that wakes the app. */
export interface GlancePush {
  kind: 'glance';
  /** A phone that signed out with no connection is still pushed to. */
  userId: string;
  /** By the server's clock. Pushes arrive late, twice and out of order. */
  sentAtMs: number;
  /** Packed. Left out where it would not fit, and the phone then asks for it. */
  followed?: string;
}

type PackedLevel = [smallBlind: number, bigBlind: number, ante: number, minutes: number, isBreak: number];
type PackedClock = [state: ClockAnchor['state'], index: number, ms: number];
type Packed = [id: string, name: string, seat: string | null, anteType: AnteType, PackedClock, PackedLevel[]];

/** Short enough for a push, and the same text on server and phone whenever the two agree. */
export function packFollowed(followed: Followed | null): string {
  if (!followed) return '';
  const { id, name, seat, anteType, clock, blindStructure } = followed;
  const levels = blindStructure.map(
    ({ smallBlind, bigBlind, ante, minutes, isBreak }): PackedLevel => [smallBlind, bigBlind, ante, minutes, +isBreak],
  );
  const ms = clock.state === 'running' ? clock.endsAtMs : clock.remainingMs;
  return JSON.stringify([id, name, seat, anteType, [clock.state, clock.index, ms], levels] satisfies Packed);
}

export function unpackFollowed(packed: string): Followed | null {
  if (!packed) return null;
  const [id, name, seat, anteType, [state, index, ms], levels] = JSON.parse(packed) as Packed;
  const clock = state === 'running' ? { state, index, endsAtMs: ms } : { state, index, remainingMs: ms };
  const blindStructure = levels.map(([smallBlind, bigBlind, ante, minutes, isBreak]) => ({
    smallBlind,
    bigBlind,
    ante,
    minutes,
    isBreak: isBreak === 1,
  }));
  return { id, name, seat, anteType, clock, blindStructure };
}
