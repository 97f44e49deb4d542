import type { ClubAtStake } from '@poker/contract';
import { plural } from '@poker/rules';
import { type ReactNode, useState } from 'react';
import { api, endSession, Loaded, showFailure, useApiMutation, useApiQuery } from '../../data';
import { saveFile } from '../../device/save-file';
import { Button, Card, List, ListItem, Sheet, Text, useColors } from '../../ui';
import { Download, FileDown, Trash2 } from '../../ui/icons';
import { saveCsv } from '../files';

const downloadMyData = (): Promise<void> =>
  api('GET /me/data')
    .then((data) => saveFile('poker-companion.json', 'application/json', JSON.stringify(data, null, 2)))
    .catch(showFailure);

export function DataSection(): ReactNode {
  const [isAsking, setIsAsking] = useState(false);
  return (
    <>
      <List>
        <ListItem icon={Download} title="Download my data" onPress={downloadMyData} />
        <ListItem icon={Trash2} tone="bad" title="Delete account" onPress={() => setIsAsking(true)} />
      </List>
      {isAsking && <DeleteAccountSheet onClose={() => setIsAsking(false)} />}
    </>
  );
}

function DeleteAccountSheet({ onClose }: { onClose: () => void }): ReactNode {
  // Never from the cache: an old answer could promise that a club passes on.
  const atStake = useApiQuery('GET /me/clubs-at-stake', {}, { gcTime: 0, meta: { persist: false } });
  const remove = useApiMutation('DELETE /me', { onSuccess: () => endSession('signedOut') });
  return (
    <Sheet title="Delete your account?" onClose={onClose}>
      <Text tone="muted">
        Your name, email, pass and messages go for good. In clubs that carry on, your results stay as “Deleted player”.
      </Text>
      <Loaded query={atStake}>
        {({ items }) => (
          <>
            {items.map((club) => (
              <ClubFate key={club.id} club={club} />
            ))}
            <Button label="Download my data" icon={Download} onPress={downloadMyData} />
            <Button
              label="Delete for good"
              variant="danger"
              isBusy={remove.isPending}
              onPress={() => remove.mutate({})}
            />
          </>
        )}
      </Loaded>
      <Button label="Cancel" variant="quiet" onPress={onClose} />
    </Sheet>
  );
}

function ClubFate({
  club: { id: clubId, name, fate, heirName, tournamentCount, guestCount },
}: {
  club: ClubAtStake;
}): ReactNode {
  const { line, bad } = useColors();
  if (fate === 'passesOn') {
    return (
      <Card style={{ gap: 4, borderWidth: 1, borderColor: line }}>
        <Text variant="strong">{`${name} passes to ${heirName}`}</Text>
        <Text tone="muted">To choose someone else, make them an owner first.</Text>
      </Card>
    );
  }
  const [tournaments, guests] = [plural(tournamentCount, 'tournament'), plural(guestCount, 'guest')];
  return (
    <Card style={{ gap: 8, borderWidth: 1, borderColor: bad }}>
      <Text variant="strong" tone="bad">
        {fate === 'erased' ? `${name} will be erased` : `${name} will close for good`}
      </Text>
      <Text tone="muted">{`It has no other member to take it over. Its ${tournaments} and the history of its ${guests} go with it.`}</Text>
      {tournamentCount > 0 && (
        <Button
          label="Export its results"
          name={`Export its results: ${name}`}
          icon={FileDown}
          onPress={() => saveCsv(api('GET /clubs/:clubId/results-export', { clubId }))}
        />
      )}
    </Card>
  );
}
