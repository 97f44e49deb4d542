import { type Floor, type KnockoutRequest, listPrice, purchaseRefusal, scoresKnockouts } from '@poker/rules';
import { formatPrice, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { readChips, serverNow, useApiQuery } from '../../data';
import { Button, Text, toggled } from '../../ui';
import { useDocument } from './document-context';
import { NumberRow } from './number-row';
import { PlayerChips, tableMatesFirst } from './player-chips';

/** Returns what an Out button does: one tap, unless it matters who won the hand, or who else went out on it. */
export function useKnockOut(): (playerId: string) => void {
  const { tournament, floor, act } = useDocument();
  const ask = useKnockOutInFull();
  const { clubId, leagueId } = tournament;
  const leagues = useApiQuery(
    'GET /clubs/:clubId/leagues',
    { clubId },
    { enabled: leagueId !== null, refetchOnMount: false },
  );
  const league = leagues.data?.items.find(({ id }) => id === leagueId);
  const mayScore = leagueId !== null && (!league || scoresKnockouts(league));
  if (floor.taken.bounty > 0 || mayScore || floor.handForHand) return ask;
  return (playerId) => void act({ type: 'eliminate', playerIds: [playerId] });
}

/** The second tap names who did it and records the knockout. */
export function useKnockOutInFull(): (playerId: string) => void {
  const { open, nameOf } = useDocument();
  return (playerId) => open(t('{name} is out', { name: nameOf(playerId) }), <WhoDidIt playerId={playerId} />);
}

function WhoDidIt({ playerId }: { playerId: string }): ReactNode {
  const { floor, tournament, nameOf, money, act, open } = useDocument();
  const rebuy = { type: 'rebuy', playerId } as const;
  // With a bounty on their head, the knockout has to be recorded first.
  const mayRebuy = floor.taken.bounty === 0 && !purchaseRefusal(floor, rebuy, serverNow());
  const knockout: KnockoutRequest = { type: 'eliminate', playerIds: [playerId] };
  const { bountyOnHead = 0 } = tournament.entries.find((entry) => entry.playerId === playerId) ?? {};
  return (
    <>
      {bountyOnHead > 0 && (
        <Text tone="muted">{t('The bounty on their head is {amount}.', { amount: money(bountyOnHead) })}</Text>
      )}
      <PlayerChips
        label={t('Knocked out by')}
        playerIds={tableMatesFirst(floor, nameOf, playerId).filter((id) => id !== playerId)}
        onPick={(winner) => act({ ...knockout, by: [winner] })}
      />
      <Button
        label={t('Several out, or a split pot')}
        variant="quiet"
        onPress={() => open(t('Out on one hand'), <OneHand initial={knockout} />)}
      />
      {mayRebuy && (
        <Button
          label={t('Rebuy instead · {price}', {
            price: formatPrice(listPrice(floor.settings, 'rebuy').amount, floor.settings.currency),
          })}
          onPress={() => act(rebuy)}
        />
      )}
      <Button label={t('Out, without saying who')} variant="primary" onPress={() => act(knockout)} />
    </>
  );
}

function OneHand({ initial }: { initial: KnockoutRequest }): ReactNode {
  const { floor, act } = useDocument();
  return <KnockoutForm floor={floor} initial={initial} submitLabel={t('Record knockout')} onSubmit={act} />;
}

interface FormProps {
  /** The room just before the hand. */
  floor: Floor;
  initial: KnockoutRequest;
  submitLabel: string;
  onSubmit: (knockout: KnockoutRequest) => void;
}

export function KnockoutForm({ floor, initial, submitLabel, onSubmit }: FormProps): ReactNode {
  const { nameOf } = useDocument();
  const [playerIds, setPlayerIds] = useState(initial.playerIds);
  const [chosenBy, setBy] = useState(initial.by ?? []);
  const [typed, setTyped] = useState<Record<string, string | undefined>>(() =>
    Object.fromEntries(initial.playerIds.map((id, index) => [id, initial.stacks?.[index]?.toString()])),
  );
  const [hasTried, setTried] = useState(false);
  const candidates = tableMatesFirst(floor, nameOf, initial.playerIds[0]);
  const by = chosenBy.filter((id) => !playerIds.includes(id));
  const hasStacks = playerIds.length > 1 && playerIds.some((id) => typed[id]?.trim());

  function submit(): void {
    const stacks = playerIds.flatMap((id) => readChips(typed[id] ?? '') ?? []);
    if (hasStacks && stacks.length < playerIds.length) setTried(true);
    else onSubmit({ type: 'eliminate', playerIds, by, ...(hasStacks && { stacks }) });
  }

  return (
    <>
      <PlayerChips
        label={t('Who is out')}
        playerIds={candidates}
        chosen={playerIds}
        onPick={(id) => setPlayerIds(toggled(playerIds, id))}
      />
      {playerIds.length > 1 && (
        <>
          <Text variant="caption" tone="muted">
            {t('At one table, the larger stack at the start of the hand finishes higher. Otherwise they tie.')}
          </Text>
          {playerIds.map((id) => (
            <NumberRow
              key={id}
              kind="chips"
              label={nameOf(id)}
              name={t('{name}’s stack', { name: nameOf(id) })}
              value={typed[id] ?? ''}
              error={hasTried && hasStacks && !readChips(typed[id] ?? '') && t('Give every stack in chips, or none.')}
              onChange={(text) => setTyped({ ...typed, [id]: text })}
            />
          ))}
        </>
      )}
      <PlayerChips
        label={t('Knocked out by')}
        playerIds={candidates.filter((id) => !playerIds.includes(id))}
        chosen={by}
        onPick={(id) => setBy(toggled(by, id))}
      />
      <Button label={submitLabel} variant="primary" disabled={playerIds.length === 0} onPress={submit} />
    </>
  );
}
