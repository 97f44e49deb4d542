import { create } from 'zustand';
import { api, newId, useUserId } from '../../data';
import { receive } from './use-lobby';

/** Each edit takes a new id, so sending the same text again is a retry. */
export interface Draft {
  id: string;
  body: string;
  replyToId?: string;
}

interface Desk {
  /** What is in the box. */
  draft: Draft | null;
  /** Those that failed while the box was taken by the next. */
  unsent: Draft[];
}

const EMPTY: Desk = { draft: null, unsent: [] };

/** By user and tournament. They outlive the screen. */
const useDesks = create<Record<string, Desk | undefined>>(() => ({}));

interface Drafts extends Desk {
  type: (body: string) => void;
  /** It leaves the box at once, so that the next can be typed, and is kept if it fails. */
  send: (message: Draft) => Promise<void>;
  discard: (message: Draft) => void;
}

export function useDrafts(tournamentId: string): Drafts {
  const key = `${useUserId()} ${tournamentId}`;
  const update = (change: (desk: Desk) => Partial<Desk>): void =>
    useDesks.setState(({ [key]: desk = EMPTY }) => ({ [key]: { ...desk, ...change(desk) } }));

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
  return { ...useDesks((desks) => desks[key] ?? EMPTY), type, send, discard };
}
