import type { LeagueTable } from '@poker/contract';
import { formatDecimal } from '@poker/words';
import type { ReactNode } from 'react';
import { useApiQuery, usePicture } from '../../data';
import { ShareSheet, tablePoster } from '../sharing';
import { progressOf } from './progress';
import { trendBadge } from './standing-row';

export function ShareTable({ table, onClose }: { table: LeagueTable; onClose: () => void }): ReactNode {
  const { league, rounds, items } = table;
  const { clubId } = league;
  const clubName = useApiQuery('GET /clubs/:clubId', { clubId }).data?.name;
  const logo = usePicture(clubId, clubId);
  const progress = progressOf(rounds);
  const heading = { title: league.name, subtitle: [clubName, progress].filter(Boolean).join(' · '), logo };
  const rows = items.map(({ rank, name, points, trend }) => ({
    rank,
    name,
    aside: trendBadge(trend),
    value: formatDecimal(points),
  }));
  return <ShareSheet poster={tablePoster(heading, rows)} onClose={onClose} />;
}
