import type { ReplyOf } from '@poker/contract';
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
          Asked. These results become yours once staff agree.
        </Text>
        <Button
          label="Withdraw"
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
          ? 'Staff turned this down. You can ask again.'
          : `Did you play here as ${guest.name} before you had the app?`}
      </Text>
      <Button
        label="That was me"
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

const WORDS: Record<Claim['status'], { say: (name: string) => string; close: string }> = {
  suggested: { say: (name) => `The club has a guest called ${name}. Was that you?`, close: 'Not me' },
  waiting: { say: (name) => `You asked for ${name}’s results. Staff have yet to answer.`, close: 'Withdraw' },
  approved: { say: (name) => `Staff agreed. ${name}’s results are now yours.`, close: 'OK' },
  turnedDown: { say: (name) => `Staff turned down your claim to ${name}’s results.`, close: 'OK' },
};

function MyClaim({ clubId, guestId, name, status }: Claim & { clubId: string }): ReactNode {
  const claim = useApiMutation('PUT /clubs/:clubId/claim');
  const close = useApiMutation('DELETE /clubs/:clubId/claim/:guestId');
  return (
    <Card>
      <Text role="status">{WORDS[status].say(name)}</Text>
      <FieldRow>
        <Button
          label={WORDS[status].close}
          isBusy={close.isPending}
          onPress={() => close.mutate({ clubId, guestId })}
        />
        {status === 'suggested' && (
          <Button
            label="That was me"
            variant="primary"
            isBusy={claim.isPending}
            onPress={() => claim.mutate({ clubId, body: { guestId } })}
          />
        )}
      </FieldRow>
    </Card>
  );
}
