import {
  type Board,
  CORRECTION_SHOWN_MS,
  durationMs,
  isLastMinute,
  isWithin,
  nextBlinds,
  readClock,
} from '@poker/rules';
import { formatAnte, formatBlinds, levelName, statusLabel } from '../levels';
import { t } from '../messages';
import { formatCountdown } from '../numbers';
import type { ClockView } from './view';

/** Further off than this, a countdown to the start is no use to anyone. */
const COUNTS_DOWN_MS = 10 * 3_600_000;

export function wordClock(board: Board, nowMs: number, isStale: boolean): ClockView {
  const { blindStructure, anteType, status } = board;
  const { index, level, remainingMs, isOutOfLevels } = readClock(board.clock, blindStructure, nowMs);
  const next = nextBlinds(blindStructure, index);
  const untilStartMs = board.startsAtMs - nowMs;
  const isAhead = status === 'scheduled' && untilStartMs > 0 && untilStartMs < COUNTS_DOWN_MS;
  const state = status === 'running' ? isOutOfLevels && t('Last level') : statusLabel(status);
  const labels = [
    ...(isAhead ? [t('Starts in')] : [levelName(blindStructure, index), state]),
    isWithin(CORRECTION_SHOWN_MS, board.clockCorrectedAtMs, nowMs) && t('Clock corrected'),
    isStale && t('Clock may be stale'),
  ];
  return {
    label: labels.filter(Boolean).join(' · '),
    time: formatCountdown(isAhead ? untilStartMs : remainingMs),
    elapsed: Math.max(0, 1 - remainingMs / durationMs(level)),
    isLastMinute: isLastMinute(board, nowMs),
    blinds: level.isBreak ? null : formatBlinds(level),
    ante: formatAnte(level, anteType),
    next: next && t('Next {blinds}', { blinds: formatBlinds(next) }),
  };
}
