import type { Lobby, Message, Tournament } from '@poker/contract';
import { CHAT_LIMITS, hasRole } from '@poker/rules';
import { t } from '@poker/words';
import { type ReactNode, useState } from 'react';
import { View } from 'react-native';
import { api, refresh, showFailure, useApiQuery, useIsOnline } from '../../data';
import { ConfirmDialog, ListItem, Sheet, showToast, Text } from '../../ui';
import { Ban, Check, Flag, Lock, Pencil, Pin, Reply, Trash2, VolumeX } from '../../ui/icons';
import { WritingSheet } from '../news';
import { PlayerLink } from '../players';

import { Quote } from './bubble';
import { LOBBY } from './cache';
import { receive } from './use-lobby';

const MESSAGE = '/tournaments/:tournamentId/messages/:messageId';

interface Props {
  tournament: Tournament;
  lobby: Lobby;
  message: Message;
  onReply: () => void;
  onClose: () => void;
}

export function MessageMenu({
  tournament: { id: tournamentId, clubId, me },
  lobby,
  message,
  onReply,
  onClose,
}: Props): ReactNode {
  const { id: messageId, authorId: playerId, authorName, isPinned, poll, deleted } = message;
  const key = { tournamentId, messageId };
  const author = { clubId, playerId };
  const [isMine, isStaff] = [playerId === me.playerId, hasRole(me.role, 'staff')];
  const isMuted = lobby.mutedPlayerIds.includes(playerId);
  const [isDeleting, setIsDeleting] = useState(false);
  const [isEditing, setIsEditing] = useState(false);
  const mayEdit = isStaff && isPinned && !poll;
  const players = useApiQuery('GET /clubs/:clubId/players', { clubId }, { enabled: mayEdit && !isMine }).data?.items;
  const isByStaff = isMine || players?.some(({ id, role }) => id === playerId && hasRole(role, 'staff'));
  const isOnline = useIsOnline();

  const doing = (request: () => Promise<unknown>, confirmation?: string) => (): void => {
    onClose();
    request().then(() => {
      if (confirmation) showToast(confirmation);
      return refresh(LOBBY, 'GET /me/blocks');
    }, showFailure);
  };
  const stored = (changed: Message): void => receive(tournamentId, changed);
  const edit = (body: { isPinned?: boolean; isClosed?: boolean }): (() => void) =>
    doing(() => api(`PATCH ${MESSAGE}`, { ...key, body }).then(stored));

  if (isEditing) {
    return (
      <WritingSheet
        title={t('Edit news')}
        label={t('Host news')}
        initial={message.body}
        limits={CHAT_LIMITS.body}
        save={(body) => api(`PATCH ${MESSAGE}`, { ...key, body }).then(stored)}
        onClose={onClose}
      />
    );
  }
  if (isDeleting) {
    return (
      <ConfirmDialog
        title={t('Delete this message?')}
        message={t('It goes for everyone, and from any reply that quotes it.')}
        confirmLabel={t('Delete')}
        onConfirm={doing(() => api(`DELETE ${MESSAGE}`, key).then(stored))}
        onClose={onClose}
      />
    );
  }
  return (
    <Sheet title={t('Message')} onClose={onClose}>
      <Quote message={{ ...message, deleted: false }} />
      {isOnline ? (
        <View>
          {!deleted && <ListItem icon={Reply} title={t('Reply')} onPress={onReply} />}
          {mayEdit && isByStaff && <ListItem icon={Pencil} title={t('Edit')} onPress={() => setIsEditing(true)} />}
          <PlayerLink {...author} onLeave={onClose} />
          {isStaff && !deleted && (
            <ListItem
              icon={Pin}
              title={isPinned ? t('Unpin') : t('Pin as host news')}
              onPress={edit({ isPinned: !isPinned })}
            />
          )}
          {isStaff && poll && (
            <ListItem
              icon={Lock}
              title={poll.isClosed ? t('Reopen poll') : t('Close poll')}
              onPress={edit({ isClosed: !poll.isClosed })}
            />
          )}
          {lobby.reported.some(({ id }) => id === messageId) && (
            <ListItem
              icon={Check}
              title={t('Dismiss report')}
              onPress={doing(() => api(`DELETE ${MESSAGE}/report`, key))}
            />
          )}
          {!isMine && !isStaff && (
            <ListItem
              icon={Flag}
              title={t('Report to staff')}
              onPress={doing(() => api(`PUT ${MESSAGE}/report`, key), t('Reported to the club’s staff.'))}
            />
          )}
          {!isMine && (
            <ListItem
              icon={Ban}
              title={t('Block {name}', { name: authorName })}
              onPress={doing(
                () => api('PUT /clubs/:clubId/players/:playerId/block', author),
                t('Blocked. You can unblock in Settings.'),
              )}
            />
          )}
          {isStaff && !isMine && (
            <ListItem
              icon={VolumeX}
              title={isMuted ? t('Unmute {name}', { name: authorName }) : t('Mute {name}', { name: authorName })}
              onPress={doing(
                () => api(`${isMuted ? 'DELETE' : 'PUT'} /clubs/:clubId/players/:playerId/mute`, author),
                isMuted ? t('They can post again.') : t('Muted in this club’s chats.'),
              )}
            />
          )}
          {(isMine || isStaff) && !deleted && (
            <ListItem icon={Trash2} tone="bad" title={t('Delete message')} onPress={() => setIsDeleting(true)} />
          )}
        </View>
      ) : (
        <Text tone="muted">{t('Chat needs a connection.')}</Text>
      )}
    </Sheet>
  );
}
