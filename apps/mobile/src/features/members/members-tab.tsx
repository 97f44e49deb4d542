import type { Club, Player, RosterPlayer } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { ClubAvatar, Loaded, matches, toldApart, useApiQuery } from '../../data';
import { Button, FieldRow, formatDayAndTime, ListItem, SearchField, Text } from '../../ui';
import { Link, UserPlus } from '../../ui/icons';
import { LongList } from '../../ui/long-list';
import { openPlayer } from '../players';
import { AddPlayerSheet } from './add-player-sheet';
import { FormerPlayers } from './former-players';
import { InviteSheet } from './invite-sheet';
import { MemberSheet } from './member-sheet';
import { PendingInvitations } from './pending-invitations';
import { roleName } from './roles';
import { WaitingClaims } from './waiting-claims';

function detailOf({ isGuest, role, namesake }: RosterPlayer): string {
  if (isGuest) return t('Guest');
  const joined = namesake && t('joined {when}', { when: formatDayAndTime(namesake.joinedAt) });
  return [roleName(role), joined].filter(Boolean).join(' · ');
}

export function MembersTab({ club }: { club: Club }): ReactNode {
  const clubId = club.id;
  const players = useApiQuery('GET /clubs/:clubId/players', { clubId });
  const [search, setSearch] = useState('');
  /** A sheet's name, or the id of the player whose sheet is open. */
  const [open, setOpen] = useState<string | null>(null);
  const close = (): void => setOpen(null);
  const isStaff = hasRole(club.role, 'staff');
  const canManage = (player: Player): boolean => club.role === 'owner' || (isStaff && player.role === 'player');
  const roster = players.data?.items.map(toldApart) ?? [];
  const found = roster.filter(({ name }) => matches(name, search));
  const chosen = roster.find(({ id }) => id === open);

  const header = (
    <>
      {isStaff && (
        <FieldRow>
          <Button label={t('Invite')} icon={Link} variant="primary" onPress={() => setOpen('invite')} />
          <Button label={t('Add player')} icon={UserPlus} onPress={() => setOpen('add')} />
        </FieldRow>
      )}
      {isStaff && <WaitingClaims clubId={clubId} />}
      <SearchField label={t('Find a player')} value={search} onChange={setSearch} />
      {isStaff && !search && <PendingInvitations clubId={clubId} />}
      {isStaff && <FormerPlayers clubId={clubId} search={search} />}
      {found.length === 0 && <Text tone="muted">{t('Nobody has that name.')}</Text>}
    </>
  );
  return (
    <>
      <Loaded query={players}>
        {() => (
          <LongList items={found} keyOf={({ id }) => id} header={header}>
            {(player) => (
              <ListItem
                leading={<ClubAvatar clubId={clubId} playerId={player.id} name={player.name} />}
                title={player.id === club.myPlayerId ? t('{name} (you)', { name: player.name }) : player.name}
                detail={detailOf(player)}
                onPress={() =>
                  canManage(player) || player.isGuest ? setOpen(player.id) : openPlayer(clubId, player.id)
                }
              />
            )}
          </LongList>
        )}
      </Loaded>
      {open === 'invite' && <InviteSheet clubId={clubId} onClose={close} />}
      {open === 'add' && <AddPlayerSheet clubId={clubId} onClose={close} />}
      {chosen && <MemberSheet club={club} player={chosen} roster={roster} onClose={close} />}
    </>
  );
}
