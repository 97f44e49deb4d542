import type { ReplyOf } from '@poker/contract';
import { type BlindLevel, STRUCTURE_COLUMNS, sum } from '@poker/rules';
import { formatMinutes, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { api } from '../../data';
import type { PickedFile } from '../../device/pick-files';
import { Button, Chip, Chips, Sheet, Text } from '../../ui';
import { type Answers, FileReview, FileSource } from '../files';

const LENGTHS = [10, 12, 15, 20, 25, 30];

export function FileSheet({
  onDone,
  onClose,
}: {
  onDone: (levels: BlindLevel[]) => void;
  onClose: () => void;
}): ReactNode {
  const [read, setRead] = useState<{ file: PickedFile; answers: Answers; reading: ReplyOf<'POST /files/structure'> }>();
  const [failure, setFailure] = useState<string>();
  const [length, setLength] = useState(20);

  function readFile(file: PickedFile, answers: Answers): void {
    setFailure(undefined);
    api('POST /files/structure', { body: file.bytes, query: { ...answers, preview: true } }).then(
      (reading) => setRead({ file, answers, reading }),
      ({ message }: Error) => setFailure(message),
    );
  }

  const levels = read?.reading.levels.map((level) => ({ ...level, minutes: level.minutes ?? length })) ?? [];
  const breaks = levels.filter(({ isBreak }) => isBreak).length;
  return (
    <Sheet title={t('Read a structure')} error={failure} onClose={onClose}>
      {read ? (
        <FileReview
          layout={read.reading}
          answers={read.answers}
          meanings={STRUCTURE_COLUMNS}
          onAnswer={(answers) => readFile(read.file, { ...read.answers, ...answers })}
        />
      ) : (
        <FileSource onChosen={([file]) => file && readFile(file, {})} />
      )}
      {read?.reading.levels.some(({ minutes }) => minutes === null) && (
        <Chips label={t('Minutes, where the file gives none')}>
          {LENGTHS.map((minutes) => (
            <Chip
              key={minutes}
              label={String(minutes)}
              isChosen={minutes === length}
              onPress={() => setLength(minutes)}
            />
          ))}
        </Chips>
      )}
      {levels.length > 0 && (
        <>
          <Text variant="strong">
            {t(
              '{levels, plural, one {# level} other {# levels}} and {breaks, plural, one {# break} other {# breaks}}, {length}',
              {
                levels: levels.length - breaks,
                breaks,
                length: formatMinutes(sum(levels.map(({ minutes }) => minutes))),
              },
            )}
          </Text>
          <Button label={t('Use these levels')} variant="primary" onPress={() => onDone(levels)} />
        </>
      )}
    </Sheet>
  );
}
