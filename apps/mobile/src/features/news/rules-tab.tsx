import type { Club } from '@poker/contract';
import { hasRole, NOTICE_LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { ScrollView } from 'react-native';
import { Loaded, useApiMutation, useApiQuery } from '../../data';
import { Button, Card, EmptyState, Text } from '../../ui';
import { Pencil, ScrollText } from '../../ui/icons';
import { LinkedText } from '../../ui/linked-text';
import { WritingSheet } from './writing-sheet';

export function RulesTab({ club: { id: clubId, role } }: { club: Club }): ReactNode {
  const [isWriting, setIsWriting] = useState(false);
  const save = useApiMutation('PUT /clubs/:clubId/rules', { onError: () => undefined });
  return (
    <Loaded query={useApiQuery('GET /clubs/:clubId/rules', { clubId })}>
      {(rules) => (
        <>
          <ScrollView tabIndex={0} contentContainerStyle={{ gap: 12, paddingBottom: 24 }}>
            {rules.body ? (
              <Card>
                <Text selectable>
                  <LinkedText>{rules.body}</LinkedText>
                </Text>
              </Card>
            ) : (
              <EmptyState
                icon={ScrollText}
                title={t('No house rules yet')}
                message={t('The club’s staff can write them here.')}
              />
            )}
            {hasRole(role, 'staff') && (
              <Button label={t('Edit rules')} icon={Pencil} onPress={() => setIsWriting(true)} />
            )}
          </ScrollView>
          {isWriting && (
            <WritingSheet
              title={rules.body ? t('Edit house rules') : t('Write house rules')}
              label={t('House rules')}
              initial={rules.body}
              limits={NOTICE_LIMITS.rules}
              save={(body) => save.mutateAsync({ clubId, body })}
              onClose={() => setIsWriting(false)}
            />
          )}
        </>
      )}
    </Loaded>
  );
}
