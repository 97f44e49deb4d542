import { type ChangeRequest, type Refusal, rebuyAfterKnockout, scaledDeal } from '@poker/rules';
import { describeAction, describeRefusal, t, type Vocabulary } from '@poker/words';
import type { ReactNode } from 'react';
import { Button, FormError, Text } from '../../../ui';
import { DealAmounts } from './deal-amounts';

interface Props {
  refusal: Refusal;
  vocabulary: Vocabulary;
  onAdd: (change: ChangeRequest) => void;
}

/** Why a correction cannot stand, with the further changes that would let it. */
export function Obstacle({ refusal, vocabulary, onAdd }: Props): ReactNode {
  const why = <FormError message={describeRefusal(refusal, vocabulary)} />;
  if (refusal.code !== 'depended-on') return why;
  const { id: actionId, action } = refusal.blockedBy;
  const line = describeAction(action, vocabulary);
  const rebuy = rebuyAfterKnockout(refusal);
  return (
    <>
      {action.type === 'deal' && refusal.fault.code === 'deal-total' ? (
        <>
          <Text>{t('That changes the prize pool, so “{line}” no longer adds up.', { line })}</Text>
          <DealAmounts
            key={actionId}
            initial={scaledDeal(action, refusal.fault.leftToPay)}
            submitLabel={t('Change the deal too')}
            onSubmit={(deal) => onAdd({ type: 'amend', actionId, action: deal })}
          />
        </>
      ) : rebuy ? (
        <>
          <Text>{t('“{line}” was recorded for a player who was still in.', { line })}</Text>
          <Button label={t('It followed the knockout')} variant="primary" onPress={() => onAdd(rebuy)} />
        </>
      ) : (
        why
      )}
      <Button label={t('Undo that too')} onPress={() => onAdd({ type: 'undo', actionId })} />
    </>
  );
}
