import type { ReplyOf, TournamentCard } from '@poker/contract';
import { listPrice, purchaseRefusal } from '@poker/rules';
import { alternateLabel, formatPrice, formatSeat, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { api, ClubAvatar, refresh, serverNow, useApiQuery } from '../../data';
import { Avatar, Button, Card, FormError, ListItem, Notice } from '../../ui';
import { CircleCheck, Hourglass, Info, UserX } from '../../ui/icons';
import { alternateNoOf } from '../clock';
import { useOpenDocument } from '../document';

export type Holder = ReplyOf<'POST /clubs/:clubId/scans'> & { passCode: string };

interface Props {
  clubId: string;
  holder: Holder;
  tournaments: TournamentCard[];
  onDone: (confirmation?: string) => void;
}

export function Scanned({ clubId, holder: { name, passCode, playerId }, tournaments, onDone }: Props): ReactNode {
  const [failure, setFailure] = useState<string>();
  const [added, setAdded] = useState<{ id: string; isAsked: boolean }>();
  const roster = useApiQuery('GET /clubs/:clubId/players', { clubId }, { enabled: added?.isAsked === true }).data;
  const isWaiting = added?.isAsked && !roster?.items.some(({ id }) => id === added.id);
  const memberId = isWaiting ? null : (added?.id ?? playerId);
  const mayAdd = !tournaments.some(({ myRole }) => myRole === 'helper');
  const fail = ({ message }: Error): void => setFailure(message);

  /** Null for someone who has to accept first. */
  async function addToClub(): Promise<string | null> {
    const player = await api('POST /clubs/:clubId/players', { clubId, body: { passCode } });
    setAdded(player);
    await refresh('GET /clubs/:clubId/players');
    return player.isAsked ? null : player.id;
  }

  return (
    <Card role="status" style={{ paddingTop: 6, gap: 8 }}>
      <ListItem
        leading={
          memberId ? (
            <ClubAvatar clubId={clubId} playerId={memberId} name={name} size={48} />
          ) : (
            <Avatar name={name} size={48} />
          )
        }
        title={name}
        detail={memberId ? t('Already a member') : t('Not a member yet')}
      />
      {isWaiting && (
        <Notice icon={Hourglass}>{t('They once left this club. Ask them to tap Accept, above their pass.')}</Notice>
      )}
      {!memberId && !mayAdd && (
        <Notice icon={Info}>{t('Only staff can add members. Check them in by name, as a guest.')}</Notice>
      )}
      {!isWaiting &&
        (memberId || mayAdd) &&
        tournaments.map((tournament, index) => (
          <CheckInButton
            key={tournament.id}
            tournament={tournament}
            isFirst={index === 0}
            memberId={memberId}
            addToClub={addToClub}
            onRefused={fail}
            onDone={() => onDone()}
          />
        ))}
      {!memberId && !isWaiting && mayAdd && (
        <Button
          label={t('Add to club')}
          variant={tournaments.length === 0 ? 'primary' : 'secondary'}
          onPress={() => addToClub().then((id) => id && onDone(t('{name} is now a member', { name })), fail)}
        />
      )}
      <FormError message={failure} />
    </Card>
  );
}

interface CheckInProps {
  tournament: TournamentCard;
  isFirst: boolean;
  memberId: string | null;
  addToClub: () => Promise<string | null>;
  onRefused: (error: Error) => void;
  onDone: () => void;
}

function CheckInButton({ tournament, isFirst, memberId, addToClub, onRefused, onDone }: CheckInProps): ReactNode {
  const doc = useOpenDocument(tournament.id).data;

  async function buy(type: 'checkIn' | 'rebuy'): Promise<void> {
    const playerId = memberId ?? (await addToClub());
    if (!playerId) return;
    const refusal = await doc?.attempt([{ type, playerId, ...(type === 'rebuy' && { wasOut: true }) }]);
    if (refusal) throw new Error(refusal);
    onDone();
  }

  const player = memberId && doc?.floor.players.get(memberId);
  if (doc && player) {
    const mayRebuy = player.out && !purchaseRefusal(doc.floor, { type: 'rebuy', playerId: player.id }, serverNow());
    const price = formatPrice(listPrice(doc.settings, 'rebuy').amount, doc.settings.currency);
    const alternateNo = alternateNoOf(doc.tournament, player.id);
    return (
      <>
        <ListItem
          icon={player.out ? UserX : CircleCheck}
          tone={player.out ? 'bad' : 'good'}
          title={
            player.out
              ? t('Knocked out of {tournament}', { tournament: tournament.name })
              : t('Playing in {tournament}', { tournament: tournament.name })
          }
          detail={player.seat ? formatSeat(player.seat) : alternateNo > 0 ? alternateLabel(alternateNo) : undefined}
        />
        {mayRebuy && (
          <Button
            label={`${doc.settings.rebuy?.isReEntry ? t('Re-enter') : t('Rebuy')} · ${price}`}
            variant={isFirst ? 'primary' : 'secondary'}
            onPress={() => buy('rebuy').catch(onRefused)}
          />
        )}
      </>
    );
  }
  return (
    <Button
      label={t('Check in to {tournament}', { tournament: tournament.name })}
      variant={isFirst ? 'primary' : 'secondary'}
      disabled={!doc}
      onPress={() => buy('checkIn').catch(onRefused)}
    />
  );
}
