import type { Board, Bulletin, Room } from '@poker/rules';
import { formatSeat } from '../levels';
import { t } from '../messages';
import { formatMoney, formatPlace } from '../numbers';
import { dateInRoom } from './times';
import type { StripView } from './view';

const told = (label: string | null, text: string): StripView => ({ label, text, isAlert: false });
const alert = (text: string): StripView => ({ label: null, text, isAlert: true });

export function wordBulletin(bulletin: Bulletin, board: Board, room: Room): StripView {
  switch (bulletin.kind) {
    case 'announcement':
      return alert(bulletin.text);
    case 'news':
      return told(t('From the host'), bulletin.text);
    case 'knockout':
      return told(t('Out in {place}', { place: formatPlace(bulletin.place) }), bulletin.name);
    case 'draw': {
      const names = bulletin.names.join(' · ');
      const amount = formatMoney(bulletin.amount, board.currency);
      return alert(
        names
          ? t('Mystery bounty for {names}: {amount}', { names, amount })
          : t('Mystery bounty: {amount}', { amount }),
      );
    }
    case 'moves':
      return told(
        null,
        bulletin.moves
          .map((move) => t('{name} moves to {seat}', { name: move.name, seat: formatSeat(move) }))
          .join('\n'),
      );
    case 'bubble': {
      const { isOnBubble, handNo } = board;
      const parts = [isOnBubble && t('On the bubble'), handNo && t('Hand for hand · hand {handNo}', { handNo })];
      return alert(parts.filter(Boolean).join(' · '));
    }
    case 'alternates':
      return told(
        t('{count, plural, one {# alternate} other {# alternates}}', { count: bulletin.count }),
        bulletin.names.map((name, index) => `${index + 1}. ${name}`).join(' · '),
      );
    case 'next':
      return told(t('Next game'), `${bulletin.name} · ${dateInRoom(bulletin.startsAtMs, room)}`);
  }
}
