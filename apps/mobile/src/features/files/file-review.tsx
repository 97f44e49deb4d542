import type { FileLayout, FileQuery } from '@poker/contract';
import { plural, type ResultColumn, type StructureColumn } from '@poker/rules';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { Chip, Chips, Disclosure, ListItem, Notice, Text } from '../../ui';
import { CircleAlert } from '../../ui/icons';

type Meaning = ResultColumn | StructureColumn | 'ignore';
export type Answers = Partial<Pick<FileQuery, 'dateOrder' | 'decimalMark' | 'sheet' | 'columns'>>;

const MEANINGS: Record<Meaning, string> = {
  name: 'Player',
  firstName: 'First name',
  lastName: 'Last name',
  place: 'Place',
  winnings: 'Prize',
  bounties: 'Bounties won',
  buyIn: 'Buy-in',
  spent: 'Total spent',
  rebuys: 'Rebuys',
  knockouts: 'Knockouts',
  date: 'Date',
  tournament: 'Tournament',
  currency: 'Currency',
  points: 'Points',
  weekPlace: 'A week’s place',
  weekPoints: 'A week’s points',
  rank: 'Rank in the season',
  weekName: 'A week’s players',
  placeName: 'Who took that place',
  playerPlace: 'That player’s place',
  playerPoints: 'That player’s points',
  event: 'What happened',
  amount: 'Amount',
  knockedOutBy: 'Knocked out by',
  level: 'Level',
  minutes: 'Minutes',
  smallBlind: 'Small blind',
  bigBlind: 'Big blind',
  blinds: 'Both blinds',
  ante: 'Ante',
  isBreak: 'Is a break',
  ignore: 'Not used',
};

const QUESTIONS: Record<string, Record<string, Answers> | undefined> = {
  'ambiguous-date': { 'Day first': { dateOrder: 'dayFirst' }, 'Month first': { dateOrder: 'monthFirst' } },
  'ambiguous-number': { 'Decimal point': { decimalMark: 'point' }, 'Decimal comma': { decimalMark: 'comma' } },
};

interface Props {
  layout: FileLayout;
  meanings: readonly Meaning[];
  onAnswer: (answers: Answers) => void;
}

/** How a file was understood, with the means to say otherwise. */
export function FileReview({
  layout: { problem, doubts, columns, sheets, sheet },
  meanings,
  onAnswer,
}: Props): ReactNode {
  const [openAt, setOpenAt] = useState<number>();
  const question = QUESTIONS[problem?.code ?? ''];
  const numbered = columns.map((column, at) => ({ ...column, at, title: column.header || `Column ${at + 1}` }));

  function choose(meaning: Meaning): void {
    setOpenAt(undefined);
    onAnswer({
      columns: numbered.map((column) =>
        column.at === openAt
          ? meaning
          : column.meaning === meaning && !meaning.startsWith('week')
            ? 'ignore'
            : column.meaning,
      ),
    });
  }

  return (
    <>
      {problem && (
        <Notice icon={CircleAlert} tone={question ? 'accent' : 'bad'}>
          {problem.message}
        </Notice>
      )}
      {question && (
        <Chips label="In this file">
          {Object.entries(question).map(([label, answer]) => (
            <Chip key={label} label={label} isChosen={false} onPress={() => onAnswer(answer)} />
          ))}
        </Chips>
      )}
      {sheets.length > 1 && (
        <Chips label="Sheet">
          {sheets.map((name) => (
            <Chip
              key={name}
              label={name}
              isChosen={name === sheet}
              onPress={() => onAnswer({ sheet: name, columns: undefined })}
            />
          ))}
        </Chips>
      )}
      {columns.length > 0 && (
        <Disclosure
          title="Columns"
          summary={columns
            .flatMap(({ meaning }) => (meaning === 'ignore' ? [] : MEANINGS[meaning]))
            .slice(0, 8)
            .join(' · ')}
          hasError={problem !== null && !question}
        >
          {numbered.map(({ at, title, example, meaning }) => (
            <View key={at}>
              <ListItem
                title={title}
                detail={example}
                trailing={<Text tone={meaning === 'ignore' ? 'muted' : 'accent'}>{MEANINGS[meaning]}</Text>}
                onPress={() => setOpenAt(at === openAt ? undefined : at)}
              />
              {at === openAt && (
                <Chips label={`${title} holds`}>
                  {[...meanings, 'ignore' as const].map((option) => (
                    <Chip
                      key={option}
                      label={MEANINGS[option]}
                      isChosen={option === meaning}
                      onPress={() => choose(option)}
                    />
                  ))}
                </Chips>
              )}
            </View>
          ))}
        </Disclosure>
      )}
      {doubts.length > 0 && (
        <Notice icon={CircleAlert} tone="accent">
          {[
            `${plural(doubts.length, 'thing')} to check:`,
            ...doubts.map(({ row, message }) => (row ? `Row ${row}: ${message}` : message)),
          ].join('\n')}
        </Notice>
      )}
    </>
  );
}
