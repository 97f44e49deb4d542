import type { Lobby, Message, Tournament } from '@poker/contract';
import { hasRole } from '@poker/rules';
import { t } from '@poker/words';
import { useLocalSearchParams } from 'expo-router';
import { type ReactNode, useEffect, useState } from 'react';
import { Loaded, LoadedScreen, useApiQuery, useNamesApart, useTournament } from '../../data';
import { EmptyState, IconButton, Screen } from '../../ui';
import { Megaphone, MessageCircle } from '../../ui/icons';
import { LOBBY } from './cache';
import { Composer } from './composer';
import { Conversation } from './conversation';
import { useQuote } from './drafts';
import { HostPostSheet } from './host-post-sheet';
import { MessageMenu } from './message-menu';
import { MutedPeople } from './muted-people';
import { Notices } from './notices';
import { useHistory } from './use-history';
import { useLobby } from './use-lobby';

export function ChatScreen(): ReactNode {
  const { tournamentId } = useLocalSearchParams<{ tournamentId: string }>();
  const tournament = useTournament(tournamentId);
  const lobby = useLobby(tournamentId);
  const { error, refetch, isFetchedAfterMount } = useApiQuery(LOBBY, { tournamentId });
  const data = tournament.data && lobby && { tournament: tournament.data, lobby };
  return (
    <LoadedScreen
      title={t('Lobby chat')}
      query={{ data, error: tournament.error ?? error, refetch: () => [tournament.refetch(), refetch()] }}
    >
      {(loaded) => <Chat {...loaded} isLobbyFresh={isFetchedAfterMount} />}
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

function Chat({
  tournament,
  lobby,
  isLobbyFresh,
}: {
  tournament: Tournament;
  lobby: Lobby;
  isLobbyFresh: boolean;
}): ReactNode {
  const { id: tournamentId, me } = tournament;
  const isStaff = hasRole(me.role, 'staff');
  const history = useHistory(tournamentId, lobby, isLobbyFresh);
  const [chosenId, setChosenId] = useState<string>();
  const [isPosting, setIsPosting] = useState(false);
  const isShown = ({ authorId }: Authored): boolean => !lobby.blockedPlayerIds.includes(authorId);
  const loaded = (history.query.data?.items ?? []).filter(isShown);
  const apart = useAuthorsApart(tournament.clubId, [...loaded, ...lobby.pinned, ...lobby.reported]);
  const messages = loaded.map(apart).reverse();
  const pinned = lobby.pinned.filter(isShown).map(apart);
  const reported = lobby.reported.map(apart);
  const [begun, quote] = useQuote(tournamentId);
  // Looked up afresh, so that one which is deleted or blocked meanwhile goes from the menu and the composer too.
  const chosen = [...messages, ...pinned, ...reported].find(
    (message) => message.id === chosenId && (!message.deleted || reported.includes(message)),
  );
  const quoted = messages.find(({ id }) => id === begun?.id) ?? begun;
  const replyTo = quoted && !quoted.deleted && isShown(quoted) ? quoted : undefined;
  // Or the stored copy would bring its text back, once the message is no longer among those loaded.
  useEffect(() => void (quoted?.deleted && quote(null)));

  function reply(message: Message): void {
    quote(message);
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
          onReplyEnded={() => quote(null)}
          onSent={() => history.goTo({})}
        />
      }
    >
      <Notices lobby={{ ...lobby, pinned, reported }} onChoose={({ id }) => setChosenId(id)} />
      <Loaded query={history.query}>
        {() =>
          messages.length === 0 ? (
            <EmptyState
              icon={MessageCircle}
              title={t('No messages yet')}
              message={t('Say hello. Everyone in the club can read this lobby.')}
            />
          ) : (
            <Conversation
              tournament={tournament}
              lobby={lobby}
              isLobbyFresh={isLobbyFresh}
              history={history}
              messages={messages}
              onChoose={({ id }) => setChosenId(id)}
            />
          )
        }
      </Loaded>
      {chosen && (
        <MessageMenu
          tournament={tournament}
          lobby={lobby}
          message={chosen}
          onReply={() => reply(chosen)}
          onClose={() => setChosenId(undefined)}
        />
      )}
      {isPosting && <HostPostSheet tournamentId={tournamentId} onClose={() => setIsPosting(false)} />}
    </Screen>
  );
}
