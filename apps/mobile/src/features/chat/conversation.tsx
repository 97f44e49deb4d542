import type { Lobby, Message, Tournament } from '@poker/contract';
import { t } from '@poker/words';
import { useIsFocused } from 'expo-router';
import { type ReactNode, useState } from 'react';
import { ActivityIndicator, View } from 'react-native';
import { Button, FIXED, Row, Text, TOUCH_SIZE, Touchable, useColors } from '../../ui';
import { ArrowDown } from '../../ui/icons';
import { Bubble } from './bubble';
import type { InView } from './list-props';
import { MessageList } from './message-list';
import type { History } from './use-history';
import { useMarkRead } from './use-mark-read';

interface Props {
  tournament: Tournament;
  lobby: Lobby;
  /** Until it is, the device does not know what is unread, and so nothing counts as read. */
  isLobbyFresh: boolean;
  history: History;
  /** Oldest first. */
  messages: Message[];
  onChoose: (message: Message) => void;
}

export function Conversation({ tournament, lobby, isLobbyFresh, history, messages, onChoose }: Props): ReactNode {
  const { id: tournamentId, me } = tournament;
  const { query, destination, goTo, unreadFromSeq } = history;
  const { nextCursor = null, hasNewer = false } = query.data ?? {};
  const [seenSeq, setSeenSeq] = useState(0);
  // It stays mounted under a player's page, where nothing that arrives is seen.
  const isFocused = useIsFocused();
  const [isAway, setIsAway] = useState(false);

  const isNew = ({ seq, authorId, deleted }: Message): boolean => seq > seenSeq && authorId !== me.playerId && !deleted;
  const newCount = hasNewer || seenSeq === 0 ? lobby.unread : messages.filter(isNew).length;
  useMarkRead(tournamentId, lobby, seenSeq, !hasNewer && newCount === 0);

  function onView({ first, last, isFollowing }: InView): void {
    const [top, bottom] = [messages[first], messages[last]];
    if (!top || !bottom) return;
    history.keepAround(top.seq, bottom.seq, isFollowing);
    setIsAway(!isFollowing);
    if (isLobbyFresh && isFocused && bottom.seq > seenSeq) setSeenSeq(bottom.seq);
  }

  return (
    <View style={{ flex: 1 }}>
      <MessageList
        messages={messages}
        isLive={!hasNewer}
        destination={destination}
        header={<More query={query} exists={nextCursor !== null} failure={t('Earlier messages didn’t load.')} />}
        footer={<More query={query} exists={hasNewer} failure={t('Later messages didn’t load.')} />}
        onView={onView}
      >
        {(message) => (
          <>
            {message.seq === unreadFromSeq && <UnreadLine />}
            <Bubble
              clubId={tournament.clubId}
              tournamentId={tournamentId}
              message={message}
              lobby={lobby}
              isMine={message.authorId === me.playerId}
              isPointedOut={destination.isSource === true && destination.seq === message.seq}
              onPress={() => onChoose(message)}
              onQuotePress={(seq) => goTo({ seq, isSource: true })}
            />
          </>
        )}
      </MessageList>
      {isAway && <WayDown newCount={newCount} onPress={() => goTo({})} />}
    </View>
  );
}

/** Stands where the chat goes on beyond what is loaded. */
function More({ query, exists, failure }: { query: History['query']; exists: boolean; failure: string }): ReactNode {
  const { accent } = useColors();
  if (!exists) return null;
  return (
    <Row style={{ minHeight: 56, justifyContent: 'center', gap: 4 }}>
      {query.isFetching ? (
        <ActivityIndicator aria-label={t('Loading')} color={accent} />
      ) : (
        query.error && (
          <>
            <Text variant="caption" tone="muted" style={{ flexShrink: 1 }}>
              {failure}
            </Text>
            <Button label={t('Try again')} variant="quiet" onPress={() => query.refetch()} />
          </>
        )
      )}
    </Row>
  );
}

function UnreadLine(): ReactNode {
  const line = <View style={{ flex: 1, height: 1, backgroundColor: useColors().accent }} />;
  return (
    <Row style={{ paddingVertical: 8 }}>
      {line}
      <Text role="heading" aria-level={2} variant="label" tone="accent">
        {t('Unread messages')}
      </Text>
      {line}
    </Row>
  );
}

function WayDown({ newCount, onPress }: { newCount: number; onPress: () => void }): ReactNode {
  const { line, text } = useColors();
  const news = newCount > 99 ? t('99+ new') : t('{count, number} new', { count: newCount });
  const [backgroundColor, color] = newCount > 0 ? [FIXED.brass, FIXED.onBrass] : [line, text];
  return (
    <View aria-live="polite" style={{ position: 'absolute', right: 0, bottom: 8 }}>
      <Touchable
        aria-label={newCount > 0 ? news : t('Go to the latest message')}
        onPress={onPress}
        style={{ ...WAY_DOWN, backgroundColor }}
      >
        {newCount > 0 && (
          <Text variant="strong" style={{ color, paddingLeft: 4 }}>
            {news}
          </Text>
        )}
        <ArrowDown size={20} color={color} />
      </Touchable>
    </View>
  );
}

const WAY_DOWN = {
  flexDirection: 'row',
  alignItems: 'center',
  gap: 6,
  minHeight: TOUCH_SIZE,
  paddingHorizontal: 12,
  borderRadius: TOUCH_SIZE / 2,
} as const;
