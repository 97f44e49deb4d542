import type { FileLayout } from '@poker/contract';
import { isGridColumn, type ResultColumn, type StructureColumn } from '@poker/rules';
import { t, tAs } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { Chip, Chips, Disclosure, ListItem, Notice, Text } from '../../ui';
import { CircleAlert } from '../../ui/icons';
import { type Answers, FileQuestions, isQuestion } from './file-questions';

type Meaning = ResultColumn | StructureColumn | 'ignore';

const meaningLabels = (): Record<Meaning, string> => ({
  name: tAs('heading', 'Player'),
  firstName: t('First name'),
  lastName: t('Last name'),
  place: tAs('heading', 'Place'),
  winnings: tAs('heading', 'Prize'),
  bounties: t('Bounties won'),
  buyIn: tAs('heading', 'Buy-in'),
  spent: t('Total spent'),
  rebuys: t('Rebuys'),
  knockouts: tAs('heading', 'Knockouts'),
  date: tAs('heading', 'Date'),
  tournament: tAs('heading', 'Tournament'),
  currency: tAs('heading', 'Currency'),
  points: tAs('heading', 'Points'),
  weekPlace: t('A week’s place'),
  weekPoints: t('A week’s points'),
  rank: t('Rank in the season'),
  weekName: t('A week’s players'),
  placeName: t('Who took that place'),
  playerPlace: t('That player’s place'),
  playerPoints: t('That player’s points'),
  prizeBeside: t('Prize for the column before'),
  event: t('What happened'),
  amount: t('Amount'),
  knockedOutBy: t('Knocked out by'),
  level: t('Level'),
  minutes: tAs('heading', 'Minutes'),
  smallBlind: tAs('heading', 'Small blind'),
  bigBlind: tAs('heading', 'Big blind'),
  blinds: t('Both blinds'),
  ante: tAs('heading', 'Ante'),
  isBreak: t('Is a break'),
  ignore: t('Not used'),
});

interface Props {
  layout: FileLayout;
  /** Those given so far. */
  answers: Answers;
  meanings: readonly Meaning[];
  /** Whether a workbook is read whole, unless one sheet is chosen. */
  readsAllSheets?: boolean;
  onAnswer: (answers: Answers) => void;
}

/** How a file was understood, with the means to say otherwise. */
export function FileReview({ layout, answers, meanings, readsAllSheets = false, onAnswer }: Props): ReactNode {
  const { problem, doubts, columns, sheets } = layout;
  const sheet = readsAllSheets ? answers.sheet : layout.sheet;
  const isAsking = isQuestion(problem);

  return (
    <>
      {problem && (
        <Notice icon={CircleAlert} tone={isAsking ? 'accent' : 'bad'}>
          {problem.message}
        </Notice>
      )}
      <FileQuestions layout={layout} answers={answers} onAnswer={onAnswer} />
      {sheets.length > 1 && (
        <Chips label={t('Sheet')}>
          {(readsAllSheets ? [undefined, ...sheets] : sheets).map((name) => (
            <Chip
              key={name ?? ''}
              label={name ?? t('All sheets')}
              isChosen={name === sheet}
              onPress={() => onAnswer({ sheet: name, columns: undefined })}
            />
          ))}
        </Chips>
      )}
      {columns.length > 0 && (
        <Columns
          columns={columns}
          meanings={meanings}
          hasError={problem !== null && !isAsking}
          onChange={(chosen) => onAnswer({ columns: chosen })}
        />
      )}
      {doubts.length > 0 && (
        <Notice icon={CircleAlert} tone="accent">
          {doubts.map(describe).join('\n')}
        </Notice>
      )}
    </>
  );
}

function describe({ sheet, row, message }: FileLayout['doubts'][number]): string {
  if (sheet) return row ? t('{sheet}, row {row}: {message}', { sheet, row, message }) : `${sheet}: ${message}`;
  return row ? t('Row {row}: {message}', { row, message }) : message;
}

interface ColumnsProps extends Pick<FileLayout, 'columns'> {
  meanings: readonly Meaning[];
  hasError: boolean;
  onChange: (meanings: Meaning[]) => void;
}

function Columns({ columns, meanings, hasError, onChange }: ColumnsProps): ReactNode {
  const [openAt, setOpenAt] = useState<number>();
  const labels = meaningLabels();
  const numbered = columns.map((column, at) => ({
    ...column,
    at,
    title: column.header || t('Column {number}', { number: at + 1 }),
  }));
  const used = new Set(columns.flatMap(({ meaning }) => (meaning === 'ignore' ? [] : labels[meaning])));

  /** A grid's columns are all of one kind, so they change together. Each may have a prize beside it. */
  function choose(chosen: Meaning): void {
    setOpenAt(undefined);
    onChange(
      numbered.map(({ at, meaning }) => {
        if (at === openAt || (isGridColumn(meaning) && isGridColumn(chosen))) return chosen;
        return meaning === chosen && chosen !== 'prizeBeside' ? 'ignore' : meaning;
      }),
    );
  }

  return (
    <Disclosure title={t('Columns')} summary={[...used].join(' · ')} hasError={hasError}>
      {numbered.map(({ at, title, example, meaning }) => (
        <View key={at}>
          <ListItem
            title={title}
            detail={example}
            trailing={<Text tone={meaning === 'ignore' ? 'muted' : 'accent'}>{labels[meaning]}</Text>}
            onPress={() => setOpenAt(at === openAt ? undefined : at)}
          />
          {at === openAt && (
            <Chips label={t('{column} holds', { column: title })}>
              {[...meanings, 'ignore' as const].map((option) => (
                <Chip
                  key={option}
                  label={labels[option]}
                  isChosen={option === meaning}
                  onPress={() => choose(option)}
                />
              ))}
            </Chips>
          )}
        </View>
      ))}
    </Disclosure>
  );
}
