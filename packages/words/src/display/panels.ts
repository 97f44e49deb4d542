import type { Panel, PrizeRange, Room } from '@poker/rules';
import { t } from '../messages';
import { formatChips, formatDecimal, formatPlace } from '../numbers';
import { formatPrize, prizeLabel } from '../prizes';
import { dateInRoom } from './times';
import type { LineView, PanelView } from './view';

export function wordPrize(prize: PrizeRange, currency: string): LineView {
  const { paidFor, count } = prize;
  const isRange = typeof paidFor === 'number' && count > 1;
  return {
    label: isRange ? `${formatPlace(paidFor)}–${formatPlace(paidFor + count - 1)}` : prizeLabel(prize),
    value: formatPrize(prize, currency),
  };
}

export function wordPanel(panel: Panel, room: Room, currency: string): PanelView {
  switch (panel.kind) {
    case 'leaders':
      return {
        title: t('Chip leaders'),
        lines: panel.leaders.map(({ name, chips }, index) => ({
          rank: formatChips(index + 1),
          label: name,
          value: formatChips(chips),
        })),
      };
    case 'league':
      return {
        title: panel.isProjected ? t('{league}, if it ended now', { league: panel.name }) : panel.name,
        lines: panel.lines.map(({ rank, name, points, move }) => ({
          rank: formatChips(rank),
          label: name,
          move,
          value: formatDecimal(points),
        })),
      };
    case 'prizes':
      return { title: t('Prizes'), lines: panel.prizes.map((prize) => wordPrize(prize, currency)) };
    case 'comingUp':
      return {
        title: t('Coming up'),
        lines: panel.tournaments.map(({ name, startsAtMs }) => ({ label: name, value: dateInRoom(startsAtMs, room) })),
      };
    case 'sponsor':
      return { title: t('Our sponsor'), picture: panel.picture };
  }
}
