import type { ClubAtStake } from '@poker/contract';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { api, endSession, Loaded, showFailure, useApiMutation, useApiQuery, useUserId } from '../../data';
import { saveFile } from '../../device/save-file';
import { Button, Card, List, ListItem, Sheet, Text, useColors } from '../../ui';
import { Download, FileDown, Trash2 } from '../../ui/icons';
import { forgetDrafts } from '../chat';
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
        <ListItem icon={Download} title={t('Download my data')} onPress={downloadMyData} />
        <ListItem icon={Trash2} tone="bad" title={t('Delete account')} onPress={() => setIsAsking(true)} />
      </List>
      {isAsking && <DeleteAccountSheet onClose={() => setIsAsking(false)} />}
    </>
  );
}

function DeleteAccountSheet({ onClose }: { onClose: () => void }): ReactNode {
  // Never from the cache: an old answer could promise that a club passes on.
  const atStake = useApiQuery('GET /me/clubs-at-stake', {}, { gcTime: 0, meta: { persist: false } });
  const userId = useUserId();
  const remove = useApiMutation('DELETE /me', {
    onSuccess: () => {
      forgetDrafts(userId);
      return endSession('signedOut');
    },
  });
  return (
    <Sheet title={t('Delete your account?')} onClose={onClose}>
      <Text tone="muted">
        {t(
          'Your name, email, pass and messages go for good. In clubs that carry on, your results stay as “Deleted player”.',
        )}
      </Text>
      <Loaded query={atStake}>
        {({ items }) => (
          <>
            {items.map((club) => (
              <ClubFate key={club.id} club={club} />
            ))}
            <Button label={t('Download my data')} icon={Download} onPress={downloadMyData} />
            <Button
              label={t('Delete for good')}
              variant="danger"
              isBusy={remove.isPending}
              onPress={() => remove.mutate({})}
            />
          </>
        )}
      </Loaded>
      <Button label={t('Cancel')} variant="quiet" onPress={onClose} />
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
        <Text variant="strong">{t('{name} passes to {heirName}', { name, heirName: heirName ?? '' })}</Text>
        <Text tone="muted">{t('To choose someone else, make them an owner first.')}</Text>
      </Card>
    );
  }
  return (
    <Card style={{ gap: 8, borderWidth: 1, borderColor: bad }}>
      <Text variant="strong" tone="bad">
        {fate === 'erased' ? t('{name} will be erased', { name }) : t('{name} will close for good', { name })}
      </Text>
      <Text tone="muted">
        {t(
          'It has no other member to take it over. Its {tournamentCount, plural, one {# tournament} other {# tournaments}} and the history of its {guestCount, plural, one {# guest} other {# guests}} go with it.',
          { tournamentCount, guestCount },
        )}
      </Text>
      {tournamentCount > 0 && (
        <Button
          label={t('Export its results')}
          name={t('Export its results: {name}', { name })}
          icon={FileDown}
          onPress={() => saveCsv(api('GET /clubs/:clubId/results-export', { clubId }))}
        />
      )}
    </Card>
  );
}
