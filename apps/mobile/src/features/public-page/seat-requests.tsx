import type { SeatRequest, Tournament } from '@poker/contract';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { useApiMutation, useApiQuery } from '../../data';
import { Button, List, ListItem, Section, Sheet, Text } from '../../ui';
import { Globe } from '../../ui/icons';

/** Visitors to the public page who wait for staff to answer. */
export function SeatRequests({ tournament: { id: tournamentId } }: { tournament: Tournament }): ReactNode {
  const requests = useApiQuery('GET /tournaments/:tournamentId/seat-requests', { tournamentId }).data?.items ?? [];
  const [openId, setOpenId] = useState<string>();
  const open = requests.find(({ id }) => id === openId);
  if (requests.length === 0) return null;
  return (
    <Section title={t('Asking for a seat')}>
      <List>
        {requests.map(({ id, name }) => (
          <ListItem key={id} icon={Globe} title={name} onPress={() => setOpenId(id)} />
        ))}
      </List>
      {open && <Answer tournamentId={tournamentId} request={open} onClose={() => setOpenId(undefined)} />}
    </Section>
  );
}

interface AnswerProps {
  tournamentId: string;
  request: SeatRequest;
  onClose: () => void;
}

function Answer({ tournamentId, request: { id: requestId, name, knownAs }, onClose }: AnswerProps): ReactNode {
  const answer = useApiMutation('PUT /tournaments/:tournamentId/seat-requests/:requestId', { onSuccess: onClose });
  const send = (isConfirmed: boolean, playerId?: string) => (): void =>
    answer.mutate({ tournamentId, requestId, body: { isConfirmed, playerId } });
  return (
    <Sheet title={name} onClose={onClose}>
      <Text tone="muted">
        {t(
          'They asked on the public page, and see your answer there. If the tournament is full, they join its waitlist.',
        )}
      </Text>
      {knownAs.map((player, index) => (
        <Button
          key={player.playerId}
          label={t('Confirm as {name}', { name: player.name })}
          variant={index === 0 ? 'primary' : undefined}
          onPress={send(true, player.playerId)}
        />
      ))}
      <Button
        label={t('Confirm as a new guest')}
        variant={knownAs.length === 0 ? 'primary' : undefined}
        onPress={send(true)}
      />
      <Button label={t('Turn down')} variant="danger" onPress={send(false)} />
    </Sheet>
  );
}
