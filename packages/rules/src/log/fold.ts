import { mustStand, type PlayAction, type PlayerId, withPlayers } from '../floor/actions';
import { applyAction } from '../floor/apply';
import { copyFloor, emptyFloor, type Floor } from '../floor/floor';
import { faultOf } from '../floor/judge';
import type { Refusal } from '../floor/refusal';
import type { TournamentSettings } from '../floor/settings';
import { sum } from '../lists';
import { requireKnown } from './known';
import { type ActionId, inOrderOfPlay, isPlay, type Line, LOG_FORMAT, type Moment, type Stamp } from './lines';
import { type Play, Story } from './story';

/** A tournament's log, in order of arrival, with the floor that it folds to. */
export interface Ledger {
  readonly log: readonly Line[];
  readonly floor: Floor;
  /** The time of the latest play. An action at or after it needs no refold. */
  readonly latestAtMs: number;
  /** What today's rules find wrong with accepted plays. Those that must stand count regardless, and the rest lapse. */
  readonly faults: ReadonlyMap<ActionId, Refusal>;
  /** The plays that more than one device reported. */
  readonly doubles: readonly Play[];
  readonly aliases: ReadonlyMap<PlayerId, PlayerId>;
  /** The length of the log as JSON. */
  readonly bytes: number;
}

/** The opening settings stand at time zero, so that no action, however far it is backdated, precedes them. */
export function openLedger(settings: TournamentSettings, { id, actorId }: Pick<Stamp, 'id' | 'actorId'>): Ledger {
  return foldLog([{ id, actorId, format: LOG_FORMAT, seq: 1, atMs: 0, action: { type: 'configure', settings } }]);
}

/** Throws an `UnknownLine` if a newer version wrote any of it. */
export function foldLog(log: readonly Line[]): Ledger {
  log.forEach(requireKnown);
  const story = new Story(log);
  const plays = story.plays();
  return {
    ...replay(log, plays),
    log,
    latestAtMs: plays.at(-1)?.atMs ?? 0,
    doubles: plays.filter(({ reports }) => reports.length > 1),
    aliases: story.aliases,
    bytes: bytesOf(log),
  };
}

/** Catches a ledger up with lines that the server has already accepted, in order of arrival. */
export function extendLedger(ledger: Ledger, arrivals: readonly Line[]): Ledger {
  if (arrivals.length === 0) return ledger;
  arrivals.forEach(requireKnown);
  const log = [...ledger.log, ...arrivals];
  if (!followsOn(ledger, arrivals)) return foldLog(log);
  const floor = withDecisions(copyFloor(ledger.floor), arrivals);
  const faults = new Map(ledger.faults);
  for (const { id, atMs, action } of arrivals) {
    const fault = isPlay(action) && playOn(floor, withPlayers(action, ledger.aliases), atMs);
    if (fault) faults.set(id, fault);
  }
  const latestAtMs = arrivals.at(-1)?.atMs ?? 0;
  return { ...ledger, log, floor, faults, latestAtMs, bytes: ledger.bytes + bytesOf(arrivals) };
}

/** Whether these lines only add to the end of the story, and so can be applied to the floor as it stands. */
export function followsOn(ledger: Ledger, lines: readonly Line<{ type: string }>[]): boolean {
  return lines.every(
    ({ action, atMs, decided }, index) =>
      isPlay(action) &&
      !decided?.sameAs &&
      !decided?.isOvertaken &&
      atMs >= (lines[index - 1]?.atMs ?? ledger.latestAtMs),
  );
}

/** What happened, in order of play, with every correction applied. */
export const playsOf = (log: readonly Line[]): Play[] => new Story(log).plays();

/** The floor as it stood just before `moment`, with every correction so far applied. */
export function floorBefore(log: readonly Line[], moment: Moment): Floor {
  const earlier = playsOf(log).filter((play) => inOrderOfPlay(play, moment) < 0);
  return replay(log, earlier).floor;
}

/** The floor that the first line opens. */
export function openingFloor(log: readonly Line[]): Floor {
  const opening = log[0]?.action;
  if (opening?.type !== 'configure') throw new Error('A log must open with its settings');
  return withDecisions(emptyFloor(opening.settings as TournamentSettings), log);
}

export function withDecisions(floor: Floor, lines: readonly Pick<Line, 'decided'>[]): Floor {
  for (const { decided } of lines) {
    if (decided?.payouts) floor.fixedPayouts = [...floor.fixedPayouts, decided.payouts];
    if (decided?.clockCorrectedAtMs) floor.clockCorrectedAtMs = decided.clockCorrectedAtMs;
  }
  return floor;
}

/** Plays an accepted action, and returns what today's rules find wrong with it. */
export function playOn(floor: Floor, action: PlayAction, atMs: number): Refusal | null {
  const fault = faultOf(floor, action);
  if (!fault || mustStand(action)) applyAction(floor, action, atMs);
  return fault;
}

function replay(log: readonly Line[], plays: Play[]): Pick<Ledger, 'floor' | 'faults'> {
  const floor = openingFloor(log);
  const faults = new Map<ActionId, Refusal>();
  for (const { id, action, atMs } of plays.slice(1)) {
    const fault = playOn(floor, action, atMs);
    if (fault) faults.set(id, fault);
  }
  return { floor, faults };
}

export const bytesOf = (lines: readonly object[]): number => sum(lines.map((line) => JSON.stringify(line).length));
