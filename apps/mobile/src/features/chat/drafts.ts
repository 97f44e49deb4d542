import type { Message } from '@poker/contract';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { create } from 'zustand';
import { createJSONStorage, persist } from 'zustand/middleware';
import { api, newId, useUserId } from '../../data';
import { receive } from './use-lobby';

/** Each edit takes a new id, so sending the same text again is a retry. */
export interface Draft {
  id: string;
  body: string;
  replyToId?: string;
}

export type Quoted = NonNullable<Message['replyTo']>;

interface Unfinished {
  /** What is in the box. */
  draft: Draft | null;
  /** What that is a reply to. */
  quoted: Quoted | null;
  /** Those that failed while the box was taken by the next, or were on their way when the app closed. */
  unsent: Draft[];
}

const EMPTY: Unfinished = { draft: null, quoted: null, unsent: [] };

/** By user and tournament. They outlive the screen and the app. */
const useUnfinished = create(
  persist<Record<string, Unfinished>>(() => ({}), {
    name: 'poker.drafts',
    storage: createJSONStorage(() => AsyncStorage),
  }),
);

const useOnTheirWay = create<{ ids: string[] }>(() => ({ ids: [] }));

function update(key: string, change: (unfinished: Unfinished) => Partial<Unfinished>): void {
  useUnfinished.setState(({ [key]: before = EMPTY, ...others }) => {
    const after = { ...before, ...change(before) };
    return after.draft?.body || after.quoted || after.unsent.length > 0 ? { ...others, [key]: after } : others;
  }, true);
}

export function forgetDrafts(userId: string | null): void {
  const others = Object.entries(useUnfinished.getState()).filter(([key]) => !key.startsWith(`${userId} `));
  useUnfinished.setState(Object.fromEntries(others), true);
}

const useKey = (tournamentId: string): string => `${useUserId()} ${tournamentId}`;

export function useQuote(tournamentId: string): [Quoted | null, (message: Quoted | null) => void] {
  const key = useKey(tournamentId);
  return [useUnfinished((byChat) => byChat[key]?.quoted ?? null), (quoted) => update(key, () => ({ quoted }))];
}

interface Drafts extends Pick<Unfinished, 'draft' | 'unsent'> {
  type: (body: string) => void;
  /** It leaves the box at once, so that the next can be typed, and is kept if it fails. */
  send: (message: Draft) => Promise<void>;
  discard: (message: Draft) => void;
}

export function useDrafts(tournamentId: string): Drafts {
  const key = useKey(tournamentId);
  const { draft, unsent } = useUnfinished((byChat) => byChat[key] ?? EMPTY);
  const onTheirWay = useOnTheirWay(({ ids }) => ids);

  const discard = ({ id }: Draft): void =>
    update(key, (held) => ({
      draft: held.draft?.id === id ? null : held.draft,
      unsent: held.unsent.filter((other) => other.id !== id),
    }));

  async function send(message: Draft): Promise<void> {
    useOnTheirWay.setState(({ ids }) => ({ ids: [...ids, message.id] }));
    discard(message);
    update(key, (held) => ({ unsent: [...held.unsent, message] }));
    try {
      receive(tournamentId, await api('POST /tournaments/:tournamentId/messages', { tournamentId, body: message }));
      discard(message);
    } catch (error) {
      update(key, (held) =>
        held.draft?.body ? {} : { draft: message, unsent: held.unsent.filter(({ id }) => id !== message.id) },
      );
      throw error;
    } finally {
      useOnTheirWay.setState(({ ids }) => ({ ids: ids.filter((id) => id !== message.id) }));
    }
  }

  const type = (body: string): void => update(key, () => ({ draft: { id: newId(), body } }));
  return { draft, unsent: unsent.filter(({ id }) => !onTheirWay.includes(id)), type, send, discard };
}
