import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { matches } from '../../../data';
import { EmptyState, formatTime, hasKeyboard, ListItem, SearchField } from '../../../ui';
import { ScrollText } from '../../../ui/icons';
import { useDocument, useQueue } from '../../document';
import { RowButton } from '../row-button';
import { TabList, type TabProps } from '../tab-list';
import { CorrectLine } from './correct-line';
import { MissedForm } from './missed-form';
import { logRows } from './rows';

export function LogTab({ top }: TabProps): ReactNode {
  const doc = useDocument();
  const [search, setSearch] = useState('');
  const unsent = new Set(useQueue()?.map(({ id }) => id));
  const lines = logRows(doc, unsent).filter(({ words }) => !search || matches(words(), search));
  const addMissed = (
    <RowButton label={t('Add missed')} onPress={() => doc.open(t('Something was missed'), <MissedForm />)} />
  );
  return (
    <TabList
      header={
        <>
          {(!search || hasKeyboard()) && top}
          <SearchField label={t('Find in the log')} value={search} onChange={setSearch} />
        </>
      }
      groups={[{ title: t('Tap a line to fix it'), items: lines, action: addMissed }]}
      keyOf={({ id }) => id}
      renderItem={(line) => (
        <ListItem
          title={line.words()}
          tone={line.isUndone ? 'muted' : undefined}
          detail={[formatTime(line.atMs), line.actorId && doc.nameOf(line.actorId), ...line.notes]
            .filter(Boolean)
            .join(' · ')}
          onPress={line.isUndone ? undefined : () => doc.open(t('Correct the log'), <CorrectLine row={line} />)}
        />
      )}
      footer={
        lines.length === 0 && (
          <EmptyState icon={ScrollText} title={search ? t('No line matches') : t('Nothing has happened yet')} />
        )
      }
    />
  );
}
