import type { ReplyOf, TournamentCard } from '@poker/contract';
import { formatSeat, t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { api, refresh } from '../../data';
import { Avatar, Button, Card, FormError, ListItem } from '../../ui';
import { CircleCheck, UserX } from '../../ui/icons';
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
  const [memberId, setMemberId] = useState(playerId);
  const fail = ({ message }: Error): void => setFailure(message);

  async function addToClub(): Promise<string> {
    const { id } = await api('POST /clubs/:clubId/players', { clubId, body: { passCode } });
    setMemberId(id);
    await refresh('GET /clubs/:clubId/players');
    return id;
  }

  return (
    <Card role="status" style={{ paddingTop: 6, gap: 8 }}>
      <ListItem
        leading={<Avatar name={name} size={48} />}
        title={name}
        detail={memberId ? t('Already a member') : t('Not a member yet')}
      />
      {tournaments.map((tournament, index) => (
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
      {!memberId && (
        <Button
          label={t('Add to club')}
          variant={tournaments.length === 0 ? 'primary' : 'secondary'}
          onPress={() => addToClub().then(() => onDone(t('{name} is now a member', { name })), fail)}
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
  addToClub: () => Promise<string>;
  onRefused: (error: Error) => void;
  onDone: () => void;
}

function CheckInButton({ tournament, isFirst, memberId, addToClub, onRefused, onDone }: CheckInProps): ReactNode {
  const doc = useOpenDocument(tournament.id).data;

  async function checkIn(): Promise<void> {
    const refusal = await doc?.attempt([{ type: 'checkIn', playerId: memberId ?? (await addToClub()) }]);
    if (refusal) throw new Error(refusal);
    onDone();
  }

  const player = memberId && doc?.floor.players.get(memberId);
  if (player) {
    return (
      <ListItem
        icon={player.out ? UserX : CircleCheck}
        tone={player.out ? 'bad' : 'good'}
        title={
          player.out
            ? t('Knocked out of {tournament}', { tournament: tournament.name })
            : t('Playing in {tournament}', { tournament: tournament.name })
        }
        detail={player.seat ? formatSeat(player.seat) : undefined}
      />
    );
  }
  return (
    <Button
      label={t('Check in to {tournament}', { tournament: tournament.name })}
      variant={isFirst ? 'primary' : 'secondary'}
      disabled={!doc}
      onPress={() => checkIn().catch(onRefused)}
    />
  );
}
