import { hasRole, playersStillIn } from '@poker/rules';
import { t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { Hourglass, Trophy } from '../../ui/icons';
import { useClock } from '../clock';
import { useDocument } from '../document';
import { EnterWinnersButton } from './cash/enter-winners';
import { EnvelopePrompts } from './cash/envelope-prompts';
import { LevelPrompt } from './chips/level-prompt';
import { HandForHandPrompt } from './hand-for-hand';
import { Prompt } from './prompt';
import { RowButton } from './row-button';
import { SyncPrompts } from './sync-prompts';
import { TablePrompt } from './tables/table-prompt';

export function Prompts(): ReactNode {
  return (
    <>
      <SyncPrompts />
      <FinishNow />
      <HandForHandPrompt />
      <EnterWinnersButton />
      <EnvelopePrompts />
      <TablePrompt />
      <LevelPrompt />
      <LastLevel />
    </>
  );
}

function FinishNow(): ReactNode {
  const { tournament, floor, nameOf, act } = useDocument();
  const [last] = tournament.isAwaitingFinish ? playersStillIn(floor) : [];
  if (!last) return null;
  return (
    <Prompt
      icon={Trophy}
      title={t('Finish now?')}
      detail={
        tournament.seats
          ? t('There is a seat for everyone who is left.')
          : t('Only {name} is left, but others could buy back in.', { name: nameOf(last.id) })
      }
    >
      <RowButton label={t('Finish')} onPress={() => act({ type: 'closeEntries' })} />
    </Prompt>
  );
}

function LastLevel(): ReactNode {
  const { tournament } = useDocument();
  const isLast = useClock(tournament, ({ index }) => index === tournament.blindStructure.length - 1);
  if (!isLast || tournament.status !== 'running') return null;
  return (
    <Prompt icon={Hourglass} title={t('This is the last level')} detail={t('The blinds hold when it runs out.')}>
      {hasRole(tournament.me.role, 'staff') && (
        <RowButton label={t('Add levels')} onPress={() => router.push(`/tournaments/${tournament.id}/edit`)} />
      )}
    </Prompt>
  );
}
