import type { Notification } from '@poker/contract';
import { Unanswered } from '../../../outside';

const LONGEST_RETRY_AFTER_SEC = 3_600;

export interface Push {
  /** A user's id, an Expo token, or a Web Push address. */
  to: string;
  keys: { p256dh: string; auth: string } | null;
  title: string;
  body: string;
  data: Omit<Notification, 'title' | 'body'>;
}

/** "failed" is worth another try, "refused" is not, and "dead" means the token is to be forgotten. */
export type Outcome =
  | { status: 'sent' | 'refused' | 'dead' }
  | { status: 'failed'; retryAfterMs?: number }
  | { status: 'accepted'; receiptId: string };

export interface PushSender {
  /** One outcome for each push, in order. It does not throw. */
  send(pushes: Push[]): Promise<Outcome[]>;
}

/** After this, it is old news. */
const LIFE_SEC: Partial<Record<Notification['kind'], number>> = { seating: 1_800, reminders: 3 * 3_600 };

export const timeToLiveSec = ({ data }: Push): number => LIFE_SEC[data.kind] ?? 86_400;

/** For a request that a push service turned down. */
export function outcomeOfStatus({ status, headers }: Response): Outcome {
  if (status !== 429 && status < 500) return { status: 'refused' };
  const retryAfterSec = Math.min(LONGEST_RETRY_AFTER_SEC, Number(headers.get('retry-after')) || 0);
  return { status: 'failed', retryAfterMs: retryAfterSec * 1000 };
}

/** A service that took a push and then hung has probably passed it on, so it counts as sent. */
export const outcomeOfError = (error: unknown): Outcome => ({
  status: error instanceof Unanswered ? 'sent' : 'failed',
});
