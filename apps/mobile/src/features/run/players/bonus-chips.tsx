import { bonusFor, LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { readChips } from '../../../data';
import { Button, SubmitOnEnter } from '../../../ui';
import { NumberRow, useDocument } from '../../document';

export function BonusChips({ playerId }: { playerId: string }): ReactNode {
  const { ledger, floor, act } = useDocument();
  const [typed, setTyped] = useState('');
  const chips = readChips(typed);
  const isValid = chips !== null && floor.taken.chips + chips <= LIMITS.chips.max;
  const submit = (): unknown => isValid && act(bonusFor(ledger, playerId, chips));
  return (
    <SubmitOnEnter value={submit}>
      <NumberRow
        kind="chips"
        label={t('Extra chips')}
        value={typed}
        error={typed.trim() !== '' && !isValid && t('Type a whole number of chips.')}
        onChange={setTyped}
      />
      <Button label={t('Give extra chips')} variant="primary" disabled={!isValid} onPress={submit} />
    </SubmitOnEnter>
  );
}
