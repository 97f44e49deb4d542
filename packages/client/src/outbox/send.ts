import type { SentAction } from '@poker/contract';
import type { Line } from '@poker/rules';
import type { Api } from '../api';
import { ApiError } from '../api-error';
import type { QueuedAction } from './queue';

export interface Delivery {
  accepted: QueuedAction[];
  refused: QueuedAction[];
  /** The log after `afterSeq`, if the server got as far as reading it. */
  lines: Line[] | null;
}

interface Envelope {
  tournamentId: string;
  deviceId: string;
  afterSeq: number;
}

/** The statuses that one bad action can bring on a whole batch. */
const ONE_BAD_ACTION = [400, 413, 500];
const NO_ACCESS = [403, 404];

/**
 * Gets a verdict on at least the first of a tournament's actions. Throws if the server cannot be
 * asked just now, as with no connection, an expired session or another version.
 */
export async function sendBatch(api: Api, envelope: Envelope, batch: QueuedAction[]): Promise<Delivery> {
  const { tournamentId, ...sender } = envelope;
  const sync = (queued: QueuedAction[]) =>
    api('POST /tournaments/:tournamentId/sync', {
      tournamentId,
      body: { ...sender, guests: queued.flatMap(({ guest }) => guest ?? []), actions: queued.map(toSent) },
    });

  try {
    const { verdicts, log } = await sync(batch);
    const judged = batch.map((queued, index) => ({ ...queued, refusal: verdicts[index]?.refusal ?? undefined }));
    // No other device has this one's ids, so the line is this action, as an earlier version sent it.
    const isRefused = ({ refusal }: QueuedAction): boolean => refusal !== undefined && refusal.code !== 'id-in-use';
    return { accepted: judged.filter((queued) => !isRefused(queued)), refused: judged.filter(isRefused), lines: log };
  } catch (error) {
    if (!(error instanceof ApiError)) throw error;
    if (ONE_BAD_ACTION.includes(error.status)) {
      if (batch.length > 1) return sendBatch(api, envelope, batch.slice(0, batch.length / 2));
      // A server that fails an empty batch too is unwell, and the action is not to blame.
      await sync([]);
    } else if (!NO_ACCESS.includes(error.status)) throw error;
    const refusal = { code: error.code, message: error.message };
    return { accepted: [], refused: batch.map((queued) => ({ ...queued, refusal })), lines: null };
  }
}

const toSent = ({ id, atMs, afterSeq, request }: QueuedAction): SentAction =>
  ({ ...request, id, afterSeq, at: new Date(atMs).toISOString() }) as SentAction;
