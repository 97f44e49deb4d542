import { type ChipSettings, CORRECTION_SHOWN_MS, type FloorSummary, levelAt, nextBlinds } from '@poker/rules';
import { bubbleNotice, formatAnte, formatBlinds, levelName, levelNotices, statusLabel, t } from '@poker/words';
import { useMemo } from 'react';
import { useIsOnline } from '../../data';
import { useIsOnDevice } from '../document';
import { type Timed, useClock, useNow } from './use-clock';

export interface LevelText {
  index: number;
  name: string;
  /** Null on a break. */
  blinds: string | null;
  ante: string | null;
  next: string | null;
  hasBreakAhead: boolean;
  /** Why the clock is not to be taken at face value, if so. */
  note: string | null;
  /** Its colour-up, and what the host wrote on it. */
  notice: string | null;
}

/** The current level in words. It renders again when the level turns over, not every second. */
export function useLevel(tournament: Timed & FloorSummary & ChipSettings & { id?: string }): LevelText {
  const { blindStructure, anteType, chipSet, status } = tournament;
  const notices = useMemo(
    () => levelNotices({ blindStructure, anteType, chipSet }),
    [blindStructure, anteType, chipSet],
  );
  const index = useClock(tournament, (reading) => reading.index);
  const isOutOfLevels = useClock(tournament, (reading) => reading.isOutOfLevels);
  const level = levelAt(blindStructure, index);
  const next = nextBlinds(blindStructure, index);
  const state = status === 'running' ? isOutOfLevels && t('Last level') : !tournament.handNo && statusLabel(status);
  const isCorrected = useNow((nowMs) => nowMs < (tournament.clockCorrectedAtMs ?? 0) + CORRECTION_SHOWN_MS);
  const isCurrent = [useIsOnline(), useIsOnDevice(tournament.id ?? '')].some(Boolean);
  return {
    index,
    name: levelName(blindStructure, index),
    blinds: level.isBreak ? null : formatBlinds(level),
    ante: formatAnte(level, anteType),
    next: next && formatBlinds(next),
    notice: notices[index] ?? null,
    hasBreakAhead: blindStructure.slice(index + 1).some(({ isBreak }) => isBreak),
    note:
      [state, bubbleNotice(tournament), isCorrected && t('Clock corrected'), !isCurrent && t('Clock may be stale')]
        .filter(Boolean)
        .join(' · ') || null,
  };
}
