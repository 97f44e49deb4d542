import type { ComingUp, Room } from '@poker/rules';
import { t } from '../messages';
import { dateInRoom } from './times';

type Previewed = Pick<Room, 'clubName' | 'timeZone' | 'logo'> & {
  schedule: (ComingUp & { venue: string | null; isCancelled: boolean })[];
};

/** What a chat shows of a club's page. */
export function wordPreview(page: Previewed): { title: string; description: string; picture: string } {
  const next = page.schedule.find(({ isCancelled }) => !isCancelled);
  const game = next && [next.name, dateInRoom(next.startsAtMs, page), next.venue].filter(Boolean).join(' · ');
  return {
    title: page.clubName,
    description: game ? t('Next game: {game}', { game }) : t('Poker results and league tables'),
    picture: page.logo ?? '/icon-512.png',
  };
}
