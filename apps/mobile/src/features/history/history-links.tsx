import { t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { api } from '../../data';
import { ListItem } from '../../ui';
import { FileDown, FileUp, ListPlus } from '../../ui/icons';
import { saveCsv } from '../files';

export function HistoryLinks({ clubId, onChosen }: { clubId: string; onChosen: () => void }): ReactNode {
  const choose = (next: () => unknown) => (): void => {
    onChosen();
    next();
  };
  return (
    <>
      <ListItem
        icon={FileUp}
        title={t('Import results')}
        onPress={choose(() => router.push(`/clubs/${clubId}/import`))}
      />
      <ListItem
        icon={ListPlus}
        title={t('Enter a past result')}
        onPress={choose(() => router.push(`/clubs/${clubId}/past-result`))}
      />
      <ListItem
        icon={FileDown}
        title={t('Export results')}
        onPress={choose(() => saveCsv(api('GET /clubs/:clubId/results-export', { clubId })))}
      />
    </>
  );
}
