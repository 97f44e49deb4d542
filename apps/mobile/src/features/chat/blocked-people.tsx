import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { useApiMutation, useApiQuery } from '../../data';
import { Avatar, Button, List, ListItem, Section } from '../../ui';

export function BlockedPeople(): ReactNode {
  const blocked = useApiQuery('GET /me/blocks').data?.items ?? [];
  const unblock = useApiMutation('DELETE /me/blocks/:blockId');
  if (blocked.length === 0) return null;
  return (
    <Section title={t('Blocked in chat')}>
      <List>
        {blocked.map(({ id, name }) => (
          <ListItem
            key={id}
            leading={<Avatar name={name} />}
            title={name}
            trailing={<Button label={t('Unblock')} onPress={() => unblock.mutate({ blockId: id })} />}
          />
        ))}
      </List>
    </Section>
  );
}
