import type { Lobby, Message } from '@poker/contract';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Avatar, formatDayAndTime, formatTime, localDay, Text, Touchable, useColors } from '../../ui';
import { Poll } from './poll';

export function Quote({
  message,
  isHidden,
}: {
  message: NonNullable<Message['replyTo']>;
  isHidden?: boolean;
}): ReactNode {
  return (
    <View style={{ flexShrink: 1, paddingLeft: 8, borderLeftWidth: 3, borderLeftColor: useColors().accent }}>
      <Text variant="strong" tone="accent" style={{ fontSize: 13 }}>
        {message.authorName}
      </Text>
      <Text variant="caption" tone="muted" numberOfLines={2}>
        {isHidden ? t('From someone you blocked') : message.deleted ? t('message deleted') : message.body}
      </Text>
    </View>
  );
}

interface Props {
  tournamentId: string;
  message: Message;
  lobby: Lobby;
  isMine: boolean;
  onPress: () => void;
}

export function Bubble({ tournamentId, message, lobby, isMine, onPress }: Props): ReactNode {
  const { surface, raised } = useColors();
  const { id, authorName, createdAt, deleted, replyTo, poll } = message;
  const when = localDay(createdAt) === localDay(Date.now()) ? formatTime(createdAt) : formatDayAndTime(createdAt);
  const content = (
    <View style={{ gap: 4 }}>
      <Text variant="caption" tone="muted">
        {[!isMine && authorName, message.isPinned && t('Host news'), when].filter(Boolean).join(' · ')}
      </Text>
      {replyTo && <Quote message={replyTo} isHidden={lobby.blockedPlayerIds.includes(replyTo.authorId)} />}
      <Text
        variant={poll ? 'strong' : 'body'}
        tone={deleted ? 'muted' : 'text'}
        style={deleted && { fontStyle: 'italic' }}
      >
        {deleted ? t('message deleted') : message.body}
      </Text>
    </View>
  );
  return (
    <View
      style={{
        flexDirection: 'row',
        justifyContent: isMine ? 'flex-end' : 'flex-start',
        alignItems: 'flex-end',
        gap: 8,
        paddingVertical: 4,
        marginLeft: isMine ? 40 : 0,
      }}
    >
      {!isMine && <Avatar name={authorName} size={32} />}
      <View
        style={{
          flexShrink: 1,
          flexGrow: poll ? 1 : 0,
          gap: 4,
          paddingVertical: 10,
          paddingHorizontal: 12,
          borderRadius: 16,
          backgroundColor: isMine ? raised : surface,
        }}
      >
        {deleted ? content : <Touchable onPress={onPress}>{content}</Touchable>}
        {poll && <Poll tournamentId={tournamentId} messageId={id} poll={poll} myVote={lobby.myVotes[id]} />}
      </View>
    </View>
  );
}
