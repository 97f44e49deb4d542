import { areEntriesOpen, holdsSlot, type PurchaseRequest, priceAt, purchaseRefusal } from '@poker/rules';
import { formatPrice, t } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { serverNow, useApiMutation, useIsOnline } from '../../../data';
import { Button, ListItem, Row, Text } from '../../../ui';
import { Armchair, ArrowRightLeft, Lock, LockOpen, Pencil, UserMinus, UserX } from '../../../ui/icons';
import { RenameForm } from '../../device-games/later';
import { useDocument, useIsOnDevice, useKnockOutInFull } from '../../document';
import { PlayerLink } from '../../players';
import { SwapForm } from '../log/swap-form';
import { SeatPlayer } from '../tables/seat-form';
import { PaymentForm, purchaseLabel } from './payment-form';

export function useOpenPlayer(): (playerId: string) => void {
  const { open, nameOf } = useDocument();
  return (playerId) => open(nameOf(playerId), <PlayerSheet playerId={playerId} />);
}

function PlayerSheet({ playerId }: { playerId: string }): ReactNode {
  const { floor, tournament, nameOf, money, act, open, close } = useDocument();
  const knockOut = useKnockOutInFull();
  const isOnDevice = useIsOnDevice(tournament.id);
  const player = floor.players.get(playerId);
  const entry = tournament.entries.find((one) => one.playerId === playerId);
  const state = entry?.state;
  const offers = (['checkIn', 'rebuy', 'addOn'] as const)
    .map((type) => ({ type, playerId }))
    .filter((request) => !purchaseRefusal(floor, request, serverNow()));

  return (
    <>
      {player && player.spent > 0 && (
        <Text tone="muted">
          {player.onCredit > 0
            ? t('Has played for {amount}, of which {owed} was not paid in cash.', {
                amount: money(player.spent),
                owed: money(player.onCredit),
              })
            : t('Has paid {amount}.', { amount: money(player.spent) })}
        </Text>
      )}
      {offers.map((request) => (
        <Offer key={request.type} request={request} />
      ))}
      {state === 'checkedIn' && !floor.ending && (
        <View>
          <ListItem
            icon={Armchair}
            title={t('Choose a seat')}
            onPress={() => open(t('Seat {name}', { name: nameOf(playerId) }), <SeatPlayer playerId={playerId} />)}
          />
          {player?.seat && (
            <ListItem
              icon={player.isSeatLocked ? LockOpen : Lock}
              title={player.isSeatLocked ? t('Unlock seat') : t('Lock seat')}
              detail={t('Draws and balancing leave a locked seat alone.')}
              onPress={() => act({ type: 'lockSeat', playerId, isLocked: !player.isSeatLocked })}
            />
          )}
          <ListItem
            icon={UserX}
            tone="bad"
            title={t('Out')}
            detail={t('Say who won the hand, or that several went out on it.')}
            onPress={() => knockOut(playerId)}
          />
        </View>
      )}
      {player?.out && holdsSlot(floor, player) && areEntriesOpen(floor, serverNow()) && (
        <ListItem
          icon={UserMinus}
          title={t('Not coming back')}
          detail={t('Frees their place for the waitlist.')}
          onPress={() => act({ type: 'release', playerId })}
        />
      )}
      {entry?.place && (
        <ListItem
          icon={ArrowRightLeft}
          title={t('Change places with somebody')}
          detail={t('If two players were recorded the wrong way round.')}
          onPress={() => open(t('{name}’s place', { name: nameOf(playerId) }), <SwapForm playerId={playerId} />)}
        />
      )}
      {isOnDevice && player && (
        <ListItem
          icon={Pencil}
          title={t('Change the name')}
          onPress={() => open(t('Change the name'), <RenameForm playerId={playerId} />)}
        />
      )}
      {(state === 'registered' || state === 'waitlisted') && <TakeOffTheList playerId={playerId} />}
      {!isOnDevice && <PlayerLink clubId={tournament.clubId} playerId={playerId} onLeave={close} />}
    </>
  );
}

function Offer({ request }: { request: PurchaseRequest }): ReactNode {
  const { floor, nameOf, act, open } = useDocument();
  const label = purchaseLabel(request.type, floor);
  const { amount, chips } = priceAt(floor, request, serverNow());
  const another = () =>
    open(`${label}: ${nameOf(request.playerId)}`, <AnotherAmount initial={{ ...request, amount, chips }} />);
  return (
    <Row style={{ gap: 8, flexWrap: 'wrap' }}>
      <View style={{ flexGrow: 1 }}>
        <Button
          label={`${label} · ${formatPrice(amount, floor.settings.currency)}`}
          variant="primary"
          onPress={() => act(request)}
        />
      </View>
      <Button label={t('Another amount, or owed')} onPress={another} />
    </Row>
  );
}

function AnotherAmount({ initial }: { initial: PurchaseRequest & { amount: number; chips: number } }): ReactNode {
  const { floor, act } = useDocument();
  return <PaymentForm initial={initial} submitLabel={purchaseLabel(initial.type, floor)} onSubmit={act} />;
}

/** Registration is not in the log, so this alone needs a connection. */
function TakeOffTheList({ playerId }: { playerId: string }): ReactNode {
  const { tournament, close } = useDocument();
  const { mutate } = useApiMutation('DELETE /tournaments/:tournamentId/entries/:playerId');
  const isOnline = useIsOnline();
  function remove(): void {
    mutate({ tournamentId: tournament.id, playerId });
    close();
  }
  return (
    <Button label={t('Take off the list')} icon={UserMinus} variant="danger" disabled={!isOnline} onPress={remove} />
  );
}
