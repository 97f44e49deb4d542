import { type Board, indexOfLevel, isClosedAt, type Room, readClock } from '@poker/rules';
import { formatMinutes } from '../durations';
import { t } from '../messages';
import { timeInRoom } from './times';

export const playerCountOf = ({ playerCount }: Board): string =>
  t('{count, plural, one {# player} other {# players}}', { count: playerCount });

/** The small print in the top corner. */
export function wordStatus(board: Board | null, room: Room, nowMs: number): string {
  const time = timeInRoom(nowMs, room);
  if (!board || board.status === 'cancelled') return time;
  if (board.status !== 'finished')
    return wordEarlyBird(board, room, nowMs) ?? `${wordEntries(board, room, nowMs)} · ${time}`;
  const { startedAtMs, endedAtMs } = board;
  const length = startedAtMs && endedAtMs && formatMinutes(Math.round((endedAtMs - startedAtMs) / 60_000));
  return [playerCountOf(board), length].filter(Boolean).join(' · ');
}

function wordEntries(board: Board, room: Room, nowMs: number): string {
  const { entriesCloseAtMs, closingLevel, blindStructure } = board;
  if (isClosedAt(entriesCloseAtMs, nowMs)) return t('Entries closed');
  const firstClosed = closingLevel === null ? null : indexOfLevel(blindStructure, closingLevel + 1);
  if (closingLevel === null || firstClosed === null) return t('Entries open');
  const { index, level } = readClock(board.clock, blindStructure, nowMs);
  if (index === firstClosed - 1)
    return level.isBreak ? t('Entries close after this break') : t('Entries close after this level');
  return entriesCloseAtMs
    ? t('Entries close at {time}', { time: timeInRoom(entriesCloseAtMs, room) })
    : t('Entries close after level {level}', { level: closingLevel });
}

function wordEarlyBird({ earlyBird, status }: Board, room: Room, nowMs: number): string | null {
  if (!earlyBird) return null;
  const { chips, untilMs } = earlyBird;
  if (untilMs === null)
    return status === 'scheduled' ? t('Early bird: +{chips, number} chips until the start', { chips }) : null;
  return nowMs < untilMs
    ? t('Early bird: +{chips, number} chips until {time}', { chips, time: timeInRoom(untilMs, room) })
    : null;
}
