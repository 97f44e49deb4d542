import {
  floorBefore,
  isPurchase,
  type Play,
  type PlayRequest,
  replacePlayer,
  subjectsOf,
  twoThings,
  type When,
} from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useMemo, useState } from 'react';
import { Button, Text } from '../../../ui';
import { ArrowRightLeft, Copy, Hourglass, Pencil, Undo2 } from '../../../ui/icons';
import { KnockoutForm, PlayerChips, useDocument } from '../../document';
import { byName } from '../by-name';
import { ChopForm } from '../cash/chop-form';
import { stacksAsTyped } from '../cash/stacks';
import { PaymentForm } from '../players/payment-form';
import { SeatForm } from '../tables/seat-form';
import { DealAmounts } from './deal-amounts';
import { Proposal, type Propose, previewLabel } from './proposal';
import type { LogRow } from './rows';
import { WhenPicker } from './when-picker';

interface Props {
  play: Play;
  propose: Propose;
}

const FORMS = { who: SomebodyElse, what: Fix, when: AnotherTime };

export function CorrectLine({ row }: { row: LogRow }): ReactNode {
  return (
    <>
      <Text variant="strong">{row.words()}</Text>
      <Proposal>{(propose) => <Choices row={row} propose={propose} />}</Proposal>
    </>
  );
}

function Choices({ row: { id, play }, propose }: { row: LogRow; propose: Propose }): ReactNode {
  const { ledger } = useDocument();
  const [chosen, setChosen] = useState<keyof typeof FORMS | null>(null);
  if (play && chosen) {
    const Form = FORMS[chosen];
    return <Form play={play} propose={propose} />;
  }
  const isOfPlayers = play && (isPurchase(play.action) || play.action.type === 'eliminate');
  const separation = play ? twoThings(ledger, [play]) : [];
  return (
    <>
      {isOfPlayers && subjectsOf(play.action).length === 1 && (
        <Button label={t('It was somebody else')} icon={ArrowRightLeft} onPress={() => setChosen('who')} />
      )}
      {(isOfPlayers || ['seat', 'deal', 'chop'].includes(play?.action.type ?? '')) && (
        <Button label={t('Fix this line')} icon={Pencil} onPress={() => setChosen('what')} />
      )}
      {isOfPlayers && <Button label={t('It was at another time')} icon={Hourglass} onPress={() => setChosen('when')} />}
      {separation.length > 0 && (
        <Button label={t('It really was two')} icon={Copy} onPress={() => propose(separation)} />
      )}
      <Button
        label={t('Undo this line')}
        icon={Undo2}
        variant="danger"
        onPress={() => propose([{ type: 'undo', actionId: id }])}
      />
    </>
  );
}

function SomebodyElse({ play, propose }: Props): ReactNode {
  const { ledger, floor, people, nameOf } = useDocument();
  const [wrong = ''] = subjectsOf(play.action);
  const isOut = (id: string): boolean => Boolean(floor.players.get(id)?.out);
  const others = [...people.keys()]
    .filter((id) => id !== wrong && floor.players.has(id) === (play.action.type !== 'checkIn'))
    .sort(byName(nameOf))
    .sort((a, b) => Number(isOut(a)) - Number(isOut(b)));
  return (
    <PlayerChips
      label={t('Who it really was')}
      playerIds={others}
      onPick={(right) => propose(replacePlayer(ledger, play.id, wrong, right))}
    />
  );
}

function AnotherTime({ play, propose }: Props): ReactNode {
  const [when, setWhen] = useState<When | null>(null);
  const move = (): void => propose([{ type: 'move', actionId: play.id, ...when }]);
  return (
    <>
      <WhenPicker playerIds={play.action.type === 'eliminate' ? play.action.playerIds : []} onChange={setWhen} />
      <Button label={previewLabel()} variant="primary" disabled={!when} onPress={move} />
    </>
  );
}

function Fix({ play, propose }: Props): ReactNode {
  const { ledger } = useDocument();
  const floor = useMemo(() => floorBefore(ledger.log, play), [ledger, play]);
  const { id: actionId, action } = play;
  const onSubmit = (fixed: PlayRequest): void => propose([{ type: 'amend', actionId, action: fixed }]);
  if (action.type === 'eliminate')
    return <KnockoutForm floor={floor} initial={action} submitLabel={previewLabel()} onSubmit={onSubmit} />;
  if (action.type === 'seat') return <SeatForm floor={floor} playerId={action.playerId} onSubmit={onSubmit} />;
  if (action.type === 'deal') return <DealAmounts initial={action} submitLabel={previewLabel()} onSubmit={onSubmit} />;
  if (action.type === 'chop') {
    const initial = { isRanked: action.stacks !== undefined, stacks: stacksAsTyped(action.stacks) };
    return <ChopForm floor={floor} initial={initial} submitLabel={previewLabel()} onSubmit={onSubmit} />;
  }
  if (!isPurchase(action)) return null;
  const { type, playerId, payment, isOwed = false } = action;
  return (
    <PaymentForm
      initial={{ type, playerId, amount: payment.amount, chips: payment.chips, isOwed }}
      submitLabel={previewLabel()}
      onSubmit={onSubmit}
    />
  );
}
