import { t } from '@poker/words';
import type { VNode } from 'preact';
import { linkTo } from '../data/page';
import { useScreen } from '../data/use-screen';
import { Message } from '../ui/message';
import { QrCode } from '../ui/qr-code';
import { useLook } from '../ui/use-look';
import { Display } from './display';

export function PairedScreen(): VNode {
  const feed = useScreen();
  const { pairingCode, room, display = null, guestCode = null } = feed.reply ?? {};
  if (room)
    return <Display board={display} room={display?.room ?? room} isStale={feed.isStale} followCode={guestCode} />;
  return pairingCode && !feed.isStale ? <Pairing code={pairingCode} /> : <Message feed={feed} />;
}

function Pairing({ code }: { code: string }): VNode {
  useLook('room', t('Pair this screen'));
  return (
    <main class="pairing">
      <div>
        <h1>{t('Pair this screen')}</h1>
        <p class="muted">
          {t('Scan the QR code with your phone. Or open your club’s menu, choose Screens, and type:')}
        </p>
        <p class="code accent">{`${code.slice(0, 3)} ${code.slice(3)}`}</p>
        <p class="muted">{t('You do this once. The screen then shows whatever is on at your club.')}</p>
      </div>
      <QrCode url={linkTo(`/pair/${code}`)} label={t('QR code for pairing')} />
    </main>
  );
}
