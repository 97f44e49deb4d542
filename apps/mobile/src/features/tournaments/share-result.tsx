import type { Tournament } from '@poker/contract';
import { hasWonSeat } from '@poker/rules';
import { formatMoney, prizesInKind, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { usePicture } from '../../data';
import { formatDay, IconButton } from '../../ui';
import { Share2 } from '../../ui/icons';
import { useMyNight } from '../clock';
import { ShareSheet, tablePoster } from '../sharing';
import { listedEntries, pointsOf } from './entry-row';

export function ShareResult({ tournament }: { tournament: Tournament }): ReactNode {
  const { name, clubId, clubName, startsAt, currency, leagueId, deal } = tournament;
  const [isOpen, setIsOpen] = useState(false);
  const scores = useMyNight(tournament, isOpen && leagueId !== null)?.scores;
  const logo = usePicture(clubId, clubId);
  const subtitle = [clubName, formatDay(startsAt, { month: 'long' }), deal && t('Deal')].filter(Boolean).join(' · ');
  const rows = listedEntries(tournament, true).map((entry) => ({
    rank: entry.place ?? 0,
    name: entry.name,
    aside: { label: pointsOf(entry, scores) ?? '', tone: 'muted' as const },
    value:
      entry.winnings > 0 && !hasWonSeat(tournament, entry)
        ? formatMoney(entry.winnings, currency)
        : (prizesInKind(tournament, entry)[0] ?? ''),
  }));
  return (
    <>
      <IconButton label={t('Share the result')} icon={Share2} onPress={() => setIsOpen(true)} />
      {isOpen && (
        <ShareSheet poster={tablePoster({ title: name, subtitle, logo }, rows)} onClose={() => setIsOpen(false)} />
      )}
    </>
  );
}
