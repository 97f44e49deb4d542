import { type Deal, fromWholeUnits, ICM_MAX_PLAYERS, type Knockout, mostToPlayFor, sum } from '@poker/rules';
import { t, type Words } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { moneyAsTyped, readChips, readMoney } from '../../../data';
import { Button, Chip, Chips, FormError, Notice, Text } from '../../../ui';
import { TriangleAlert } from '../../../ui/icons';
import { NumberRow, useDocument } from '../../document';
import { DealTable } from './deal-table';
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
  const { playersLeft } = useDocument().floor;
  if (playersLeft <= ICM_MAX_PLAYERS) return <DealForm />;
  return <Text tone="muted">{t('Deals open when {most} or fewer players are left.', { most: ICM_MAX_PLAYERS })}</Text>;
}

function DealForm(): ReactNode {
  const { floor, settings, nameOf, money, act } = useDocument();
  const { currency, payoutUnit } = settings;
  const [draft, setDraft] = useState<DealDraft>({ stacks: {}, custom: {}, playFor: '', unit: payoutUnit });
  const [method, setMethod] = useState<Method>('icm');
  const options = useDealOptions(draft);
  const { playerIds, stacks, prizes, playFor } = options;
  const shares = options.shares[method];
  const gap = shares ? unshared(options, shares) : 0;
  const deal = gap === 0 && !options.isBehind ? dealOf(options, shares) : null;
  const lastHand = finishByChips(options);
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
      {playerIds.map((id) => (
        <NumberRow
          key={id}
          kind="chips"
          label={nameOf(id)}
          name={t('{name}’s stack', { name: nameOf(id) })}
          value={draft.stacks[id] ?? ''}
          error={Boolean(draft.stacks[id]) && !readChips(draft.stacks[id] ?? '') && t('Type a whole number of chips.')}
          onChange={(text) => setDraft({ ...draft, stacks: { ...draft.stacks, [id]: text } })}
        />
      ))}
      {stacks && floor.taken.chips > 0 && sum(stacks) !== floor.taken.chips && (
        <Text variant="caption" tone="muted">
          {t('These total {total, number}, and {chips, number} are in play.', {
            total: sum(stacks),
            chips: floor.taken.chips,
          })}
        </Text>
      )}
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
          label={t('Record deal and finish by chips')}
          variant="primary"
          disabled={!deal || !lastHand}
          onPress={() => deal && lastHand && act([deal, lastHand])}
        />
      )}
      <Button
        label={t('Record deal and play on')}
        variant={playFor === 0 ? 'secondary' : 'primary'}
        disabled={!deal}
        onPress={() => deal && act(deal)}
      />
      {deal && playFor === 0 && !lastHand && (
        <Text variant="caption" tone="muted">
          {t('To finish now, give every stack, with one player in the lead. The stacks decide the places.')}
        </Text>
      )}
    </>
  );
}

function dealOf({ playerIds, playFor }: DealOptions, amounts: number[] | null): Deal | null {
  if (!amounts || playFor === null) return null;
  return {
    type: 'deal',
    playFor,
    shares: playerIds.map((playerId, index) => ({ playerId, amount: amounts[index] ?? 0 })),
  };
}

/** Everyone but the chip leader goes out as if on one hand at one table, which ranks them by stack. */
function finishByChips({ playerIds, stacks }: DealOptions): Knockout | null {
  if (!stacks) return null;
  const isBehind = (_: unknown, index: number): boolean => (stacks[index] ?? 0) < Math.max(...stacks);
  const out = playerIds.filter(isBehind);
  if (out.length !== playerIds.length - 1) return null;
  return { type: 'eliminate', playerIds: out, stacks: stacks.filter(isBehind), tableNos: out.map(() => 1) };
}
