import { bonusFor, LIMITS } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { readChips } from '../../../data';
import { Button, SubmitOnEnter } from '../../../ui';
import { NumberRow, PlayerChips, useDocument } from '../../document';
import { stillInByName } from '../by-name';

export function BonusChips(): ReactNode {
  const { floor, nameOf, open } = useDocument();
  return (
    <PlayerChips
      label={t('Who gets them')}
      playerIds={stillInByName(floor, nameOf)}
      onPick={(playerId) =>
        open(t('Extra chips for {name}', { name: nameOf(playerId) }), <HowMany playerId={playerId} />)
      }
    />
  );
}

function HowMany({ playerId }: { playerId: string }): ReactNode {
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
