import { MOVE_SHOWN_MS } from '../clock/clock';
import { hasEnded } from '../floor/floor';
import type { Board, ComingUp, NamedSeat, Room } from './board';
import { inTurn, isWithin, pagesOf } from './turns';

/** What has just happened has the strip to itself for this long. */
const FLASH_MS = 12_000;
const ANNOUNCEMENT_MS = 5 * 60_000;
const MOVES_AT_ONCE = 2;
const ALTERNATES_NAMED = 3;
/** As many whole words as the strip holds, or as much of one. */
const STRIP_FULL = /\S.{0,63}(?= |$)|\S{64}/gu;

export type Bulletin =
  | { kind: 'announcement' | 'news'; text: string }
  | ({ kind: 'knockout' } & Board['knockouts'][number])
  | ({ kind: 'draw' } & Board['draws'][number])
  | { kind: 'moves'; moves: NamedSeat[] }
  | { kind: 'bubble' }
  | { kind: 'alternates'; names: string[]; count: number }
  | ({ kind: 'next' } & ComingUp);

type Dated = { atMs: number; bulletin: Bulletin };

/** What the strip along the bottom says. */
export function bulletinAt(board: Board, room: Room, nowMs: number): Bulletin | null {
  return flashAt(board, room, nowMs) ?? inTurn(standingAt(board, room, nowMs), nowMs) ?? null;
}

/** Things that happen close together queue, so that each is seen. */
function flashAt(board: Board, { look }: Room, nowMs: number): Bulletin | undefined {
  const { announcement, knockouts, draws, status } = board;
  if (announcement && isWithin(FLASH_MS, announcement.atMs, nowMs))
    return { kind: 'announcement', text: announcement.text };
  const dated: Dated[] = [];
  for (const knockout of look.showsKnockouts && !hasEnded(status) ? knockouts : [])
    dated.push({ atMs: knockout.atMs, bulletin: { kind: 'knockout', ...knockout } });
  for (const draw of draws) dated.push({ atMs: draw.atMs + 1, bulletin: { kind: 'draw', ...draw } });
  const recent = dated.filter(({ atMs }) => isWithin(3 * FLASH_MS, atMs, nowMs)).sort((a, b) => a.atMs - b.atMs);
  let freeAtMs = 0;
  return recent.find(({ atMs }, index) => {
    freeAtMs = Math.max(freeAtMs, atMs) + (index < recent.length - 1 ? FLASH_MS / 2 : FLASH_MS);
    return nowMs < freeAtMs;
  })?.bulletin;
}

/** On a screen that cannot scroll, a long message takes several turns. */
export const stripfulsOf = (news: string[]): string[] => ([] as string[]).concat(...news.map(partsOf));

function partsOf(message: string): string[] {
  const parts = message.replace(/\s+/g, ' ').match(STRIP_FULL) ?? [];
  return parts.map((part, index) => (index < parts.length - 1 ? `${part} …` : part));
}

function standingAt(board: Board, { look, news, comingUp }: Room, nowMs: number): Bulletin[] {
  const { announcement, alternateNames, status } = board;
  const moves = board.moves.filter(({ movedAtMs }) => isWithin(MOVE_SHOWN_MS, movedAtMs, nowMs));
  const pressing = pagesOf(moves, MOVES_AT_ONCE).map((page): Bulletin => ({ kind: 'moves', moves: page }));
  if (board.isOnBubble || board.handNo) pressing.push({ kind: 'bubble' });
  if (announcement && isWithin(ANNOUNCEMENT_MS, announcement.atMs, nowMs))
    pressing.push({ kind: 'announcement', text: announcement.text });
  if (pressing.length > 0) return pressing;

  const standing = (look.showsNews ? news : []).map((text): Bulletin => ({ kind: 'news', text }));
  if (alternateNames.length > 0)
    standing.push({
      kind: 'alternates',
      names: alternateNames.slice(0, ALTERNATES_NAMED),
      count: alternateNames.length,
    });
  const [next] = comingUp;
  if (!hasEnded(status)) return standing;
  return next ? [{ kind: 'next', ...next }] : [];
}
