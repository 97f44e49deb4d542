import './display.css';
import type { Board, Room } from '@poker/rules';
import { t } from '@poker/words';
import { wordDisplay } from '@poker/words/display';
import type { VNode } from 'preact';
import { useMemo } from 'preact/hooks';
import { linkTo } from '../data/page';
import { useNow } from '../data/use-now';
import { QrCode } from '../ui/qr-code';
import { useLook } from '../ui/use-look';
import { Frame } from './frame';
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
  const hint = view.scene.kind === 'seats' ? t('Find your seat') : t('Follow on your phone');
  return (
    <Frame
      view={view}
      room={room}
      button={<SoundButton board={board} sound={room.look.sound} nowMs={nowMs} />}
      invitation={
        <>
          {qrCode && !view.strip && <p class="hint muted">{hint}</p>}
          {qrCode}
        </>
      }
    />
  );
}
