import { create } from 'zustand';
import { api, newId, useUserId } from '../../data';
import { receive } from './use-lobby';

/** Each edit takes a new id, so sending the same text again is a retry. */
export interface Draft {
  id: string;
  body: string;
  replyToId?: string;
}

interface Unfinished {
  /** What is in the box. */
  draft: Draft | null;
  /** Those that failed while the box was taken by the next. */
  unsent: Draft[];
}

const EMPTY: Unfinished = { draft: null, unsent: [] };

/** By user and tournament. They outlive the screen. */
const useUnfinished = create<Record<string, Unfinished | undefined>>(() => ({}));

interface Drafts extends Unfinished {
  type: (body: string) => void;
  /** It leaves the box at once, so that the next can be typed, and is kept if it fails. */
  send: (message: Draft) => Promise<void>;
  discard: (message: Draft) => void;
}

export function useDrafts(tournamentId: string): Drafts {
  const key = `${useUserId()} ${tournamentId}`;
  const update = (change: (unfinished: Unfinished) => Partial<Unfinished>): void =>
    useUnfinished.setState(({ [key]: unfinished = EMPTY }) => ({ [key]: { ...unfinished, ...change(unfinished) } }));

  const discard = ({ id }: Draft): void =>
    update(({ draft, unsent }) => ({
      draft: draft?.id === id ? null : draft,
      unsent: unsent.filter((other) => other.id !== id),
    }));

  async function send(message: Draft): Promise<void> {
    discard(message);
    try {
      receive(tournamentId, await api('POST /tournaments/:tournamentId/messages', { tournamentId, body: message }));
    } catch (error) {
      update(({ draft, unsent }) => (draft?.body ? { unsent: [...unsent, message] } : { draft: message }));
      throw error;
    }
  }

  const type = (body: string): void => update(() => ({ draft: { id: newId(), body } }));
  return { ...useUnfinished((byChat) => byChat[key] ?? EMPTY), type, send, discard };
}
