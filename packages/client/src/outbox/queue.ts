import type { RefusalBody } from '@poker/contract';
import { type Ledger, recordAll, type Sent } from '@poker/rules';
import type { Guest } from '../home';

/** An action that the server's log does not hold yet. */
export interface QueuedAction extends Sent {
  tournamentId: string;
  /** A new player that it names. */
  guest?: Guest;
  /** Why the server would not take it. It then waits for staff to dismiss it or send it again. */
  refusal?: RefusalBody;
  /** Its place in the queue, where that is not its time: a reopening is followed by a pause at the finish. */
  queuedAtMs?: number;
}

export const inOrderOfQueueing = (a: QueuedAction, b: QueuedAction): number =>
  (a.queuedAtMs ?? a.atMs) - (b.queuedAtMs ?? b.atMs);

export interface LocalFold {
  base: Ledger;
  unsent: QueuedAction[];
  ledger: Ledger;
}

/**
 * The server's log with unsent actions on top, resuming from `previous` where it can. One that no
 * longer applies is left out here, but still sent, since the verdict is the server's.
 */
export function foldLocally(
  base: Ledger,
  unsent: QueuedAction[],
  newId: () => string,
  previous?: LocalFold,
): LocalFold {
  const canResume = previous?.base === base && previous.unsent.every(({ id }, index) => unsent[index]?.id === id);
  if (canResume && previous.unsent.length === unsent.length) return previous;

  const accepted = new Set(base.log.map(({ id }) => id));
  const queue = unsent.slice(canResume ? previous.unsent.length : 0).filter(({ id }) => !accepted.has(id));
  // As of the last tap, which is when staff were shown it. Seats are drawn already, and if one has been
  // taken since, any free one will do until the server redraws.
  const circumstances = { nowMs: queue.at(-1)?.atMs ?? 0, random: () => 0, newId };
  return { base, unsent, ledger: recordAll(canResume ? previous.ledger : base, queue, circumstances).ledger };
}
