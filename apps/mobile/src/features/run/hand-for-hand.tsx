import { HAND_SECONDS, handForHandReason } from '@poker/rules';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { Hand } from '../../ui/icons';
import { useDocument } from '../document';
import { Prompt } from './prompt';
import { RowButton } from './row-button';

export function HandForHandPrompt(): ReactNode {
  const { floor, act } = useDocument();
  const reason = handForHandReason(floor);
  if (!floor.handForHand || floor.ending) {
    return (
      reason && (
        <Prompt
          icon={Hand}
          title={reason === 'money' ? t('On the bubble') : t('One from the final table')}
          detail={t('Keep the tables in step.')}
        >
          <RowButton label={t('Hand for hand')} onPress={() => act({ type: 'handForHand' })} />
        </Prompt>
      )
    );
  }
  const { handNo, playersAtStart } = floor.handForHand;
  const played = { type: 'handPlayed', handNo, seconds: HAND_SECONDS.usual } as const;
  if (floor.playersLeft < playersAtStart && !reason) {
    return (
      <Prompt
        icon={Hand}
        tone="good"
        title={t('The bubble has burst')}
        detail={t('This hand still comes off the clock.')}
      >
        <RowButton label={t('Play on')} onPress={() => act([played, { type: 'resume' }])} />
      </Prompt>
    );
  }
  return (
    <Prompt icon={Hand} title={t('Hand {handNo}', { handNo })} detail={t('Takes two minutes off.')}>
      <RowButton label={t('Hand played')} onPress={() => act(played)} />
    </Prompt>
  );
}
