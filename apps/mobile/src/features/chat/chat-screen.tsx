import type { Lobby, Message, Tournament } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { t } from '@poker/words';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useLocalSearchParams } from 'expo-router';
import { type ReactNode, useEffect, useRef, useState } from 'react';
import { api, Loaded, LoadedScreen, useApiQuery, useNamesApart, usePagedQuery, useTournament } from '../../data';
import { EmptyState, IconButton, Screen } from '../../ui';
import { Megaphone, MessageCircle } from '../../ui/icons';
import { Bubble } from './bubble';
import { forgetOlderPages, LOBBY, MESSAGES } from './cache';
import { Composer } from './composer';
import { HostPostSheet } from './host-post-sheet';
import { MessageMenu } from './message-menu';
import { MutedPeople } from './muted-people';
import { Notices } from './notices';
import { updateLobby, useLobby } from './use-lobby';

export function ChatScreen(): ReactNode {
  const { tournamentId } = useLocalSearchParams<{ tournamentId: string }>();
  const tournament = useTournament(tournamentId);
  const lobby = useLobby(tournamentId);
  const { error, refetch } = useApiQuery(LOBBY, { tournamentId });
  const data = tournament.data && lobby && { tournament: tournament.data, lobby };
  return (
    <LoadedScreen
      title={t('Lobby chat')}
      query={{ data, error: tournament.error ?? error, refetch: () => [tournament.refetch(), refetch()] }}
    >
      {(loaded) => <Chat {...loaded} />}
    </LoadedScreen>
  );
}

type Authored = Pick<Message, 'authorId' | 'authorName'>;

const authorOf = ({ authorId, authorName }: Authored): { playerId: string; name: string } => ({
  playerId: authorId,
  name: authorName,
});

/** Tells apart the authors of these messages, and of what they quote, who share a name. */
function useAuthorsApart(clubId: string, all: Message[]): (message: Message) => Message {
  const nameOf = useNamesApart(clubId, all.flatMap((message) => [message, message.replyTo ?? message]).map(authorOf));
  const named = <Said extends Authored>(said: Said): Said => ({ ...said, authorName: nameOf(authorOf(said)) });
  return (message) => ({ ...named(message), replyTo: message.replyTo && named(message.replyTo) });
}

function Chat({ tournament, lobby }: { tournament: Tournament; lobby: Lobby }): ReactNode {
  const { id: tournamentId, me } = tournament;
  const isStaff = hasRole(me.role, 'staff');
  const history = usePagedQuery(MESSAGES, { tournamentId });
  const list = useRef<FlashListRef<Message>>(null);
  const [chosenId, setChosenId] = useState<string>();
  const [replyToId, setReplyToId] = useState<string>();
  const [isPosting, setIsPosting] = useState(false);
  const isShown = ({ authorId }: Message): boolean => !lobby.blockedPlayerIds.includes(authorId);
  const loaded = (history.data ?? []).filter(isShown);
  const apart = useAuthorsApart(tournament.clubId, [...loaded, ...lobby.pinned, ...lobby.reported]);
  const messages = loaded.map(apart).reverse();
  const pinned = lobby.pinned.filter(isShown).map(apart);
  const reported = lobby.reported.map(apart);
  // Looked up afresh, so that one which is deleted or blocked meanwhile goes from the menu and the composer too.
  const undeleted = (wanted: string | undefined): Message | undefined =>
    [...messages, ...pinned, ...reported].find(({ id, deleted }) => id === wanted && !deleted);
  const [chosen, replyTo] = [undeleted(chosenId), undeleted(replyToId)];
  useMarkRead(tournamentId, history.data?.[0]?.seq, lobby.unread > 0);
  useEffect(() => () => forgetOlderPages(tournamentId), [tournamentId]);

  function reply(): void {
    setReplyToId(chosenId);
    setChosenId(undefined);
  }

  return (
    <Screen
      title={t('Lobby chat')}
      subtitle={tournament.name}
      parent={`/tournaments/${tournamentId}`}
      holdsList
      actions={
        isStaff && (
          <>
            {lobby.mutedPlayerIds.length > 0 && (
              <MutedPeople clubId={tournament.clubId} playerIds={lobby.mutedPlayerIds} />
            )}
            <IconButton label={t('Post news or a poll')} icon={Megaphone} onPress={() => setIsPosting(true)} />
          </>
        )
      }
      footer={
        <Composer
          tournamentId={tournamentId}
          isMuted={lobby.mutedPlayerIds.includes(me.playerId)}
          replyTo={replyTo}
          onReplyEnded={() => setReplyToId(undefined)}
          onSent={() => list.current?.scrollToEnd()}
        />
      }
    >
      <Notices lobby={{ ...lobby, pinned, reported }} onChoose={({ id }) => setChosenId(id)} />
      <Loaded query={history}>
        {() =>
          messages.length === 0 ? (
            <EmptyState
              icon={MessageCircle}
              title={t('No messages yet')}
              message={t('Say hello. Everyone in the club can read this lobby.')}
            />
          ) : (
            <FlashList
              ref={list}
              data={messages}
              keyExtractor={({ id }) => id}
              getItemType={({ poll }) => (poll ? 'poll' : 'text')}
              keyboardShouldPersistTaps="handled"
              maintainVisibleContentPosition={{ startRenderingFromBottom: true, autoscrollToBottomThreshold: 0.2 }}
              onStartReached={history.loadMore}
              renderItem={({ item }) => (
                <Bubble
                  tournamentId={tournamentId}
                  message={item}
                  lobby={lobby}
                  isMine={item.authorId === me.playerId}
                  onPress={() => setChosenId(item.id)}
                />
              )}
            />
          )
        }
      </Loaded>
      {chosen && (
        <MessageMenu
          tournament={tournament}
          lobby={lobby}
          message={chosen}
          onReply={reply}
          onClose={() => setChosenId(undefined)}
        />
      )}
      {isPosting && <HostPostSheet tournamentId={tournamentId} onClose={() => setIsPosting(false)} />}
    </Screen>
  );
}

/** Tells the server when it counts something unread, and once more on leaving, rather than for every message. */
function useMarkRead(tournamentId: string, latestSeq: number | undefined, hasUnread: boolean): void {
  const markRead = useRef(() => {});
  useEffect(() => {
    markRead.current = () => {
      if (latestSeq === undefined) return;
      const done = (): void => updateLobby(tournamentId, () => ({ unread: 0 }));
      // A failure only leaves the badge until the next visit.
      api('PUT /tournaments/:tournamentId/lobby/read', { tournamentId, body: { seq: latestSeq } }).then(
        done,
        () => undefined,
      );
    };
    if (hasUnread) markRead.current();
  }, [tournamentId, latestSeq, hasUnread]);
  useEffect(() => () => markRead.current(), []);
}
