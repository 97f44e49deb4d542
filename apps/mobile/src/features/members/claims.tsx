import type { ReplyOf } from '@poker/contract';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { useApiMutation, useApiQuery } from '../../data';
import { Button, Card, FieldRow, FormError, Text } from '../../ui';

type Claim = ReplyOf<'GET /clubs/:clubId/claim'>['items'][number];

/** Lets a member ask for a player's results, if that player is a guest. */
export function ClaimOffer({ clubId, playerId }: { clubId: string; playerId: string }): ReactNode {
  const guest = useApiQuery('GET /clubs/:clubId/players', { clubId }).data?.items.find(({ id }) => id === playerId);
  const status = useMyClaims(clubId).find(({ guestId }) => guestId === playerId)?.status;
  const claim = useApiMutation('PUT /clubs/:clubId/claim', { onError: () => undefined });
  const withdraw = useApiMutation('DELETE /clubs/:clubId/claim/:guestId');
  if (!guest?.isGuest) return null;
  if (status === 'waiting') {
    return (
      <>
        <Text role="status" tone="accent">
          {t('Asked. These results become yours once staff agree.')}
        </Text>
        <Button
          label={t('Withdraw')}
          isBusy={withdraw.isPending}
          onPress={() => withdraw.mutate({ clubId, guestId: playerId })}
        />
      </>
    );
  }
  return (
    <>
      <Text tone="muted">
        {status === 'turnedDown'
          ? t('Staff turned this down. You can ask again.')
          : t('Did you play here as {name} before you had the app?', { name: guest.name })}
      </Text>
      <Button
        label={t('That was me')}
        isBusy={claim.isPending}
        onPress={() => claim.mutate({ clubId, body: { guestId: playerId } })}
      />
      <FormError message={claim.error?.message} />
    </>
  );
}

/** For a member: the guests who may be them, and how their claims stand. */
export function MyClaims({ clubId }: { clubId: string }): ReactNode {
  return useMyClaims(clubId).map((claim) => <MyClaim key={claim.guestId} clubId={clubId} {...claim} />);
}

const useMyClaims = (clubId: string): Claim[] => useApiQuery('GET /clubs/:clubId/claim', { clubId }).data?.items ?? [];

const WORDS: Record<Claim['status'], (name: string) => { news: string; close: string }> = {
  suggested: (name) => ({ news: t('The club has a guest called {name}. Was that you?', { name }), close: t('Not me') }),
  waiting: (name) => ({
    news: t('You asked for {name}’s results. Staff have yet to answer.', { name }),
    close: t('Withdraw'),
  }),
  approved: (name) => ({ news: t('Staff agreed. {name}’s results are now yours.', { name }), close: t('OK') }),
  turnedDown: (name) => ({ news: t('Staff turned down your claim to {name}’s results.', { name }), close: t('OK') }),
};

function MyClaim({ clubId, guestId, name, status }: Claim & { clubId: string }): ReactNode {
  const claim = useApiMutation('PUT /clubs/:clubId/claim');
  const close = useApiMutation('DELETE /clubs/:clubId/claim/:guestId');
  const words = WORDS[status](name);
  return (
    <Card>
      <Text role="status">{words.news}</Text>
      <FieldRow>
        <Button label={words.close} isBusy={close.isPending} onPress={() => close.mutate({ clubId, guestId })} />
        {status === 'suggested' && (
          <Button
            label={t('That was me')}
            variant="primary"
            isBusy={claim.isPending}
            onPress={() => claim.mutate({ clubId, body: { guestId } })}
          />
        )}
      </FieldRow>
    </Card>
  );
}
