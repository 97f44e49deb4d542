import type { Career } from '@poker/rules';
import { formatChips, formatPercent, t } from '@poker/words';
import type { ReactNode } from 'react';
import { List, Row, StatTiles, Text } from '../../ui';

export function CareerTiles({ career: { played, held, wins, cashes, knockouts } }: { career: Career }): ReactNode {
  return (
    <StatTiles
      stats={{
        [t('Played')]: `${played} / ${held}`,
        [t('Wins')]: formatChips(wins),
        [t('Cashes')]: cashes > 0 ? formatChips(cashes) : null,
        [t('Knockouts')]: knockouts > 0 ? formatChips(knockouts) : null,
      }}
    />
  );
}

export function Streaks({ career }: { career: Career }): ReactNode {
  const inARow = (count: number): string | false => count > 1 && t('{count} in a row', { count });
  const lines = Object.entries({
    [t('Attendance')]: formatPercent((100 * career.played) / career.held, 0),
    [t('Current run of nights')]: inARow(career.attendanceStreak),
    [t('Longest run of nights')]: inARow(career.longestAttendanceStreak),
    [t('Longest run of cashes')]: inARow(career.longestCashStreak),
  }).filter(([, value]) => value);
  return (
    <List>
      {lines.map(([label, value]) => (
        <Row key={label} style={{ paddingVertical: 11 }}>
          <Text tone="muted" style={{ flex: 1 }}>
            {label}
          </Text>
          <Text variant="strong">{value}</Text>
        </Row>
      ))}
    </List>
  );
}
