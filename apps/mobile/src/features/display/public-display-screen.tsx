import type { Display as PublicDisplay } from '@poker/contract';
import { t } from '@poker/words';
import { useLocalSearchParams } from 'expo-router';
import { type ReactNode, useEffect } from 'react';
import {
  LoadedScreen,
  queryClient,
  queryKeyOf,
  useApiQuery,
  useLinkTo,
  useLiveGroup,
  usePageLanguage,
} from '../../data';
import { holdScreen } from '../../device/room-screen';
import { QrCode } from '../../ui';
import { Display } from './display';
import { SoundButton } from './sound-button';
import { Ticker } from './ticker';
import { useDisplayUnit, Words } from './words';

const ROUTE = 'GET /displays/:code';

/** The room's display, which needs no sign-in. */
export function PublicDisplayScreen(): ReactNode {
  const { code } = useLocalSearchParams<{ code: string }>();
  const linkTo = useLinkTo();
  useEffect(() => holdScreen(false), []);
  useLiveGroup(`display:${code}`, (event) => {
    if (event.type !== 'display' || event.code !== code) return;
    queryClient.setQueryData<PublicDisplay>(queryKeyOf(ROUTE, { code }), (held) =>
      held && held.version > event.board.version ? held : event.board,
    );
  });
  const board = usePageLanguage(useApiQuery(ROUTE, { code }));
  return (
    <LoadedScreen title={t('Display')} query={board}>
      {(tournament) => (
        <Display tournament={tournament} footer={<Footer tournament={tournament} url={linkTo(`/tv/${code}`)} />} />
      )}
    </LoadedScreen>
  );
}

function Footer({ tournament, url }: { tournament: PublicDisplay; url: string }): ReactNode {
  const { unit, isUpright } = useDisplayUnit();
  return (
    <Ticker moves={tournament.moves}>
      <SoundButton tournament={tournament} />
      {!isUpright && (
        <>
          <Words size={1.5} tone="muted" weight="regular">
            {t('Follow on your phone')}
          </Words>
          <QrCode value={url} size={7 * unit} label={t('QR code of this display')} />
        </>
      )}
    </Ticker>
  );
}
