import { type Deal, fromWholeUnits, ICM_MAX_PLAYERS, mostToPlayFor, sum } from '@poker/rules';
import { t, type Words } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { moneyAsTyped, readMoney } from '../../../data';
import { Button, Chip, Chips, Folded, FormError, Notice, Text } from '../../../ui';
import { TriangleAlert } from '../../../ui/icons';
import { NumberRow, useDocument } from '../../document';
import { ChopForm } from './chop-form';
import { DealTable } from './deal-table';
import { countedStacks, readStacks, StackFields, type TypedStacks } from './stacks';
import { type DealDraft, type DealOptions, type Method, unshared, useDealOptions } from './use-deal';

const EXPLAINED: Record<Method, Words> = {
  icm: () => t('ICM pays each stack what it would win on average. It needs every stack.'),
  chipChop: () => t('Everyone gets the next prize, and the rest goes by chips. It needs every stack.'),
  even: () => t('Everyone gets the same.'),
  custom: () => t('Any amounts that add up.'),
};

/** Null while there is nothing to deal on. */
export function useOpenDeal(): (() => void) | null {
  const { floor, tournament, open } = useDocument();
  if (floor.ending || tournament.status === 'scheduled' || floor.playersLeft < 2) return null;
  return () => open(t('Make a deal'), <DealSheet />);
}

function DealSheet(): ReactNode {
  const { floor } = useDocument();
  if (floor.playersLeft <= ICM_MAX_PLAYERS) return <DealForm />;
  return (
    <>
      <Text tone="muted">{t('Deals open when {most} or fewer players are left.', { most: ICM_MAX_PLAYERS })}</Text>
      <StopButton stacks={countedStacks(floor)} />
    </>
  );
}

function DealForm(): ReactNode {
  const { floor, tournament, settings, nameOf, money, act } = useDocument();
  const { currency, payoutUnit } = settings;
  const [draft, setDraft] = useState<DealDraft>({
    stacks: countedStacks(floor),
    custom: {},
    playFor: '',
    unit: payoutUnit,
  });
  const [method, setMethod] = useState<Method>('icm');
  const [sharesEnvelopes, setSharesEnvelopes] = useState(false);
  const undrawn = sum(tournament.mystery?.envelopes ?? []);
  const options = useDealOptions(draft);
  const { playerIds, prizes, playFor } = options;
  const shares = options.shares[method];
  const gap = shares ? unshared(options, shares) : 0;
  const deal = gap === 0 && !options.isBehind ? dealOf(options, shares, sharesEnvelopes) : null;
  const stacks = readStacks(playerIds, draft.stacks);
  const units = new Set([payoutUnit, ...[1, 5, 10].map((note) => fromWholeUnits(note, currency))]);

  function choose(next: Method): void {
    setMethod(next);
    if (next !== 'custom' || !shares || Object.keys(draft.custom).length > 0) return;
    const custom = playerIds.map((id, index) => [id, moneyAsTyped(shares[index] ?? 0, currency)]);
    setDraft({ ...draft, custom: Object.fromEntries(custom) });
  }

  return (
    <>
      <Text tone="muted">{t('{amount} is left to pay. A deal closes entries.', { amount: money(sum(prizes)) })}</Text>
      <StackFields playerIds={playerIds} typed={draft.stacks} onChange={(stacks) => setDraft({ ...draft, stacks })} />
      <NumberRow
        kind="money"
        label={t('Left to play for')}
        value={draft.playFor}
        error={playFor === null && t('Type an amount up to {most}.', { most: money(mostToPlayFor(prizes)) })}
        onChange={(text) => setDraft({ ...draft, playFor: text })}
      />
      <Chips label={t('Round to')}>
        {[...units]
          .sort((a, b) => a - b)
          .map((unit) => (
            <Chip
              key={unit}
              label={money(unit)}
              isChosen={unit === draft.unit}
              onPress={() => setDraft({ ...draft, unit })}
            />
          ))}
      </Chips>
      <DealTable options={options} method={method} onChoose={choose} />
      <Text variant="caption" tone="muted">
        {EXPLAINED[method]()}
      </Text>
      {method === 'custom' &&
        playerIds.map((id) => (
          <NumberRow
            key={id}
            kind="money"
            label={t('{name} gets', { name: nameOf(id) })}
            value={draft.custom[id] ?? ''}
            error={readMoney(draft.custom[id]?.trim() || '0', currency) === null && t('Type an amount.')}
            onChange={(text) => setDraft({ ...draft, custom: { ...draft.custom, [id]: text } })}
          />
        ))}
      {undrawn > 0 && (
        <Chips label={t('The {amount} in envelopes', { amount: money(undrawn) })}>
          <Chip
            label={t('Drawn, or split evenly if play stops')}
            isChosen={!sharesEnvelopes}
            onPress={() => setSharesEnvelopes(false)}
          />
          <Chip
            label={t('Divided as the deal is')}
            isChosen={sharesEnvelopes}
            onPress={() => setSharesEnvelopes(true)}
          />
        </Chips>
      )}
      {gap !== 0 && (
        <FormError
          message={
            gap > 0
              ? t('{amount} is still to share.', { amount: money(gap) })
              : t('That is {amount} too much.', { amount: money(-gap) })
          }
        />
      )}
      {shares?.some((share) => share + (playFor ?? 0) > (prizes[0] ?? 0)) && (
        <Notice icon={TriangleAlert} tone="accent">
          {t('This can pay someone more than the first prize of {amount}.', { amount: money(prizes[0] ?? 0) })}
        </Notice>
      )}
      {playFor === 0 && (
        <Button
          label={stacks ? t('Record deal and finish by chips') : t('Record deal and share first place')}
          variant="primary"
          disabled={!deal}
          onPress={() => deal && act([deal, { type: 'chop', ...(stacks && { stacks }) }])}
        />
      )}
      <Button
        label={t('Record deal and play on')}
        variant={playFor === 0 ? 'secondary' : 'primary'}
        disabled={!deal}
        onPress={() => deal && act(deal)}
      />
      <Folded label={t('Other ways to finish')}>
        {playFor === 0 && stacks && (
          <Button
            label={t('Record deal and share first place')}
            disabled={!deal}
            onPress={() => deal && act([deal, { type: 'chop' }])}
          />
        )}
        <StopButton stacks={draft.stacks} />
      </Folded>
    </>
  );
}

function dealOf({ playerIds, playFor }: DealOptions, amounts: number[] | null, sharesEnvelopes: boolean): Deal | null {
  if (!amounts || playFor === null) return null;
  return {
    type: 'deal',
    playFor,
    ...(sharesEnvelopes && { sharesEnvelopes }),
    shares: playerIds.map((playerId, index) => ({ playerId, amount: amounts[index] ?? 0 })),
  };
}

function StopButton({ stacks }: { stacks: TypedStacks }): ReactNode {
  const { floor, open } = useDocument();
  return (
    <Button
      label={floor.playFor === null ? t('Stop with no deal') : t('Stop, keeping the deal that was made')}
      onPress={() => open(t('Everyone stops'), <Stop stacks={stacks} />)}
    />
  );
}

function Stop({ stacks }: { stacks: TypedStacks }): ReactNode {
  const { floor, act } = useDocument();
  return (
    <ChopForm
      floor={floor}
      initial={{ isRanked: false, stacks }}
      submitLabel={t('Finish the tournament')}
      onSubmit={act}
    />
  );
}
