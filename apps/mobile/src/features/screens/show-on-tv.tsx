import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { Loaded, useApiMutation, useApiQuery } from '../../data';
import { Disclosure, SwitchItem } from '../../ui';
import { DisplayLink } from './display-link';
import { PairForm } from './pair-form';

interface Props {
  clubId: string;
  tournamentId: string;
  onPaired: () => void;
}

/** On the run screen. Paired screens follow by themselves, so this is for the first night, and for two games at once. */
export function ShowOnTv({ clubId, tournamentId, onPaired }: Props): ReactNode {
  const edit = useApiMutation('PATCH /clubs/:clubId/screens/:screenId');
  const show = (screenId: string, isOn: boolean): void =>
    edit.mutate({ clubId, screenId, body: { tournamentId: isOn ? tournamentId : null } });
  const pairing = (
    <PairForm
      clubId={clubId}
      onPaired={({ id }) => {
        show(id, true);
        onPaired();
      }}
    />
  );
  return (
    <Loaded query={useApiQuery('GET /clubs/:clubId/screens', { clubId })}>
      {({ items }) => (
        <>
          {items.map((screen) => (
            <SwitchItem
              key={screen.id}
              title={screen.name}
              detail={screen.tournamentId === tournamentId ? t('Shows this tournament') : t('Shows whatever is on')}
              isOn={screen.tournamentId === tournamentId}
              onChange={(isOn) => show(screen.id, isOn)}
            />
          ))}
          {items.length === 0 ? pairing : <Disclosure title={t('Pair another screen')}>{pairing}</Disclosure>}
          <Disclosure title={t('Share a link')}>
            <DisplayLink tournamentId={tournamentId} />
          </Disclosure>
        </>
      )}
    </Loaded>
  );
}
