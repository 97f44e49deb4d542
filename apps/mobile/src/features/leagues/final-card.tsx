import type { LeagueTable, Prospect } from '@poker/contract';
import { describeNeeds, formatChips, formatList, formatMoney, t } from '@poker/words';
import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { Button, Felt, formatDay, Text } from '../../ui';

interface Props {
  table: LeagueTable;
  /** Given to staff once the final is due. */
  onCreate?: () => void;
}

/** Nothing for a league with no final, qualifying or kitty. */
export function FinalCard({ table: { items, kitty, final, me }, onCreate }: Props): ReactNode {
  const finalists = items.filter(({ seat }) => seat === 'in').length;
  if (!kitty && !final && finalists === 0 && !me.prospect) return null;
  const money = (amount: number): string => formatMoney(amount, kitty?.currency ?? '');
  const nameOf = (id: string): string => items.find(({ playerId }) => playerId === id)?.name ?? '';
  const label = final
    ? t('Final · {day}', { day: formatDay(final.startsAt, { month: 'long' }) })
    : t('At stake this season');
  return (
    <Felt>
      <Text variant="label" tone="muted">
        {label}
      </Text>
      <Text variant="figure">
        {kitty
          ? t('{amount} in the kitty', { amount: money(kitty.amount) })
          : t('{count, plural, one {# player has} other {# players have}} a seat at the final', { count: finalists })}
      </Text>
      {me.prospect && !final?.isFinished && <Text tone="muted">{describeMyProspect(me.prospect)}</Text>}
      {kitty && kitty.prizes.length > 0 && (
        <Text variant="caption" tone="muted">
          {formatList([
            ...kitty.prizes.map(({ playerId, amount }) =>
              t('{amount} for {name}', { amount: money(amount), name: nameOf(playerId) }),
            ),
            ...(kitty.forFinal > 0 ? [t('{amount} for the final', { amount: money(kitty.forFinal) })] : []),
          ])}
        </Text>
      )}
      {final && (
        <Button label={t('Open the final')} onPress={() => router.push(`/tournaments/${final.tournamentId}`)} />
      )}
      {onCreate && <Button label={t('Create the final')} variant="primary" onPress={onCreate} />}
    </Felt>
  );
}

function describeMyProspect({ seat, chips, needs }: Prospect): string {
  if (seat === 'declined') return t('You have passed your seat on.');
  if (seat === 'out') return needs ? `${t('You are not in yet.')} ${describeNeeds(needs)}` : t('You did not qualify.');
  return chips === null
    ? t('You are in.')
    : t('You are in, and would start with {chips} chips.', { chips: formatChips(chips) });
}
