import type { LeagueTable } from '@poker/contract';
import { formatDecimal, t } from '@poker/words';
import type { ReactNode } from 'react';
import { useApiQuery, usePicture } from '../../data';
import { ShareSheet, tablePoster } from '../sharing';
import { trendBadge } from './standing-row';

export function ShareTable({ table, onClose }: { table: LeagueTable; onClose: () => void }): ReactNode {
  const { league, rounds, items } = table;
  const { clubId } = league;
  const clubName = useApiQuery('GET /clubs/:clubId', { clubId }).data?.name;
  const logo = usePicture(clubId, clubId);
  const played = rounds.filter(({ isFinished }) => isFinished).length;
  const progress = played > 0 && t('Round {played} of {count}', { played, count: rounds.length });
  const heading = { title: league.name, subtitle: [clubName, progress].filter(Boolean).join(' · '), logo };
  const rows = items.map(({ rank, name, points, trend }) => ({
    rank,
    name,
    aside: trendBadge(trend),
    value: formatDecimal(points),
  }));
  return <ShareSheet poster={tablePoster(heading, rows)} onClose={onClose} />;
}
