import { type Board, bulletinAt, hasEnded } from '@poker/rules';
import { statusLabel } from '../levels';
import { t } from '../messages';
import { formatChips } from '../numbers';
import { formatPrize } from '../prizes';
import { wordClock } from './clock';
import { wordPrize } from './panels';
import { wordStatus } from './status';
import { wordBulletin } from './strip';
import type { ClockView, FigureView, LineView, StripView } from './view';
import { type Showing, wordFigures } from './word-display';

export interface FollowingView {
  status: string;
  /** Null once it has ended. */
  clock: ClockView | null;
  figures: FigureView[];
  strip: StripView | null;
  panels: { title: string; lines: LineView[] }[];
}

/** A display for a phone, which scrolls where a TV takes turns. */
export function wordFollowing({ board, room, nowMs, isStale }: Showing & { board: Board }): FollowingView {
  const { status, currency } = board;
  const isOver = hasEnded(status);
  const bulletin = bulletinAt(board, room, nowMs);
  const results = board.finishers.map(({ place, name, prize }) => ({
    rank: formatChips(place),
    label: name,
    value: formatPrize(prize, currency),
  }));
  const showsPrizes = results.length === 0 && status !== 'cancelled';
  const prizes = showsPrizes ? board.prizes.map((prize) => wordPrize({ ...prize, count: 1 }, currency)) : [];
  return {
    status: [isOver && statusLabel(status), wordStatus(board, room, nowMs)].filter(Boolean).join(' · '),
    clock: isOver ? null : wordClock(board, nowMs, isStale),
    figures: isOver ? [] : wordFigures(board, nowMs),
    strip: bulletin && wordBulletin(bulletin, board, room),
    panels: [
      { title: t('Result'), lines: results },
      { title: t('Prizes'), lines: prizes },
    ].filter(({ lines }) => lines.length > 0),
  };
}
