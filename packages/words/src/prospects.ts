import type { Needs } from '@poker/rules';
import { t } from './messages';
import { formatDecimal } from './numbers';

/** What would give a player a seat at the final, in sentences that suit any reader. */
export function describeNeeds({ points, games, wins }: Needs): string {
  const byTable = [
    points === 0 && t('Level with the line on points, and behind on best finishes.'),
    points &&
      t('{count, plural, one {{points} pt} other {{points} pts}} below the line.', {
        count: points,
        points: formatDecimal(points),
      }),
    games && t('{games, plural, one {# more night} other {# more nights}} to play.', { games }),
  ].filter(Boolean);
  const byWins =
    wins &&
    (byTable.length > 0
      ? t('{wins, plural, one {One more win} other {# more wins}} would also give a seat.', { wins })
      : t('{wins, plural, one {One more win} other {# more wins}} would give a seat.', { wins }));
  return [...byTable, byWins].filter(Boolean).join(' ');
}
