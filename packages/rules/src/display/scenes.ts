import { readClock } from '../clock/clock';
import { hasEnded } from '../floor/floor';
import type { PrizeLine } from '../floor/prize-lines';
import type { Board, ChipChange, ComingUp, Finisher, LeagueLine, NamedSeat, Room } from './board';
import { inTurn, isWithin, pagesOf } from './turns';
import { PODIUM_MS } from './whats-on';

const LINES_PER_PANEL = 8;
const WORDY_LINES_PER_PANEL = 3;
const NAMES_PER_STEP = 3;
export const LEAGUE_LINES = 3 * LINES_PER_PANEL;
/** A large field is set smaller, so that nobody waits two minutes for their page. */
const SEAT_LAYOUTS = [
  { upTo: 8, columns: 1, rows: 8 },
  { upTo: 16, columns: 2, rows: 8 },
  { upTo: 72, columns: 3, rows: 8 },
] as const;
const LARGEST_LAYOUT = { columns: 4, rows: 11 };

/** Places in a row that pay the same share a line. */
export type PrizeRange = PrizeLine & { count: number };

export type Panel =
  | { kind: 'leaders'; leaders: Board['leaders'] }
  | { kind: 'league'; name: string; lines: LeagueLine[]; isProjected: boolean }
  | { kind: 'prizes'; prizes: PrizeRange[] }
  | { kind: 'comingUp'; tournaments: ComingUp[] }
  | { kind: 'sponsor'; picture: string };

export type Scene =
  | { kind: 'idle'; next: ComingUp | null; panel: Panel | null }
  | { kind: 'seats'; board: Board; seats: NamedSeat[]; columns: number; rows: number; page: number; pages: number }
  | { kind: 'play'; board: Board; prizes: PrizeRange[] }
  | { kind: 'break'; board: Board; colourUp: ChipChange | null; panel: Panel | null }
  | { kind: 'podium'; board: Board; steps: Finisher[][]; others: Finisher[] }
  | { kind: 'ended'; board: Board; panel: Panel | null };

/** What fills the display at this instant. */
export function sceneAt(board: Board | null, room: Room, nowMs: number): Scene {
  const { look } = room;
  if (!board) return idleScene(room, nowMs);
  if (hasEnded(board.status)) return lastScene(board, room, nowMs);
  if (board.status === 'scheduled' && look.showsSeats && board.seats.length > 0) return seatsScene(board, nowMs);

  const { index, level } = readClock(board.clock, board.blindStructure, nowMs);
  if (!level.isBreak) return { kind: 'play', board, prizes: inTurn(prizePages(board), nowMs) ?? [] };
  const leaders: Panel[] =
    look.showsLeaders && board.leaders.length > 0
      ? [{ kind: 'leaders', leaders: board.leaders.slice(0, LINES_PER_PANEL) }]
      : [];
  const panels = [...leaders, ...leaguePanels(room, true), ...prizePanels(board), ...sponsorPanels(room)];
  const colourUp = board.colourUps.find((change) => change.index === index) ?? null;
  return { kind: 'break', board, colourUp, panel: inTurn(panels, nowMs) ?? null };
}

function idleScene(room: Room, nowMs: number): Scene {
  const [next = null, ...later] = room.comingUp;
  const schedule: Panel[] = later.length > 0 ? [{ kind: 'comingUp', tournaments: later }] : [];
  const panels = [...leaguePanels(room, false), ...schedule, ...sponsorPanels(room)];
  return { kind: 'idle', next, panel: inTurn(panels, nowMs) ?? null };
}

function seatsScene(board: Board, nowMs: number): Scene {
  const { columns, rows } = SEAT_LAYOUTS.find(({ upTo }) => board.seats.length <= upTo) ?? LARGEST_LAYOUT;
  const pages = pagesOf(board.seats, columns * rows);
  const seats = inTurn(pages, nowMs) ?? [];
  return { kind: 'seats', board, seats, columns, rows, page: pages.indexOf(seats) + 1, pages: pages.length };
}

function lastScene(board: Board, room: Room, nowMs: number): Scene {
  if (room.comingUp.length > 0 && !isWithin(PODIUM_MS, board.endedAtMs, nowMs)) return idleScene(room, nowMs);
  if (!room.look.showsPodium || board.finishers.length === 0) {
    const panels = board.status === 'finished' ? [...prizePanels(board), ...leaguePanels(room, false)] : [];
    return { kind: 'ended', board, panel: inTurn(panels, nowMs) ?? null };
  }
  const pageOf = (finishers: Finisher[]): Finisher[] => inTurn(pagesOf(finishers, NAMES_PER_STEP), nowMs) ?? [];
  const steps = [1, 2, 3].map((step) => pageOf(board.finishers.filter(({ place }) => place === step)));
  const others = board.finishers.filter(
    ({ place, prize }) => place > 3 && (prize.amount > 0 || prize.label || place <= 5),
  );
  return { kind: 'podium', board, steps, others: pageOf(others) };
}

function prizePages({ prizes }: Board): PrizeRange[][] {
  const ranges: PrizeRange[] = [];
  const termsOf = ({ paidFor, ...terms }: PrizeLine): string => JSON.stringify({ ...terms, count: 0 });
  for (const prize of prizes) {
    const last = ranges[ranges.length - 1];
    const follows = typeof last?.paidFor === 'number' && prize.paidFor === last.paidFor + last.count;
    if (last && follows && termsOf(last) === termsOf(prize)) last.count++;
    else ranges.push({ ...prize, count: 1 });
  }
  // A prize in words wraps.
  return pagesOf(ranges, prizes.some(({ label, isSeat }) => label || isSeat) ? WORDY_LINES_PER_PANEL : LINES_PER_PANEL);
}

const prizePanels = (board: Board): Panel[] => prizePages(board).map((prizes) => ({ kind: 'prizes', prizes }));

function leaguePanels({ league, look }: Room, isProjected: boolean): Panel[] {
  if (!league || !look.showsLeague) return [];
  return pagesOf(league.lines, LINES_PER_PANEL).map((lines) => ({
    kind: 'league',
    name: league.name,
    lines,
    isProjected,
  }));
}

const sponsorPanels = ({ sponsor }: Room): Panel[] => (sponsor ? [{ kind: 'sponsor', picture: sponsor }] : []);
