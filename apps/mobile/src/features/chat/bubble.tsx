import type { Lobby, Message } from '@poker/contract';
import { t } from '@poker/words';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { ClubAvatar } from '../../data';
import {
  formatDayAndTime,
  formatTime,
  IconButton,
  localDay,
  Row,
  Text,
  TOUCH_SIZE,
  Touchable,
  useColors,
} from '../../ui';
import { Ellipsis } from '../../ui/icons';
import { hasLinks, LinkedText } from '../../ui/linked-text';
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

const timeOf = (instant: string): string =>
  localDay(instant) === localDay(Date.now()) ? formatTime(instant) : formatDayAndTime(instant);

export const whenSaid = ({ createdAt, editedAt, deleted }: Message): string =>
  editedAt && !deleted ? `${timeOf(createdAt)} · ${t('Edited {when}', { when: timeOf(editedAt) })}` : timeOf(createdAt);

interface Props {
  clubId: string;
  tournamentId: string;
  message: Message;
  lobby: Lobby;
  isMine: boolean;
  isPointedOut: boolean;
  onPress: () => void;
  onQuotePress: (seq: number) => void;
}

export function Bubble({
  clubId,
  tournamentId,
  message,
  lobby,
  isMine,
  isPointedOut,
  onPress,
  onQuotePress,
}: Props): ReactNode {
  const { surface, raised, accent } = useColors();
  const { id, authorName, body, deleted, replyTo, poll } = message;
  const backgroundColor = isMine ? raised : surface;
  const content = (
    <View style={{ gap: 4, flexShrink: 1 }}>
      <Text variant="caption" tone="muted">
        {[!isMine && authorName, message.isPinned && t('Host news'), whenSaid(message)].filter(Boolean).join(' · ')}
      </Text>
      <Text
        variant={poll ? 'strong' : 'body'}
        tone={deleted ? 'muted' : 'text'}
        style={deleted && { fontStyle: 'italic' }}
      >
        {deleted ? t('message deleted') : <LinkedText>{body}</LinkedText>}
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
      {!isMine && <ClubAvatar clubId={clubId} playerId={message.authorId} name={authorName} size={32} />}
      <View
        style={{
          flexShrink: 1,
          flexGrow: poll ? 1 : 0,
          gap: 4,
          paddingVertical: 8,
          paddingHorizontal: 10,
          borderWidth: 2,
          borderColor: isPointedOut ? accent : backgroundColor,
          borderRadius: 16,
          backgroundColor,
        }}
      >
        {replyTo &&
          (lobby.blockedPlayerIds.includes(replyTo.authorId) ? (
            <Quote message={replyTo} isHidden />
          ) : (
            <Touchable
              role="link"
              onPress={() => onQuotePress(replyTo.seq)}
              style={{ minHeight: TOUCH_SIZE, justifyContent: 'center' }}
            >
              <Quote message={replyTo} />
            </Touchable>
          ))}
        {deleted ? (
          content
        ) : hasLinks(body) ? (
          // A screen reader cannot reach a link inside a button.
          <Row style={{ gap: 0, alignItems: 'flex-start', marginRight: -10 }}>
            {content}
            <IconButton label={t('Message options')} icon={Ellipsis} onPress={onPress} />
          </Row>
        ) : (
          <Touchable onPress={onPress}>{content}</Touchable>
        )}
        {poll && <Poll tournamentId={tournamentId} messageId={id} poll={poll} myVote={lobby.myVotes[id]} />}
      </View>
    </View>
  );
}
