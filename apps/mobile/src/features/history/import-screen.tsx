import type { Club, KnownPlayer } from '@poker/contract';
import { RESULT_COLUMNS } from '@poker/rules';
import { t } from '@poker/words';
import { router, useLocalSearchParams } from 'expo-router';
import { Fragment, type ReactNode, useMemo, useState } from 'react';
import { LoadedScreen, useApiMutation, useApiQuery } from '../../data';
import {
  Button,
  Card,
  ConfirmDialog,
  formatDayAndTime,
  List,
  ListItem,
  ProgressBar,
  Row,
  Screen,
  Section,
  Text,
} from '../../ui';
import { FileReview, FileSource } from '../files';
import { ImportPreview } from './import-preview';
import { summarise } from './summary';
import { labelOf, useReadings } from './use-readings';

export function ImportScreen(): ReactNode {
  const { clubId } = useLocalSearchParams<{ clubId: string }>();
  const roster = useApiQuery('GET /clubs/:clubId/names', { clubId });
  return (
    <LoadedScreen title={t('Import results')} query={useApiQuery('GET /clubs/:clubId', { clubId })}>
      {(club) => (
        <LoadedScreen title={t('Import results')} query={roster}>
          {({ items }) => <Importer club={club} roster={items} />}
        </LoadedScreen>
      )}
    </LoadedScreen>
  );
}

function Importer({ club, roster }: { club: Club; roster: KnownPlayer[] }): ReactNode {
  const { files, progress, readAll, answer } = useReadings(club.currency);
  const readable = useMemo(() => files.filter(({ reading }) => !reading.problem), [files]);
  // Files that were left out stay, to be dealt with.
  const leave = (leagueId: string | null): unknown =>
    readable.length < files.length
      ? readAll(files.filter((one) => !readable.includes(one)).map(({ file }) => file))
      : router.dismissTo(leagueId ? `/leagues/${leagueId}` : `/clubs/${club.id}`);

  if (files.length > 0) {
    return (
      <ImportPreview club={club} roster={roster} files={readable} onDone={leave}>
        <Row>
          <Text variant="strong" numberOfLines={2} style={{ flex: 1 }}>
            {labelOf(files)}
          </Text>
          <Button label={t('Start over')} onPress={() => readAll([])} />
        </Row>
        {files.map((one) => {
          const { problem, columns, stillIn } = one.reading;
          return (
            <Fragment key={one.key}>
              {files.length > 1 && (problem || columns.length + stillIn.length > 0) && (
                <Text variant="caption" tone="muted">
                  {problem ? t('{file} · left out for now', { file: one.file.name }) : one.file.name}
                </Text>
              )}
              <FileReview
                layout={one.reading}
                answers={one.answers}
                readsAllSheets
                meanings={RESULT_COLUMNS}
                onAnswer={(answers) => answer(one, answers)}
              />
            </Fragment>
          );
        })}
      </ImportPreview>
    );
  }
  return (
    <Screen title={t('Import results')} subtitle={club.name} parent={`/clubs/${club.id}`}>
      {progress ? (
        <Card role="status">
          <Text variant="strong">
            {t('Reading {number} of {total}', { number: progress.done + 1, total: progress.total })}
          </Text>
          <ProgressBar fraction={progress.done / progress.total} />
        </Card>
      ) : (
        <>
          <Text>
            {t(
              'Bring in your results as you keep them. Import the same sheet again whenever it changes: nothing is added twice.',
            )}
          </Text>
          <FileSource takesSeveral onChosen={readAll} />
          <EarlierImports clubId={club.id} />
        </>
      )}
    </Screen>
  );
}

function EarlierImports({ clubId }: { clubId: string }): ReactNode {
  const items = useApiQuery('GET /clubs/:clubId/imports', { clubId }).data?.items ?? [];
  const undo = useApiMutation('DELETE /clubs/:clubId/imports/:importId');
  const [importId, setImportId] = useState<string>();
  if (items.length === 0) return null;
  return (
    <Section title={t('Earlier imports')}>
      <List>
        {items.map(({ id, label, createdAt, counts }) => (
          <ListItem
            key={id}
            title={label}
            detail={[formatDayAndTime(createdAt), counts && summarise(counts)].filter(Boolean).join('\n')}
            trailing={<Button label={t('Undo')} onPress={() => setImportId(id)} />}
          />
        ))}
      </List>
      {importId && (
        <ConfirmDialog
          title={t('Undo this import?')}
          message={t(
            'What it added goes, and what it changed is put back. Corrections made to those nights since then are lost.',
          )}
          confirmLabel={t('Undo import')}
          onConfirm={() => undo.mutate({ clubId, importId })}
          onClose={() => setImportId(undefined)}
        />
      )}
    </Section>
  );
}
