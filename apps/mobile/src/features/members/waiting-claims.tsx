import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { toldApart, useApiMutation, useApiQuery } from '../../data';
import { Button, Card, ConfirmDialog, FieldRow, Text } from '../../ui';

interface Pair {
  clubId: string;
  playerId: string;
  guestId: string;
  /** Otherwise only their names suggest it. */
  isClaimed: boolean;
}

const SUGGESTED_AT_ONCE = 2;

/** For staff: members who say that they were a guest, and members who have a guest's name. */
export function WaitingClaims({ clubId }: { clubId: string }): ReactNode {
  const { items = [], suggested = [] } = useApiQuery('GET /clubs/:clubId/claims', { clubId }).data ?? {};
  return [...items, ...suggested.slice(0, SUGGESTED_AT_ONCE)].map((pair) => (
    <PairCard key={`${pair.playerId} ${pair.guestId}`} clubId={clubId} {...pair} isClaimed={items.includes(pair)} />
  ));
}

function PairCard({ clubId, playerId, guestId, isClaimed }: Pair): ReactNode {
  const roster = useApiQuery('GET /clubs/:clubId/players', { clubId }).data?.items.map(toldApart);
  const merging = useApiMutation('POST /clubs/:clubId/players/:playerId/merge');
  const turnDown = useApiMutation('DELETE /clubs/:clubId/claims/:playerId');
  const [isAsking, setIsAsking] = useState(false);
  const [member, guest] = [playerId, guestId].map((wanted) => roster?.find(({ id }) => id === wanted)?.name);
  if (!member || !guest) return null;

  const merge = (): void => merging.mutate({ clubId, playerId: guestId, body: { intoId: playerId } });
  return (
    <Card>
      <Text>
        {isClaimed
          ? t('{member} says that they played as the guest {guest}. Approving gives them those results for good.', {
              member,
              guest,
            })
          : t('{member} has joined, and the club has a guest called {guest}. Are they the same person?', {
              member,
              guest,
            })}
      </Text>
      <FieldRow>
        <Button
          label={isClaimed ? t('Turn down') : t('Two people')}
          isBusy={turnDown.isPending}
          onPress={() => turnDown.mutate({ clubId, playerId, query: { guestId } })}
        />
        <Button
          label={isClaimed ? t('Approve') : t('Same person')}
          variant="primary"
          isBusy={merging.isPending}
          onPress={isClaimed ? merge : () => setIsAsking(true)}
        />
      </FieldRow>
      {isAsking && (
        <ConfirmDialog
          title={t('Merge the guest {guest} into {member}?', { member, guest })}
          message={t('All their results and points go to {name}. This cannot be undone.', { name: member })}
          confirmLabel={t('Merge')}
          onConfirm={merge}
          onClose={() => setIsAsking(false)}
        />
      )}
    </Card>
  );
}
