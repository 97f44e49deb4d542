import type { SettingName, TournamentSettings } from '@poker/rules';
import { describeLevels, describeSetting, SETTING_LABELS } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { Button, ClashCard, Sheet, Text } from '../../ui';

/** Null if the sheet was closed, which goes back to the form. */
type Answer = Promise<boolean | null>;

interface EditQuestions {
  keepsMine: (name: SettingName, mine: TournamentSettings, theirs: TournamentSettings) => Answer;
  includesPaid: (paymentCount: number) => Answer;
  sheet: ReactNode;
}

/** What saving an edit may have to ask first. */
export function useEditQuestions(): EditQuestions {
  const [sheet, setSheet] = useState<ReactNode>(null);

  function ask(title: string, content: (answer: (yes: boolean) => void) => ReactNode): Answer {
    return new Promise((resolve) => {
      function answer(yes: boolean | null): void {
        setSheet(null);
        resolve(yes);
      }
      setSheet(
        <Sheet title={title} onClose={() => answer(null)}>
          {content(answer)}
        </Sheet>,
      );
    });
  }

  return {
    sheet,
    keepsMine: (name, mine, theirs) =>
      ask('Two versions', (answer) => (
        <ClashCard
          label={SETTING_LABELS[name]}
          mine={versionOf(name, mine)}
          theirs={versionOf(name, theirs)}
          onKeepMine={() => answer(true)}
          onUseTheirs={() => answer(false)}
        />
      )),
    includesPaid: (count) =>
      ask('And those already in?', (answer) => (
        <>
          <Text tone="muted">
            {count === 1
              ? 'One payment was recorded at the old price or stack.'
              : `${count} payments were recorded at the old price or stack.`}{' '}
            If that was a mistake, correct them too, and the pool and the average stack follow.
          </Text>
          <Button label="Correct them too" variant="primary" onPress={() => answer(true)} />
          <Button label="Only from now on" onPress={() => answer(false)} />
        </>
      )),
  };
}

const versionOf = (name: SettingName, settings: TournamentSettings): string =>
  name === 'blindStructure' ? describeLevels(settings.blindStructure) : describeSetting(name, settings);
