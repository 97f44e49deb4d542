import type { ClubPage } from '@poker/contract';
import { t } from '@poker/words';
import type { VNode } from 'preact';
import { linkTo } from '../data/page';
import { Fitted } from '../ui/fitted';
import { QrCode } from '../ui/qr-code';
import { useLook } from '../ui/use-look';

/** It names no date, so that it can stay on the wall. */
export function Poster({ code, page: { clubName, logo, venues } }: { code: string; page: ClubPage }): VNode {
  const url = linkTo(`/club/${code}`);
  const places = venues.slice(0, 8).map(({ name }) => name);
  useLook('paper', clubName);
  return (
    <main>
      <button type="button" onClick={() => print()}>
        {t('Print')}
      </button>
      {logo && <img src={logo} alt="" />}
      <h1>
        <Fitted text={clubName} characters={36} />
      </h1>
      <h2>{t('Scan for poker nights, results and the league')}</h2>
      <QrCode url={url} label={t('QR code of the link')} />
      <p>{url}</p>
      <p class="venues">
        <Fitted text={places.join(' · ')} characters={240} />
      </p>
    </main>
  );
}
