import type { ChangeRequest, SettingName, TournamentSettings } from '@poker/rules';
import { describeLevels, describeSetting, settingLabel, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { Button, ClashCard, Sheet, Text } from '../../ui';

/** Null if the sheet was closed, which goes back to the form. */
type Answer = Promise<boolean | null>;

interface EditQuestions {
  keepsMine: (name: SettingName, mine: TournamentSettings, theirs: TournamentSettings) => Answer;
  includesPaid: (repriced: ChangeRequest[]) => Answer;
  includesFollowing: (count: number) => Answer;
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
      ask(t('Two versions'), (answer) => (
        <ClashCard
          label={settingLabel(name)}
          mine={versionOf(name, mine)}
          theirs={versionOf(name, theirs)}
          onKeepMine={() => answer(true)}
          onUseTheirs={() => answer(false)}
        />
      )),
    includesFollowing: (count) =>
      ask(t('This one repeats weekly'), (answer) => (
        <>
          <Button label={t('Only this one')} variant="primary" onPress={() => answer(false)} />
          <Button
            label={t('{count, plural, one {This and the next one} other {This and the # after it}}', { count })}
            onPress={() => answer(true)}
          />
        </>
      )),
    includesPaid: (repriced) =>
      ask(t('And those already in?'), (answer) => (
        <>
          <Text tone="muted">{whatWasRecorded(repriced)}</Text>
          <Button label={t('Correct them too')} variant="primary" onPress={() => answer(true)} />
          <Button label={t('Only from now on')} onPress={() => answer(false)} />
        </>
      )),
  };
}

function whatWasRecorded(repriced: ChangeRequest[]): string {
  const count = repriced.length;
  return repriced.some((change) => change.type === 'amend' && change.action.type === 'eliminate')
    ? t(
        'Knockouts were recorded under the old rule for bounties. If that was a mistake, correct them too, along with any payment at an old price.',
      )
    : t(
        '{count, plural, one {One payment was} other {# payments were}} recorded at the old price or stack. If that was a mistake, correct them too, and the pool and the average stack follow.',
        { count },
      );
}

const versionOf = (name: SettingName, settings: TournamentSettings): string =>
  name === 'blindStructure' ? describeLevels(settings.blindStructure) : describeSetting(name, settings);
