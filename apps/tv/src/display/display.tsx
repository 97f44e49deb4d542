import './display.css';
import type { Board, Room } from '@poker/rules';
import { t } from '@poker/words';
import { type DisplayView, scaleToFit, wordDisplay } from '@poker/words/display';
import type { VNode } from 'preact';
import { useMemo } from 'preact/hooks';
import { linkTo } from '../data/page';
import { useNow } from '../data/use-now';
import { Logo } from '../ui/logo';
import { QrCode } from '../ui/qr-code';
import { useLook } from '../ui/use-look';
import { Scene } from './scene';
import { SoundButton } from './sound-button';
import { useWakeLock } from './use-wake-lock';

interface Props {
  board: Board | null;
  room: Room;
  isStale: boolean;
  /** Of the page that the QR code opens. */
  followCode: string | null;
}

export function Display({ board, room, isStale, followCode }: Props): VNode {
  const nowMs = useNow(board);
  const view = wordDisplay({ board, room, nowMs, isStale });
  const qrCode = useMemo(
    () => followCode && <QrCode url={linkTo(`/follow/${followCode}`)} label={t('QR code of this display')} />,
    [followCode],
  );
  useLook('room', view.title, room.look.colour);
  useWakeLock();
  return (
    <div class="display">
      <header>
        <Logo room={room} />
        <h1 class="cut">{view.title}</h1>
        <p class="status">{view.status}</p>
        <SoundButton board={board} sound={room.look.sound} nowMs={nowMs} />
      </header>
      <Scene scene={view.scene} />
      <footer class={view.strip?.isAlert ? 'alert' : undefined}>
        <Strip view={view} />
        {room.sponsor && <img class="sponsor" src={room.sponsor} alt={t('Our sponsor')} />}
        {qrCode && !view.strip && (
          <p class="hint muted">{view.scene.kind === 'seats' ? t('Find your seat') : t('Follow on your phone')}</p>
        )}
        {qrCode}
      </footer>
    </div>
  );
}

function Strip({ view: { strip } }: { view: DisplayView }): VNode {
  const words = `${strip?.label ?? ''}${strip?.text}`;
  // It shrinks to stay on one line, then takes two, and at its smallest three.
  const smallest = words.length > 80 ? 0.57 : 0.72;
  const scale = words.includes('\n') ? smallest : Math.max(smallest, scaleToFit(words, 44));
  return (
    <div class="strip" role="status">
      {strip?.label && <span class="label accent">{strip.label}</span>}
      {strip && <p style={{ fontSize: `${scale}em` }}>{strip.text}</p>}
    </div>
  );
}
