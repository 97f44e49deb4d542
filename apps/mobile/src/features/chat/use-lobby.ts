import type { Lobby, Message } from '@poker/contract';
import { queryClient, queryKeyOf, refresh, useApiQuery, useLiveGroup } from '../../data';
import { LOBBY, storeMessage } from './cache';

export function updateLobby(tournamentId: string, change: (lobby: Lobby) => Partial<Lobby>): void {
  queryClient.setQueryData<Lobby>(
    queryKeyOf(LOBBY, { tournamentId }),
    (lobby) => lobby && { ...lobby, ...change(lobby) },
  );
}

const REFETCH_WITHIN_MS = 3_000;
let refetchTimer: ReturnType<typeof setTimeout> | undefined;

/** A busy chat costs each phone one request every few seconds, and not all in the same instant. */
function refetchLobbySoon(): void {
  if (refetchTimer !== undefined) return;
  refetchTimer = setTimeout(
    () => {
      refetchTimer = undefined;
      void refresh(LOBBY);
    },
    REFETCH_WITHIN_MS * (0.3 + 0.7 * Math.random()),
  );
}

/** Keeps the lobby, and any loaded history, up to date. */
export function useLobby(tournamentId: string): Lobby | undefined {
  useLiveGroup(`tournament:${tournamentId}`, (event) => {
    if (event.type !== 'chat') return;
    receive(tournamentId, event.message);
    refetchLobbySoon();
  });
  return useApiQuery(LOBBY, { tournamentId }).data;
}

export function receive(tournamentId: string, message: Message): void {
  storeMessage(tournamentId, message);
  const others = (list: Message[]): Message[] => list.filter(({ id }) => id !== message.id);
  updateLobby(tournamentId, ({ pinned, reported }) => ({
    pinned: message.isPinned ? [message, ...others(pinned)].sort((a, b) => b.seq - a.seq) : others(pinned),
    reported: reported.map((held) => (held.id === message.id ? { ...message, body: held.body } : held)),
  }));
}
