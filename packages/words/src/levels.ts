import {
  type AnteType,
  type BlindLevel,
  levelNumber,
  type Seat,
  type Structure,
  type TournamentStatus,
} from '@poker/rules';
import { t } from './messages';
import { formatChips } from './numbers';

export function levelName(structure: Structure, index: number): string {
  const number = levelNumber(structure, index);
  return number === null ? t('Break') : t('Level {number}', { number });
}

export const formatBlinds = (level: BlindLevel): string =>
  `${formatChips(level.smallBlind)} / ${formatChips(level.bigBlind)}`;

export function formatAnte({ isBreak, ante }: BlindLevel, anteType: AnteType): string | null {
  if (isBreak || ante === 0 || anteType === 'none') return null;
  return anteType === 'bigBlind' ? t('BB ante {ante, number}', { ante }) : t('Ante {ante, number}', { ante });
}

export const formatSeat = ({ tableNo, seatNo }: Seat): string =>
  t('Table {tableNo} · Seat {seatNo}', { tableNo, seatNo });

export const statusLabel = (status: TournamentStatus): string =>
  ({
    scheduled: t('Not started'),
    running: t('Running'),
    paused: t('Paused'),
    finished: t('Finished'),
    cancelled: t('Cancelled'),
  })[status];
