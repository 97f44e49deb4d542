import type { FileLayout, FileQuery } from '@poker/contract';
import { formatPlace, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { Chip, Chips } from '../../ui';

export type Answers = Partial<Pick<FileQuery, 'dateOrder' | 'decimalMark' | 'year' | 'stillIn' | 'sheet' | 'columns'>>;

interface Props {
  layout: FileLayout;
  answers: Answers;
  onAnswer: (answers: Answers) => void;
}

const YEARS_OFFERED = 10;
const thisYear = new Date().getFullYear();

const questions = (): { code: string; label: string; field: keyof Answers; options: [string, string | number][] }[] => [
  {
    code: 'ambiguous-date',
    label: t('Dates in this file'),
    field: 'dateOrder',
    options: [
      [t('Day first'), 'dayFirst'],
      [t('Month first'), 'monthFirst'],
    ],
  },
  {
    code: 'ambiguous-number',
    label: t('Numbers in this file'),
    field: 'decimalMark',
    options: [
      [t('Decimal point'), 'point'],
      [t('Decimal comma'), 'comma'],
    ],
  },
  {
    code: 'missing-year',
    label: t('Year of the earliest night'),
    field: 'year',
    options: Array.from({ length: YEARS_OFFERED }, (_, back) => [String(thisYear - back), thisYear - back]),
  },
];

export const isQuestion = (problem: FileLayout['problem']): boolean =>
  problem?.code === 'unfinished' || questions().some(({ code }) => code === problem?.code);

/** What the file does not settle. A question stays once answered, so that the answer can be changed. */
export function FileQuestions({ layout, answers, onAnswer }: Props): ReactNode {
  const asked = questions().filter(({ code, field }) => code === layout.problem?.code || answers[field] !== undefined);
  return (
    <>
      {asked.map(({ label, field, options }) => (
        <Chips key={field} label={label}>
          {options.map(([option, value]) => (
            <Chip
              key={option}
              label={option}
              isChosen={answers[field] === value}
              onPress={() => onAnswer({ [field]: value })}
            />
          ))}
        </Chips>
      ))}
      {layout.stillIn.length > 0 && <StillIn layout={layout} answers={answers} onAnswer={onAnswer} />}
    </>
  );
}

function StillIn({ layout, answers, onAnswer }: Props): ReactNode {
  const players = layout.stillIn.map((name, at) => ({ name, at }));
  /** Those who have been given a place, from first down. */
  const [order, setOrder] = useState<number[]>([]);

  /** Tapping someone who has a place begins again, with them as the winner. */
  function place(at: number): void {
    const chosen = order.includes(at) ? [at] : [...order, at];
    const rest = players.map((player) => player.at).filter((other) => !chosen.includes(other));
    const next = rest.length === 1 ? [...chosen, ...rest] : chosen;
    setOrder(next);
    onAnswer({ stillIn: rest.length > 1 ? undefined : players.map((player) => next.indexOf(player.at) + 1) });
  }

  function chop(): void {
    setOrder([]);
    onAnswer({ stillIn: 'chop' });
  }

  return (
    <Chips label={t('They chopped, or tap them in order from the winner')}>
      <Chip label={t('They chopped')} isChosen={answers.stillIn === 'chop'} onPress={chop} />
      {players.map(({ name, at }) => (
        <Chip
          key={at}
          role="checkbox"
          label={order.includes(at) ? `${formatPlace(order.indexOf(at) + 1)} ${name}` : name}
          isChosen={order.includes(at)}
          onPress={() => place(at)}
        />
      ))}
    </Chips>
  );
}
